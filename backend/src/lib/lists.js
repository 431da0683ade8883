import { GrowableArray } from './growable-array.js';

/** Packs many short lists into two typed arrays: list `i` is `values[starts[i]..starts[i + 1]]`. */
export class ListPacker {
  starts = new GrowableArray(Uint32Array);

  constructor(Type) {
    this.values = new GrowableArray(Type);
    this.starts.push(0);
  }

  /** Returns the list's number. */
  add(list) {
    this.values.pushAll(list);
    this.starts.push(this.values.length);
    return this.starts.length - 2;
  }

  toArrays() {
    return [this.starts.toArray(), this.values.toArray()];
  }
}

/** Packs lists whose values come in any order. `forEachPair(add)` runs twice, calling `add(list, value)`. */
export function packPairs(listCount, forEachPair) {
  const starts = new Uint32Array(listCount + 1);
  forEachPair((list) => starts[list + 1]++);
  for (let list = 0; list < listCount; list++) starts[list + 1] += starts[list];
  const values = new Uint32Array(starts[listCount]);
  const next = starts.slice();
  forEachPair((list, value) => (values[next[list]++] = value));
  return [starts, values];
}

/** Groups the indexes of `keys` by their value, leaving out negative ones, as `packPairs` would list them. */
export function groupIndexes(keys, groupCount) {
  const [start, members] = packPairs(groupCount, (add) => {
    for (let index = 0; index < keys.length; index++) if (keys[index] >= 0) add(keys[index], index);
  });
  return { start, members };
}

/** One value of each item as a typed array. `Type.from` would first copy them all to the heap. */
export const columnOf = (Type, items, valueOf) =>
  new Type(items.length).map((_, at) => valueOf(items[at]));

/** Numbers distinct keys in the order that they are first seen. */
export class Numbering {
  #numbers = new Map();
  values = [];

  numberOf(key, value = key) {
    let number = this.#numbers.get(key);
    if (number === undefined) {
      number = this.values.push(value) - 1;
      this.#numbers.set(key, number);
    }
    return number;
  }
}
