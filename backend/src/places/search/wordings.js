import { houseCodeOf } from '../text/house-number.js';
import { NICKNAMES } from '../text/name-words.js';
import { isStreetType, synonymsOf, weightOf, WEIGHTS } from '../text/vocabulary.js';
import { findPrefix, findWord } from '../word-index/trie.js';
import { usesOf } from '../word-index/uses.js';
import { MISSING } from './costs.js';

/** Each word of a query is one bit of a signed 16-bit mask. */
export const MAX_QUERY_WORDS = 15;

const SHORTEST_GLUED_WORD = 5;

// "Cala dor" and "lhospitalet" have lost an apostrophe, even if some hotel writes them so.
const ELIDED_ARTICLE = /^[dls]h?[aeiou][a-z]/;
const USES_OF_A_RARE_WORD = 20;

// "Schokolade" and "Museum" make "Schokoladenmuseum".
const GERMAN_LINK = /(?<=.{5})[ns]$/;

/**
 * The ways to take a parsed query, each a list of words
 * `{ text, isAfterComma, asideCost }`. An aside, such as the district between two commas of a pasted
 * address, is what the right place may lack, at that cost; for other words it is Infinity.
 */
export function wordingsOf(parts, index) {
  const last = parts.flat().at(-1);
  const formal = parts.map((part) => withoutNicknames(part.join(' ')).split(' '));
  const unglued = parts.map((part) => part.flatMap((word) => unglue(word, word === last, index)));
  const others = [formal, unglued].filter((other) => other.join() !== parts.join());
  return [parts, ...others].map(wordsOf);
}

const NICKNAME = new RegExp(`\\b(?:${Object.keys(NICKNAMES).join('|')})\\b`, 'g');
const withoutNicknames = (text) => text.replace(NICKNAME, (nickname) => NICKNAMES[nickname]);

const startsAsStreet = (part) => part.length > 1 && isStreetType(part[0]);
const endsInNumber = (part) => part.length > 1 && houseCodeOf(part.at(-1)) > 0;

/**
 * "Hotel X, Calle Y 4, Town" as `{ premises, address }`, each with the town, since the map may know
 * only one of them. Null when the query does not have a name before a street.
 */
export function splitAtStreet(parts) {
  const street = parts.findIndex(parts.some(startsAsStreet) ? startsAsStreet : endsInNumber);
  return street > 0 ? { premises: parts.toSpliced(street, 1), address: parts.slice(street) } : null;
}

function wordsOf(parts) {
  const words = parts.flatMap((part, at) =>
    part.map((text) => ({
      text,
      isAfterComma: at > 0,
      asideCost: at > 0 && at < parts.length - 1 ? MISSING.aside / part.length : Infinity,
    })),
  );
  const kept =
    words.length > MAX_QUERY_WORDS
      ? words.filter(({ text }) => weightOf(text) > WEIGHTS.filler)
      : words;
  return kept.slice(0, MAX_QUERY_WORDS);
}

/** "Siampark" as "siam park": an unknown word, cut where both halves are most used on the map. */
function unglue(word, mayBeUnfinished, index) {
  const isElided = ELIDED_ARTICLE.test(word) && usesOf(index, word) < USES_OF_A_RARE_WORD;
  if (isElided && findWord(index, word.slice(1))) return [word[0], word.slice(1)];
  const isKnown = mayBeUnfinished ? findPrefix(index, word) : findWord(index, word);
  if (isKnown || word.length < SHORTEST_GLUED_WORD || /\d/.test(word)) return [word];
  // Almost any three letters are a word in some name.
  const usesOfHalf = (text) => {
    const uses = usesOf(index, text);
    const isShortWord =
      text.length === 3
        ? uses >= USES_OF_A_RARE_WORD || synonymsOf(text).length > 0
        : weightOf(text) === WEIGHTS.filler;
    return text.length > 3 || isShortWord ? uses : 0;
  };
  let best = { halves: [word], uses: 0 };
  for (let at = 1; at < word.length - 1; at++) {
    const start = word.slice(0, at);
    const halves = [
      findWord(index, start) ? start : start.replace(GERMAN_LINK, ''),
      word.slice(at),
    ];
    const uses = usesOfHalf(halves[0]) * usesOfHalf(halves[1]);
    if (uses > best.uses) best = { halves, uses };
  }
  return best.halves;
}
