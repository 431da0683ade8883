import { areas, holidays, zones } from './tables/areas.js';
import { extras, landmarks } from './tables/charges.js';
import { fixedFares, tariffs } from './tables/prices.js';
import { airports, portTerminals } from './tables/terminals.js';
import { traffic } from './tables/traffic.js';

/**
 * The operator's tables. `key` names the columns that identify a record, `summary` those that
 * `list` shows beside them, and `rules` what must hold between a record's cells.
 */
export const TABLES = [
  tariffs,
  areas,
  zones,
  airports,
  portTerminals,
  holidays,
  extras,
  fixedFares,
  landmarks,
  traffic,
];

export const tableNamed = (name) => TABLES.find((table) => table.name === name);

/** What identifies a record in its table, and names it in messages: `malaga-urban day 2026-03-01`. */
export const keyOf = (table, record) =>
  table.key
    .map((column) => record[column])
    .filter((value) => value !== null)
    .join(' ');

export const byKey = (table, records) =>
  new Map(records.map((record) => [keyOf(table, record), record]));

/** `{ tableName: toValue(table) }` for every table. */
export const mapTables = (toValue) =>
  Object.fromEntries(TABLES.map((table) => [table.name, toValue(table)]));

/** A record with exactly the table's columns, each from the first of `sources` that has it, or else blank. */
export function recordFrom(table, ...sources) {
  return Object.fromEntries(
    Object.entries(table.columns).map(([name, cell]) => {
      const source = sources.find((values) => values && name in values);
      return [name, source ? source[name] : cell.blank];
    }),
  );
}

/** One cell of a record as text. */
export function writeCell(table, record, column, style = { decimalMark: '.' }) {
  return record[column] == null ? '' : table.columns[column].write(record[column], style);
}
