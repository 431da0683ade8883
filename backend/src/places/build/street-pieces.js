import { GrowableArray } from '../../lib/growable-array.js';
import { columnOf, Numbering, packPairs } from '../../lib/lists.js';
import { MUNICIPALITY_CODES } from '../municipality-code.js';
import { houseCodesIn } from '../text/house-number.js';
import { centreOf } from './shapes.js';

/** What a way's class adds to its street's importance. */
const PROMINENCE = new Map([
  ['primary', 0.6],
  ['secondary', 0.5],
  ['pedestrian', 0.4],
  ['tertiary', 0.3],
  ...['motorway', 'track', 'path', 'footway', 'steps', 'cycleway'].map((minor) => [minor, -0.6]),
]);
const WIKIDATA_PROMINENCE = 0.4;

// "Gran Via (lateral mar)" shares its numbers with the rest of the Gran Via.
const SIDE_OF_STREET = /(?<=\S) ?\(.*\)$/;

/** The ways and houses that streets are put together from. There are millions, so they are columns. */
export class StreetPieces {
  #names = new Numbering();
  #nameIds = new GrowableArray(Uint32Array);
  #refs = new GrowableArray(Float64Array);
  #shapes = new GrowableArray(Int32Array);
  #houseCodes = new GrowableArray(Int32Array);
  #prominences = new GrowableArray(Float32Array);

  addWay({ ref, shape, names, tags }) {
    const prominence =
      (PROMINENCE.get(tags.highway) ?? 0) + (tags.wikidata ? WIKIDATA_PROMINENCE : 0);
    this.#add(ref, shape, names, -1, prominence);
  }

  /** A house with no usable number still shows that its street exists. */
  addHouse({ ref, shape, street, number = '' }) {
    const codes = houseCodesIn(number);
    for (const code of codes.length > 0 ? codes : [0]) this.#add(ref, shape, [street], code, 0);
  }

  #add(ref, shape, names, houseCode, prominence) {
    const own = names.map((name) => name.replace(SIDE_OF_STREET, ''));
    this.#nameIds.push(this.#names.numberOf(own.join('\n'), own));
    this.#refs.push(ref);
    this.#shapes.push(shape);
    this.#houseCodes.push(houseCode);
    this.#prominences.push(prominence);
  }

  get count() {
    return this.#refs.length;
  }

  /** Yields `[code, pieces]` for one municipality at a time, so that few pieces are objects at once. */
  *byMunicipality(pointsOf, municipalityAt) {
    const codes = columnOf(Uint32Array, this.#shapes.toArray(), (shape) => {
      const points = pointsOf(shape);
      return points.length > 0 ? municipalityAt(points[points.length >> 1]) : 0;
    });
    const [starts, ids] = packPairs(MUNICIPALITY_CODES, (add) => codes.forEach(add));
    for (let code = 1; code < MUNICIPALITY_CODES; code++) {
      const own = ids.subarray(starts[code], starts[code + 1]);
      if (own.length > 0) yield [code, Array.from(own, (id) => this.#piece(id, pointsOf))];
    }
  }

  #piece(id, pointsOf) {
    const houseCode = this.#houseCodes.get(id);
    const isWay = houseCode < 0;
    const points = pointsOf(this.#shapes.get(id));
    return {
      ref: this.#refs.get(id),
      names: this.#names.values[this.#nameIds.get(id)],
      prominence: this.#prominences.get(id),
      isWay,
      houseCode,
      points: isWay ? points : [centreOf(points)],
    };
  }
}
