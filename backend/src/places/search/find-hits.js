import { CATEGORIES } from '../categories.js';
import { kindOfWord, meaningOf } from '../text/vocabulary.js';
import { isTownName } from '../word-index/uses.js';
import { ADDRESS_ONLY, MISSING } from './costs.js';
import { isSettlement } from './kinds.js';
import { splitAtStreet, wordingsOf } from './wordings.js';

const SAILING = ['ferry', 'cruceros', 'barco'];
const TERMINAL = [...SAILING, 'aeropuerto', 'llegadas', 'salidas', 'terminal', 't1', 't2', 't3'];
const TOWARDS = ['to', 'nach', 'a', 'al', 'para'];

const mentions = (words, meanings) =>
  meaningOf(words.map(({ text }) => text)).some((word) => meanings.includes(word));

const asAside = (word) => ({ ...word, asideCost: MISSING.besideTerminal });

/** Fills `hits` with the terminals and the map's places for the comma-separated parts of a query. */
export function findHits(parts, { findTerminals, findOnMap, mapIndex, bias, hits }) {
  const isAnswer = ({ index, place, isWhole }) =>
    isWhole &&
    (CATEGORIES[index.categories[place]].kind === 'airport' || !bias.isOverseas(index, place));

  /** "MSC cruise terminal" and "boat to Ibiza" are the local terminal, but "Sevilla terminal 1" is not. */
  function findTerminalAnyway({ words, cost }) {
    const [first, second, ...destination] = words;
    const isVoyage = mentions([first], SAILING) && TOWARDS.includes(second?.text);
    const isPadding = ({ text }) =>
      kindOfWord(text) === 'distinctive' &&
      !TERMINAL.includes(text) &&
      (mentions(words, SAILING) || !isTownName(mapIndex, text));
    const loosened = isVoyage
      ? [{ ...first, text: 'ferry' }, ...destination.map(asAside)]
      : words.map((word) => (isPadding(word) ? asAside(word) : word));
    if (isVoyage) hits.clear();
    findTerminals({ words: loosened, cost }, { bias, hits });
  }

  function find(someParts, cost = 0) {
    const wordings = wordingsOf(someParts, mapIndex).map((words) => ({ words, cost }));
    for (const wording of wordings) {
      findTerminals(wording, { bias, hits });
      findOnMap(wording, { bias, hits });
    }
    if (hits.list.some(isAnswer)) return;
    wordings.filter(({ words }) => mentions(words, TERMINAL)).forEach(findTerminalAnyway);
  }

  const split = splitAtStreet(parts);
  if (!split) return find(parts);

  find(split.premises);
  // "Málaga, Calle Larios 4" starts with no hotel, but with its town.
  const [best] = hits.list;
  if (!best || isSettlement(best.index.categories[best.place])) {
    hits.clear();
    find(parts);
  }
  find(split.address, ADDRESS_ONLY);
}
