// A part is what is wholly the operator's or wholly the release's: a zone with its tariffs and
// extras, the holidays of an area or of a town, or the records of another table that share a first key column.
import { createHash } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { groupBy } from '../lib/group-by.js';
import { TABLES, byKey, keyOf, mapTables } from './tables.js';

const ZONE_TABLES = ['zones', 'tariffs', 'extras'];

/** The part that a record is in, such as `zones/ibiza` or `holidays/malaga/29067`. */
export function partOf({ table, key }) {
  const words = key.split(' ');
  if (table === 'holidays') return [table, ...words.slice(0, -1)].join('/');
  return `${ZONE_TABLES.includes(table) ? 'zones' : table}/${words[0]}`;
}

const toRow = (table, record) => ({ table: table.name, key: keyOf(table, record), record });

/** Gives a function from a part to a digest of its records, which is null when it has none. */
export function digestsOf(tables) {
  const rows = TABLES.flatMap((table) => tables[table.name].map((record) => toRow(table, record)));
  const byPart = groupBy(rows, partOf);
  const toText = ({ record }) => JSON.stringify(Object.entries(record).sort());
  return (part) =>
    byPart.has(part)
      ? createHash('sha256').update(byPart.get(part).map(toText).sort().join()).digest('base64')
      : null;
}

/** The records of `kept` for which `isKept({ table, key })` holds, and all the others from `rest`. */
export const combine = (kept, rest, isKept) =>
  mapTables((table) => [
    ...rest[table.name].filter((record) => !isKept(toRow(table, record))),
    ...kept[table.name].filter((record) => isKept(toRow(table, record))),
  ]);

/** `[{ table, key, before, after }]` for each record that differs. A side that lacks it is undefined. */
export function diffTables(beforeTables, afterTables) {
  return TABLES.flatMap((table) => {
    const [before, after] = [beforeTables, afterTables].map((tables) =>
      byKey(table, tables[table.name]),
    );
    return [...new Set([...before.keys(), ...after.keys()])]
      .map((key) => ({ table: table.name, key, before: before.get(key), after: after.get(key) }))
      .filter((change) => !isDeepStrictEqual(change.before, change.after));
  });
}
