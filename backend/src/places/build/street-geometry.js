import { METRES_PER_DEGREE } from '@taxi-request/common';
import simplify from 'simplify-js';
import { ListPacker } from '../../lib/lists.js';
import { toE7 } from '../e7.js';
import { HOUSE_FIELDS, LINE_BREAK } from '../street-geometry.js';

const TOLERANCE_DEGREES = 4 / METRES_PER_DEGREE;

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
