const INITIAL_CAPACITY = 1024;

/** A list of numbers in a typed array that grows: compact, and outside the JavaScript heap. */
export class GrowableArray {
  #values;
  length = 0;

  constructor(Type) {
    this.#values = new Type(INITIAL_CAPACITY);
  }

  push(value) {
    if (this.length === this.#values.length) this.#grow(this.length + 1);
    this.#values[this.length++] = value;
  }

  pushAll(values) {
    const end = this.length + values.length;
    if (end > this.#values.length) this.#grow(end);
    this.#values.set(values, this.length);
    this.length = end;
  }

  get(index) {
    return this.#values[index];
  }

  set(index, value) {
    this.#values[index] = value;
  }

  /** The values so far: a view, not a copy, so its `buffer` may be longer. */
  toArray() {
    return this.#values.subarray(0, this.length);
  }

  // Doubling wastes little: the system gives no memory to pages that are never written.
  #grow(needed) {
    const larger = new this.#values.constructor(Math.max(needed, this.#values.length * 2));
    larger.set(this.toArray());
    this.#values = larger;
  }
}
