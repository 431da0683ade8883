import assert from 'node:assert/strict';
import {
  copyFileSync,
  existsSync,
  readFileSync,
  readdirSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import path from 'node:path';
import { describe, test } from 'node:test';
import { SECOND_MS } from '@taxi-request/common';
import { sql } from 'kysely';
import { restoreReleased } from '../db/__tests__/released-database.js';
import { openDatabase } from '../db/open-database.js';
import { commandEnv, runProjectCommand, spawnServer } from '../testing/processes.js';
import { createTempDir } from '../testing/temp-dir.js';
import { needsPostgres, newSqliteUrl, postgresServerUrl } from '../testing/test-database.js';
import { startTestServer } from '../testing/test-server.js';
import { MALAGA_CENTRE, TO_AIRPORT, outcome } from '../testing/trips.js';

const PAGE_BYTES = 4096;
const fileOf = (url) => url.replace('sqlite:', '');

async function health(server) {
  server.clock.advance(SECOND_MS);
  return outcome(await server.client().send('GET /health'));
}

function assertRefusedPlainly({ exitCode, stderr }, message) {
  assert.equal(exitCode, 1);
  assert.match(stderr, message);
  assert.doesNotMatch(stderr, /^\s+at /m);
}

/** Resolves to what a server says as it refuses to start. */
const refusalToServe = (env) =>
  spawnServer(env).then(
    (server) => server.stop().then(() => assert.fail('It started')),
    ({ message }) => message,
  );

describe('SQLite', { skip: Boolean(postgresServerUrl) && 'runs with the SQLite suite' }, () => {
  test('on a full disk, calls and /health say unavailable until there is room again', async (t) => {
    const server = await startTestServer(t, { env: { LOG_LEVEL: 'silent' } });
    const passenger = await server.signUp();
    const limitPages = (count) => sql.raw(`pragma max_page_count = ${count}`).execute(server.db);
    const firstRefusal = async (...call) => {
      const answer = await passenger.send(...call);
      return answer.status === 200 ? firstRefusal(...call) : outcome(answer);
    };
    assert.equal(await health(server), '200');

    await limitPages(1);
    assert.equal(await firstRefusal('POST /quotes', TO_AIRPORT), '503 unavailable');
    assert.equal(
      await firstRefusal('POST /favourites', { label: 'Hotel', place: MALAGA_CENTRE }),
      '503 unavailable',
    );
    assert.equal(await health(server), '503 unavailable');

    await limitPages(2 ** 30);
    assert.equal(await health(server), '200');
  });

  const DAMAGE = {
    emptied: [() => Buffer.alloc(0), /is empty\. Restore a backup/],
    'cut short': [(bytes) => bytes.subarray(0, bytes.length / 2), /is damaged.*Restore a backup/],
    overwritten: [(bytes) => bytes.fill('?'), /is damaged.*Restore a backup/],
    'damaged in one table': [
      (bytes, usersPage) => bytes.fill(0, (usersPage - 1) * PAGE_BYTES, usersPage * PAGE_BYTES),
      /is damaged.*Restore a backup/,
    ],
  };

  for (const [name, [damage, message]] of Object.entries(DAMAGE)) {
    test(`a database that is ${name} is neither served nor backed up, and stays as it is`, async () => {
      const env = await commandEnv();
      const file = fileOf(env.DATABASE_URL);
      const db = await openDatabase(env.DATABASE_URL);
      const { rows } = await sql`select rootpage from sqlite_schema where name = 'users'`.execute(
        db,
      );
      await db.destroy();
      const damaged = damage(readFileSync(file), rows[0].rootpage);
      writeFileSync(file, damaged);
      const backups = createTempDir();

      const said = await refusalToServe(env);
      assert.match(said, message);
      assert.doesNotMatch(said, /^\s+at /m);
      assertRefusedPlainly(
        await runProjectCommand(['operator', 'backup', path.join(backups, 'copy.db')], env),
        message,
      );
      assert.deepEqual(readdirSync(backups), []);
      assert.ok(readFileSync(file).equals(damaged));
    });
  }

  test('a log whose database is missing is not thrown away for a fresh start', async (t) => {
    const server = await startTestServer(t);
    const url = newSqliteUrl();
    const log = `${fileOf(url)}-wal`;
    await server.signUp();
    copyFileSync(`${fileOf(server.settings.databaseUrl)}-wal`, log);

    await assert.rejects(openDatabase(url), /is missing\. Restore a backup/);
    assert.ok(!existsSync(fileOf(url)));
    rmSync(log);
    await (await openDatabase(url)).destroy();
  });

  test('a database that a server has used is missed, until what is left of it is deleted', async () => {
    const url = newSqliteUrl();
    await (await openDatabase(url, { serving: true })).destroy();
    rmSync(fileOf(url));

    await assert.rejects(openDatabase(url), /is missing\. Restore a backup, or delete .*-server/);
    rmSync(`${fileOf(url)}-server`);
    await (await openDatabase(url)).destroy();
  });

  test('a backup makes no database, and migrates none', async () => {
    const copy = path.join(createTempDir(), 'copy.db');
    const backUp = (env) => runProjectCommand(['operator', 'backup', copy], env);
    assertRefusedPlainly(await backUp(await commandEnv()), /There is no database/);

    const { url } = await restoreReleased('0.2.0');
    assert.equal((await backUp(await commandEnv({ DATABASE_URL: url }))).exitCode, 0);
    const db = await openDatabase(`sqlite:${copy}`, { asItIs: true });
    const migrations = await db.selectFrom('kysely_migration').select('name').execute();
    await db.destroy();
    assert.equal(migrations.at(-1).name, '005-between-processes');
  });

  test('a backup that fails midway says so, and leaves no file', async (t) => {
    const server = await startTestServer(t, { housekeeping: false });
    const backups = createTempDir();
    await sql`pragma query_only = on`.execute(server.db);

    await assert.rejects(server.operator('backup', path.join(backups, 'copy.db')), {
      name: 'Refusal',
      message: /^No backup was made\. Cannot write .*copy\.db: /,
    });
    assert.deepEqual(readdirSync(backups), []);
  });

  test('a second server is refused, but not the operator, nor a start after a kill', async (t) => {
    const env = await commandEnv();
    const first = await spawnServer(env);
    t.after(() => first.stop());

    assert.match(await refusalToServe(env), /Another server is using .*test\.db/);
    const backup = path.join(createTempDir(), 'copy.db');
    assert.equal((await runProjectCommand(['operator', 'backup', backup], env)).exitCode, 0);

    await first.stop('SIGKILL');
    const next = await spawnServer(env);
    t.after(() => next.stop());
    assert.equal((await fetch(`${next.url}/health`)).status, 200);
  });
});

test('/health is 503 while PostgreSQL can only be read', needsPostgres, async (t) => {
  const server = await startTestServer(t, { env: { LOG_LEVEL: 'silent' } });
  assert.equal(await health(server), '200');

  const name = new URL(server.settings.databaseUrl).pathname.slice(1);
  await sql`alter database ${sql.id(name)} set default_transaction_read_only = on`.execute(
    server.db,
  );
  await server.restart();

  assert.equal(await health(server), '503 unavailable');
});
