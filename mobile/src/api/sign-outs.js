import { DURATIONS, SECOND_MS } from '@taxi-request/common';
import { useEffect } from 'react';
import { useIsOffline } from '@/state/connection';
import { settleSignOut, useSession } from '@/state/session';
import { api } from './client';

function tellServer({ token, at }) {
  const headers = { Authorization: `Bearer ${token}` };
  const params = { secondsAgo: Math.max(0, Math.floor((Date.now() - at) / SECOND_MS)) };
  return api.post('/auth/sign-out', undefined, { headers, params }).then(
    () => settleSignOut(token),
    ({ code }) => code === 'unauthorized' && settleSignOut(token),
  );
}

/** Tries once to end on the server each session that has ended here. It never rejects. */
export const sendOwedSignOuts = () =>
  Promise.all(useSession.getState().owedSignOuts.map(tellServer));

/** Keeps trying while it is mounted, whoever is signed in by then. */
export function useOwedSignOuts() {
  const owed = useSession((session) => session.owedSignOuts.length);
  const offline = useIsOffline();
  useEffect(() => {
    if (owed === 0 || offline) return undefined;
    sendOwedSignOuts();
    const timer = setInterval(sendOwedSignOuts, DURATIONS.pollMs);
    return () => clearInterval(timer);
  }, [owed, offline]);
}
