import { CATEGORIES, IS_STREET } from '../categories.js';
import { houseCodeOf } from '../text/house-number.js';
import {
  EXTRA_WORDS,
  isPartOfAddress,
  isStreetType,
  kindOfWord,
  WEIGHTS,
} from '../text/vocabulary.js';
import { ELSEWHERE, EXCUSED, MISSING } from './costs.js';

export const NO_LOCALITY = -1;

/** A word of the query, and its cheapest meaning outside the name of the place being scored. */
export class TypedWord {
  #excuses;
  #isPartOfAddress;

  cost = 0;
  isFound = false;
  /** Whether the name of such a place may well lack the word. */
  isExcused = false;
  locality = NO_LOCALITY;
  /** The part of `cost` that is due once for a locality, however many words name it. */
  localityCost = 0;

  constructor({ text, isAfterComma, asideCost }, isTownName) {
    this.isTownName = isTownName;
    this.isAfterComma = isAfterComma;
    this.houseCode = houseCodeOf(text);
    const kind = this.houseCode ? 'generic' : kindOfWord(text);
    this.weight = WEIGHTS[kind];
    /** Whether a place that lacks the word is, in part, the wrong place. */
    this.isNeeded = kind !== 'filler' && asideCost === Infinity;
    const missing = Math.min(MISSING[kind], asideCost);
    this.#isPartOfAddress = isPartOfAddress(text);
    this.#excuses = CATEGORIES.map(({ extras }) =>
      extras.some((sort) => EXTRA_WORDS[sort].has(text)),
    );
    /** By category: what the word costs a place that has it nowhere. */
    this.missingCosts = CATEGORIES.map(({ id }) => {
      if (IS_STREET[id] && this.houseCode) return 0;
      if (IS_STREET[id] && isStreetType(text)) return ELSEWHERE.otherStreetType;
      return this.#excuses[id] ? Math.min(missing, EXCUSED[kind] ?? missing) : missing;
    });
  }

  startPlace(category) {
    this.cost = this.missingCosts[category];
    this.isFound = IS_STREET[category] && this.#isPartOfAddress;
    this.isExcused = this.#excuses[category];
    this.locality = NO_LOCALITY;
  }

  found(reading, locality = NO_LOCALITY, localityCost = 0) {
    if (reading + localityCost >= this.cost) return;
    this.cost = reading + localityCost;
    this.isFound = true;
    this.locality = locality;
    this.localityCost = localityCost;
  }
}
