import { DAY_MS } from '@taxi-request/common';
import { hasBegun } from '../../fares/timetable.js';
import { groupBy } from '../../lib/group-by.js';
import { editionsOf, latestEditions } from '../editions.js';
import { about } from './links.js';

const PRICE_TABLES = ['tariffs', 'extras', 'fixed-fares'];
const WARNING_DAYS = 60;
const OLD_AFTER_YEARS = 2;

/** Prices that have ended or soon will, with no newer ones ready for the next day. */
export function* findEndingPrices(tables, today) {
  const daysBetween = (from, to) => (Date.parse(to) - Date.parse(from)) / DAY_MS;
  for (const table of ['tariffs', 'fixed-fares']) {
    for (const editions of editionsOf(table, tables[table])) {
      const index = editions.findIndex((record) => hasBegun(record, today));
      const [record, successor] = [editions[index], editions[index - 1]];
      if (!record?.validUntil || daysBetween(today, record.validUntil) > WARNING_DAYS) continue;
      if (successor && daysBetween(record.validUntil, successor.validFrom) <= 1) continue;
      const ends = record.validUntil < today ? 'Ended' : 'Ends';
      yield about(
        table,
        record,
        `${ends} on ${record.validUntil}, with no prices for the day after.`,
      );
    }
  }
}

/** Without its own records a year has only the region's usual days: none moved, and no local ones. */
export function* findMissingCalendars({ areas, holidays }, today) {
  const year = String(new Date(Date.parse(today) + WARNING_DAYS * DAY_MS).getUTCFullYear());
  const loaded = new Set(
    holidays.filter(({ date }) => date.startsWith(year)).map(({ area }) => area),
  );
  for (const area of areas.filter(({ id }) => !loaded.has(id)))
    yield about(
      'areas',
      area,
      `Its holidays of ${year} are not on record, so local ones are priced as ordinary days.`,
    );
}

export function* findOldPrices(tables, today) {
  const thisYear = Number(today.slice(0, 4));
  for (const table of PRICE_TABLES) {
    for (const record of latestEditions(table, tables[table])) {
      const year = Math.max(record.sourceYear ?? 0, Number(record.validFrom?.slice(0, 4) ?? 0));
      if (thisYear - year < OLD_AFTER_YEARS) continue;
      yield about(
        table,
        record,
        year ? `Old: last known to be right in ${year}.` : 'Old, perhaps: it has no date.',
      );
    }
  }
}

export function* findUnconfirmed(tables) {
  for (const [table, records] of Object.entries(tables)) {
    const current = PRICE_TABLES.includes(table) ? latestEditions(table, records) : records;
    for (const [standing, { length }] of groupBy(current, (record) => record.standing)) {
      if (standing === 'official') continue;
      yield { table, key: `(${length})`, message: `Unconfirmed: their standing is ${standing}.` };
    }
  }
}
