import { readFileSync } from 'node:fs';
import { mergeRows } from './merge-rows.js';
import { readRecords } from './read-records.js';
import { mapTables } from './tables.js';

let shipped;

/** The files in backend/reference, as `{ tableName: records }`. */
export function readShippedTables() {
  shipped ??= mapTables((table) => {
    const csv = readFileSync(new URL(`../../reference/${table.name}.csv`, import.meta.url), 'utf8');
    return mergeRows(table, [], readRecords(table, csv).rows);
  });
  return shipped;
}
