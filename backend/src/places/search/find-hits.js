import { CATEGORIES } from '../categories.js';
import { kindOfWord, meaningOf } from '../text/vocabulary.js';
import { isTownName } from '../word-index/uses.js';
import { ADDRESS_ONLY, MISSING } from './costs.js';
import { isSettlement } from './kinds.js';
import { splitAtStreet, wordingsOf } from './wordings.js';

const SAILING = ['ferry', 'cruceros', 'barco'];
const TERMINAL = [...SAILING, 'terminal', 'aeropuerto', 'llegadas', 'salidas'];

const mentions = ({ words }, meanings) =>
  meaningOf(words.map(({ text }) => text)).some((word) => meanings.includes(word));

/** Fills `hits` with the terminals and the map's places for the comma-separated parts of a query. */
export function findHits(parts, { findTerminals, findOnMap, mapIndex, bias, hits }) {
  const isAnswer = ({ index, place, isWhole }) =>
    isWhole &&
    (CATEGORIES[index.categories[place]].kind === 'airport' || !bias.isOverseas(index, place));

  /** "MSC cruise terminal" and "ferry to Ibiza" are the local terminal, but "Madrid terminal 4" is not. */
  function findTerminalAnyway(wording) {
    const isAside = (text) =>
      kindOfWord(text) === 'distinctive' &&
      (mentions(wording, SAILING) || !isTownName(mapIndex, text));
    const words = wording.words.map((word) =>
      isAside(word.text) ? { ...word, asideCost: MISSING.besideTerminal } : word,
    );
    findTerminals({ ...wording, words }, { bias, hits });
  }

  function find(someParts, cost = 0) {
    const wordings = wordingsOf(someParts, mapIndex).map((words) => ({ words, cost }));
    for (const wording of wordings) {
      findTerminals(wording, { bias, hits });
      findOnMap(wording, { bias, hits });
    }
    if (hits.list.some(isAnswer)) return;
    wordings.filter((wording) => mentions(wording, TERMINAL)).forEach(findTerminalAnyway);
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
