// Run once for each release, with TEST_DATABASE_URL and TEST_POSTGRES_BIN set:
//   node backend/src/db/__tests__/write-released-fixture.js
import { execFileSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { gzipSync } from 'node:zlib';
import { createCanvas } from '@napi-rs/canvas';
import { DRIVER_STEPS } from '@taxi-request/common';
import { PROJECT_ROOT } from '../../lib/project-root.js';
import { postgresBin } from '../../testing/postgres-cluster.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { newSqliteUrl } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';
import { MALAGA_CENTRE, acceptedRide, driveThrough, requestRide } from '../../testing/trips.js';

const { version } = JSON.parse(readFileSync(path.join(PROJECT_ROOT, 'package.json')));
const releaseDir = path.join(import.meta.dirname, 'released', version);
const scratch = (name) => path.join(createTempDir(), name);

const HOLIDAY_CSV = `area,town,date,everyYear,change,name,source,sourceYear,standing
malaga,29067,2027-08-19,no,add,Kept by the operator,Test fixture,2027,assumed`;

async function importFile(server, name, content, ...command) {
  const file = scratch(name);
  writeFileSync(file, content);
  await server.operator(...command, file);
}

/** Stores some of everything, and resolves to what each person then reads. */
async function fill(server) {
  const { passenger, driver, ride } = await acceptedRide(server, {
    passenger: { phone: '+34 600 000 000' },
    trip: { note: 'Año nuevo 🧳' },
  });
  await importFile(
    server,
    'photo.png',
    await createCanvas(8, 8).encode('png'),
    'drivers',
    'photo',
    driver.email,
  );
  await importFile(server, 'holidays.csv', HOLIDAY_CSV, 'holidays', 'import');
  await passenger.call('POST /favourites', { label: 'Hotel', place: MALAGA_CENTRE });
  await (await passenger.connect()).ask('chat.send', { rideId: ride.id, body: 'Größe M, ¿vale?' });
  await (await driver.connect()).ask('chat.read', { rideId: ride.id });
  await driveThrough(driver, ride, DRIVER_STEPS);
  await requestRide(passenger);

  const read = async ({ email, password, token, call }, lines) => ({
    email,
    password,
    token,
    answers: Object.fromEntries(
      await Promise.all(
        ['GET /me', 'GET /rides', ...lines].map(async (line) => [line, await call(line)]),
      ),
    ),
  });
  return [
    await read(passenger, ['GET /favourites', `GET /rides/${ride.id}/messages`]),
    await read(driver, ['GET /me/driver', 'GET /offers']),
  ];
}

const DATABASES = {
  sqlite: {
    databaseUrl: newSqliteUrl(),
    async dump(server) {
      const file = scratch('backup.db');
      await server.operator('backup', file);
      return readFileSync(file);
    },
  },
  postgres: {
    dump: ({ settings }) =>
      execFileSync(path.join(postgresBin, 'pg_dump'), [
        '--inserts',
        '--no-owner',
        settings.databaseUrl,
      ]),
  },
};

mkdirSync(releaseDir, { recursive: true });
for (const [name, { databaseUrl, dump }] of Object.entries(DATABASES)) {
  let stop;
  const server = await startTestServer({ after: (cleanUp) => (stop = cleanUp) }, { databaseUrl });
  writeFileSync(
    path.join(releaseDir, `${name}.json`),
    JSON.stringify(await fill(server), null, 2),
    { flag: 'wx' },
  );
  writeFileSync(path.join(releaseDir, `${name}.gz`), gzipSync(await dump(server)));
  await stop();
}
