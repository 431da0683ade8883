import { metresBetween } from '@taxi-request/common';
import { createUserStore } from '@/state/user-store';

const KEPT = 5;
const SAME_SPOT_METRES = 20;

/** The places that the passenger last picked, newest first. */
export const useRecentPlaces = createUserStore({ places: [] }, { keepAs: 'recentPlaces' });

export const isSameSpot = (a, b) => metresBetween(a, b) < SAME_SPOT_METRES;

/** A bare position has no name to list it by. How it lay from this pickup will not hold for the next. */
export function rememberPlace({ distanceMetres, reachable, ...place }) {
  if (place.address === undefined) return;
  useRecentPlaces.setState(({ places }) => ({
    places: [place, ...places.filter((other) => !isSameSpot(other, place))].slice(0, KEPT),
  }));
}
