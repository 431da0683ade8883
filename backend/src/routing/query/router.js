import { Refusal } from '../../lib/refusal.js';
import { ArcLines } from '../arc-lines.js';
import { readRoadFile } from '../road-files.js';
import { MAX_SNAP_METRES, WALKING_METRES } from '../rules/kerbside.js';
import { streetNameOf } from '../street-names.js';
import { measureTrip } from './measure-path.js';
import { PathFinder } from './path-finder.js';
import { polylineOf } from './polyline.js';
import { Snapper } from './snapper.js';

/** Opens the road files in `dir`. Its look-ups are synchronous, and take `{ lat, lng }` points. */
export async function openRouter(dir) {
  const [roads, lineArrays, ends, hierarchy] = await Promise.all(
    ['segments', 'lines', 'ends', 'hierarchy'].map((part) => readRoadFile(dir, part)),
  );
  const lines = new ArcLines(lineArrays);
  const snapper = new Snapper(roads, lines);
  const pathFinder = new PathFinder(ends, hierarchy);

  function measure(pickups, destinations, from, to) {
    const path = pathFinder.find(pickups, destinations);
    return path && { path, trip: measureTrip(roads, path, findEstimatedLegs(path, from, to)) };
  }

  function stopsNear(point, end) {
    const stops = snapper.snap(point);
    if (stops.length > 0) return stops;
    const km = MAX_SNAP_METRES / 1000;
    throw new Refusal('no_map_data', `The map has no road within ${km} km of the ${end}.`);
  }

  const describe = ({ stop: { position, metresAway, segment } }) => ({
    ...position,
    metresAway,
    road: streetNameOf(roads, segment),
  });

  return {
    /**
     * What `measureTrip` gives, with its `polyline` and its `stops`: for the `pickup` and the
     * `destination`, the `{ lat, lng, metresAway, road }` where the taxi stands. Or a Refusal.
     */
    route(from, to) {
      const chosen = measure(stopsNear(from, 'pickup'), stopsNear(to, 'destination'), from, to);
      if (!chosen)
        throw new Refusal('no_route', 'No road leads from the pickup to the destination.');
      const { trip } = chosen;
      const hasLeg = (end) => trip.estimatedLegs.some((leg) => leg.end === end);
      const before = hasLeg('pickup') ? [from] : [];
      const after = hasLeg('destination') ? [to] : [];
      trip.polyline = polylineOf(chosen.path, lines, before, after);
      trip.stops = { pickup: describe(chosen.path.start), destination: describe(chosen.path.end) };
      return trip;
    },

    /** As `route`, without the line; null where it would refuse. */
    measure: (from, to) => measure(snapper.snap(from), snapper.snap(to), from, to)?.trip ?? null,
  };
}

function findEstimatedLegs({ start, end }, from, to) {
  const bare = ({ lat, lng }) => ({ lat, lng });
  return [
    { end: 'pickup', metres: start.stop.metresAway, from: bare(from), to: start.stop.position },
    { end: 'destination', metres: end.stop.metresAway, from: end.stop.position, to: bare(to) },
  ].filter((leg) => leg.metres > WALKING_METRES);
}
