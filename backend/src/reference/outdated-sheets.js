// A sheet that was exported before an upgrade still holds the values that the upgrade replaced.
import { isDeepStrictEqual } from 'node:util';
import { groupBy } from '../lib/group-by.js';
import { byKey } from './tables.js';

const pickCells = (values, isWanted) =>
  Object.fromEntries(Object.entries(values).filter(([name, value]) => isWanted(name, value)));

/** What to remember of an upgrade's changes: `[{ table, key, values, wasRemoved }]`. */
export const replacedValues = (changes) =>
  changes
    .filter(({ before }) => before)
    .map(({ table, key, before, after }) => ({
      table,
      key,
      values: pickCells(before, (name, value) => !isDeepStrictEqual(value, after?.[name])),
      wasRemoved: !after,
    }));

/** A sheet's rows without the cells and records that would undo an upgrade: `{ rows, outdatedKeys }`. */
export function withoutOutdated(table, rows, { tables, replaced }) {
  const stored = byKey(table, tables[table.name]);
  const history = groupBy(
    replaced.filter((past) => past.table === table.name),
    ({ key }) => key,
  );
  const outdatedKeys = [];

  function renew(row) {
    const current = stored.get(row.key);
    const pasts = (history.get(row.key) ?? []).filter(({ wasRemoved }) => wasRemoved === !current);
    if (row.remove || pasts.length === 0) return [row];

    const isAsIn = (record, name) =>
      name in record && isDeepStrictEqual(record[name], row.values[name]);
    const names = Object.keys(row.values);
    if (!current) {
      const isUntouched = ({ values }) =>
        names.every((name) => !(name in values) || isAsIn(values, name));
      if (!pasts.some(isUntouched)) return [row];
      outdatedKeys.push(row.key);
      return [];
    }
    const outdated = names.filter(
      (name) => !isAsIn(current, name) && pasts.some(({ values }) => isAsIn(values, name)),
    );
    if (outdated.length > 0) outdatedKeys.push(row.key);
    return [{ ...row, values: pickCells(row.values, (name) => !outdated.includes(name)) }];
  }

  return { rows: rows.flatMap(renew), outdatedKeys };
}
