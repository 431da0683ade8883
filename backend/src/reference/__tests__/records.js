import { createTestDatabase } from '../../testing/test-database.js';
import { importRecords } from '../import-records.js';
import { openReference } from '../index.js';
import { readShippedTables } from '../shipped.js';
import { readState } from '../store.js';
import { tableNamed } from '../tables.js';
import { CSV_STYLES, writeRecords } from '../write-records.js';

export const clock = { now: () => Date.parse('2027-01-06T12:00Z') };
export const shipped = readShippedTables();

/** A shipped tariff record, with `changes`. */
export const tariff = (zone, band, changes) => ({
  ...shipped.tariffs.find((record) => record.zone === zone && record.band === band),
  ...changes,
});

export const toCsv = (tableName, records, style = 'es') =>
  writeRecords(tableNamed(tableName), records, CSV_STYLES[style]);

/** The records as a file in which each is marked for removal. */
export const toRemovalCsv = (tableName, records) =>
  toCsv(tableName, records).replaceAll(';\r\n', ';sí\r\n');

export const readTables = async (db) => (await readState(db)).tables;

/** A seeded database: `{ db, reference, importCsv(table, csv, options), importRows(table, records, options) }`. */
export async function openSeeded(t, towns) {
  const db = await createTestDatabase(t);
  const reference = await openReference({ db, clock });
  const importCsv = (tableName, csv, options) =>
    importRecords({ db, clock, towns }, tableNamed(tableName), csv, options);
  const importRows = (tableName, records, options) =>
    importCsv(tableName, toCsv(tableName, records), options);
  return { db, reference, importCsv, importRows };
}
