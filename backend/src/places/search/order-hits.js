import { findHouse } from '../houses.js';
import { BONUS, FAIR_MATCH } from './costs.js';

const byScore = (a, b) => b.score - a.score;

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

/** Hits in the order to show them: none across the sea comes before a fair match within reach. */
export function orderHits(found, bias) {
  const hits = withHouses(found.toSorted(byScore)).sort(byScore);
  const isOverseas = ({ index, place }) => bias.isOverseas(index, place);
  const overseas = hits.findIndex(isOverseas);
  if (overseas < 0) return hits;
  const goesFirst = (hit, at) =>
    at < overseas || (!isOverseas(hit) && hit.cost <= hits[overseas].cost + FAIR_MATCH);
  return [...hits.filter(goesFirst), ...hits.filter((hit, at) => !goesFirst(hit, at))];
}
