import { toE7 } from '../e7.js';
import { columnOf, ListPacker, Numbering, packPairs } from '../../lib/lists.js';
import { VOCABULARY, weightOf, WEIGHTS } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';
import { buildTrie } from './trie.js';

/** The empty word, which is number 0, closes each name in a list of words. */
export const END_OF_NAME = 0;

export const IMPORTANCE_STEPS = 20;
const MAX_WORDS_IN_NAME = 24;

/**
 * Everything that a search reads, as typed arrays. `places` come most important first, each with
 * `{ names, category, importance, lat, lng, municipality, land, zone }`. A zone is a list of numbers of
 * `localities`, and a locality is `{ names }`.
 */
export function buildWordIndex({ places, localities, zones }) {
  const dictionary = new Numbering();
  for (const word of ['', ...VOCABULARY]) dictionary.numberOf(word);
  const [placeStarts, placeWords] = packNames(places, dictionary);
  const [localityStarts, localityWords] = packNames(localities, dictionary);

  const words = dictionary.values.toSorted();
  const alphabetical = new Uint32Array(words.length);
  words.forEach((word, id) => (alphabetical[dictionary.numberOf(word)] = id));
  for (const list of [placeWords, localityWords]) {
    list.forEach((word, at) => (list[at] = alphabetical[word]));
  }

  const wordWeights = Float32Array.from(words, weightOf);
  const [postingStarts, postings] = packPairs(words.length, (add) => {
    const lastPlace = new Int32Array(words.length).fill(-1);
    const post = (word, place) => {
      if (word !== END_OF_NAME && lastPlace[word] !== place) add(word, place);
      lastPlace[word] = place;
    };
    places.forEach((place, id) => {
      const own = placeWords.subarray(placeStarts[id], placeStarts[id + 1]);
      for (const word of searchable(own, wordWeights)) post(word, id);
      post(alphabetical[dictionary.numberOf(place.category.kindWord)], id);
    });
  });

  const zonePacker = new ListPacker(Uint32Array);
  for (const zone of zones) zonePacker.add(zone);
  const [zoneStarts, zoneLocalities] = zonePacker.toArrays();
  const column = (Type, valueOf) => columnOf(Type, places, valueOf);
  const placeZones = column(Uint32Array, ({ zone }) => zone);
  return {
    ...buildTrie(words),
    // Beside the postings, so that a long list is sifted by zone without jumping about in memory.
    postingZones: postings.map((place) => placeZones[place]),
    ...{ wordWeights, postingStarts, postings, placeStarts, placeWords },
    ...{ localityStarts, localityWords, zoneStarts, zoneLocalities },
    categories: column(Uint8Array, ({ category }) => category.id),
    importances: column(Uint8Array, ({ importance }) => importance * IMPORTANCE_STEPS),
    municipalities: column(Uint32Array, ({ municipality }) => municipality),
    lands: column(Uint16Array, ({ land }) => land),
    zones: placeZones,
    latE7: column(Int32Array, ({ lat }) => toE7(lat)),
    lngE7: column(Int32Array, ({ lng }) => toE7(lng)),
  };
}

function packNames(owners, dictionary) {
  const packer = new ListPacker(Uint32Array);
  for (const { names } of owners) {
    const spellings = new Set();
    const numbers = [];
    for (const name of names) {
      const words = toWords(name).slice(0, MAX_WORDS_IN_NAME);
      const spelling = words.join(' ');
      if (!spelling || spellings.has(spelling)) continue;
      spellings.add(spelling);
      for (const word of words) numbers.push(dictionary.numberOf(word));
      numbers.push(END_OF_NAME);
    }
    packer.add(numbers);
  }
  return packer.toArrays();
}

/** Nobody looks for a place by its "de", unless its name has nothing else. */
function searchable(words, wordWeights) {
  const meaningful = words.filter(
    (word) => word !== END_OF_NAME && wordWeights[word] >= WEIGHTS.generic,
  );
  return meaningful.length > 0 ? meaningful : words;
}
