import { E7 } from '../osm/pbf-format.js';
import { passesEastOf } from './outline.js';

/** One outline's rings as GeoJSON polygons: each outer ring anticlockwise, then its holes clockwise. */
export function toPolygons(rings) {
  const around = new Map(
    rings.map((ring) => [ring, rings.filter((other) => other !== ring && encloses(other, ring))]),
  );
  const depthOf = (ring) => around.get(ring).length;
  const isHoleOf = (outer) => (ring) =>
    depthOf(ring) === depthOf(outer) + 1 && around.get(ring).includes(outer);

  return rings
    .filter((ring) => depthOf(ring) % 2 === 0)
    .map((outer) => [
      anticlockwise(outer),
      ...rings.filter(isHoleOf(outer)).map((hole) => anticlockwise(hole).reverse()),
    ]);
}

// Rings may touch at a corner, so the test point is the middle of an edge.
function encloses(outer, { latE7, lngE7 }) {
  const [lat, lng] = [(latE7[0] + latE7[1]) / 2, (lngE7[0] + lngE7[1]) / 2];
  let isInside = false;
  for (let edge = 0; edge < outer.latE7.length - 1; edge++) {
    if (passesEastOf(outer, edge, lat, lng)) isInside = !isInside;
  }
  return isInside;
}

function anticlockwise({ latE7, lngE7 }) {
  const points = Array.from(latE7, (lat, i) => [lngE7[i] / E7, lat / E7]);
  let clockwiseArea = 0;
  for (let i = 1; i < points.length; i++) {
    clockwiseArea += (points[i][0] - points[i - 1][0]) * (points[i][1] + points[i - 1][1]);
  }
  return clockwiseArea > 0 ? points.reverse() : points;
}
