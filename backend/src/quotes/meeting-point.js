import { metresBetween } from '@taxi-request/common';

/** Farther than this from any road, the map more likely lacks a street than the passenger a short walk. */
export const LONGEST_WALK_METRES = 300;
const SHORTEST_WALK_METRES = 50;
const RANK_WORTH_METRES = 100;

// As the crow flies, so slower than a walker's pace along the streets.
const WALKED_METRES_PER_MINUTE = 70;

/** Where the taxi should wait, or undefined if that is the pickup itself. `stop` is the nearest that a taxi gets. */
function findSpot(pickup, stop, map) {
  if (stop.metresAway < SHORTEST_WALK_METRES || stop.metresAway > LONGEST_WALK_METRES)
    return undefined;
  const rank = map.places.rankNear(pickup, stop.metresAway + RANK_WORTH_METRES);
  if (rank) return { ...rank, isRank: true };
  return stop.isStreet ? { lat: stop.lat, lng: stop.lng, isRank: false } : undefined;
}

/** `{ route, meetingPoint }` for resolved ends. Where the passenger walks to the taxi, the route starts there. */
export function routeFromMeetingPoint({ pickup, destination, terminal }, { map }) {
  const direct = map.router.route(pickup, destination);
  if (terminal) {
    const { lat, lng, label } = pickup;
    const text = terminal.meeting;
    return {
      route: direct,
      meetingPoint: text && { lat, lng, name: label, walkMin: 0, isRank: false, text },
    };
  }

  const spot = findSpot(pickup, direct.pickupStop, map);
  if (!spot) return { route: direct, meetingPoint: null };
  const route = map.router.route(spot, destination);
  const walkMin = Math.max(1, Math.round(metresBetween(pickup, spot) / WALKED_METRES_PER_MINUTE));
  return {
    route,
    meetingPoint: { ...spot, name: route.pickupStop.road ?? '', walkMin, text: null },
  };
}
