import { Numbering } from '../../lib/lists.js';

/** Neighbours need not share their nodes. Any water narrower than this is taken to be bridged. */
const TOUCHING_METRES = 100;

/** For each of `polygons`, the number of its landmass, from 1. */
export function numberLandmasses(polygons) {
  const parent = new Uint32Array(polygons.count).map((_, polygon) => polygon);
  function rootOf(index) {
    for (; parent[index] !== index; index = parent[index]) parent[index] = parent[parent[index]];
    return index;
  }

  for (const polygon of parent.keys()) {
    const isApart = (other) => rootOf(other) !== rootOf(polygon);
    for (const [lng, lat] of polygons.ringsOf(polygon).flat()) {
      const neighbour = polygons.nearest({ lat, lng }, TOUCHING_METRES, isApart);
      if (neighbour !== undefined) parent[rootOf(neighbour)] = rootOf(polygon);
    }
  }
  const lands = new Numbering();
  return Uint32Array.from(parent.keys(), (polygon) => lands.numberOf(rootOf(polygon)) + 1);
}
