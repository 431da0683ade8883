import { CATEGORY } from '../categories.js';
import { NEIGHBOUR_STEPS, cellGrid } from '../../lib/cell-grid.js';
import { groupBy } from '../../lib/group-by.js';
import { isSettlement } from './settlements.js';

const cellOf = cellGrid(700);

// Importance gained for each tenfold number of hotels, and the most that can be gained or reached.
const RESORT = { perTenfold: 1.4, mostGained: 2.4, mostReached: 6 };
const AMONG_HOTELS = { perTenfold: 0.3, mostGained: 0.5 };

const gain = ({ perTenfold, mostGained }, hotels) =>
  Math.min(mostGained, perTenfold * Math.log10(1 + hotels));

/**
 * Raises the importance of what visitors mean: a resort has few residents but many hotels, and of
 * two namesakes, the one among hotels is the likelier.
 */
export function favourResorts(places, settlementsAround) {
  const hotels = places.filter(({ category }) => category === CATEGORY.hotel);

  const hotelsBySettlement = groupBy(hotels, (hotel) => {
    const around = settlementsAround(hotel).sort((a, b) => a.metres - b.metres);
    const isInCity = around.some(
      ({ settlement, remoteness }) => settlement.category === CATEGORY.city && remoteness < 0.7,
    );
    return isInCity ? undefined : around[0]?.settlement;
  });
  const hotelsByCell = groupBy(hotels, cellOf);

  for (const place of places) {
    if (isSettlement(place)) {
      const raised = place.importance + gain(RESORT, hotelsBySettlement.get(place)?.length ?? 0);
      place.importance = Math.max(place.importance, Math.min(RESORT.mostReached, raised));
    } else {
      const cell = cellOf(place);
      const count = (sum, step) => sum + (hotelsByCell.get(cell + step)?.length ?? 0);
      place.importance += gain(AMONG_HOTELS, NEIGHBOUR_STEPS.reduce(count, 0));
    }
  }
}
