import { SECOND_MS } from '@taxi-request/common';
import { withClockOffset } from './server-clock';
import { createUserStore } from './user-store';

const CLOSED_NOTICE_MS = 15 * SECOND_MS;

/**
 * A driver's requests in order of arrival, so that a new one never moves a button under a thumb.
 * `closed` maps a ride's id to why it is over for this driver, which a late reply cannot undo.
 * `position` is the driver's own.
 */
export const useOffers = createUserStore({ offers: [], closed: {}, position: null });

export const useOpenOfferCount = () =>
  useOffers(({ offers, closed }) => offers.filter(({ rideId }) => !closed[rideId]).length);

const removeWhere = (isGone) =>
  useOffers.setState(({ offers }) => ({ offers: offers.filter((offer) => !isGone(offer)) }));

const removeOffer = (rideId) => removeWhere((offer) => offer.rideId === rideId);

export const removeAllOffers = () => removeWhere(() => true);

const markClosed = (rideId, reason) =>
  useOffers.setState(({ closed }) => ({ closed: { [rideId]: reason, ...closed } }));

export function addOffers(...arrivals) {
  const { offers, closed } = useOffers.getState();
  const isNew = ({ rideId }) => !closed[rideId] && !offers.some((offer) => offer.rideId === rideId);
  useOffers.setState({ offers: [...offers, ...arrivals.filter(isNew).map(withClockOffset)] });
}

/** Leaves the offer on show for a moment, with the `reason`: taken, cancelled or expired. */
export function closeOffer({ rideId, reason }) {
  markClosed(rideId, reason);
  setTimeout(() => removeOffer(rideId), CLOSED_NOTICE_MS);
}

/** Takes away an offer that this driver has accepted or dismissed. */
export function settleOffer(rideId) {
  markClosed(rideId, 'settled');
  removeOffer(rideId);
}

/** Takes in the server's list. It says nothing of offers that came after `shownWhenAsked`. */
export function reconcileOffers(open, shownWhenAsked) {
  const { closed } = useOffers.getState();
  const stays = new Set([...open.map(({ rideId }) => rideId), ...Object.keys(closed)]);
  removeWhere((offer) => shownWhenAsked.includes(offer) && !stays.has(offer.rideId));
  addOffers(...open);
}
