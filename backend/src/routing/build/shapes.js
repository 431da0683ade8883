import { backwardArc, forwardArc } from '../arcs.js';
import { E5, METRES_PER_LAT_E5, metresPerLngE5 } from '../units.js';

// `shapes` holds every segment's points, in whole 1e-5 degrees: { pointStart, latE5, lngE5 }.

export const firstPointOf = (shapes, segment) => shapes.pointStart[segment];
export const lastPointOf = (shapes, segment) => shapes.pointStart[segment + 1] - 1;
export const positionOf = ({ latE5, lngE5 }, point) => ({
  lat: latE5[point] / E5,
  lng: lngE5[point] / E5,
});

/** A segment's points as `[latE5, lngE5]`. */
export function pointsOf(shapes, segment) {
  const points = [];
  for (let point = firstPointOf(shapes, segment); point <= lastPointOf(shapes, segment); point++) {
    points.push([shapes.latE5[point], shapes.lngE5[point]]);
  }
  return points;
}

// Over shorter steps, the rounding of the points would look like bends.
const BEND_STEP_METRES = 15;

export function angleBetween(heading, otherHeading) {
  const change = Math.abs(heading - otherHeading);
  return Math.min(change, 2 * Math.PI - change);
}

/** The headings, in radians, of the line from one point of a segment to a later one, step by step. */
function headingsAlong({ latE5, lngE5 }, first, last) {
  const eastScale = metresPerLngE5(latE5[first]);
  const headings = [];
  for (let from = first, to = first + 1; to <= last; to++) {
    const north = (latE5[to] - latE5[from]) * METRES_PER_LAT_E5;
    const east = (lngE5[to] - lngE5[from]) * eastScale;
    const isLongEnough = north * north + east * east >= BEND_STEP_METRES ** 2;
    if (!isLongEnough && (to !== last || headings.length > 0)) continue;
    headings.push(Math.atan2(east, north));
    from = to;
  }
  return headings;
}

/** The `heading` on which each arc sets off, and how far each segment bends, in radians. */
export function measureShapes(shapes) {
  const segmentCount = shapes.pointStart.length - 1;
  const heading = new Float32Array(2 * segmentCount);
  const bendRadians = new Float32Array(segmentCount);
  for (let segment = 0; segment < segmentCount; segment++) {
    const headings = headingsAlong(
      shapes,
      firstPointOf(shapes, segment),
      lastPointOf(shapes, segment),
    );
    const arrival = headings[headings.length - 1];
    heading[forwardArc(segment)] = headings[0];
    heading[backwardArc(segment)] = arrival > 0 ? arrival - Math.PI : arrival + Math.PI;
    for (let step = 1; step < headings.length; step++) {
      bendRadians[segment] += angleBetween(headings[step - 1], headings[step]);
    }
  }
  return { heading, bendRadians };
}
