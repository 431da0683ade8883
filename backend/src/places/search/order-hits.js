import { IS_STREET, isTown } from '../categories.js';
import { findHouse } from '../houses.js';
import { isPartOfAddress } from '../text/vocabulary.js';
import { BONUS, FAIR_MATCH, READING } from './costs.js';

const byScore = (a, b) => b.score - a.score;
const toFront = (hits, test) => [...hits.filter(test), ...hits.filter((hit, at) => !test(hit, at))];

/**
 * Finds the `house` of each street typed with a number. No map has every house, so having this one
 * tells streets apart only within the town of the best, or the town that was typed.
 */
function withHouses(hits) {
  const townOf = ({ index, place }) => index.municipalities[place];
  const best = hits.find(({ houseCode }) => houseCode);
  return hits.map((hit) => {
    const house = hit.houseCode ? findHouse(hit.index, hit.place, hit.houseCode) : undefined;
    // "San Juan 12" is not in Calle San Juan Bosco merely because that has a number 12.
    const isTelling = house?.isApproximate === false && hit.isEndTyped;
    const isInTown = isTelling && (hit.isInNamedTown || townOf(hit) === townOf(best));
    const bonus = isInTown ? BONUS.mappedHouse : 0;
    return { ...hit, house, score: hit.score + bonus };
  });
}

/** None across the sea comes before a fair match within reach. */
function reachableFirst(hits, bias) {
  const isOverseas = ({ index, place }) => bias.isOverseas(index, place);
  const overseas = hits.findIndex(isOverseas);
  if (overseas < 0) return hits;
  const isFair = (hit) => !isOverseas(hit) && hit.cost <= hits[overseas].cost + FAIR_MATCH;
  return toFront(hits, (hit, at) => at < overseas || isFair(hit));
}

/** Hits in the order to show them, for the typed `words`. */
export function orderHits(found, words, bias) {
  const hits = reachableFirst(withHouses(found.toSorted(byScore)).sort(byScore), bias);
  const [best] = hits;
  if (!best || !IS_STREET[best.index.categories[best.place]] || words.some(isPartOfAddress))
    return hits;
  // "Corralejo" is the town on the next island, and not the street here that is named after it.
  const isNextIslandsTown = ({ index, place, cost }) =>
    cost <= READING.synonym &&
    isTown(index, place) &&
    bias.isOverseas(index, place) &&
    !bias.isFar(index, place);
  return toFront(hits, isNextIslandsTown);
}
