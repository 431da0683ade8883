import { isActive } from '@taxi-request/common';
import { withClockOffset } from './server-clock';
import { useSession } from './session';
import { createUserStore } from './user-store';

/** The current ride outlasts a restart, but not where its taxi was. */
const keep = ({ byId, currentId }) => ({
  currentId,
  byId: currentId ? { [currentId]: { ...byId[currentId], driverPosition: undefined } } : {},
});

/** The newest known copy of each ride. `currentId` is the active one, and stays until the user has seen it end. */
export const useRides = createUserStore({ byId: {}, currentId: null }, { keepAs: 'rides', keep });

export const selectCurrentRide = ({ byId, currentId }) => byId[currentId];

export function selectActiveRide(rides) {
  const ride = selectCurrentRide(rides);
  return ride && isActive(ride.status) ? ride : undefined;
}

export const useActiveRide = () => useRides(selectActiveRide);

// The taxi's position and the chat's state change within a version, so the clock breaks a tie.
const isOlder = (ride, known) =>
  ride.version === known.version
    ? ride.serverTime < known.serverTime
    : ride.version < known.version;

const isOwn = (ride) => [ride.passengerId, ride.driverId].includes(useSession.getState().user?.id);

/** Keeps a ride from any reply or event, unless it comes late: after a newer copy, or a sign-out. */
export function storeRide(ride) {
  const { byId, currentId } = useRides.getState();
  const known = byId[ride.id];
  if (!isOwn(ride) || (known && isOlder(ride, known))) return;
  useRides.setState({
    byId: { ...byId, [ride.id]: withClockOffset(ride) },
    currentId: isActive(ride.status) ? ride.id : currentId,
  });
}

export function markEndSeen(rideId) {
  if (useRides.getState().currentId === rideId) useRides.setState({ currentId: null });
}

/** For a ride that the server no longer has, as after a backup was restored. */
export function forgetRide(rideId) {
  markEndSeen(rideId);
  useRides.setState(({ byId }) => ({ byId: { ...byId, [rideId]: undefined } }));
}

/** Moves the active ride's taxi. A driver's own report needs no `rideId`. */
export function storeTaxiPosition({ rideId, ...driverPosition }) {
  const rides = useRides.getState();
  const ride = selectActiveRide(rides);
  if (!ride || (rideId && rideId !== ride.id)) return;
  useRides.setState({ byId: { ...rides.byId, [ride.id]: { ...ride, driverPosition } } });
}
