import { GrowableArray } from '../lib/growable-array.js';
import { SortedIds } from './sorted-ids.js';

/** The ids of the nodes whose positions the collectors ask for. */
export class WantedNodes {
  #ids = new GrowableArray(Float64Array);
  #lastAdded = null;

  /** `refs` must not be an array that the caller fills again. */
  add(refs) {
    // Several collectors in a row want the same road.
    if (refs !== this.#lastAdded) this.#ids.pushAll(refs);
    this.#lastAdded = refs;
  }

  takeIds() {
    const ids = this.#ids.toArray();
    this.#ids = null;
    return ids;
  }
}

/** The positions of the nodes that the collectors asked for, under dense indexes. */
export class NodeLocations {
  #ids;
  #isFound;

  constructor(wantedIds) {
    this.#ids = SortedIds.from(wantedIds);
    this.count = this.#ids.ids.length;
    this.latE7 = new Int32Array(this.count);
    this.lngE7 = new Int32Array(this.count);
    this.#isFound = new Uint8Array(this.count);
  }

  /** The node's index into `latE7` and `lngE7`, or -1. */
  indexOf(id) {
    return this.#ids.indexOf(id);
  }

  /** Notes the wanted ones among a block's nodes. */
  fill({ ids, latE7, lngE7 }) {
    for (let i = 0; i < ids.length; i++) {
      const index = this.#ids.indexOf(ids[i]);
      if (index < 0) continue;
      this.latE7[index] = latE7[i];
      this.lngE7[index] = lngE7[i];
      this.#isFound[index] = 1;
    }
  }

  /** Ends the filling, and forgets the nodes that lie beyond the extract's edge. */
  dropMissing() {
    const { ids } = this.#ids;
    let count = 0;
    for (let i = 0; i < ids.length; i++) {
      if (!this.#isFound[i]) continue;
      ids[count] = ids[i];
      this.latE7[count] = this.latE7[i];
      this.lngE7[count++] = this.lngE7[i];
    }
    this.count = count;
    this.#ids = new SortedIds(ids.subarray(0, count));
    this.latE7 = this.latE7.subarray(0, count);
    this.lngE7 = this.lngE7.subarray(0, count);
    this.#isFound = null;
  }
}
