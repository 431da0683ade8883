import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { DRIVER_STEPS, SYSTEM_CANCEL_REASONS } from '@taxi-request/common';
import { sql } from 'kysely';
import { dumpDatabase } from '../../testing/dump-database.js';
import { eventually } from '../../testing/event-log.js';
import { TAXI } from '../../testing/people.js';
import { newSqliteUrl } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';
import { MALAGA_AIRPORT, acceptedRide, driveThrough, outcome } from '../../testing/trips.js';

const HOME = { lat: 36.718123, lng: -4.422456 };

/** A finished ride with something personal in every place that can hold it. Resolves to its `traces` too. */
async function rideWithTraces(server) {
  const person = {
    displayName: 'Private Passenger',
    email: 'private@example.com',
    phone: '+34 600 123 456',
  };
  const scene = await acceptedRide(server, {
    passenger: person,
    driver: { displayName: 'Private Driver', email: 'cabbie@example.com' },
    trip: { pickup: HOME, note: 'Ring the blue bell' },
  });
  const { passenger, driver, ride } = scene;
  await passenger.call('POST /favourites', { label: 'Hideaway', place: HOME });
  await passenger.call('POST /quotes', { pickup: MALAGA_AIRPORT, destination: HOME });
  await (await passenger.connect()).ask('chat.send', { rideId: ride.id, body: 'I wear a red hat' });
  await (
    await driver.connect()
  ).ask('chat.send', { rideId: ride.id, body: 'Coming, Private Passenger' });
  await driveThrough(driver, ride, DRIVER_STEPS);
  const { pickup, routePolyline } = ride.quote;
  const texts = ['Hideaway', 'blue bell', 'red hat', pickup.label, routePolyline.slice(0, 6)];
  return {
    ...scene,
    traces: [...Object.values(person), ...Object.values(HOME).map(String), ...texts],
  };
}

const found = (traces, text) => traces.filter((trace) => text.includes(trace));
const storedText = async (server) => JSON.stringify(await dumpDatabase(server.db));

test('neither side can delete their account during a ride', async (t) => {
  const { passenger, driver } = await acceptedRide(await startTestServer(t));
  for (const person of [passenger, driver])
    assert.equal(outcome(await person.send('DELETE /me')), '409 active_ride');
});

test('a deleted passenger leaves nothing personal, and the driver keeps a ride between towns', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, traces } = await rideWithTraces(server);
  const socket = await passenger.connect();
  assert.deepEqual(found(traces, await storedText(server)), traces);

  await passenger.call('DELETE /me');

  assert.deepEqual(found(traces, await storedText(server)), []);
  await eventually(() => socket.disconnected);
  assert.equal(outcome(await passenger.send('GET /me')), '401 unauthorized');
  const [ride] = await driver.call('GET /rides');
  assert.deepEqual(
    [ride.status, ride.passenger, ride.quote.pickup.address],
    ['completed', null, 'Málaga'],
  );
});

const onDisk = (file) =>
  readdirSync(path.dirname(file))
    .map((name) => readFileSync(path.join(path.dirname(file), name), 'utf8'))
    .join();

async function rideOnSqlite(t) {
  const databaseUrl = newSqliteUrl();
  const server = await startTestServer(t, { databaseUrl });
  return { ...(await rideWithTraces(server)), server, file: databaseUrl.replace('sqlite:', '') };
}

test('SQLite’s files keep no old copy either', async (t) => {
  const { passenger, traces, file } = await rideOnSqlite(t);

  assert.deepEqual(found(traces, onDisk(file)), traces);
  await passenger.call('DELETE /me');
  assert.deepEqual(found(traces, onDisk(file)), []);
});

test('a deletion does not wait for a backup, and erases the old copies after it', async (t) => {
  const { server, passenger, traces, file } = await rideOnSqlite(t);
  // A server that waited would outwait the reader, and the traces would be gone by its answer.
  await sql`pragma busy_timeout = 120000`.execute(server.db);
  const reading = `const db = require('better-sqlite3')(process.argv[1]).exec('begin; select * from users');
    console.log('reading');
    setTimeout(() => db.close(), 60000);`;
  const backup = spawn(process.execPath, ['-e', reading, file], { cwd: import.meta.dirname });
  t.after(() => backup.kill());
  await once(backup.stdout, 'data');

  await passenger.call('DELETE /me');
  assert.deepEqual(found(traces, await storedText(server)), []);
  assert.notDeepEqual(found(traces, onDisk(file)), []);

  backup.kill();
  await eventually(() => found(traces, onDisk(file)).length === 0);
});

/** Rewrites a ride's stored quote, as another release might have left it. */
async function rewriteQuote({ db }, { quoteId }, change) {
  const isIt = ['id', '=', quoteId];
  const { body } = await db
    .selectFrom('quotes')
    .select('body')
    .where(...isIt)
    .executeTakeFirst();
  await db
    .updateTable('quotes')
    .set({ body: JSON.stringify(change(JSON.parse(body))) })
    .where(...isIt)
    .execute();
}

test('a quote keeps nothing that is not known to be safe, whatever was stored in it', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await rideWithTraces(server);
  await rewriteQuote(server, ride, (quote) => ({
    ...quote,
    pickup: { ...quote.pickup, town: 'Secret 1', floor: 'Secret 2' },
    meetingPoint: { ...HOME, name: 'Secret 3', walkMin: 3, isRank: false, text: null },
    fieldOfALaterRelease: 'Secret 4',
  }));

  await passenger.call('DELETE /me');

  assert.doesNotMatch(await storedText(server), /Secret/);
  const { quote } = await driver.call(`GET /rides/${ride.id}`);
  assert.deepEqual(
    [quote.pickup.town, quote.fareHigh, quote.tariff],
    ['Málaga', ride.quote.fareHigh, ride.quote.tariff],
  );
});

test('text that release 0.2.0 kept as a deleted passenger’s town goes at the next start', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await rideWithTraces(server);
  await passenger.call('DELETE /me');
  await rewriteQuote(server, ride, ({ anonymous, pickup, destination, ...quote }) => ({
    ...quote,
    pickup: { ...pickup, address: 'Secret Villa', town: 'Secret Villa' },
    // Rounding can move a place over a boundary, so a real town is believed.
    destination: { ...destination, address: 'Marbella', town: 'Marbella' },
  }));

  await server.restart();

  assert.doesNotMatch(await storedText(server), /Secret/);
  const { quote } = await driver.call(`GET /rides/${ride.id}`);
  assert.deepEqual([quote.pickup.address, quote.destination.address], ['Málaga', 'Marbella']);
});

test('a deleted driver leaves no name or plate, and the email is free again', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride: before } = await rideWithTraces(server);
  await driver.call('DELETE /me');

  assert.deepEqual(
    found(['Private Driver', driver.email, TAXI.vehiclePlate, 'Coming,'], await storedText(server)),
    [],
  );
  const [ride] = await passenger.call('GET /rides');
  assert.deepEqual([ride.driver, ride.quote], [null, before.quote]);

  const form = {
    email: driver.email,
    password: driver.password,
    role: 'driver',
    displayName: 'New',
    language: 'es',
  };
  const { token } = await server.client().call('POST /auth/sign-in', form);
  assert.deepEqual(await server.client(token).call('GET /rides'), []);
});

test('a driver’s reason for cancelling goes with the passenger’s account, but the system’s stays', async (t) => {
  const server = await startTestServer(t);
  const reasonAfterDeletion = async (end) => {
    const scene = await acceptedRide(server);
    await end(scene);
    await scene.passenger.call('DELETE /me');
    return (await scene.driver.call(`GET /rides/${scene.ride.id}`)).cancelReason;
  };
  const byDriver = ({ driver, ride }) =>
    driver.call(`POST /rides/${ride.id}/cancel`, { reason: 'Nobody at Secret Villa' });
  const byOperator = ({ ride }) => server.operator('rides', 'end', ride.id);

  assert.equal(await reasonAfterDeletion(byDriver), null);
  assert.equal(await reasonAfterDeletion(byOperator), SYSTEM_CANCEL_REASONS.operator);
});
