import { sumOf } from '../../lib/statistics.js';
import { isBackward, reverseOf, segmentOf } from '../arcs.js';
import {
  ESTIMATED_LEG_KMH,
  PULLING_AWAY_SECONDS,
  TURNING_ROUND_SECONDS,
  secondsAt,
} from '../rules/journey-time.js';

const MAX_MAIN_ROADS = 3;
const MAIN_ROAD_SHARE = 0.1;

/** How much of a path's arc number `index` is driven. */
function shareDriven({ arcs, start, end }, index) {
  return (index === arcs.length - 1 ? end.share : 1) - (index === 0 ? start.share : 0);
}

/**
 * What a path from `PathFinder` and its estimated legs come to. `durationSeconds` is on empty roads.
 * `stretches` has `{ road, metres, seconds, trafficSeconds }` for each main road in the order joined,
 * with '' for all the others; `trafficSeconds` is the part of `seconds` that traffic lengthens.
 */
export function measureTrip(roads, path, estimatedLegs) {
  const { arcs } = path;
  const byLabel = new Map();
  let stretch = null;
  let usesToll = false;
  for (let index = 0; index < arcs.length; index++) {
    const arc = arcs[index];
    const segment = segmentOf(arc);
    const share = shareDriven(path, index);
    if (share === 0) continue;
    const label = roads.label[segment];
    if (stretch?.label !== label) {
      stretch = byLabel.get(label) ?? {
        label,
        firstArc: arc,
        lastArc: arc,
        road: roads.labels[label],
        metres: 0,
        seconds: 0,
        trafficSeconds: 0,
      };
      byLabel.set(label, stretch);
    }
    const turnsRound = index > 0 && arc === reverseOf(arcs[index - 1]);
    const seconds = roads.arcSeconds[arc] * share + (turnsRound ? TURNING_ROUND_SECONDS : 0);
    stretch.lastArc = arc;
    stretch.metres += roads.metres[segment] * share;
    stretch.seconds += seconds;
    stretch.trafficSeconds += (seconds * roads.arcTrafficPercent[arc]) / 100;
    usesToll ||= roads.profiles[roads.profile[segment]].isToll;
  }

  const stretches = [...byLabel.values()];
  const metres = sumOf(stretches, metresOf);
  const legMetres = sumOf(estimatedLegs, metresOf);
  return {
    distanceMetres: metres + legMetres,
    durationSeconds:
      PULLING_AWAY_SECONDS + sumOf(stretches, secondsOf) + secondsAt(ESTIMATED_LEG_KMH, legMetres),
    stretches,
    usesToll,
    via: mainRoads(stretches, metres),
    estimatedLegs,
  };
}

/** How far a stretch takes the taxi, as `{ north, east }` in degrees. */
export function displacementOf(lines, { firstArc, lastArc }) {
  const startOf = (arc) => lines.pointsOf(segmentOf(arc)).at(isBackward(arc) ? -1 : 0);
  const [fromLng, fromLat] = startOf(firstArc);
  const [toLng, toLat] = startOf(reverseOf(lastArc));
  return { north: toLat - fromLat, east: toLng - fromLng };
}

const metresOf = ({ metres }) => metres;
const secondsOf = ({ seconds }) => seconds;

/** The named roads that carry most of a trip, in the order in which they are first joined. */
function mainRoads(stretches, tripMetres) {
  const main = stretches.filter(
    ({ road, metres }) => road !== '' && metres >= tripMetres * MAIN_ROAD_SHARE,
  );
  const longest = main.toSorted((a, b) => b.metres - a.metres).slice(0, MAX_MAIN_ROADS);
  return main.filter((stretch) => longest.includes(stretch)).map(({ road }) => road);
}
