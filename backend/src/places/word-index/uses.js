import { isTown } from '../categories.js';
import { kindOfWord } from '../text/vocabulary.js';
import { END_OF_NAME, IMPORTANCE_STEPS } from './word-index.js';
import { findWord } from './trie.js';

// More than any threshold that a count of uses is compared with.
const USES_OF_A_GENERIC_WORD = 100;
const WELL_KNOWN_TOWN = 5.5;

/** How many places are listed under a range of words. */
export const countPostings = ({ postingStarts }, { from, to }) =>
  postingStarts[to] - postingStarts[from];

/** How sure it is that a word is spelt right: the number of places that use it, 0 for an unknown word. */
export function usesOf(index, text) {
  if (kindOfWord(text) !== 'distinctive') return USES_OF_A_GENERIC_WORD;
  const id = findWord(index, text);
  return id && Math.max(1, countPostings(index, { from: id, to: id + 1 }));
}

/** Whether a place is listed under a word. A list is in the order of the places' numbers. */
export function isListedUnder({ postingStarts, postings }, word, place) {
  let [low, high] = [postingStarts[word], postingStarts[word + 1]];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (postings[middle] === place) return true;
    if (postings[middle] < place) low = middle + 1;
    else high = middle;
  }
  return false;
}

/** Whether a word is the whole name of a well-known town, which then heads its list. */
export function isTownName(index, text) {
  const word = findWord(index, text);
  if (countPostings(index, { from: word, to: word + 1 }) === 0) return false;
  const place = index.postings[index.postingStarts[word]];
  const start = index.placeStarts[place];
  const isWholeName =
    index.placeWords[start] === word && index.placeWords[start + 1] === END_OF_NAME;
  return (
    isWholeName &&
    index.importances[place] >= WELL_KNOWN_TOWN * IMPORTANCE_STEPS &&
    isTown(index, place)
  );
}
