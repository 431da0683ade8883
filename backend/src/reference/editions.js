import { newestFirst } from '../fares/timetable.js';
import { groupBy } from '../lib/group-by.js';
import { keyOf, tableNamed } from './tables.js';

/** Groups the records that differ only in `validFrom`: each is one record through the years, newest first. */
export function editionsOf(tableName, records) {
  const table = tableNamed(tableName);
  const sameRecord = (record) => keyOf(table, { ...record, validFrom: null });
  return [...groupBy(records.toSorted(newestFirst), sameRecord).values()];
}

export const latestEditions = (tableName, records) =>
  editionsOf(tableName, records).map(([latest]) => latest);
