import Flatbush from 'flatbush';
import { positionOf } from '../place-table.js';
import { forEachHouse, forEachSegment } from '../street-geometry.js';

/** The bytes of a spatial index of each place's extent, with its houses and lines. */
export function buildExtents(index) {
  const count = index.latE7.length;
  if (count === 0) return new Uint8Array();
  const extents = new Flatbush(count, 16, Float32Array);
  for (let id = 0; id < count; id++) {
    let { lat: south, lng: west } = positionOf(index, id);
    let [north, east] = [south, west];
    const include = (lat, lng) => {
      south = Math.min(south, lat);
      west = Math.min(west, lng);
      north = Math.max(north, lat);
      east = Math.max(east, lng);
    };
    forEachHouse(index, id, (_, lat, lng) => include(lat, lng));
    forEachSegment(index, id, (fromLat, fromLng, toLat, toLng) => {
      include(fromLat, fromLng);
      include(toLat, toLng);
    });
    extents.add(west, south, east, north);
  }
  extents.finish();
  return new Uint8Array(extents.data);
}
