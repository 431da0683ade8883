// Stands in for react-native-maps: plain views that keep their props for a test to read.
import { useEffect, useImperativeHandle, useState } from 'react';
import { View } from 'react-native';

export const fitToCoordinates = jest.fn();

export default function MapView({ ref, ...props }) {
  useImperativeHandle(ref, () => ({ fitToCoordinates }));
  return <View {...props} />;
}

export const Marker = (props) => <View testID="native-marker" {...props} />;
export const Polyline = (props) => <Overlay testID="native-line" {...props} />;
export const UrlTile = (props) => <Overlay testID="native-tiles" {...props} />;

/** Each line's and tile layer's props as they were at mounting, in the order in which Apple Maps stacks them. */
export const overlays = new Set();

function Overlay(props) {
  const [mounted] = useState(props);
  useEffect(() => {
    overlays.add(mounted);
    return () => overlays.delete(mounted);
  }, [mounted]);
  return <View {...props} />;
}
