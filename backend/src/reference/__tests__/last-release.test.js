// The databases and sheets here were written by the code of those releases.
import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { RELEASED, restoreReleased } from '../../db/__tests__/released-database.js';
import { openDatabase } from '../../db/open-database.js';
import { TOWNS, price } from '../../fares/__tests__/price.js';
import { commandEnv, spawnServer } from '../../testing/processes.js';
import { followRelease } from '../follow-release.js';
import { importRecords } from '../import-records.js';
import { openReference } from '../index.js';
import { diffTables } from '../parts.js';
import { readTextFile } from '../read-file.js';
import { tableNamed } from '../tables.js';
import { clock, openSeeded, readTables, shipped } from './records.js';

const SHEETS = path.join(RELEASED, '0.2.0', 'sheets');

const released = (tableName, id) => shipped[tableName].find((record) => record.id === id);

async function openReleased(t, release) {
  const { url, drop } = await restoreReleased(release);
  const db = await openDatabase(url);
  t.after(() => db.destroy().then(drop));
  return { db, clock };
}

async function importSheets(context) {
  for (const file of readdirSync(SHEETS)) {
    const csv = await readTextFile(path.join(SHEETS, file));
    await importRecords(context, tableNamed(path.basename(file, '.csv')), csv);
  }
}

test('a database of 0.2.0 keeps every edit, and gets everything else of this release', async (t) => {
  const context = await openReleased(t, '0.2.0');
  const reference = await openReference(context);
  const tables = await readTables(context.db);

  const edits = {
    'tariffs ibiza day 2025-01-01': { perKm: 1.25 },
    'airports TFS': {
      aliases: ['Aeropuerto Reina Sofía', 'Sur'],
      meetingEs: released('airports', 'TFS').meetingEs,
    },
    // The release's arrivals point lies outside the terminal as the operator has moved it.
    'airports FUE': { lat: 28.4492, radiusMetres: 300, arrivalsLat: null },
    'holidays malaga 29067 2027-08-19': { name: 'Kept by the operator' },
    'holidays ibiza 2026-12-08': { everyYear: true, change: 'remove' },
    'holidays ibiza 2027-12-08': undefined,
    'extras barcelona-amb station always': { amount: 2.6 },
    'extras arrecife-urban radio_call always': undefined,
    'landmarks moll-adossat': {
      radiusMetres: 1000,
      outline: released('landmarks', 'moll-adossat').outline,
    },
  };
  const differing = new Map(
    diffTables(shipped, tables).map(({ table, key, after }) => [`${table} ${key}`, after]),
  );
  assert.deepEqual(new Set(differing.keys()), new Set(Object.keys(edits)));
  for (const [name, record] of differing)
    assert.deepEqual(record, edits[name] && { ...record, ...edits[name] }, name);

  const records = await reference.current();
  const tariffAt = (from, date) => price({ from, time: `${date}T12:00` }, records).tariff;
  assert.equal(tariffAt(TOWNS.ibiza, '2027-01-14').perKm, 1.25);
  assert.equal(tariffAt(TOWNS.ibiza, '2027-12-08').name, 'day');
  assert.equal(tariffAt(TOWNS.malaga, '2027-09-08').name, 'holiday');
  assert.match(reference.startLog.join('\n'), /zones\/ibiza: Yours stays in use/);

  await followRelease(context, shipped);
  assert.deepEqual(await readTables(context.db), tables);
});

test("a server's log names what its start renewed once, and what is the operator's each time", async (t) => {
  const { url, drop } = await restoreReleased('0.2.0');
  t.after(() => drop?.());
  async function logOfStart() {
    const server = await spawnServer(await commandEnv({ DATABASE_URL: url }));
    await server.stop();
    return server.output();
  }
  const [first, second] = [await logOfStart(), await logOfStart()];

  assert.match(first, /has renewed the prices or notes of .*zones\/mallorca-unified/);
  assert.doesNotMatch(second, /renewed/);
  for (const log of [first, second])
    assert.match(log, /zones\/ibiza: Yours stays in use[^]*operator -- release/);
});

test("an edit of 0.2.0 outlives a release that moves its record's validFrom", async (t) => {
  const context = await openReleased(t, '0.2.0');
  const moved = (records) => records.map((record) => ({ ...record, validFrom: '2026-06-01' }));
  const { state } = await followRelease(context, {
    ...shipped,
    tariffs: moved(shipped.tariffs),
    extras: moved(shipped.extras),
  });

  const { tariffs, extras } = state.tables;
  const ibizaByDay = tariffs.filter(({ zone, band }) => zone === 'ibiza' && band === 'day');
  const stations = extras.filter(
    ({ zone, code }) => zone === 'barcelona-amb' && code === 'station',
  );
  assert.deepEqual(
    [ibizaByDay.map(({ perKm }) => perKm), stations.map(({ amount }) => amount)],
    [[1.25], [2.6]],
  );
});

test('the sheets of 0.2.0 import into an upgraded database, and undo nothing', async (t) => {
  const context = await openReleased(t, '0.1.0');
  const { state } = await followRelease(context, shipped);
  await importSheets(context);
  assert.deepEqual(diffTables(state.tables, await readTables(context.db)), []);
});

test('the sheets of 0.2.0 import into a new database, and leave the new columns alone', async (t) => {
  const { db } = await openSeeded(t);
  await importSheets({ db, clock });
  const { airports, landmarks } = await readTables(db);
  assert.deepEqual(
    airports.map(({ meetingEs }) => meetingEs),
    shipped.airports.map(({ meetingEs }) => meetingEs),
  );
  assert.deepEqual(landmarks[0].outline, shipped.landmarks[0].outline);
});
