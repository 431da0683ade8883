import { ORDINARY_TAXI_SEATS } from '@taxi-request/common';
import { isAt, isNear } from './landmarks.js';
import { findInForce, hasBegun } from './timetable.js';

const SMALLEST_LARGE_GROUP = 7;

// Any called taxi may come with its meter running. A zone's own record says how far it may run.
const RUN_TO_PICKUP = { code: 'run_to_pickup', amount: null, upTo: null };

/**
 * What a trip pays beyond distance and time, each item once: the `supplements` that are certain,
 * as `[{ code, amount }]`, and what the `meterMayAdd`, as `[{ code, amount, upTo }]`.
 */
export function chargesOf(tariff, { zone, isStandIn }, trip, moment) {
  const supplements = supplementsOfTariff(tariff, trip);
  const meterMayAdd = [];
  const isNamed = (code) => [...supplements, ...meterMayAdd].some((item) => item.code === code);

  for (const editions of zone.extras) {
    const extra = editions.find((edition) => hasBegun(edition, moment.today.date));
    if (!extra || isNamed(extra.code) || !couldApply(extra, trip, moment)) continue;

    const { code, amount, upTo } = extra;
    if (!isCertain(extra, trip, isStandIn)) meterMayAdd.push({ code, amount, upTo });
    else if (amount > 0) supplements.push({ code, amount });
  }
  if (!isNamed(RUN_TO_PICKUP.code)) meterMayAdd.push(RUN_TO_PICKUP);
  return { supplements, meterMayAdd };
}

function supplementsOfTariff(tariff, { pickup, destination, passengers }) {
  const supplements = [];
  if (pickup.isAirport || destination.isAirport) {
    supplements.push({ code: 'airport', amount: tariff.airportSupplement });
  }
  if (passengers > ORDINARY_TAXI_SEATS) {
    const amount = passengers >= SMALLEST_LARGE_GROUP ? tariff.group7to8 : tariff.group5to6;
    supplements.push({ code: 'group', amount });
  }
  return supplements.filter(({ amount }) => amount > 0);
}

function couldApply(extra, trip, moment) {
  if (extra.code === 'group' && trip.passengers <= ORDINARY_TAXI_SEATS) return false;
  if (extra.days.length > 0 && !findInForce([extra], moment)) return false;
  return meetsItsSite(extra, trip, isNear);
}

function isCertain(extra, trip, isStandIn) {
  if (extra.amount === null || extra.upTo !== null || extra.code === RUN_TO_PICKUP.code)
    return false;
  // Palma charges its port and its airport once between them, and other zones may do so too.
  if (extra.code === 'port' && (trip.pickup.isAirport || trip.destination.isAirport)) return false;
  // A borrowed tariff's festivities are another town's.
  if (isStandIn && extra.days.length > 0) return false;
  return meetsItsSite(extra, trip, isAt);
}

/** Whether an end that the extra counts `meets` one of its landmarks. True for one that has no place. */
function meetsItsSite({ end, sites }, { pickup, destination }, meets) {
  if (end === null) return true;
  return sites.some(
    (site) => meets(pickup, site) || (end === 'either' && meets(destination, site)),
  );
}
