import { DAY_MS, HOUR_MS, MINUTE_MS } from '@taxi-request/common';
import { LRUCache } from 'lru-cache';
import { DateTime, IANAZone } from 'luxon';
import { Refusal } from '../lib/refusal.js';

export const MINUTES_PER_DAY = DAY_MS / MINUTE_MS;

/** Spain's time zones. Their clocks change on the hour, which the offset cache relies on. */
export const TIMEZONES = ['Europe/Madrid', 'Atlantic/Canary', 'Africa/Ceuta'];

// Asking Intl for one offset costs more than all the rest of pricing a trip.
const offsetsByHour = new Map(
  TIMEZONES.map((timezone) => [
    timezone,
    new LRUCache({
      max: 512,
      memoMethod: (hour) => IANAZone.create(timezone).offset(hour * HOUR_MS),
    }),
  ]),
);

/** The wall clock at an instant, in whole minutes since it showed 1970-01-01 00:00. */
export function wallMinutes(ms, timezone) {
  return Math.floor(ms / MINUTE_MS) + offsetsByHour.get(timezone).memo(Math.floor(ms / HOUR_MS));
}

/** An instant as wall-clock text: `2027-01-14T22:30`. */
export function toLocalTime(ms, timezone) {
  return new Date(wallMinutes(ms, timezone) * MINUTE_MS).toISOString().slice(0, 16);
}

/** Days since 1970-01-01 as `2027-01-14`. */
export const toIsoDate = (dayNumber) => new Date(dayNumber * DAY_MS).toISOString().slice(0, 10);

/**
 * ISO 8601 text as epoch ms. Without an offset it is wall-clock time in `timezone`: a time that
 * the clocks skip moves an hour on, and one that they repeat is the first of the two.
 */
export function parseInstant(isoText, timezone) {
  const time = DateTime.fromISO(isoText, { zone: timezone, setZone: true });
  if (!time.isValid) {
    throw new Refusal('invalid_input', `"${isoText}" is not a time. Write it as 2027-01-14T22:30.`);
  }
  return Math.min(...time.getPossibleOffsets().map((reading) => reading.toMillis()));
}
