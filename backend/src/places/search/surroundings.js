import { WEIGHTS } from '../text/vocabulary.js';
import { END_OF_NAME } from '../word-index/word-index.js';
import { findWord } from '../word-index/trie.js';
import { ELSEWHERE } from './costs.js';

const UNKNOWN = -1;

// A zone lists its municipality, then its province, then its island and the settlements around.
const LOCALITY_COSTS = [ELSEWHERE.municipality, ELSEWHERE.province];

/** Tells which typed words say where a place is. Each answer is worked out once for a query. */
export class Surroundings {
  #index;
  #marks;
  #zoneMasks;
  #localityMasks;
  #coastWord;
  #touched = { zones: [], localities: [] };

  constructor(index, marks) {
    this.#index = index;
    this.#marks = marks;
    // "Torrox Costa" is a resort, not Torrox on the Costa del Sol.
    this.#coastWord = findWord(index, 'costa');
    this.#zoneMasks = new Int16Array(index.zoneStarts.length).fill(UNKNOWN);
    this.#localityMasks = new Int16Array(index.localityStarts.length).fill(UNKNOWN);
  }

  forget() {
    for (const zone of this.#touched.zones) this.#zoneMasks[zone] = UNKNOWN;
    for (const locality of this.#touched.localities) this.#localityMasks[locality] = UNKNOWN;
    this.#touched = { zones: [], localities: [] };
  }

  /** One bit for each typed word that names a locality of the zone. */
  maskOf(zone) {
    if (this.#zoneMasks[zone] === UNKNOWN) {
      const { zoneStarts, zoneLocalities } = this.#index;
      let mask = 0;
      for (let at = zoneStarts[zone]; at < zoneStarts[zone + 1]; at++) {
        mask |= this.#localityMask(zoneLocalities[at]);
      }
      this.#zoneMasks[zone] = mask;
      this.#touched.zones.push(zone);
    }
    return this.#zoneMasks[zone];
  }

  /** Tells a typed word each locality of the zone that it may name. */
  locate(zone, typed, word) {
    const { zoneStarts, zoneLocalities, localityStarts, localityWords } = this.#index;
    for (let member = zoneStarts[zone]; member < zoneStarts[zone + 1]; member++) {
      const locality = zoneLocalities[member];
      if (!(this.#localityMask(locality) & (1 << typed))) continue;
      const cost = LOCALITY_COSTS[member - zoneStarts[zone]] ?? ELSEWHERE.settlement;
      for (let at = localityStarts[locality]; at < localityStarts[locality + 1]; at++) {
        word.found(this.#marks.costOf(typed, localityWords[at]), locality, cost);
      }
    }
  }

  /** A locality is named by its first distinctive word: "Las Palmas" will do, "San" will not. */
  #localityMask(locality) {
    if (this.#localityMasks[locality] !== UNKNOWN) return this.#localityMasks[locality];
    const { localityStarts, localityWords, wordWeights } = this.#index;
    let mask = 0;
    let nameMask = 0;
    let isNamed = null;
    for (let at = localityStarts[locality]; at < localityStarts[locality + 1]; at++) {
      const word = localityWords[at];
      if (word === END_OF_NAME) {
        if (isNamed) mask |= nameMask;
        nameMask = 0;
        isNamed = null;
        continue;
      }
      nameMask |= this.#marks.masks[word];
      const isTelling = wordWeights[word] === WEIGHTS.distinctive && word !== this.#coastWord;
      if (isTelling) isNamed ??= this.#marks.masks[word] !== 0;
    }
    this.#localityMasks[locality] = mask;
    this.#touched.localities.push(locality);
    return mask;
  }
}
