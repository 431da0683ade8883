import { SERVER_EVENTS } from '@taxi-request/common';
import { hasReadableChat, loadMessages } from '@/api/chat';
import { loadDriverProfile, loadOffers, storeDriverProfile } from '@/api/driver';
import { loadActiveRide } from '@/api/rides';
import { storeMessage, storeReadMark } from '@/state/chats';
import { addOffers, closeOffer, settleOffer } from '@/state/offers';
import { selectActiveRide, storeRide, storeTaxiPosition, useRides } from '@/state/rides';
import { useSession } from '@/state/session';

/** Where each of the server's events goes. */
export const serverEvents = {
  [SERVER_EVENTS.rideStatus]({ ride }) {
    storeRide(ride);
    settleOffer(ride.id);
  },
  [SERVER_EVENTS.driverPosition]: storeTaxiPosition,
  [SERVER_EVENTS.offerNew]: addOffers,
  [SERVER_EVENTS.offerTaken]: closeOffer,
  [SERVER_EVENTS.chatMessage]: storeMessage,
  [SERVER_EVENTS.chatRead]: storeReadMark,
  [SERVER_EVENTS.driverProfile]: storeDriverProfile,
};

async function catchUpOnRide() {
  const followed = selectActiveRide(useRides.getState());
  await loadActiveRide();
  const rides = useRides.getState();
  // A ride that ended meanwhile may have had last messages too.
  const ride = selectActiveRide(rides) ?? rides.byId[followed?.id];
  if (ride && hasReadableChat(ride)) await loadMessages(ride.id);
}

async function catchUpOnWork() {
  const { online } = await loadDriverProfile();
  if (online) await loadOffers();
}

/** Fetches all that the events would have told. */
export function catchUp() {
  const isDriver = useSession.getState().user?.role === 'driver';
  return Promise.all([catchUpOnRide(), isDriver && catchUpOnWork()]);
}
