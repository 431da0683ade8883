import { METRES_PER_DEGREE } from '@taxi-request/common';
import simplify from 'simplify-js';
import { toE7 } from './e7.js';
import { ListPacker } from '../lib/lists.js';

const TOLERANCE_DEGREES = 4 / METRES_PER_DEGREE;

/** Parts the ways of a street in its list of line points: no place in Spain lies at 0°, 0°. */
const LINE_BREAK = 0;
const HOUSE_FIELDS = 3;

/** Packs each street's houses (code, lat, lng; in order of number) and lines (lat, lng). */
export class StreetGeometry {
  #houses = new ListPacker(Int32Array);
  #lines = new ListPacker(Int32Array);

  /** Geometry 0 is the empty one, of every place that is not a street. */
  constructor() {
    this.add([]);
  }

  /** Returns the number under which the geometry is kept. */
  add(pieces) {
    const houses = pieces
      .filter(({ houseCode }) => houseCode > 0)
      .sort((a, b) => a.houseCode - b.houseCode)
      .flatMap(({ houseCode, points: [{ lat, lng }] }) => [houseCode, toE7(lat), toE7(lng)]);
    this.#houses.add(houses);
    return this.#lines.add(pieces.filter(({ isWay }) => isWay).flatMap(lineOf));
  }

  get houseCount() {
    return this.#houses.values.length / HOUSE_FIELDS;
  }

  toArrays() {
    const [houseStarts, houses] = this.#houses.toArrays();
    const [lineStarts, lines] = this.#lines.toArrays();
    return { houseStarts, houses, lineStarts, lines };
  }
}

function lineOf({ points }) {
  const line = points.map(({ lat, lng }) => ({ x: lng, y: lat }));
  return simplify(line, TOLERANCE_DEGREES)
    .flatMap(({ x, y }) => [toE7(y), toE7(x)])
    .concat(LINE_BREAK, LINE_BREAK);
}

const anywhere = () => true;

/** A filter for the two functions below: whether a house or stretch reaches into a box of degrees. */
export function reachingInto(box) {
  const [south, west, north, east] = [box.south, box.west, box.north, box.east].map(toE7);
  return (lat1, lng1, lat2, lng2) =>
    (lat1 >= south || lat2 >= south) &&
    (lat1 <= north || lat2 <= north) &&
    (lng1 >= west || lng2 >= west) &&
    (lng1 <= east || lng2 <= east);
}

/** Calls `visit(code, lat, lng)` for each numbered house of a place. */
export function forEachHouse(
  { geometries, houseStarts, houses },
  place,
  visit,
  isWanted = anywhere,
) {
  const geometry = geometries[place];
  for (let at = houseStarts[geometry]; at < houseStarts[geometry + 1]; at += HOUSE_FIELDS) {
    const lat = houses[at + 1];
    const lng = houses[at + 2];
    if (isWanted(lat, lng, lat, lng)) visit(houses[at], lat / 1e7, lng / 1e7);
  }
}

/** Calls `visit(fromLat, fromLng, toLat, toLng)` for each straight stretch of a street. */
export function forEachSegment(
  { geometries, lineStarts, lines },
  place,
  visit,
  isWanted = anywhere,
) {
  const geometry = geometries[place];
  const line = lines.subarray(lineStarts[geometry], lineStarts[geometry + 1]);
  for (let at = 0; at + 2 < line.length; at += 2) {
    if (line[at] === LINE_BREAK || line[at + 2] === LINE_BREAK) continue;
    if (!isWanted(line[at], line[at + 1], line[at + 2], line[at + 3])) continue;
    visit(line[at] / 1e7, line[at + 1] / 1e7, line[at + 2] / 1e7, line[at + 3] / 1e7);
  }
}
