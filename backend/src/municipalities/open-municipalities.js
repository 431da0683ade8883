import path from 'node:path';
import { readArrayFile } from '../lib/array-file.js';
import { POLYGON_FILE, Polygons } from './polygons.js';

/** Piers, marinas and GPS error put people this far outside a boundary that follows the shore. */
const SEAWARD_ALLOWANCE_METRES = 150;

/** The municipalities of a built map. Each is `{ code, name, names }`. */
export async function openMunicipalities(dir) {
  const { arrays, meta } = await readArrayFile(path.join(dir, POLYGON_FILE));
  const polygons = new Polygons(arrays);
  const byCode = new Map(meta.records.map((record) => [record.code, record]));
  const recordOf = (polygon) => meta.records[arrays.owner[polygon]] ?? null;
  const polygonAt = (point) =>
    polygons.around(point) ?? polygons.nearest(point, SEAWARD_ALLOWANCE_METRES);

  /** Turned as GeoJSON asks: the outer ring anticlockwise, holes clockwise. */
  const coordinatesOf = (polygon) =>
    polygons
      .ringsOf(polygon)
      .map((ring, index) => (isClockwise(ring) === index > 0 ? ring : ring.reverse()));

  return {
    /** The municipality around a point, or null at sea and abroad. */
    containing: (point) => recordOf(polygons.around(point)),
    /** Like `containing`, but a point just off the land belongs to the nearest shore. */
    at: (point) => recordOf(polygonAt(point)),
    /** A number from 1 for the mainland or island that `at` finds, or undefined. */
    landAt: (point) => arrays.land[polygonAt(point)],
    get: (code) => byCode.get(code),
    all: () => [...byCode.values()],
    /** A GeoJSON MultiPolygon of those among `codes` that the map holds; without them, of all land. */
    polygonOf: (codes) => ({
      type: 'MultiPolygon',
      coordinates: [...arrays.owner.keys()]
        .filter((polygon) => codes?.includes(recordOf(polygon).code) ?? true)
        .map(coordinatesOf),
    }),
  };
}

function isClockwise(points) {
  let area = 0;
  for (let i = 1; i < points.length; i++) {
    area += (points[i][0] - points[i - 1][0]) * (points[i][1] + points[i - 1][1]);
  }
  return area > 0;
}
