import { sumOf } from '../../lib/statistics.js';
import { columnOf } from '../../lib/lists.js';
import { houseCodeOf } from '../text/house-number.js';
import { isStreetType, kindOfWord, WEIGHTS } from '../text/vocabulary.js';
import { IMPORTANCE_STEPS } from '../word-index/word-index.js';
import { findWord } from '../word-index/trie.js';
import { countPostings, isListedUnder } from '../word-index/uses.js';

import { READING, REMOTE } from './costs.js';
import { createWordReader } from './read-word.js';
import { TextScorer } from './text-scorer.js';

/** What bounds the work for one typed word, in places. */
const LIMITS = {
  /** The rarest word, under which the answer nearly always is, may have this many scored. */
  headOfRarest: 2000,
  /** Any other word, and any list too long to finish, has only its most important places scored. */
  head: 150,
  /** For all the words of which a common word may be a slip. */
  headOfLongShots: 60,
  /** The least for each further reading, once earlier ones have used up the head. */
  leastHead: 8,
  /** Up to this many, the rest are sifted for those that lie where the query or the passenger is. */
  siftedDistinctive: 30_000,
  siftedGeneric: 8000,
  /** Of the rest, this many are scored wherever they are, for having every distinctive word. */
  withEveryWord: 200,
};

const isDistinctive = (text) => kindOfWord(text) === 'distinctive' && !houseCodeOf(text);

/**
 * Gives `find(wording, { bias, hits })`, which offers an index's best matches to `hits`. Every match
 * has some typed word in its name, so the candidates are the places listed under those words. The
 * rarest word goes first: a place not met under it lacks it, and that soon rules most places out.
 */
export function createFinder(index, spellingIndex = index) {
  const { postingStarts, postings, postingZones, importances, wordWeights } = index;
  const readWord = createWordReader(index, spellingIndex);
  const scorer = new TextScorer(index);
  const lastSeenIn = new Uint32Array(importances.length);
  const zonePositions = positionsOfZones(index);
  let query = 0;

  /** Scores the `head` places of a range of words, and of the rest those whose zones pass `sift`, if given. */
  function scan(range, { head, sift, bias, hits, wordingCost }) {
    const { from, to } = range;
    const leastCost = range.cost + scorer.leastCost;
    // Places are numbered by importance, so the head of many lists is a share of the numbers.
    const share = head / countPostings(index, range);
    const placeLimit = to - from > 1 ? share * importances.length : Infinity;
    for (let word = from; word < to; word++) {
      const headEnd = postingStarts[word] + head;
      for (let at = postingStarts[word]; at < postingStarts[word + 1]; at++) {
        const place = postings[at];
        const isInHead = at < headEnd && place < placeLimit;
        if (!isInHead && !sift) break;
        const importance = importances[place] / IMPORTANCE_STEPS;
        if (importance + bias.most - wordingCost - leastCost <= hits.threshold) break;
        if (!isInHead && !sift(postingZones[at], range, place)) continue;

        if (lastSeenIn[place] === query || !hits.isWanted(index, place)) continue;
        const standing = importance + bias.of(index, place) - wordingCost;
        if (standing - leastCost <= hits.threshold) continue;
        lastSeenIn[place] = query;
        const match = scorer.match(place, standing - hits.threshold);
        if (!match) continue;
        const doubt = !match.isLocated && bias.isRemote(index, place) ? REMOTE.cost : 0;
        const score = standing - match.cost - doubt;
        if (score > hits.threshold) hits.add({ index, place, ...match, score });
      }
    }
  }

  /** Looks under each reading of a typed word, the likeliest first. Says whether none was cut short. */
  function scanWord(ranges, { head, sift, ...context }) {
    let isThorough = true;
    for (const range of ranges) {
      const count = countPostings(index, range);
      const isGeneric = wordWeights[range.from] < WEIGHTS.distinctive;
      const isSifted =
        range.to - range.from === 1 &&
        !range.isLongShot &&
        count <= (isGeneric ? LIMITS.siftedGeneric : LIMITS.siftedDistinctive);
      if (range.isLongShot) head = Math.min(head, LIMITS.headOfLongShots);
      // A reading that is cut short leaves some of the head for the next.
      const ownHead =
        count <= head
          ? count
          : Math.min(count, LIMITS.head, Math.ceil(head / 2) + LIMITS.leastHead);
      head = Math.max(0, head - ownHead);
      scan(range, { ...context, head: ownHead, sift: isSifted ? sift : null });
      isThorough &&= range.isLongShot || ownHead === count || (isSifted && sift !== null);
    }
    return isThorough;
  }

  /**
   * With nothing ruled out yet, a place is worth scoring where the query or the passenger is, or
   * if it also has all the `otherWords`.
   */
  function firstEffort(typed, { isTelling, otherWords, bias }) {
    let spare = otherWords.length > 0 ? LIMITS.withEveryWord : 0;
    const hasEveryWord = (place) =>
      spare > 0 && otherWords.every((word) => isListedUnder(index, word, place)) && spare-- > 0;
    return {
      head: isTelling && !bias.isKindOnly ? LIMITS.headOfRarest : LIMITS.head,
      sift: (zone, { cost }, place) =>
        (isTelling &&
          cost <= READING.synonym &&
          (bias.isNear(zonePositions, zone) || hasEveryWord(place))) ||
        scorer.isLocated(zone, typed),
    };
  }

  /** A place that lacks the earlier words is a full match only if they say where it is. */
  const laterEffort = (text) => ({
    head: LIMITS.head,
    sift:
      scorer.mayAbsentWordsLocate && !isStreetType(text)
        ? (zone) => scorer.isLocatedByAbsentWords(zone)
        : null,
  });

  return ({ words, cost: wordingCost }, { bias, hits }) => {
    const texts = words.map(({ text }) => text);
    const readings = texts.map((_, at) => readWord(texts, at));
    scorer.startQuery(words, readings);
    query++;

    const counts = readings.map((ranges) =>
      sumOf(ranges, (range) => (range.isLongShot ? 0 : countPostings(index, range))),
    );
    // A place is not found by its "de", unless that may be the start of "Denia".
    const rarestFirst = [...counts.keys()]
      .filter((typed) => kindOfWord(texts[typed]) !== 'filler' || typed === texts.length - 1)
      .sort((a, b) => counts[a] - counts[b]);

    const isAllGeneric = bias.isKindOnly || (texts.length > 1 && !texts.some(isDistinctive));
    const rarestWord = rarestFirst.find((typed) => !houseCodeOf(texts[typed]));
    for (const typed of rarestFirst) {
      const isTelling = isDistinctive(texts[typed]) || (isAllGeneric && typed === rarestWord);
      const otherWords = texts
        .filter((text, at) => at !== typed && isDistinctive(text))
        .map((text) => findWord(index, text));
      const effort = scorer.hasAbsentWords
        ? laterEffort(texts[typed])
        : firstEffort(typed, { isTelling, otherWords, bias });
      if (scanWord(readings[typed], { ...effort, bias, hits, wordingCost }))
        scorer.markAbsent(typed);
    }
  };
}

/** A zone is small, so any of its places can stand for it. */
function positionsOfZones({ zoneStarts, zones, latE7, lngE7 }) {
  const places = new Uint32Array(zoneStarts.length);
  zones.forEach((zone, place) => (places[zone] = place));
  const pick = (column) => columnOf(Int32Array, places, (place) => column[place]);
  return { latE7: pick(latE7), lngE7: pick(lngE7) };
}
