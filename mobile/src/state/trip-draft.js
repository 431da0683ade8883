import { LIMITS } from '@taxi-request/common';
import { createUserStore } from './user-store';

const NO_TRIP = {
  pickup: null,
  destination: null,
  passengers: LIMITS.minPassengers,
  note: '',
  pickupFollowsDevice: true,
};

/** The trip that the passenger is putting together. An end is a place, or a bare `{ lat, lng }`. */
export const useTripDraft = createUserStore(NO_TRIP);

/** Sets any of `pickup`, `destination`, `passengers` and `note`. */
export const draftTrip = (changes) =>
  useTripDraft.setState(changes.pickup ? { ...changes, pickupFollowsDevice: false } : changes);

/** Makes the device's position the pickup, or empties it with none, unless the passenger has chosen one. */
export const followDevice = (point = null) =>
  useTripDraft.setState((draft) => (draft.pickupFollowsDevice ? { pickup: point } : draft));

export const resumeFollowingDevice = () => useTripDraft.setState({ pickupFollowsDevice: true });

export function swapEnds() {
  const { pickup, destination } = useTripDraft.getState();
  draftTrip({ pickup: destination, destination: pickup });
}

export const hasBothEnds = ({ pickup, destination }) => Boolean(pickup && destination);

export const clearTrip = () => useTripDraft.setState(NO_TRIP);
