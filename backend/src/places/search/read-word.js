import { LRUCache } from 'lru-cache';
import { packPairs } from '../../lib/lists.js';
import { catalanSpellingsOf } from '../text/cognates.js';
import { kindOfWord, synonymsOf, VOCABULARY } from '../text/vocabulary.js';
import { findSoundAlikes } from '../word-index/sound-alikes.js';
import { findPrefix, findWord } from '../word-index/trie.js';
import { findTypos } from '../word-index/typos.js';
import { usesOf } from '../word-index/uses.js';
import { READING } from './costs.js';

const LETTERS_FOR = {
  translation: 3,
  abbreviation: 3,
  eachSound: 3,
  oneTypo: 4,
  wholeWord: 5,
  cognate: 6,
  typoInPrefix: 5,
  translatedTypo: 5,
  twoTypos: 7,
};

const USES_OF_A_COMMON_WORD = 5;
const MOST_SOUNDS = 3;

const REMEMBERED_WORDS = 200;

const single = (id, cost) => ({ from: id, to: id + 1, cost });

/**
 * Gives `readWord(words, at)`: every word of an index that a typed word may stand for, as
 * `{ from, to, cost }` ranges of word numbers, cheapest first. The last word of a query may be unfinished.
 * Whether a word looks misspelt is judged by `spellingIndex`. A reading `isLongShot` when it takes
 * a common word for a slip.
 */
export function createWordReader(index, spellingIndex) {
  const [synonymStarts, synonyms] = packPairs(index.wordWeights.length, (add) => {
    for (const word of VOCABULARY) {
      for (const synonym of synonymsOf(word)) add(findWord(index, word), findWord(index, synonym));
    }
  });

  /** "Flugh" and "flughafn" mean "aeropuerto" too, by way of "flughafen". */
  const translations = ({ from, to, cost, isJoined }) =>
    Array.from(new Set(synonyms.subarray(synonymStarts[from], synonymStarts[to])), (word) => ({
      ...single(word, cost + READING.synonym),
      isJoined,
    }));

  function readAlone(text, isLast) {
    const id = findWord(index, text);
    const exact = id ? [single(id, READING.exact)] : [];
    if (/^\d/.test(text)) return [...exact, ...exact.flatMap(translations)];

    const uses = usesOf(spellingIndex, text);
    const spelling = { isLast, uses, isKnownStart: findPrefix(spellingIndex, text) !== null };
    const completed = completions(index, text, spelling);
    const corrected = corrections(index, text, spelling);
    // A guess at a short or a common word is too loose to guess further from.
    const translated = [
      ...exact,
      ...(text.length >= LETTERS_FOR.translation ? completed : []),
      ...(text.length >= LETTERS_FOR.translatedTypo && uses < USES_OF_A_COMMON_WORD
        ? corrected
        : []),
    ].flatMap(translations);
    return [...exact, ...completed, ...corrected, ...translated, ...cognates(index, text)];
  }

  // Each keystroke brings the query's earlier words again.
  const finished = new LRUCache({
    max: REMEMBERED_WORDS,
    memoMethod: (text) => readAlone(text, false),
  });

  return (words, at) => {
    const alone = at === words.length - 1 ? readAlone(words[at], true) : finished.memo(words[at]);
    const joined = joins(index, words, at);
    return [...alone, ...joined, ...joined.flatMap(translations)].sort((a, b) => a.cost - b.cost);
  };
}

/** The words that start with the text: it is unfinished if it is the last, or else cut short. */
function completions(index, text, { isLast, uses }) {
  const longer = findPrefix(index, text);
  const isCutShort = uses === 0 && text.length >= LETTERS_FOR.abbreviation;
  if (!longer || !(isLast || isCutShort)) return [];
  const cost =
    isLast && text.length < LETTERS_FOR.wholeWord
      ? READING.prefix.perLetter * text.length
      : READING.prefix[uses >= USES_OF_A_COMMON_WORD ? 'common' : 'rare'];
  return [{ ...longer, cost }];
}

/** The words of which the text may be a slip, or a spelling by ear. */
function corrections(index, text, { isLast, uses, isKnownStart }) {
  const { length } = text;
  if (kindOfWord(text) !== 'distinctive') return [];
  const isLongShot = uses >= USES_OF_A_COMMON_WORD;
  const doubt = uses === 0 ? 0 : READING.doubtOfKnownWord;

  const maxChanges = Math.min(MOST_SOUNDS, Math.floor(length / LETTERS_FOR.eachSound));
  const soundAlikes = Array.from(findSoundAlikes(index, text, maxChanges), ([word, changes]) => ({
    ...single(word, READING.perSound * changes + doubt * READING.shareOfDoubtForSound),
    isLongShot,
  }));
  if (length < LETTERS_FOR.oneTypo) return soundAlikes;

  const typos = findTypos(index, text, {
    maxEdits: length >= LETTERS_FOR.twoTypos && uses === 0 ? 2 : 1,
    asPrefix: isLast && !isKnownStart && length >= LETTERS_FOR.typoInPrefix,
  }).map(({ from, to, edits }) => ({
    from,
    to,
    cost: READING.perTypo * edits + doubt,
    isLongShot,
  }));
  return [...soundAlikes, ...typos];
}

function cognates(index, text) {
  if (text.length < LETTERS_FOR.cognate) return [];
  return catalanSpellingsOf(text)
    .map((spelling) => findWord(index, spelling))
    .filter(Boolean)
    .map((id) => single(id, READING.cognate));
}

// Where a run of typed words may start and end, counted from one of them.
// prettier-ignore
const RUNS = [[-1, 1], [0, 2], [-2, 1], [-1, 2], [0, 3]];

/** "Bel air" for "Belair", and "sol y mar" for "Solymar": each typed word stands for the one. */
function joins(index, words, at) {
  return RUNS.filter(([start, end]) => at + start >= 0 && at + end <= words.length)
    .map(([start, end]) => findWord(index, words.slice(at + start, at + end).join('')))
    .filter(Boolean)
    .map((id) => ({ ...single(id, READING.synonym), isJoined: true }));
}
