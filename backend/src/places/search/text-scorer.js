import { EXTRA_WORDS, WEIGHTS } from '../text/vocabulary.js';
import { END_OF_NAME } from '../word-index/word-index.js';
import { isTownName } from '../word-index/uses.js';
import { NAME, READING } from './costs.js';
import { Kinds } from './kinds.js';
import { matchName, untypedCost } from './match-name.js';
import { Surroundings } from './surroundings.js';
import { TypedWord } from './typed-word.js';
import { maskWhere, WordMarks } from './word-marks.js';
import { ZonesByWord } from './zones-by-word.js';

/**
 * Says how far places are from the words of a query. Each typed word must be found in the place's
 * name, in what the place is, or in where it is, or be its house number; else it is missing.
 */
export class TextScorer {
  #index;
  #marks;
  #surroundings;
  #zonesByWord;
  #kinds;
  #words;
  /** For each typed word, the least that it costs to read it as part of some locality's name. */
  #asLocality;
  #absent;
  #distinctive;
  /** The distinctive words that even a hotel must have in its name or its surroundings. */
  #inexcusable;
  /** The distinctive words that are, just as typed, part of some locality's name. */
  #mayLocate;

  /** The least that any place still to come can cost: that of the words marked absent. */
  leastCost = 0;

  constructor(index) {
    this.#index = index;
    this.#marks = new WordMarks(index.wordWeights.length);
    this.#surroundings = new Surroundings(index, this.#marks);
    this.#zonesByWord = new ZonesByWord(index);
    this.#kinds = new Kinds(index, this.#marks);
  }

  startQuery(words, readings) {
    this.#marks.mark(readings);
    this.#surroundings.forget();
    this.#kinds.startQuery(words);
    this.#words = words.map((word) => new TypedWord(word, isTownName(this.#index, word.text)));
    this.#asLocality = readings.map((ranges) => this.#zonesByWord.leastReading(ranges));
    this.#distinctive = maskWhere(this.#words, ({ weight }) => weight === WEIGHTS.distinctive);
    this.#inexcusable =
      this.#distinctive & ~maskWhere(words, ({ text }) => EXTRA_WORDS.hotel.has(text));
    // A single letter starts too many localities to say where a place is.
    const telling = readings.map((ranges, typed) =>
      this.#distinctive & (1 << typed) && words[typed].text.length > 1 ? ranges : [],
    );
    this.#zonesByWord.startQuery(telling);
    this.#mayLocate = maskWhere(
      telling,
      (ranges, typed) => ranges.length > 0 && this.#asLocality[typed] <= READING.synonym,
    );
    this.#absent = 0;
    this.leastCost = 0;
  }

  /** Notes that no place still to come has the typed word in its name. */
  markAbsent(typed) {
    const word = this.#words[typed];
    this.#absent |= 1 << typed;
    if (this.#kinds.describesAny(typed)) return;
    this.leastCost += Math.min(...word.missingCosts, this.#asLocality[typed]);
  }

  get hasAbsentWords() {
    return (this.#absent & this.#distinctive) !== 0;
  }

  get mayAbsentWordsLocate() {
    const needed = this.#absent & this.#inexcusable;
    return needed !== 0 && (needed & ~this.#mayLocate) === 0;
  }

  /** Whether some distinctive word, other than `typed`, names a locality of the zone. */
  isLocated(zone, typed) {
    const others = this.#mayLocate & ~(1 << typed);
    return others !== 0 && (this.#zonesByWord.maskOf(zone) & others) !== 0;
  }

  isLocatedByAbsentWords(zone) {
    const needed = this.#absent & this.#inexcusable;
    return (this.#zonesByWord.maskOf(zone) & needed) === needed;
  }

  /** What `matchName` gives for the best of a place's names; null when none costs less than `limit`. */
  match(place, limit) {
    if (this.#isHopeless(place, limit)) return null;
    this.#lookElsewhere(place);

    const { placeStarts, placeWords, categories } = this.#index;
    const start = placeStarts[place];
    const kindCost = this.#kinds.mismatchCost(categories[place]);
    const untypedFactor = this.#kinds.untypedFactor(categories[place]);
    let best = null;
    for (let from = start, to = start; to < placeStarts[place + 1]; to++) {
      if (placeWords[to] !== END_OF_NAME) continue;
      const match = matchName(this.#index, this.#marks, this.#words, {
        place,
        from,
        to,
        untypedFactor,
      });
      match.cost += kindCost + (from > start ? NAME.otherName : 0);
      if (match.cost < (best?.cost ?? limit)) best = match;
      from = to + 1;
    }
    return best;
  }

  /** Quick lower bounds turn away most candidates, before their names or surroundings are read. */
  #isHopeless(place, limit) {
    if (this.leastCost >= limit) return true;
    const { placeStarts, placeWords, wordWeights, categories, zones } = this.#index;
    const { masks } = this.#marks;
    const category = categories[place];

    const everyWord = (1 << this.#words.length) - 1;
    let lacking = everyWord & ~this.#kinds.maskOf(category);
    const absent = lacking & this.#absent;
    if (absent && this.#costsTooMuch(absent, category, zones[place], limit)) return true;

    let leastUntyped = Infinity;
    let nameWeight = 0;
    let untypedWeight = 0;
    for (let at = placeStarts[place]; at < placeStarts[place + 1]; at++) {
      const word = placeWords[at];
      if (word === END_OF_NAME) {
        leastUntyped = Math.min(leastUntyped, untypedCost(untypedWeight, nameWeight));
        nameWeight = untypedWeight = 0;
        continue;
      }
      lacking &= ~masks[word];
      nameWeight += wordWeights[word];
      if (!masks[word]) untypedWeight += wordWeights[word];
    }
    leastUntyped *= this.#kinds.untypedFactor(category);
    return this.#costsTooMuch(lacking, category, zones[place], limit - leastUntyped);
  }

  /** Whether the typed words that a name lacks cost `limit` or more, wherever else they are found. */
  #costsTooMuch(lacking, category, zone, limit) {
    if (this.#costOfLacking(lacking, category, lacking) >= limit) return true;
    if (!lacking) return false;
    return this.#costOfLacking(lacking, category, this.#surroundings.maskOf(zone)) >= limit;
  }

  #costOfLacking(lacking, category, located) {
    let cost = 0;
    for (let typed = 0; typed < this.#words.length; typed++) {
      const word = this.#words[typed];
      const missing = word.missingCosts[category];
      if (lacking & located & (1 << typed)) cost += Math.min(missing, this.#asLocality[typed]);
      else if (lacking & (1 << typed)) cost += missing;
    }
    return cost;
  }

  /** Tells each typed word what it is at this place, should the name lack it. */
  #lookElsewhere(place) {
    const { categories, zones } = this.#index;
    const category = categories[place];
    const zone = zones[place];
    for (let typed = 0; typed < this.#words.length; typed++) {
      const word = this.#words[typed];
      word.startPlace(category);
      if (this.#kinds.maskOf(category) & (1 << typed)) {
        word.found(this.#kinds.costOf(category, typed));
      }
      if (this.#surroundings.maskOf(zone) & (1 << typed)) {
        this.#surroundings.locate(zone, typed, word);
      }
    }
  }
}
