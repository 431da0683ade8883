import { toMinutes } from '../lib/rounding.js';

/** Whole minutes for a taxi that sets off now, or null where no road leads. `context` is `{ map, records, now }`. */
export function driveMinutes(from, to, { map }) {
  const trip = map.router.measure(from, to);
  return trip && toMinutes(trip.durationSeconds);
}
