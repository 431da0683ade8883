// Release 0.2.0 marked the operator's edits row by row. This turns them into parts, once.
import { findNew } from './checks/index.js';
import { combine, partOf } from './parts.js';
import { keyOf, tableNamed } from './tables.js';

/** What an edit holds on to: a zone's tariffs, whose hours must fit, or else a record through the years. */
function unitOf({ table, key }) {
  if (table === 'tariffs') return partOf({ table, key });
  return `${table} ${table === 'holidays' ? key : key.replace(/ \d{4}-\d\d-\d\d$/, '')}`;
}

const inAnyYear = (holidayKey) => holidayKey.replace(/\d{4}-/, '');

/** `{ tables, own }`. Each edited part keeps its edits, and takes the rest from `release` a last time. */
export function adoptEditedRows(stored, editedRows, release, now) {
  const parts = new Set(editedRows.map(partOf));
  const units = new Set(editedRows.map(unitOf));
  // The release's record for one year would beat the operator's for every year.
  const yearlyDays = new Set(
    stored.holidays
      .filter(({ everyYear }) => everyYear)
      .map((holiday) => keyOf(tableNamed('holidays'), holiday))
      .filter((key) => units.has(unitOf({ table: 'holidays', key })))
      .map(inAnyYear),
  );
  const merged = combine(
    stored,
    release,
    (row) =>
      !parts.has(partOf(row)) || units.has(unitOf(row)) || yearlyDays.has(inAnyYear(row.key)),
  );

  const isSound = findNew(stored, merged, { now, level: 'error' }).length === 0;
  return {
    tables: isSound ? merged : stored,
    // What the edits replaced was not kept, so whatever the release has for them counts as news.
    own: Object.fromEntries([...parts].map((part) => [part, null])),
  };
}
