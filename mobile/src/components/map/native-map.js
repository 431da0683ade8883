import { Fragment, useMemo, useRef, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import MapView, { Marker, Polyline, UrlTile } from 'react-native-maps';
import { MapMarker } from './map-marker';
import { useFit } from './use-fit';
import { useFrame } from './use-frame';

const CENTRED = { x: 0.5, y: 0.5 };
const TILE_PIXELS = 512;

const toCoordinate = ({ lat, lng }) => ({ latitude: lat, longitude: lng });
const toPoint = ({ latitude, longitude }) => ({ lat: latitude, lng: longitude });

/** `marksAbove` is how far from its foot Apple's or Google's logo must stay, to be seen. */
export function NativeMap({
  label,
  tiles,
  lines,
  markers,
  bounds,
  padding,
  marksAbove,
  onPan,
  onTouch,
}) {
  const map = useRef(null);
  const [ready, setReady] = useState(false);
  const [frame, onLayout] = useFrame();

  // The same at the top, which keeps the map's centre in the middle of the view.
  const mapPadding = { top: marksAbove, bottom: marksAbove, left: 0, right: 0 };

  useFit({ bounds, padding, frame: ready ? frame : null }, ({ top, bottom, ...sides }) => {
    // Both platforms add the map's own padding to that of a fit.
    const extra = Math.max(0, top + bottom - 2 * marksAbove);
    const extraBottom = Math.min(extra, Math.max(0, bottom - marksAbove));
    const edgePadding = { ...sides, top: extra - extraBottom, bottom: extraBottom };
    const corners = [
      { latitude: bounds.south, longitude: bounds.west },
      { latitude: bounds.north, longitude: bounds.east },
    ];
    map.current.fitToCoordinates(corners, { edgePadding, animated: false });
  });

  // Lines are mounted anew, never changed. Apple Maps stacks them and the tiles in the order of
  // mounting, and Android redraws a changed line as it first was when its screen returns.
  const linesKey = useMemo(
    () => JSON.stringify([tiles?.urlTemplate, lines]),
    [tiles?.urlTemplate, lines],
  );

  return (
    <MapView
      ref={map}
      testID="native-map"
      aria-label={label}
      style={StyleSheet.absoluteFill}
      mapType={Platform.OS === 'android' ? 'none' : 'standard'}
      mapPadding={mapPadding}
      userInterfaceStyle="dark"
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      onLayout={onLayout}
      onTouchStart={onTouch}
      onMapReady={() => setReady(true)}
      onRegionChangeComplete={(region) => onPan?.(toPoint(region))}
    >
      {tiles && (
        <UrlTile
          key={tiles.urlTemplate}
          urlTemplate={tiles.urlTemplate}
          maximumNativeZ={tiles.maxZoom}
          tileSize={TILE_PIXELS}
          shouldReplaceMapContent
          zIndex={-1}
        />
      )}
      <Fragment key={linesKey}>
        {lines.map((line) => (
          <Polyline
            key={line.id}
            coordinates={line.points.map(toCoordinate)}
            strokeColor={line.colour}
            strokeWidth={line.width}
            lineDashPattern={line.dash}
          />
        ))}
      </Fragment>
      {markers.map(({ kind, point, label: markerLabel, onMove }, level) => (
        <Marker
          key={kind}
          accessibilityLabel={markerLabel}
          coordinate={toCoordinate(point)}
          zIndex={level}
          anchor={CENTRED}
          draggable={Boolean(onMove)}
          onDragEnd={(event) => onMove(toPoint(event.nativeEvent.coordinate))}
        >
          <MapMarker kind={kind} />
        </Marker>
      ))}
    </MapView>
  );
}
