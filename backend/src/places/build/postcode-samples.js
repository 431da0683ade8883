import { toE7 } from '../e7.js';
import { columnOf } from '../../lib/lists.js';
import { POSTCODE_DIGITS } from '../postcodes.js';
import { provinceOf } from '../regions.js';

const WHOLE_POSTCODE = new RegExp(`^${POSTCODE_DIGITS}$`);
const SAMPLES = 200;

/** Works out where each postcode is from some of the addresses that give it. */
export class PostcodeSamples {
  #shapes = new Map();

  add(postcode, shape) {
    if (!WHOLE_POSTCODE.test(postcode)) return;
    if (!this.#shapes.has(postcode)) this.#shapes.set(postcode, []);
    const shapes = this.#shapes.get(postcode);
    if (shapes.length < SAMPLES) shapes.push(shape);
  }

  toArrays(pointsOf, municipalityAt) {
    const located = [...this.#shapes].flatMap(([postcode, shapes]) => {
      const points = shapes
        .flatMap((shape) => pointsOf(shape).slice(0, 1))
        .sort((a, b) => a.lat + a.lng - b.lat - b.lng);
      // The median address is on land, and a few mistyped postcodes do not move it.
      const middle = points[points.length >> 1];
      const isInItsProvince = middle && provinceOf(municipalityAt(middle)) === provinceOf(postcode);
      return isInItsProvince ? { postcode, ...middle } : [];
    });
    return {
      postcodes: columnOf(Uint16Array, located, ({ postcode }) => Number(postcode)),
      postcodeLatE7: columnOf(Int32Array, located, ({ lat }) => toE7(lat)),
      postcodeLngE7: columnOf(Int32Array, located, ({ lng }) => toE7(lng)),
    };
  }
}
