import { findGaps, findLeftBehind, findOverlaps, findTrafficOverlaps } from './coverage.js';
import { findBrokenLinks, findMisplacedTowns } from './links.js';
import { findOffMap } from './off-map.js';
import { findFarAirports, findUnusualAmounts } from './plausibility.js';
import {
  findEndingPrices,
  findMissingCalendars,
  findOldPrices,
  findUnconfirmed,
} from './upkeep.js';

/**
 * An `error` would leave a trip without one clear price. `unusual` is probably a slip. A
 * `warning` is a price that is, or will be, out of date, and a `reminder` is work still to be done.
 */
const CHECKS = {
  error: [findBrokenLinks, findMisplacedTowns, findGaps, findOverlaps],
  unusual: [findUnusualAmounts, findFarAirports, findOffMap, findTrafficOverlaps],
  warning: [findLeftBehind, findEndingPrices, findMissingCalendars],
  reminder: [findOldPrices, findUnconfirmed],
};

/** No clock in Spain is behind UTC, so what has begun by this date has begun in every area. */
export const dateEverywhere = (now) => new Date(now).toISOString().slice(0, 10);

/** What is wrong with `{ tableName: records }` at `now`, at one `level`: `[{ table, key, message }]`. */
export const checkTables = (tables, { level, now, towns }) =>
  CHECKS[level].flatMap((check) => [...check(tables, dateEverywhere(now), towns)]);

/** The findings of `after` that `before` does not have. */
export function findNew(before, after, setting) {
  const known = new Set(checkTables(before, setting).map(describeFinding));
  return checkTables(after, setting).filter((finding) => !known.has(describeFinding(finding)));
}

export const describeFinding = ({ table, key, message }) => `${table} ${key}: ${message}`;
