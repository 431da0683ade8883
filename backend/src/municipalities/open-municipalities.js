import { boxAround } from '@taxi-request/common';
import Flatbush from 'flatbush';
import { E7 } from '../osm/pbf-format.js';
import { openBoundaries } from './boundary-files.js';
import { Outline } from './outline.js';
import { toPolygons } from './to-geojson.js';

/** Piers, marinas and GPS error put people this far outside a boundary that follows the shore. */
const SEAWARD_ALLOWANCE_METRES = 150;
const INDEX_NODE_SIZE = 8;

/** The municipalities of a built map. Each is `{ code, name, names }`. */
export async function openMunicipalities(dir) {
  const { records, boxOf, shapeOf, ringsOf, close } = await openBoundaries(dir);
  const loaded = new Array(records.length).fill(null);
  const outlineOf = (index) => (loaded[index] ??= new Outline(shapeOf(index)));
  const byCode = new Map(records.map((record) => [record.code, record]));
  const boxes = new Flatbush(records.length, INDEX_NODE_SIZE, Int32Array);
  records.forEach((_, index) => boxes.add(...boxOf(index)));
  boxes.finish();

  function containing(point) {
    const lat = point.lat * E7;
    const lng = point.lng * E7;
    for (const index of boxes.search(lng, lat, lng, lat)) {
      if (outlineOf(index).contains(lat, lng)) return records[index];
    }
    return null;
  }

  function nearestShore(point) {
    const { west, south, east, north } = boxAround(point, SEAWARD_ALLOWANCE_METRES);
    let nearest = null;
    let nearestMetres = SEAWARD_ALLOWANCE_METRES;
    for (const index of boxes.search(west * E7, south * E7, east * E7, north * E7)) {
      const metres = outlineOf(index).metresToEdge(point.lat * E7, point.lng * E7, nearestMetres);
      if (metres <= nearestMetres) [nearest, nearestMetres] = [records[index], metres];
    }
    return nearest;
  }

  return {
    containing,
    /** Like `containing`, but a point just off the land belongs to the nearest shore. */
    at: (point) => containing(point) ?? nearestShore(point),
    get: (code) => byCode.get(code),
    all: () => [...byCode.values()],
    /** Every municipality's rings, which together are the land. */
    land: () => records.map((_, index) => ringsOf(index)),
    /** A GeoJSON MultiPolygon of those among `codes` that the map holds. */
    polygonOf: (codes) => ({
      type: 'MultiPolygon',
      coordinates: records.flatMap(({ code }, index) =>
        codes.includes(code) ? toPolygons(ringsOf(index)) : [],
      ),
    }),
    close,
  };
}
