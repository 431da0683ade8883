import { cancelledBy, statusHeadline } from '@/components/ride/ride-status';
import { callForAttention } from '@/device/attention';
import { i18n } from '@/i18n';
import { useOffers } from '@/state/offers';
import { selectCurrentRide, useRides } from '@/state/rides';
import { announce } from './announce';

const AWAITED_BY_PASSENGER = ['arriving', 'arrived', 'expired'];

function isUrgent(ride, role) {
  if (cancelledBy(ride)) return cancelledBy(ride) !== role;
  return role === 'passenger' && AWAITED_BY_PASSENGER.includes(ride.status);
}

/** Tells someone who is not looking at the screen of each change to their ride, until the returned function is called. */
export const watchRide = (role) =>
  useRides.subscribe((rides, before) => {
    const ride = selectCurrentRide(rides);
    const earlier = before.byId[ride?.id];
    if (ride?.status === earlier?.status) return;
    announce(statusHeadline(i18n.t, ride, role));
    if (earlier && isUrgent(ride, role)) callForAttention();
  });

/** The same for each new request. */
export const watchOffers = () =>
  useOffers.subscribe(({ offers }, before) => {
    const count = offers.filter((offer) => !before.offers.includes(offer)).length;
    if (count === 0) return;
    announce(i18n.t('driver.offers.news', { count }));
    callForAttention();
  });
