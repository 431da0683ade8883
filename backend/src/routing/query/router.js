import { metresBetween } from '@taxi-request/common';
import { Refusal } from '../../lib/refusal.js';
import { ArcLines } from '../arc-lines.js';
import { readRoadFile } from '../road-files.js';
import { MAX_SNAP_METRES, WALKING_METRES, isStreet } from '../rules/kerbside.js';
import { crossesSea } from '../rules/sea.js';
import { streetNameOf } from '../street-names.js';
import { displacementOf, measureTrip } from './measure-path.js';
import { PathFinder } from './path-finder.js';
import { polylineOf } from './polyline.js';
import { Snapper } from './snapper.js';

const SAME_CORNER_METRES = 10;

/** Opens the road files in `dir`. Its look-ups are synchronous, and take `{ lat, lng }` points. */
export async function openRouter(dir, { municipalities }) {
  const [roads, lineArrays, ends, hierarchy] = await Promise.all(
    ['segments', 'lines', 'ends', 'hierarchy'].map((part) => readRoadFile(dir, part)),
  );
  const lines = new ArcLines(lineArrays);
  const snapper = new Snapper(roads, lines);
  const pathFinder = new PathFinder(ends, hierarchy);

  const stopsOverLand = (point) =>
    snapper.snap(point, ({ position }) => !crossesSea(point, position, municipalities));

  function stopsNear(point, end) {
    const stops = stopsOverLand(point);
    if (stops.length > 0) return stops;
    if (snapper.snap(point).length > 0) {
      throw new Refusal('no_route', `The sea lies between the ${end} and the nearest road.`);
    }
    const km = MAX_SNAP_METRES / 1000;
    throw new Refusal('no_map_data', `The map has no road within ${km} km of the ${end}.`);
  }

  /** The mouth of a nameless lane goes by the street that it opens on. */
  function describe({ position, metresAway, segment, road: profile }, stops) {
    const isAtCorner = (other) => metresBetween(other.position, position) <= SAME_CORNER_METRES;
    const nameOf = (other) => streetNameOf(roads, other.segment);
    const road = nameOf({ segment }) ?? stops.filter(isAtCorner).map(nameOf).find(Boolean) ?? null;
    return { ...position, metresAway, road, isStreet: isStreet(profile, road) };
  }

  return {
    /**
     * What `measureTrip` gives, with its `polyline` and the `pickupStop` where the taxi stands:
     * `{ lat, lng, metresAway, road, isStreet }`. Or a Refusal.
     */
    route(from, to) {
      const pickups = stopsNear(from, 'pickup');
      const path = pathFinder.find(pickups, stopsNear(to, 'destination'));
      if (!path) throw new Refusal('no_route', 'No road leads from the pickup to the destination.');
      const trip = measureTrip(roads, path, findEstimatedLegs(path, from, to));
      const hasLeg = (end) => trip.estimatedLegs.some((leg) => leg.end === end);
      const before = hasLeg('pickup') ? [from] : [];
      const after = hasLeg('destination') ? [to] : [];
      trip.polyline = polylineOf(path, lines, before, after);
      trip.pickupStop = describe(path.start.stop, pickups);
      return trip;
    },

    displacementOf: (stretch) => displacementOf(lines, stretch),

    /** As `route`, without the line and the stop; null where it would refuse. */
    measure(from, to) {
      const path = pathFinder.find(stopsOverLand(from), stopsOverLand(to));
      return path && measureTrip(roads, path, findEstimatedLegs(path, from, to));
    },
  };
}

function findEstimatedLegs({ start, end }, pickup, destination) {
  const bare = ({ lat, lng }) => ({ lat, lng });
  const leg = (end, from, to) => ({ end, metres: metresBetween(from, to), from, to });
  return [
    leg('pickup', bare(pickup), start.stop.position),
    leg('destination', end.stop.position, bare(destination)),
  ].filter(({ metres }) => metres > WALKING_METRES);
}
