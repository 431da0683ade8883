const NEARBY = 8;

/** A set of OSM ids at 8 bytes each. A `Set` would take several times that, and stops at 16.7M. */
export class SortedIds {
  #cursor = 0;

  /** Takes over a Float64Array of ids that are already ascending and distinct. */
  constructor(ids) {
    this.ids = ids;
  }

  /** Takes over a Float64Array of ids in any order, and sorts it in place. */
  static from(ids) {
    ids.sort();
    let count = 0;
    for (let i = 0; i < ids.length; i++) {
      if (count === 0 || ids[i] !== ids[count - 1]) ids[count++] = ids[i];
    }
    return new SortedIds(ids.subarray(0, count));
  }

  /** The id's rank, or -1. Ids mostly come in runs, so it looks just past the last answer first. */
  indexOf(id) {
    const { ids } = this;
    let low = 0;
    let high = ids.length;
    const cursor = this.#cursor;
    if (cursor < high && ids[cursor] <= id) {
      low = cursor;
      if (cursor + NEARBY < high && id < ids[cursor + NEARBY]) high = cursor + NEARBY;
    } else if (cursor >= NEARBY && ids[cursor - NEARBY] <= id) {
      low = cursor - NEARBY;
      high = cursor;
    }
    // A far jump searches the whole range: its first probes are always the same, so they are cached.
    if (high - low > NEARBY) low = 0;

    while (high - low > 1) {
      const middle = (low + high) >>> 1;
      if (ids[middle] <= id) low = middle;
      else high = middle;
    }
    this.#cursor = low;
    return low < high && ids[low] === id ? low : -1;
  }
}
