import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect, useId } from 'react';
import { Platform, Vibration } from 'react-native';
import { useAppInFront } from '@/state/app-in-front';
import { playChime } from './chime';

// Android's pattern starts with a pause, a browser's with a buzz, and iOS's holds only pauses.
const BUZZ_TWICE_MS = Platform.select({
  android: [0, 400, 200, 400],
  ios: [0, 600],
  web: [400, 200, 400],
});

// A browser may refuse to sound or to stay awake. The screen still says what happened.
const ignore = () => {};

/** Vibrates and chimes, for news that must not be missed. */
export function callForAttention() {
  Vibration.vibrate(BUZZ_TWICE_MS);
  playChime().catch(ignore);
}

/** Keeps the screen from locking while `wanted`. */
export function useScreenAwake(wanted) {
  const tag = useId();
  // A browser drops the lock when its page is hidden, so it is taken again on return.
  const isHeld = useAppInFront() && wanted;
  useEffect(() => {
    if (!isHeld) return;
    const taken = activateKeepAwakeAsync(tag);
    taken.catch(ignore);
    return () => void taken.then(() => deactivateKeepAwake(tag)).catch(ignore);
  }, [isHeld, tag]);
}
