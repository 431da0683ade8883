import { MINUTES_PER_DAY } from './local-time.js';

/** A wall-clock minute on a calendar: `{ minute, today, yesterday }`, with `minute` since midnight. */
export function momentAt(calendar, wallMinutes) {
  const dayNumber = Math.floor(wallMinutes / MINUTES_PER_DAY);
  return {
    minute: wallMinutes - dayNumber * MINUTES_PER_DAY,
    today: calendar.dayAt(dayNumber),
    yesterday: calendar.dayAt(dayNumber - 1),
  };
}

export const hasBegun = (record, date) => !record.validFrom || record.validFrom <= date;
export const hasEnded = (record, date) => record.validUntil !== null && record.validUntil < date;

/** Orders records by `validFrom`, as `findInForce` needs them. */
export const newestFirst = (a, b) => (b.validFrom ?? '').localeCompare(a.validFrom ?? '');

/** Where a record's hours end, counted from the midnight before they start: 06:00 next day is 1800. */
export const endOfHours = ({ from, to }) => (to > from ? to : to + MINUTES_PER_DAY);

/**
 * The record that holds at a moment, as `{ record, label, sinceYesterday }`, or undefined.
 *
 * Hours that pass midnight belong to the day on which they start: `fri 22:00–06:00` runs into
 * Saturday. The most particular label wins (a holiday over a Tuesday), and then the first of
 * `records`, which come newest first.
 */
export function findInForce(records, { minute, today, yesterday }) {
  for (let rank = 0; rank < today.labels.length; rank++) {
    for (const record of records) {
      if (!hasBegun(record, today.date)) continue;
      if (covers(record, today.labels[rank], minute)) {
        return { record, label: today.labels[rank], sinceYesterday: false };
      }
      if (covers(record, yesterday.labels[rank], minute + MINUTES_PER_DAY)) {
        return { record, label: yesterday.labels[rank], sinceYesterday: true };
      }
    }
  }
  return undefined;
}

function covers(record, label, minute) {
  return minute >= record.from && minute < endOfHours(record) && record.days.includes(label);
}
