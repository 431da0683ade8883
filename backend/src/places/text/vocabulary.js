import { AIRPORT_DETAILS, HOTEL_CHAINS, HOTEL_TRIMMINGS } from './extra-words.js';
import { houseCodeOf } from './house-number.js';
import { NAME_WORDS } from './name-words.js';
import { FILLERS, GENERIC_WORDS, SIGHT_WORDS, STREET_TYPES } from './word-lists.js';

/** How much a word says about which place is meant. */
export const WEIGHTS = { filler: 0.05, generic: 0.3, distinctive: 1 };

const split = (line) => line.split(' ');
const fillers = new Set(FILLERS.flatMap(split));
const generics = new Set(GENERIC_WORDS.flatMap(split));

const hotelChains = new Set(HOTEL_CHAINS.flatMap(split));
const streetTypes = new Set(STREET_TYPES.flatMap(split));

const synonyms = new Map();
for (const group of [...GENERIC_WORDS, ...NAME_WORDS].map(split)) {
  for (const word of group) synonyms.set(word, [...(synonyms.get(word) ?? []), ...group]);
}

/** Every word that has a meaning here, whether or not the map uses it. */
export const VOCABULARY = [...synonyms.keys()];

export const synonymsOf = (word) => synonyms.get(word) ?? [];

/** By the sort of place: words that people add to its name, and that the map may leave out. */
export const EXTRA_WORDS = {
  hotel: new Set([...HOTEL_CHAINS, ...HOTEL_TRIMMINGS].flatMap(split)),
  sight: new Set(SIGHT_WORDS.flatMap(split)),
  airport: new Set(AIRPORT_DETAILS.flatMap(split)),
  port: new Set(['cruceros', 'ferry'].flatMap(synonymsOf)),
};

export const isHotelChain = (word) => hotelChains.has(word);

export const isStreetType = (word) => streetTypes.has(word);

export const isPartOfAddress = (word) => isStreetType(word) || houseCodeOf(word) > 0;

export function kindOfWord(word) {
  if (fillers.has(word)) return 'filler';
  return generics.has(word) ? 'generic' : 'distinctive';
}

export const weightOf = (word) => WEIGHTS[kindOfWord(word)];

/** The words without fillers, each as the first of its synonyms: "Carrer de Balmes" is "calle balmes". */
export const meaningOf = (words) =>
  words.filter((word) => !fillers.has(word)).map((word) => synonyms.get(word)?.[0] ?? word);
