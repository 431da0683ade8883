import { SCORE_SPREAD } from './costs.js';

/** The best `{ index, place, score, ...match }` so far, best first, each place once. */
export class Hits {
  #capacity;
  list = [];

  /** The score that a further place must beat. */
  threshold = -Infinity;

  /** `isWanted(index, place)` says which places may be offered at all. */
  constructor(capacity, isWanted) {
    this.isWanted = isWanted;
    this.#capacity = capacity;
  }

  clear() {
    this.list = [];
    this.threshold = -Infinity;
  }

  add(hit) {
    const earlier = this.list.find(
      ({ index, place }) => place === hit.place && index === hit.index,
    );
    if (earlier?.score >= hit.score) return;
    const ranked = [...this.list.filter((other) => other !== earlier), hit].sort(
      (a, b) => b.score - a.score || a.place - b.place,
    );
    const floor = ranked[0].score - SCORE_SPREAD;
    this.list = ranked.filter(({ score }) => score > floor).slice(0, this.#capacity);
    this.threshold = this.list[this.#capacity - 1]?.score ?? floor;
  }
}
