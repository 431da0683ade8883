import { CATEGORIES } from '../categories.js';
import { kindOfWord, meaningOf } from '../text/vocabulary.js';
import { isTownName } from '../word-index/uses.js';
import { ADDRESS_ONLY, MISSING } from './costs.js';
import { Hits } from './hits.js';
import { isSettlement } from './kinds.js';
import { splitAtStreet, wordingsOf } from './wordings.js';

const SAILING = ['ferry', 'cruceros', 'barco'];
const TERMINAL = [...SAILING, 'aeropuerto', 'llegadas', 'salidas', 'terminal', 't1', 't2', 't3'];
const NUMBERED_TERMINAL = /\b(?:terminal t?|t)[1-5]\b/;
const TOWARDS = ['to', 'nach', 'a', 'al', 'para'];

const mentions = (words, meanings) =>
  meaningOf(words.map(({ text }) => text)).some((word) => meanings.includes(word));

const asAside = (word) => ({ ...word, asideCost: MISSING.besideTerminal });

const isAirport = (index, place) => CATEGORIES[index.categories[place]].kind === 'airport';

/** Fills `hits` with the terminals and the map's places for the comma-separated parts of a query. */
export function findHits(parts, { findTerminals, findOnMap, mapIndex, bias, hits }) {
  const isAnswer = ({ index, place, isWhole }) =>
    isWhole && (isAirport(index, place) || !bias.isOverseas(index, place));

  /** A terminal that the map lacks is its airport: "Granada terminal 2" is no house in Calle Granada. */
  function findAirportOfTerminal(someParts, cost) {
    const texts = someParts.map((part) => part.join(' '));
    if (!NUMBERED_TERMINAL.test(texts.join())) return undefined;
    const reworded = texts.map((text) => text.replace(NUMBERED_TERMINAL, 'aeropuerto').split(' '));
    const airports = new Hits(1, (...place) => isAirport(...place) && hits.isWanted(...place));
    findOnMap({ words: wordingsOf(reworded, mapIndex)[0], cost }, { bias, hits: airports });
    return airports.list.find(isAnswer);
  }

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
    const airport = findAirportOfTerminal(someParts, cost);
    if (airport) {
      hits.clear();
      hits.add(airport);
      return;
    }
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
