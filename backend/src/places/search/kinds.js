import { CATEGORIES, CATEGORY } from '../categories.js';
import { houseCodeOf } from '../text/house-number.js';
import { isHotelChain, isStreetType, meaningOf } from '../text/vocabulary.js';
import { findWord } from '../word-index/trie.js';
import { ELSEWHERE, NAME, READING } from './costs.js';
import { maskWhere } from './word-marks.js';

const KIND_WORDS = [...CATEGORIES.map(({ kindWord }) => kindWord), 'cala'].filter(Boolean);

const DESCRIPTIONS = CATEGORIES.filter(({ kindWord }) => kindWord).map(({ words }) =>
  meaningOf(words.split(' ')),
);

/** Whether some words say only what sort of place is wanted: "pharmacy", "the train station". */
export function isKindOfPlace(words) {
  const meaning = meaningOf(words);
  return (
    meaning.length > 0 && DESCRIPTIONS.some((own) => meaning.every((word) => own.includes(word)))
  );
}

export const isSettlement = (category) => CATEGORIES[category].family === 'settlement';

/** Tells which typed words say what a place is: "hotel", "beach", "train station". */
export class Kinds {
  #marks;
  #wordsOf;
  #kindWords;
  #airportWord;
  #masks;
  #askedFor;
  #mayBeAddress;
  #isKindOnly;
  #isChainOnly;
  #isOneWord;

  constructor(index, marks) {
    this.#marks = marks;
    this.#kindWords = KIND_WORDS.map((word) => findWord(index, word));
    this.#airportWord = findWord(index, CATEGORY.airport.kindWord);
    this.#wordsOf = CATEGORIES.map(({ words }) =>
      words.split(' ').map((word) => findWord(index, word)),
    );
  }

  startQuery(words) {
    const marks = this.#marks;
    this.#isKindOnly = isKindOfPlace(words.map(({ text }) => text));
    this.#isOneWord = words.length === 1;
    this.#isChainOnly = this.#isOneWord && isHotelChain(words[0].text);
    this.#mayBeAddress = words.some(({ text }) => isStreetType(text) || houseCodeOf(text) > 0);
    this.#masks = this.#wordsOf.map((own) =>
      own.reduce((mask, word) => mask | marks.masks[word], 0),
    );
    this.#askedFor = maskWhere(words, (_, typed) =>
      this.#kindWords.some((word) => marks.costOf(typed, word) <= READING.synonym),
    );
  }

  /** One bit for each typed word that describes a category. */
  maskOf(category) {
    return this.#masks[category];
  }

  describesAny(typed) {
    return this.#masks.some((mask) => mask & (1 << typed));
  }

  costOf(category, typed) {
    let least = Infinity;
    for (const word of this.#wordsOf[category])
      least = Math.min(least, this.#marks.costOf(typed, word));
    return least + (isSettlement(category) ? ELSEWHERE.settlementCategory : ELSEWHERE.category);
  }

  /** How much it matters that some of a name was not typed. */
  untypedFactor(category) {
    if (isSettlement(category)) return NAME.untypedFactor.settlement;
    if (this.#isKindOnly && this.#masks[category]) return NAME.untypedFactor.kindOnly;
    if (this.#isChainOnly && category === CATEGORY.hotel.id) return NAME.untypedFactor.kindOnly;
    return this.#askedFor & this.#masks[category] ? NAME.untypedFactor.kindAskedFor : 1;
  }

  /** What it costs that the query asks for another kind of place. A town may have any name. */
  mismatchCost(category) {
    const isBareStreet = category === CATEGORY.street.id && !this.#mayBeAddress;
    const isBareAirport =
      category === CATEGORY.airport.id && !this.#masks[category] && !this.#isOneWord;
    const bare = (isBareStreet ? NAME.bareStreet : 0) + (isBareAirport ? NAME.bareAirport : 0);
    return this.#otherKindCost(category) + bare;
  }

  #otherKindCost(category) {
    if (!this.#askedFor || this.#askedFor & this.#masks[category]) return 0;
    if (this.#askedFor & this.#marks.masks[this.#airportWord]) return NAME.noAirport;
    return isSettlement(category) ? 0 : NAME.otherKind;
  }
}
