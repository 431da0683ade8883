import { SECOND_MS } from '@taxi-request/common';
import { useEffect, useState } from 'react';

const TICK_MS = 250;

const secondsUntil = (deadline) => Math.max(0, Math.ceil((deadline - Date.now()) / SECOND_MS));

/** How long a ride's request, or an offer of it, stays open by the server's clock, as `2:59`. */
export function useTimeLeft({ expiresAt, clockOffsetMs }) {
  const deadline = Date.parse(expiresAt) - clockOffsetMs;
  const [seconds, setSeconds] = useState(() => secondsUntil(deadline));
  useEffect(() => {
    const timer = setInterval(() => setSeconds(secondsUntil(deadline)), TICK_MS);
    return () => clearInterval(timer);
  }, [deadline]);
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}
