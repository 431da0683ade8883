import { newestFirst } from '../fares/timetable.js';
import { groupBy } from '../lib/group-by.js';
import { keyOf, tableNamed } from './tables.js';

/** What the editions of one record have in common: its key without `validFrom`. */
export const seriesOf = (table, record) => keyOf(table, { ...record, validFrom: null });

/** Groups the records that differ only in `validFrom`: each is one record through the years, newest first. */
export function editionsOf(tableName, records) {
  const table = tableNamed(tableName);
  return [...groupBy(records.toSorted(newestFirst), (record) => seriesOf(table, record)).values()];
}

export const latestEditions = (tableName, records) =>
  editionsOf(tableName, records).map(([latest]) => latest);

/** Gives each of `changes` that adds a new edition to `tables` the `earlier` one that it follows. */
export function withEarlierEditions(changes, tables) {
  const earlier = new Map(
    Object.entries(tables)
      .flatMap(([tableName, records]) => editionsOf(tableName, records))
      .flatMap((editions) => editions.map((record, index) => [record, editions[index + 1]])),
  );
  return changes.map((change) =>
    change.before ? change : { ...change, earlier: earlier.get(change.after) },
  );
}
