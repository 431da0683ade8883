import { packPairs } from '../../lib/lists.js';
import { END_OF_NAME } from '../word-index/word-index.js';
import { READING } from './costs.js';

/** Turns packed lists round: for each of `count` values, the lists that hold it. */
function invert(starts, values, count, skipped) {
  return packPairs(count, (add) => {
    for (let list = 0; list < starts.length - 1; list++) {
      for (let at = starts[list]; at < starts[list + 1]; at++) {
        if (values[at] !== skipped) add(values[at], list);
      }
    }
  });
}

/** Finds zones from the words of their localities, so that sifting a list costs one read a place. */
export class ZonesByWord {
  #localitiesOfWord;
  #zonesOfLocality;
  #masks;
  #readings = [];
  #isMarked = false;

  constructor({ wordWeights, localityStarts, localityWords, zoneStarts, zoneLocalities }) {
    this.#localitiesOfWord = invert(localityStarts, localityWords, wordWeights.length, END_OF_NAME);
    this.#zonesOfLocality = invert(zoneStarts, zoneLocalities, localityStarts.length);
    this.#masks = new Uint16Array(zoneStarts.length);
  }

  /** The cheapest of a typed word's ranges that holds a word of any locality; or Infinity. */
  leastReading(ranges) {
    const [starts] = this.#localitiesOfWord;
    return ranges.reduce(
      (least, { from, to, cost }) => (starts[to] > starts[from] ? Math.min(least, cost) : least),
      Infinity,
    );
  }

  /** `readings` has the ranges of each typed word that is to be looked for, and none for the others. */
  startQuery(readings) {
    this.#readings = readings;
    this.#isMarked = false;
  }

  /** One bit for each typed word that, as typed or as a synonym, is in a locality of the zone. */
  maskOf(zone) {
    if (!this.#isMarked) this.#mark();
    return this.#masks[zone];
  }

  #mark() {
    const [localityStarts, localities] = this.#localitiesOfWord;
    const [zoneStarts, zones] = this.#zonesOfLocality;
    this.#masks.fill(0);
    this.#readings.forEach((ranges, typed) => {
      for (const { from, to } of ranges.filter(({ cost }) => cost <= READING.synonym)) {
        for (const locality of localities.subarray(localityStarts[from], localityStarts[to])) {
          for (let at = zoneStarts[locality]; at < zoneStarts[locality + 1]; at++) {
            this.#masks[zones[at]] |= 1 << typed;
          }
        }
      }
    });
    this.#isMarked = true;
  }
}
