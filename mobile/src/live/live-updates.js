import { useEffect } from 'react';
import { changeDriverProfile, useDriverProfile } from '@/api/driver';
import { queryClient } from '@/api/query-client';
import { useScreenAwake } from '@/device/attention';
import { stopBackgroundTracking } from '@/location/background-tracking';
import { trackDriver, useTracking } from '@/location/driver-tracking';
import { watchAppInFront } from '@/state/app-in-front';
import { useConnection } from '@/state/connection';
import { removeAllOffers } from '@/state/offers';
import { useActiveRide } from '@/state/rides';
import { useSession, useUser } from '@/state/session';
import { watchOffers, watchRide } from './alerts';
import { live } from './live-connection';
import { catchUp, serverEvents } from './server-events';
import { useFollowRide } from './use-follow-ride';

/** A change that got no answer, or a proxy's error, may still have been made. */
const mayHaveWorked = (action) =>
  action?.type === 'error' && ['offline', 'server_error'].includes(action.error.code);

function stayConnected(token) {
  live.open({ token, events: serverEvents, catchUp });
  const endings = [
    watchAppInFront((inFront) => inFront && live.renew()),
    useConnection.subscribe((now, before) => now.offline !== before.offline && live.renew()),
    queryClient
      .getMutationCache()
      .subscribe(({ action }) => mayHaveWorked(action) && live.catchUp()),
    live.close,
  ];
  return () => endings.forEach((end) => end());
}

/** Mounted for as long as a user is signed in. */
export function LiveUpdates() {
  const token = useSession((session) => session.token);
  useEffect(() => (token ? stayConnected(token) : undefined), [token]);
  const role = useUser()?.role;
  useEffect(() => watchRide(role), [role]);
  useFollowRide();
  return role === 'driver' && <DriverAtWork />;
}

function DriverAtWork() {
  const online = Boolean(useDriverProfile().data?.online);
  const inRide = Boolean(useActiveRide());
  const working = online || inRide;
  useScreenAwake(working);
  useEffect(() => (online ? watchOffers() : void removeAllOffers()), [online]);
  // The system brings back the task of an app that was closed while online.
  useEffect(() => void stopBackgroundTracking(), []);
  useEffect(() => (working ? trackDriver() : undefined), [working]);

  // Every failed attempt is a new `problem`, so a change that does not get through is made again.
  const problem = useTracking((tracking) => tracking.problem);
  useEffect(() => {
    if (online && problem?.code === 'location_denied') {
      changeDriverProfile({ online: false }).catch(() => {});
    }
  }, [online, problem]);

  return null;
}
