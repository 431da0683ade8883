import { reverseOf, segmentOf } from '../arcs.js';
import { ACCESS } from '../rules/access.js';
import { gradeOf } from '../rules/road-classes.js';
import { U_TURN_WEIGHT, drivingWeight, entryWeight, turnOffWeight } from '../rules/route-choice.js';
import { forEachStretch } from './stretches.js';

/**
 * For each open arc: `weight` to choose routes by, which is never zero, and the
 * `entryWeight` that is paid in full however little of the arc is driven.
 */
export function costArcs(graph, surroundings) {
  const costs = {
    weight: new Int32Array(graph.arcCount),
    entryWeight: new Int32Array(graph.arcCount),
  };
  const highestGradeAt = (junction) =>
    graph
      .arcsFrom(junction)
      .reduce((grade, arc) => Math.max(grade, gradeOf(graph.profileOf(segmentOf(arc)))), 0);
  forEachStretch(graph, surroundings, (arc, stretch) => {
    costs.weight[arc] = Math.max(1, drivingWeight(stretch));
    costs.entryWeight[arc] =
      entryWeight(graph.gateAt(graph.tailOf(arc))) +
      entryWeight(accessEntered(graph, arc)) +
      turnOffWeight(stretch, highestGradeAt(graph.tailOf(arc)), highestGradeAt(graph.headOf(arc)));
  });
  return costs;
}

/** An arc enters its access level where a freer road leads to its start. */
function accessEntered(graph, arc) {
  const access = graph.accessOf(arc);
  if (access === ACCESS.public) return access;
  const isFreer = (other) => graph.accessOf(reverseOf(other)) < access;
  return graph.arcsFrom(graph.tailOf(arc)).some(isFreer) ? access : ACCESS.public;
}

/**
 * What changes in an arc's weight when the arrival before it is known: a U-turn is dear, and a taxi
 * that is already on a restricted road does not pay to enter it again at each side street.
 */
export function weightAfter(graph, arrival, arc) {
  const access = graph.accessOf(arc);
  const isInside = access >= ACCESS.destination && graph.accessOf(arrival) >= access;
  const waived = isInside ? entryWeight(accessEntered(graph, arc)) : 0;
  return (arc === reverseOf(arrival) ? U_TURN_WEIGHT : 0) - waived;
}
