import assert from 'node:assert/strict';
import { existsSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { MINUTE_MS } from '@taxi-request/common';
import { cachedDataDir } from '../../testing/cached-map.js';
import { dumpDatabase } from '../../testing/dump-database.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { startTestServer } from '../../testing/test-server.js';
import { TO_AIRPORT, acceptedRide, driveThrough } from '../../testing/trips.js';

const CENTRE = '"36.718, -4.4224"';

async function start(t) {
  const env = { DATA_DIR: await cachedDataDir('sample'), MAP_SOURCE: 'sample' };
  const server = await startTestServer(t, { env });
  const dir = createTempDir();
  const passenger = await server.signUp();
  return {
    server,
    output: path.join(dir, 'fitted.csv'),
    quoteAt: (at) => passenger.call('POST /quotes', { ...TO_AIRPORT, at }),
    judge(lines, ...options) {
      writeFileSync(path.join(dir, 'trips.csv'), lines.join('\r\n'));
      return server.operator('accuracy', path.join(dir, 'trips.csv'), ...options);
    },
  };
}

const cellsOf = (report, part) =>
  report
    .split('\n')
    .find((line) => line.includes(part))
    .trim()
    .split(/ {2,}/);

test('finished rides are compared with their quotes, and absurd ones left out', async (t) => {
  const { server } = await start(t);
  assert.match(await server.operator('accuracy'), /no trips/);

  for (const timesQuoted of [2, 0.01]) {
    const { driver, ride } = await acceptedRide(server);
    await driveThrough(driver, ride, ['arrived', 'in_progress']);
    server.clock.advance(ride.quote.durationMin * timesQuoted * MINUTE_MS);
    await driveThrough(driver, ride, ['completed']);
  }
  const report = await server.operator('accuracy');
  assert.deepEqual(cellsOf(report, 'working day'), ['working day', '1', '50%', '0.50', '100%']);
  assert.match(report, /Left out 1 of 2 rides/);
});

test('a sheet reads the same however it was saved, and nothing of it is stored', async (t) => {
  const { server, judge, quoteAt } = await start(t);
  const { durationMin, distanceKm, cautious } = await quoteAt('2027-01-14T18:05');
  const fare = cautious.fare + 0.5;
  const before = await dumpDatabase(server.db);

  const clean = await judge([
    'from,to,time,minutes,km,fare',
    `${CENTRE},Málaga airport,2027-01-14T18:05,${durationMin},${distanceKm},${fare}`,
  ]);
  const [, trips, timeError, , , kmError, , overCautiousFare] = cellsOf(clean, 'evening rush');
  assert.deepEqual([trips, timeError, kmError, overCautiousFare], ['1', '0%', '0%', '100%']);

  const spanish = (number) => String(number).replace('.', ',');
  const asSaved = await judge([
    'Receipts of January;;;;;;;',
    '',
    'Date;Time;From lat;From lng;TO;Minutes;Km;Fare (€)',
    `14/01/2027;6:05:42 PM;36,718;-4,4224;AGP;0:${durationMin}:00;${spanish(distanceKm)} km;${spanish(fare)} €`,
    ';;;;;;;',
  ]);
  assert.equal(asSaved, clean);
  assert.deepEqual(await dumpDatabase(server.db), before);
});

test('a row that cannot be read refuses the sheet, and one that cannot be quoted is named', async (t) => {
  const { judge } = await start(t);
  const header = 'from,to,time,minutes';
  await assert.rejects(
    judge([header, `${CENTRE},AGP,08:30,20`]),
    /Row 2: It lacks a time with its date/,
  );
  await assert.rejects(judge([header, `${CENTRE},AGP,2027-01-14 08:30,0:20`]), /hours or minutes/);
  await assert.rejects(
    judge([header, `${CENTRE},AGP,02/03/2027 08:30,20`]),
    /day or the month first/,
  );

  const report = await judge([
    header,
    `${CENTRE},AGP,2013-07-01 08:30,20`,
    `${CENTRE},zzqxv,2027-01-14 08:30,20`,
  ]);
  assert.equal(cellsOf(report, 'morning rush')[1], '1');
  assert.match(report, /Row 3: No place matches "zzqxv"/);
});

test('--fit follows many trips, hardly moves for a few, and ignores absurd ones', async (t) => {
  const { server, judge, quoteAt, output } = await start(t);
  const times = ['2027-01-14T08:30', '2027-01-14T12:00', '2027-01-14T18:00'];
  const minutesNow = () => Promise.all(times.map(async (at) => (await quoteAt(at)).durationMin));
  const [morning, noon, evening] = await minutesNow();
  const rows = (count, time, minutes) => Array(count).fill(`${CENTRE},AGP,${time},${minutes}`);

  const sheet = [
    'from,to,time,minutes',
    ...rows(400, times[0], morning + 8),
    ...rows(1, times[1], noon + 8),
    ...rows(400, times[2], 600),
  ];
  await judge(sheet, '--fit', '--output', output);
  assert.ok(existsSync(output));
  assert.deepEqual(await minutesNow(), [morning, noon, evening]);

  await server.operator('traffic', 'import', output);
  const after = await minutesNow();
  assert.ok(Math.abs(after[0] - (morning + 8)) <= 1 && after[1] - noon <= 1, `${after}`);
  assert.equal(after[2], evening);
});
