import { CATEGORIES, CATEGORY } from '../categories.js';
import { isHotelChain, isPartOfAddress, meaningOf } from '../text/vocabulary.js';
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

const TOWN_CENTRE =
  /^(?:ciudad )?centro(?: ciudad| historico)?$|^casco (?:antiguo|viejo|historico)$|^viejo ciudad$/;

/** Whether some words ask for the middle of a town, and not of which: "city centre", "the old town". */
export const isTownCentre = (words) => TOWN_CENTRE.test(meaningOf(words).join(' '));

export const isSettlement = (category) => CATEGORIES[category].family === 'settlement';

/** Tells which typed words say what a place is: "hotel", "beach", "train station". */
export class Kinds {
  #marks;
  #wordsOf;
  #kindWords;
  #masks;
  #askedFor;
  #mayBeAddress;
  #isKindOnly;
  #isChainOnly;
  #isOneWord;

  constructor(index, marks) {
    this.#marks = marks;
    this.#kindWords = KIND_WORDS.map((word) => findWord(index, word));
    this.#wordsOf = CATEGORIES.map(({ words }) =>
      words.split(' ').map((word) => findWord(index, word)),
    );
  }

  startQuery(words) {
    const marks = this.#marks;
    this.#isKindOnly = isKindOfPlace(words.map(({ text }) => text));
    this.#isOneWord = words.length === 1;
    this.#isChainOnly = this.#isOneWord && isHotelChain(words[0].text);
    this.#mayBeAddress = words.some(({ text }) => isPartOfAddress(text));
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
    return least + ELSEWHERE.category;
  }

  /** How much it matters that some of a name was not typed. */
  untypedFactor(category) {
    const isAskedFor = this.#isKindOnly
      ? this.#masks[category] !== 0 && !isSettlement(category)
      : this.#isChainOnly && category === CATEGORY.hotel.id;
    return isAskedFor ? NAME.untypedOfAKind : 1;
  }

  /** What it costs that the query asks for another kind of place, or does not ask for this one. */
  mismatchCost(category) {
    // A town may have any name, unless it is that of its airport.
    const asked = isSettlement(category) ? this.#masks[CATEGORY.airport.id] : ~0;
    const isOtherKind = this.#askedFor & asked && !(this.#askedFor & this.#masks[category]);
    const isBareStreet = category === CATEGORY.street.id && !this.#mayBeAddress;
    const isBareAirport =
      category === CATEGORY.airport.id && !this.#masks[category] && !this.#isOneWord;
    return (
      (isOtherKind ? NAME.otherKind : 0) +
      (isBareStreet ? NAME.bareStreet : 0) +
      (isBareAirport ? NAME.bareAirport : 0)
    );
  }
}
