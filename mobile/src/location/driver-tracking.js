import { DURATIONS } from '@taxi-request/common';
import { changeDriverProfile, loadDriverProfile, sendPosition } from '@/api/driver';
import { loadActiveRide } from '@/api/rides';
import { storeTaxiPosition } from '@/state/rides';
import { createUserStore } from '@/state/user-store';
import {
  DRIVER_FIX_METRES,
  askToShowTracking,
  startBackgroundTracking,
  stopBackgroundTracking,
} from './background-tracking';
import { locateDevice } from './device-location';

/** `problem` is the LocationError of the last attempt to find the position, or null. */
export const useTracking = createUserStore({ problem: null });

const setProblem = (problem) => useTracking.setState({ problem });

/** Resolves to the position, or notes the problem and resolves to null. */
async function findPosition({ quietly }) {
  try {
    const point = await locateDevice({ withinMetres: DRIVER_FIX_METRES, quietly });
    setProblem(null);
    return point;
  } catch (problem) {
    setProblem(problem);
    return null;
  }
}

/** A position that does not arrive is not sent again: the next one replaces it. */
async function report(point) {
  storeTaxiPosition({ ...point, etaMin: null });
  await sendPosition(point).catch(async ({ code }) => {
    if (code === 'driver_offline')
      await Promise.allSettled([loadDriverProfile(), loadActiveRide()]);
  });
}

/** Goes online only with permission and a first position in hand. */
export async function goOnline() {
  const point = await findPosition({ quietly: false });
  if (!point) return;
  await askToShowTracking();
  await changeDriverProfile({ online: true });
  await report(point);
}

export async function goOffline() {
  await changeDriverProfile({ online: false });
  setProblem(null);
}

/** Reports the position now and every few seconds, moving or not, until the returned function is called. */
export function trackDriver() {
  let stopped = false;
  let inBackgroundToo = false;
  let timer;

  async function extendToBackground() {
    inBackgroundToo = await startBackgroundTracking();
    if (stopped) await stopBackgroundTracking();
  }

  async function reportOnce(manner) {
    const point = await findPosition(manner);
    if (!point || stopped) return;
    await Promise.all([report(point), inBackgroundToo || extendToBackground()]);
  }

  async function beat(manner) {
    const nextAt = Date.now() + DURATIONS.positionIntervalMs;
    await reportOnce(manner);
    if (!stopped) timer = setTimeout(() => beat({ quietly: true }), nextAt - Date.now());
  }

  // A permission given "only this time" has lapsed when the app is opened again.
  beat({ quietly: false });

  return () => {
    stopped = true;
    clearTimeout(timer);
    stopBackgroundTracking();
  };
}
