// Stands in for expo-location. Permission is denied until a test places the device.
import { runningTasks } from './fake-task-manager';

let device;

/** The callbacks of the watches that are running. */
export const watches = new Set();

const aFix = ({ lat, lng, accuracy = 10, ageMs = 0 }) => ({
  coords: { latitude: lat, longitude: lng, accuracy },
  timestamp: Date.now() - ageMs,
});

/**
 * Grants permission at `{ lat, lng, accuracy?, ageMs? }`, which running and later watches are told.
 * `NO_FIX` grants it with nothing to tell, and null denies it again.
 */
export function placeDevice(point) {
  device = point;
  watches.forEach(tell);
}

export const NO_FIX = {};

const tell = (onFix) => device && device !== NO_FIX && onFix(aFix(device));
const permission = async () => ({ status: device ? 'granted' : 'denied' });

export const Accuracy = { High: 4 };
export const ActivityType = { AutomotiveNavigation: 2 };
export const requestForegroundPermissionsAsync = jest.fn(permission);
export const getForegroundPermissionsAsync = permission;
export const startLocationUpdatesAsync = async (task, options) => runningTasks.set(task, options);
export const stopLocationUpdatesAsync = async (task) => runningTasks.delete(task);

export async function watchPositionAsync(options, onFix) {
  watches.add(onFix);
  tell(onFix);
  return { remove: () => watches.delete(onFix) };
}
