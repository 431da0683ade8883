import { backwardArc, forwardArc, reverseOf, segmentOf } from '../arcs.js';
import { groupIndexes } from '../../lib/lists.js';

/**
 * Turns restrictions into the sequences of arcs that a taxi must not drive.
 * A restriction whose members are missing or do not meet bans nothing.
 */
export function findBannedPaths(graph, segments, { restrictions, wayIndexById, ways }, locations) {
  const { start, members } = groupIndexes(segments.way, ways.profile.length);
  const arcsOfWays = (ids) =>
    ids
      .filter((id) => wayIndexById.has(id))
      .map((id) => wayIndexById.get(id))
      .flatMap((way) => [...members.subarray(start[way], start[way + 1])])
      .flatMap((segment) => [forwardArc(segment), backwardArc(segment)]);

  return restrictions.flatMap(({ isOnly, fromWays, viaNode, viaWays, toWays }) => {
    const fromArcs = arcsOfWays(fromWays).filter((arc) => graph.isOpen(arc));
    const viaArcs = arcsOfWays(viaWays);
    const toArcs = arcsOfWays(toWays).filter((arc) => graph.isOpen(arc));
    const approaches =
      viaNode === undefined
        ? fromArcs.map((arc) => approachAlong(graph, arc, viaArcs)).filter(Boolean)
        : fromArcs
            .filter(
              (arc) => graph.headOf(arc) === segments.junctions.find(locations.indexOf(viaNode)),
            )
            .map((arc) => [arc]);

    return approaches.flatMap((approach) => {
      const last = approach.at(-1);
      const isTurnBack = viaNode !== undefined && fromWays[0] === toWays[0];
      const exits = toArcs
        .filter((arc) => graph.tailOf(arc) === graph.headOf(last))
        .filter((arc) => isOnly || !isTurnBack || arc === reverseOf(last));
      if (exits.length === 0) return [];
      return isOnly ? deviations(graph, approach, exits) : exits.map((arc) => [...approach, arc]);
    });
  });
}

/** `fromArc` and then all the via segments in turn, or null if they do not follow on from it. */
function approachAlong(graph, fromArc, viaArcs) {
  if (viaArcs.length === 0) return null;
  const path = [fromArc];
  for (let remaining = viaArcs; remaining.length > 0;) {
    const next = remaining.find((arc) => graph.tailOf(arc) === graph.headOf(path.at(-1)));
    if (next === undefined) return null;
    path.push(next);
    remaining = remaining.filter((arc) => segmentOf(arc) !== segmentOf(next));
  }
  return path;
}

/** Every way of leaving an approach other than by following it to one of `exits`. */
function deviations(graph, approach, exits) {
  return approach.flatMap((arc, step) => {
    const allowed = step + 1 < approach.length ? [approach[step + 1]] : exits;
    return [...graph.arcsFrom(graph.headOf(arc))]
      .filter((next) => !allowed.includes(next))
      .map((next) => [...approach.slice(0, step + 1), next]);
  });
}
