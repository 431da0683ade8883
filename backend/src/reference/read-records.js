import { isDeepStrictEqual } from 'node:util';
import { optional, yesOrNo } from './cells.js';
import { readRows } from './read-rows.js';
import { refuseFile } from './refuse-file.js';
import { keyOf } from './tables.js';

export const REMOVE_COLUMN = 'remove';

/**
 * Reads CSV text as rows of `table`: `{ rows: [{ number, key, values, remove }], ignoredColumns }`.
 * Only the key's columns must be there. `towns` (see towns.js) lets a municipality go by name.
 */
export function readRecords(table, csv, towns) {
  // A row to remove needs only its key, so it is for merge-rows.js to say what must be filled in.
  const columns = Object.fromEntries(
    Object.entries(table.columns).map(([name, cell]) => [
      name,
      table.key.includes(name) ? cell : { blank: undefined, ...cell },
    ]),
  );
  columns[REMOVE_COLUMN] = optional(yesOrNo, false);
  const sheet = readRows(csv, columns, { required: table.key, towns });

  const rows = new Map();
  const causes = [];
  for (const { number, values: cells } of sheet.rows) {
    const { [REMOVE_COLUMN]: remove = false, ...values } = cells;
    const key = keyOf(table, values);
    const twin = rows.get(key);
    if (!twin) rows.set(key, { number, key, values, remove });
    else if (twin.remove !== remove || !isDeepStrictEqual(twin.values, values)) {
      causes.push(
        `Row ${number}: It differs from row ${twin.number}, which has the same ${table.key.join(', ')}.`,
      );
    }
  }
  if (causes.length > 0) throw refuseFile(causes);
  return { rows: [...rows.values()], ignoredColumns: sheet.ignoredColumns };
}
