import { SECOND_MS } from '@taxi-request/common';
import * as Location from 'expo-location';
import { Platform } from 'react-native';

const OLDEST_FIX_MS = 15 * SECOND_MS;

// iOS opens a watch with the last position that it knew, however old.
const isOld = ({ timestamp }) => Platform.OS === 'ios' && Date.now() - timestamp > OLDEST_FIX_MS;

/** Calls `onFix` with each fresh position, until the returned function is called. */
export function watchPosition(onFix, onError, { mayShowDialog }) {
  const options = {
    accuracy: Location.Accuracy.High,
    timeInterval: SECOND_MS,
    // Otherwise a better fix of the same spot is held back.
    distanceInterval: 0,
    mayShowUserSettingsDialog: mayShowDialog,
  };
  const watch = Location.watchPositionAsync(
    options,
    (position) => isOld(position) || onFix(position),
    onError,
  ).catch(onError);
  return () => watch.then((subscription) => subscription?.remove());
}
