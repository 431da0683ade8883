import { ACCESS } from './access.js';
import { isMainRoad } from './road-classes.js';
import { weightOf } from './route-choice.js';

/** No road within this distance of an end means that the map has no data there. */
export const MAX_SNAP_METRES = 3000;

/** Nearer than this, the passenger walks to the taxi; farther, the taxi drives an estimated leg. */
export const WALKING_METRES = 100;

// It outweighs any driving, so that no route cuts across country.
const APPROACH_SECONDS_PER_METRE = 2.5;
// A taxi goes on for some hundreds of metres and back to spare its passenger the crossing.
const CROSSING_SECONDS = 300;
// A pin nearer than this to the middle of a road is on neither side of it.
const HALF_ROAD_METRES = 4;
const SMALL_STREETS = ['residential', 'living_street', 'service'];

/**
 * Roads this much farther than the nearest count too, so that a few steps do not decide between
 * two streets or carriageways. A pin on a road means that road, or each road at a junction.
 */
export const leewayMetres = (nearestMetres) =>
  0.1 + Math.min(3 * nearestMetres, 30 + 0.15 * nearestMetres);

/** How much nearer than a street a road must be for a taxi to stop on it instead. */
export function stoppingHandicapMetres(profile) {
  const access = Math.min(...profile.access);
  return Math.max(
    profile.isTunnel ? 300 : 0,
    profile.isFastRoad ? 50 : 0,
    profile.className === 'motorway' ? (profile.isLink ? 100 : 200) : 0,
    profile.isBridge ? 20 : 0,
    access === ACCESS.track ? 30 : 0,
    access === ACCESS.private ? 20 : 0,
  );
}

/**
 * Whether a passenger may be sent to stand on a road. Any but a small one that has no name is an open
 * highway, or lies where the map lacks streets, and then a taxi can usually reach the door.
 */
export const isStreet = (profile, name) =>
  !profile.isFastRoad && (name !== null || SMALL_STREETS.includes(profile.className));

/** Whether the pin stands at one side of the main road that a stop is on. */
const isBesideMainRoad = ({ road, metresAway }) =>
  isMainRoad(road) &&
  !road.isBridge &&
  !road.isTunnel &&
  metresAway >= HALF_ROAD_METRES &&
  metresAway <= WALKING_METRES;

/** Whether the walk to a stop reaches the middle of a nearer one's road, give or take a metre. */
const liesBeyond = (stop, nearer) =>
  nearer.metresAway < stop.metresAway - 0.1 &&
  (stop.east * nearer.east + stop.north * nearer.north) / nearer.metresAway > nearer.metresAway - 1;

/**
 * What using a stop adds to a route that passes it going forward, and backward: the way to it, and
 * any main road to be crossed. `nearby` are the pin's other stops. Traffic keeps to the right.
 */
export function kerbWeights(stop, nearby) {
  const isAcross = nearby.some((other) => isBesideMainRoad(other) && liesBeyond(stop, other));
  const hasTwoKerbs = isBesideMainRoad(stop) && !stop.road.access.includes(ACCESS.closed);
  return [stop.isOnRight, !stop.isOnRight].map((isOwnKerb) => {
    const crosses = isAcross || (hasTwoKerbs && !isOwnKerb);
    return weightOf(stop.score * APPROACH_SECONDS_PER_METRE + (crosses ? CROSSING_SECONDS : 0));
  });
}
