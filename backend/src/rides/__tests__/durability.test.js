import assert from 'node:assert/strict';
import fs from 'node:fs';
import { syncBuiltinESMExports } from 'node:module';
import { test } from 'node:test';
import { sql } from 'kysely';
import { unsynced } from '../../db/disk-sync.js';
import { eventually } from '../../testing/event-log.js';
import { newSqliteUrl } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';
import { TO_AIRPORT, requestRide } from '../../testing/trips.js';

const SYNC_LEVELS = ['off', 'normal', 'full'];
const levelOf = async (db) =>
  SYNC_LEVELS[(await sql`pragma synchronous`.execute(db)).rows[0].synchronous];

test('a request is confirmed only once it is on the disk, and a slow disk holds up no quote', async (t) => {
  const databaseUrl = newSqliteUrl();
  const server = await startTestServer(t, { databaseUrl });
  const [passenger, other] = [await server.signUp(), await server.signUp()];
  const { mock } = t.mock.method(fs, 'fdatasync', () => {});
  syncBuiltinESMExports();
  t.after(() => syncBuiltinESMExports(mock.restore()));

  let isConfirmed = false;
  const request = requestRide(passenger).then(() => (isConfirmed = true));
  const [descriptor, finishSync] = (await eventually(() => mock.calls[0])).arguments;
  const synced = fs.fstatSync(descriptor);
  await other.call('POST /quotes', TO_AIRPORT);
  const wasConfirmedEarly = isConfirmed;
  finishSync();
  await request;

  assert.equal(wasConfirmedEarly, false);
  assert.equal(synced.ino, fs.statSync(`${databaseUrl.replace('sqlite:', '')}-wal`).ino);
});

test('every other write is still synced by SQLite, also after an unsynced one has failed', async (t) => {
  const { db } = await startTestServer(t, { databaseUrl: newSqliteUrl() });
  for (let round = 0; round < 2; round += 1) {
    assert.equal(await unsynced(db, levelOf), 'normal');
    await assert.rejects(unsynced(db, (connection) => sql`no such statement`.execute(connection)));
    assert.equal(await levelOf(db), 'full');
  }
});
