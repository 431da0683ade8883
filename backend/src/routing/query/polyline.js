import { encodeSteps } from '../arc-lines.js';
import { isBackward } from '../arcs.js';
import { E5 } from '../units.js';

const ZERO = [0, 0];
const toE5 = ({ lat, lng }) => [Math.round(lat * E5), Math.round(lng * E5)];

/** The points of the arc that a stop is on, in driving order, and how many come before the stop. */
function inDrivingOrder({ arc, stop: { points: drawn, pointsBefore } }) {
  const points = drawn.map(([lng, lat]) => toE5({ lat, lng }));
  return isBackward(arc)
    ? { points: points.reverse(), passed: points.length - pointsBefore }
    : { points, passed: pointsBefore };
}

/**
 * A path's encoded polyline: its two part-driven arcs afresh, the rest from stored text.
 * `before` and `after` list the `{ lat, lng }` points off the road at either end.
 */
export function polylineOf({ arcs, start, end }, lines, before, after) {
  const opening = [...before, start.stop.position].map(toE5);
  const closing = [end.stop.position, ...after].map(toE5);
  const first = inDrivingOrder(start);
  const last = inDrivingOrder(end);
  if (arcs.length === 1) {
    return encodeSteps(
      ZERO,
      opening.concat(first.points.slice(first.passed, last.passed), closing),
    );
  }
  return (
    encodeSteps(ZERO, opening.concat(first.points.slice(first.passed))) +
    lines.stepsOf(arcs.slice(1, -1)) +
    encodeSteps(last.points[0], last.points.slice(1, last.passed).concat(closing))
  );
}
