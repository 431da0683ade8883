import { CATEGORIES } from '../categories.js';
import { WEIGHTS } from '../text/vocabulary.js';
import { IMPORTANCE_STEPS } from '../word-index/word-index.js';
import { ELSEWHERE, NAME, PARTIAL_MATCH_IMPORTANCE, READING } from './costs.js';
import { NO_LOCALITY } from './typed-word.js';

// A word found in the name also accounts for a word of the name, which is worth about this much.
const PREFERENCE_FOR_NAME = 1;

/**
 * `{ cost, houseCode, isWhole, isEndTyped, isLocated, isInNamedTown }` of reading the typed `words` as
 * the name at `from..to` of the index's `placeWords`. The cost is Infinity when too much is missing for the
 * place to be meant.
 */
export function matchName(index, marks, words, { place, from, to, untypedFactor }) {
  const { family } = CATEGORIES[index.categories[place]];
  const typed = readTypedWords(index, marks, words, family, from, to);
  const name = readName(index, typed.used, from, to);

  let cost = typed.cost + untypedFactor * untypedCost(name.untypedWeight, name.weight);
  if (family === 'settlement' && name.isStartTyped === false) cost += NAME.untypedStartOfSettlement;
  if (lacksTooMuch(typed, name, family)) cost = Infinity;
  else if (typed.missingWeight > 0) {
    cost += Math.max(0, index.importances[place] / IMPORTANCE_STEPS - PARTIAL_MATCH_IMPORTANCE);
  }
  return {
    cost,
    houseCode: family === 'street' ? typed.houseCode : 0,
    isWhole: typed.missingWeight === 0,
    isEndTyped: name.isEndTyped,
    // "Sevilla Santa Justa" says where it is, though with a word of its name. An airport lies outside its city.
    isLocated:
      typed.isLocated || words.some(family === 'airport' ? namesLocality : namesMunicipality),
    isInNamedTown: typed.isInNamedTown,
  };
}

const namesLocality = ({ locality, weight }) =>
  locality !== NO_LOCALITY && weight === WEIGHTS.distinctive;
const namesMunicipality = (word) =>
  namesLocality(word) && word.localityCost === ELSEWHERE.municipality;

function lacksTooMuch(typed, name, family) {
  if (family === 'settlement' && !typed.used) return true;
  const isHotel = family === 'hotel';
  const isAllButKindTyped = name.untypedWeight < 2 * WEIGHTS.generic;
  // However much a booking adds after a hotel's name, it is still that hotel.
  if (isHotel && isAllButKindTyped && typed.hasOwnWord && !typed.lacksStart) return false;

  // "Calle Zzz, Málaga" is not any street of Málaga, nor Calle Málaga.
  const isNamed = name.isTellingTyped && (typed.isNamedBeforeComma || family === 'settlement');
  if (typed.missingWeight > (isNamed ? typed.foundWeight : 0)) return true;

  // "Meliá Benidorm" is not any hotel with Benidorm in its name.
  const isHotelOfThatName = isHotel && name.untypedWeight < WEIGHTS.generic;
  const isTerminal = family === 'airport' || family === 'port';
  return typed.isAnyExcused && !typed.hasOwnWord && !isHotelOfThatName && !isTerminal;
}

/**
 * Gives each typed word its cheapest meaning. `used` has a bit for each word of the name so taken.
 * An own word is a distinctive one that names neither the place's surroundings nor some town.
 */
function readTypedWords({ placeWords }, marks, words, family, from, to) {
  let cost = 0;
  let used = 0;
  let furthest = from;
  let foundWeight = 0;
  let missingWeight = 0;
  let lacksStart = false;
  let isAnyExcused = false;
  let hasOwnWord = false;
  let isNamedBeforeComma = false;
  let isInterrupted = false;
  let isInNamedTown = false;
  let paidLocality = NO_LOCALITY;
  let houseCode = 0;

  for (let typed = 0; typed < words.length; typed++) {
    const word = words[typed];
    const at = closestWord(placeWords, marks, typed, from, to, used);
    const reading = at < 0 ? Infinity : marks.costOf(typed, placeWords[at]);
    if (reading <= word.cost + PREFERENCE_FOR_NAME) {
      cost += reading + (at < furthest ? NAME.outOfOrder * word.weight : 0);
      if (isInterrupted && word.weight > WEIGHTS.filler) cost += NAME.interrupted;
      if (family === 'hotel' && reading === READING.synonym) cost += NAME.translatedHotel;
      used |= 1 << (at - from);
      foundWeight += word.weight;
      if (word.weight > WEIGHTS.filler) furthest = at;
      if (word.weight !== WEIGHTS.distinctive) continue;
      hasOwnWord ||= word.locality === NO_LOCALITY && !word.isTownName;
      isNamedBeforeComma ||= !word.isAfterComma;
      continue;
    }
    // A second number is a floor or a door.
    if (word.houseCode && houseCode) continue;
    houseCode ||= word.houseCode;
    cost += word.cost;
    if (word.locality !== NO_LOCALITY) {
      if (word.locality === paidLocality) cost -= word.localityCost;
      paidLocality = word.locality;
      isInNamedTown ||= namesMunicipality(word);
      isInterrupted ||= used !== 0 && word.weight === WEIGHTS.distinctive;
    }
    if (word.isFound) foundWeight += word.weight;
    else if (word.isExcused) isAnyExcused = true;
    else if (word.isNeeded) missingWeight += word.weight;
    lacksStart ||= missingWeight > 0 && used === 0;
  }
  return {
    cost,
    used,
    foundWeight,
    missingWeight,
    lacksStart,
    isAnyExcused,
    hasOwnWord,
    isNamedBeforeComma,
    houseCode,
    isInNamedTown,
    isLocated: paidLocality !== NO_LOCALITY,
  };
}

/** Weighs a name and what of it was not typed. `isStartTyped` is null when it has no distinctive word. */
function readName({ placeWords, wordWeights }, used, from, to) {
  const name = {
    weight: 0,
    untypedWeight: 0,
    isTellingTyped: false,
    isStartTyped: null,
    isEndTyped: true,
  };
  for (let at = from; at < to; at++) {
    const weight = wordWeights[placeWords[at]];
    const isTyped = (used & (1 << (at - from))) !== 0;
    name.weight += weight;
    if (!isTyped) name.untypedWeight += weight;
    if (weight !== WEIGHTS.distinctive) continue;
    name.isTellingTyped ||= isTyped;
    name.isStartTyped ??= isTyped;
    name.isEndTyped = isTyped;
  }
  return name;
}

/** What it costs to leave some of a name untyped. */
export const untypedCost = (untypedWeight, nameWeight) =>
  (NAME.untypedShare / nameWeight + NAME.untypedWord) * untypedWeight;

/** The position of the name's word, not yet used, that a typed word reads most cheaply as; or -1. */
function closestWord(placeWords, marks, typed, from, to, used) {
  let closest = -1;
  let least = Infinity;
  for (let at = from; at < to; at++) {
    const cost = marks.costOf(typed, placeWords[at]);
    if (cost < least && (!(used & (1 << (at - from))) || marks.isJoined(placeWords[at]))) {
      closest = at;
      least = cost;
    }
  }
  return closest;
}
