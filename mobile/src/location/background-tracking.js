import { DURATIONS } from '@taxi-request/common';
import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import { PermissionsAndroid, Platform } from 'react-native';
import { postPosition } from '@/api/driver';
import { colours } from '@/design/tokens';
import { i18n } from '@/i18n';
import { isAppInFront } from '@/state/app-in-front';
import { useSession } from '@/state/session';
import { toPoint } from './device-location';

const TASK = 'driver-position';

/** A vaguer fix would mislead passengers about who is near, and when they will come. */
export const DRIVER_FIX_METRES = 500;

// iOS ignores the interval and delivers every second; Android's may come a little early.
const SHORTEST_GAP_MS = DURATIONS.positionIntervalMs * 0.8;

let lastPostedAt = 0;

// The system may suspend the socket of an app that is not in front, so these go over HTTP.
TaskManager.defineTask(TASK, async ({ data }) => {
  const position = data?.locations?.findLast(({ coords }) => coords.accuracy <= DRIVER_FIX_METRES);
  if (!position || isAppInFront() || Date.now() - lastPostedAt < SHORTEST_GAP_MS) return;
  lastPostedAt = Date.now();

  if (!useSession.getState().restored) await useSession.persist.rehydrate();
  if (!useSession.getState().token) return stopBackgroundTracking();
  await postPosition(toPoint(position)).catch(async ({ code }) => {
    if (code === 'driver_offline' || code === 'unauthorized') await stopBackgroundTracking();
  });
});

/** Android 13 hides the notification that the position is shared, unless allowed. Sharing works either way. */
export async function askToShowTracking() {
  if (Platform.OS !== 'android' || Platform.Version < 33) return;
  await PermissionsAndroid.request(PermissionsAndroid.PERMISSIONS.POST_NOTIFICATIONS);
}

/** Keeps positions flowing behind another app. Resolves to false where it cannot: in a browser or Expo Go. */
export async function startBackgroundTracking() {
  if (!(await TaskManager.isAvailableAsync())) return false;
  return Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.High,
    activityType: Location.ActivityType.AutomotiveNavigation,
    timeInterval: DURATIONS.positionIntervalMs,
    // A taxi that waits at a rank must stay in reach.
    distanceInterval: 0,
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: {
      notificationTitle: i18n.t('driver.tracking.title'),
      notificationBody: i18n.t('driver.tracking.text'),
      notificationColor: colours.accent,
      killServiceOnDestroy: true,
    },
  }).then(
    () => true,
    () => false,
  );
}

export async function stopBackgroundTracking() {
  if (!(await TaskManager.isAvailableAsync())) return;
  if (await TaskManager.isTaskRegisteredAsync(TASK)) await Location.stopLocationUpdatesAsync(TASK);
}
