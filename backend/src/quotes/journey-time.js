import { toMinutes } from '../lib/rounding.js';

/** Whole minutes for a taxi that sets off now, or null where no road leads. `context` is `{ map, records, now }`. */
export function driveMinutes(from, to, { map }) {
  const seconds = map.router.secondsBetween(from, to);
  return seconds === null ? null : toMinutes(seconds);
}
