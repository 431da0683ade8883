import { metresBetween } from '@taxi-request/common';
import { about } from './links.js';

/** Wide enough for any Spanish town, and narrow enough to catch a slipped decimal mark. */
const USUAL_EUROS = {
  tariffs: {
    flagFall: [0, 8],
    perKm: [0.5, 3.5],
    perWaitHour: [8, 50],
    minimumFare: [1, 15],
    airportSupplement: [0, 12],
    airportMinimum: [8, 50],
    group5to6: [0, 15],
    group7to8: [0, 15],
    shortTripFlagFall: [0, 8],
  },
  extras: { amount: [0, 15], upTo: [0, 25] },
  'fixed-fares': { amount: [10, 150] },
};

const USUAL_CHANGE_PERCENT = 50;
const USUAL_MOVE_METRES = 500;
const MAX_AIRPORT_KM_FROM_CENTRE = 100;

export function* findUnusualAmounts(tables) {
  for (const [table, ranges] of Object.entries(USUAL_EUROS)) {
    for (const record of tables[table]) {
      for (const [column, [least, most]] of Object.entries(ranges)) {
        const amount = record[column];
        if (amount === null || (amount >= least && amount <= most)) continue;
        yield about(table, record, `${column} is ${amount}; it is usually ${least} to ${most}.`);
      }
    }
  }
}

/**
 * Prices that leap or vanish, and places that move far, in an import's changes. It catches, above
 * all, a gazette's interurban price per km that was not doubled for the return.
 */
export function* findSuddenChanges(changes) {
  for (const { table, key, before, earlier, after } of changes) {
    const old = before ?? earlier;
    if (!old || !after) continue;
    for (const column of Object.keys(USUAL_EUROS[table] ?? {})) {
      const [from, to] = [old[column], after[column]];
      if (!from || Math.max(to / from, from / to) <= 1 + USUAL_CHANGE_PERCENT / 100) continue;
      yield { table, key, message: `${column} goes from ${from} to ${to ?? 'empty'}.` };
    }
    const metres = 'lat' in after ? Math.round(metresBetween(old, after)) : 0;
    if (metres > USUAL_MOVE_METRES) yield { table, key, message: `It moves by ${metres} m.` };
  }
}

export function* findFarAirports({ airports, areas }) {
  const areaById = new Map(areas.map((area) => [area.id, area]));
  for (const airport of airports.filter(({ area }) => areaById.has(area))) {
    const km = Math.round(metresBetween(airport, areaById.get(airport.area)) / 1000);
    if (km > MAX_AIRPORT_KM_FROM_CENTRE)
      yield about('airports', airport, `It lies ${km} km from the centre of ${airport.area}.`);
  }
}
