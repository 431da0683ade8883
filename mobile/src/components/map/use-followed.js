import { SECOND_MS } from '@taxi-request/common';
import { useEffect, useState } from 'react';

const PAUSE_MS = 30 * SECOND_MS;

/**
 * A moving point as the map should follow it, and the function that holds it still for a while
 * when the map is touched. Otherwise each move would undo the user's own zoom.
 */
export function useFollowed(point) {
  const [held, setHeld] = useState(null);
  useEffect(() => {
    if (!held) return undefined;
    const timer = setTimeout(() => setHeld(null), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [held]);

  const followed = held?.point ?? point;
  const hold = () => followed && setHeld({ point: followed });
  return [followed, hold];
}
