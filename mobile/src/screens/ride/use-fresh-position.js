import { DURATIONS } from '@taxi-request/common';
import { useEffect, useState } from 'react';

/** The ride, without its taxi's position and ETA once the driver's phone has gone silent. */
export function useFreshPosition(ride) {
  const { driverPosition } = ride;
  const [stalePosition, setStalePosition] = useState(null);
  useEffect(() => {
    const freshForMs = DURATIONS.positionFreshMs - (driverPosition?.ageMs ?? 0);
    const timer = setTimeout(() => setStalePosition(driverPosition), freshForMs);
    return () => clearTimeout(timer);
  }, [driverPosition]);
  return driverPosition === stalePosition ? { ...ride, driverPosition: null } : ride;
}
