import { metresBetween } from '@taxi-request/common';
import { ListPacker } from '../../lib/lists.js';

/** Finds the main entrance on a place's outline. Nodes come last, so each outline is kept until then. */
export class Entrances {
  #outlines = new ListPacker(Float64Array);
  #owners = [];
  #doors = new Map();

  addOutline(place, refs) {
    // A district is reached at its centre, and a square anywhere.
    if (['settlement', 'street'].includes(place.category.family)) return;
    this.#outlines.add(refs);
    this.#owners.push(place);
  }

  addNode({ id, lat, lng, tags }) {
    if (tags.entrance === 'main') this.#doors.set(id, { lat, lng });
  }

  /** Sets each place's `entrance` to the main one nearest its middle, if it has any. */
  assign() {
    const [starts, refs] = this.#outlines.toArrays();
    this.#owners.forEach((place, at) => {
      [place.entrance] = Array.from(refs.subarray(starts[at], starts[at + 1]))
        .flatMap((ref) => this.#doors.get(ref) ?? [])
        .sort((a, b) => metresBetween(a, place) - metresBetween(b, place));
    });
  }
}
