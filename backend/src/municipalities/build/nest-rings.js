import { passesEastOf } from '../outline.js';

/** Sorts a boundary's `{ latE7, lngE7 }` rings into polygons: each an outer ring, then its holes. */
export function nestRings(rings) {
  const around = new Map(
    rings.map((ring) => [ring, rings.filter((other) => other !== ring && encloses(other, ring))]),
  );
  const depthOf = (ring) => around.get(ring).length;
  const isHoleOf = (outer) => (ring) =>
    depthOf(ring) === depthOf(outer) + 1 && around.get(ring).includes(outer);

  return rings
    .filter((ring) => depthOf(ring) % 2 === 0)
    .map((outer) => [outer, ...rings.filter(isHoleOf(outer))]);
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
