import { SECOND_MS } from '@taxi-request/common';
import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';
import { watchPosition } from './watch-position';

// Indoors, an iPhone may need more than ten seconds.
const FIX_TIMEOUT_MS = 20 * SECOND_MS;

// What phones give for "approximate location". That never improves, so it gets little time to.
const APPROXIMATE = { metres: 2000, timeoutMs: 4 * SECOND_MS };

/**
 * `code` is `location_denied`, `location_unavailable` or `location_imprecise`. The last comes with
 * `roughly`, the best fix there was: `{ lat, lng, radiusMetres }`.
 */
class LocationError extends Error {
  constructor(code, roughly) {
    super(code);
    Object.assign(this, { code, roughly });
  }
}

export const toPoint = ({ coords }) => ({ lat: coords.latitude, lng: coords.longitude });

/**
 * The device's `{ lat, lng }`, good to `withinMetres`, or a LocationError. It asks for permission
 * if need be, unless `quietly`.
 */
export async function locateDevice({ withinMetres, quietly = false }) {
  const { status } = await (quietly
    ? Location.getForegroundPermissionsAsync()
    : Location.requestForegroundPermissionsAsync());
  if (status !== 'granted') throw new LocationError('location_denied');

  let stopWatching, timers, roughly;
  return new Promise((resolve, reject) => {
    const giveUp = () =>
      reject(new LocationError(roughly ? 'location_imprecise' : 'location_unavailable', roughly));
    const weigh = (fix) => {
      const radiusMetres = fix.coords.accuracy;
      if (radiusMetres <= withinMetres) resolve(toPoint(fix));
      else if (!(roughly?.radiusMetres < radiusMetres)) roughly = { ...toPoint(fix), radiusMetres };
    };
    timers = [
      setTimeout(giveUp, FIX_TIMEOUT_MS),
      setTimeout(
        () => roughly?.radiusMetres >= APPROXIMATE.metres && giveUp(),
        APPROXIMATE.timeoutMs,
      ),
    ];
    stopWatching = watchPosition(weigh, giveUp, { mayShowDialog: !quietly });
  }).finally(() => {
    timers.forEach(clearTimeout);
    stopWatching();
  });
}

/** Null on the web, where a page cannot open the browser's settings. */
export const openLocationSettings = Platform.OS === 'web' ? null : () => Linking.openSettings();
