import assert from 'node:assert/strict';
import { copyFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { createCanvas, loadImage } from '@napi-rs/canvas';
import { DAY_MS, SYSTEM_CANCEL_REASONS } from '@taxi-request/common';
import { cachedMapDir } from '../../testing/cached-map.js';
import { eventually } from '../../testing/event-log.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { newSqliteUrl } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';
import {
  FROM_AIRPORT,
  MALAGA_CENTRE,
  acceptedRide,
  driveThrough,
  outcome,
  requestRide,
} from '../../testing/trips.js';
import { playDriver } from '../operator/practice-driver.js';

function writeTempFile(name, content) {
  const file = path.join(createTempDir(), name);
  writeFileSync(file, content);
  return file;
}

test('the list of drivers can be narrowed, and a name cannot steer the terminal', async (t) => {
  const server = await startTestServer(t);
  assert.equal(await server.operator('drivers', 'list'), 'No drivers.');
  const verified = await server.signUp({ role: 'driver' });
  const pending = await server.signUp({
    role: 'driver',
    displayName: 'A\u001b[2J\nB',
    driver: { verification: 'pending' },
  });

  const list = await server.operator('drivers', 'list', '--only', 'pending');
  assert.ok(list.includes(pending.email) && !list.includes(verified.email));
  assert.ok(list.includes('A [2J B'));
});

test('verifying needs a driver, and a complete profile', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.signUp({
    role: 'driver',
    driver: { verification: 'pending', vehiclePlate: '' },
  });

  await assert.rejects(
    server.operator('drivers', 'verify', (await server.signUp()).email),
    /No driver has the email/,
  );
  await assert.rejects(
    server.operator('drivers', 'verify', driver.email),
    /not yet filled in: vehiclePlate/,
  );
  assert.equal((await driver.call('GET /me/driver')).verification, 'pending');
});

/** A server whose operator has a map, and `verify(columns)`, which verifies a new driver. */
async function startWithApplicants(t) {
  const server = await startTestServer(t);
  server.settings.mapDir = await cachedMapDir('sample');
  async function verify(columns) {
    const driver = { verification: 'pending', ...columns };
    return server.operator(
      'drivers',
      'verify',
      (await server.signUp({ role: 'driver', driver })).email,
    );
  }
  return { server, verify };
}

test("a verified driver's plate or licence is refused to another, however it is typed", async (t) => {
  const { server, verify } = await startWithApplicants(t);
  const taxi = { licenceNumber: '123', municipality: 'Alicante', vehiclePlate: '4821 LMT' };
  const holder = await server.signUp({ role: 'driver', driver: taxi });
  const otherCar = { ...taxi, vehiclePlate: '0007 BCD' };

  await assert.rejects(
    verify({ vehiclePlate: '4821-lmt' }),
    new RegExp(`${holder.email} has this plate`),
  );
  await assert.rejects(
    verify({ ...otherCar, licenceNumber: '0123', municipality: 'ALACANT' }),
    /has this licence/,
  );
  // Each town numbers its own licences, and those refused above block nobody.
  assert.match(await verify({ ...otherCar, municipality: 'Benidorm' }), /verified/);
  assert.match(await server.operator('drivers', 'verify', holder.email), /verified/);

  await server.operator('drivers', 'reject', holder.email);
  assert.match(await verify(taxi), /verified/);
});

test('a licence from outside every area is verified with a warning', async (t) => {
  const { verify } = await startWithApplicants(t);
  assert.match(
    await verify({ municipality: 'Madrid' }),
    /verified.*\nWarning: "Madrid" is not a municipality of any service area/,
  );
  for (const municipality of ['malaga', 'Palma de Mallorca', 'Las Palmas'])
    assert.doesNotMatch(await verify({ municipality, vehiclePlate: municipality }), /Warning/);
});

test('a photo is cut square and shown to the passenger, and the one before it is gone', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const picture = writeTempFile('portrait.png', await createCanvas(900, 600).encode('png'));
  const setPhoto = async (file) => {
    await server.operator('drivers', 'photo', driver.email, file);
    return (await passenger.call(`GET /rides/${ride.id}`)).driver.photoUrl;
  };

  const [oldUrl, newUrl] = [await setPhoto(picture), await setPhoto(picture)];
  const image = await loadImage(await server.client().call(`GET ${newUrl}`));
  assert.deepEqual([image.width, image.height], [320, 320]);
  assert.equal(outcome(await server.client().send(`GET ${oldUrl}`)), '404 not_found');
  await assert.rejects(
    setPhoto(writeTempFile('notes.jpg', 'not a picture')),
    /not a JPEG, PNG or WebP/,
  );
  await assert.rejects(setPhoto('missing.jpg'), /There is no file/);
});

test('a reset password signs the account out everywhere', async (t) => {
  const server = await startTestServer(t);
  const passenger = await server.signUp();
  const socket = await passenger.connect();
  const [, password] = (await server.operator('accounts', 'reset-password', passenger.email)).match(
    /New password: (\S+)/,
  );

  await eventually(() => socket.disconnected);
  const signIn = (form) => server.client().send('POST /auth/sign-in', form);
  const answers = [
    await passenger.send('GET /me'),
    await signIn(passenger),
    await signIn({ email: passenger.email, password }),
  ];
  assert.deepEqual(answers.map(outcome), ['401 unauthorized', '401 invalid_credentials', '200']);
});

test('a reset password lasts a day, and the one chosen after it for good', async (t) => {
  const server = await startTestServer(t);
  const { email } = await server.signUp();
  const reset = async () =>
    (await server.operator('accounts', 'reset-password', email)).match(/New password: (\S+)/)[1];
  const signIn = (password) => server.client().send('POST /auth/sign-in', { email, password });

  const unused = await reset();
  server.clock.advance(DAY_MS);
  assert.equal(outcome(await signIn(unused)), '401 invalid_credentials');

  const change = { currentPassword: await reset(), newPassword: 'a password of my own' };
  await server
    .client((await signIn(change.currentPassword)).body.token)
    .call('POST /me/password', change);
  server.clock.advance(DAY_MS);
  assert.equal(outcome(await signIn(change.newPassword)), '200');
});

test('a stuck ride is listed and ended, and its passenger hears it', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  await driveThrough(driver, ride, ['arrived']);
  const socket = await passenger.connect();

  assert.match(await server.operator('rides', 'list'), new RegExp(`${ride.id} +arrived`));
  await server.operator('rides', 'end', passenger.email);
  const event = await socket.hears('ride.status', ({ status }) => status === 'cancelled_driver');
  assert.equal(event.ride.cancelReason, SYSTEM_CANCEL_REASONS.operator);
  await assert.rejects(server.operator('rides', 'end', ride.id), /No active ride/);
});

test('a backup taken while serving restores accounts, rides and favourites', async (t) => {
  const server = await startTestServer(t, { databaseUrl: newSqliteUrl() });
  const { passenger, ride } = await acceptedRide(server);
  const favourite = await passenger.call('POST /favourites', {
    label: 'Hotel',
    place: MALAGA_CENTRE,
  });
  const backup = path.join(createTempDir(), "Monday's backup.db");

  await Promise.all([
    server.operator('backup', backup),
    passenger.call('POST /quotes', FROM_AIRPORT),
  ]);
  await passenger.call(`DELETE /favourites/${favourite.id}`);
  await assert.rejects(server.operator('backup', backup), /exists already/);

  const databaseUrl = newSqliteUrl();
  copyFileSync(backup, databaseUrl.replace('sqlite:', ''));
  const restored = (await startTestServer(t, { databaseUrl })).client(passenger.token);
  assert.deepEqual(await restored.call('GET /favourites'), [favourite]);
  assert.deepEqual(await restored.call('GET /rides/active'), { ride });
});

test('the practice driver takes a ride to its end, answers the chat, and leaves no account', async (t) => {
  const server = await startTestServer(t);
  const stopping = new AbortController();
  const lines = [];
  const playing = playDriver({
    ...server,
    near: 'Málaga airport',
    stepMs: 1,
    signal: stopping.signal,
    print: (line) => lines.push(line),
  });
  t.after(() => stopping.abort());
  await eventually(() => lines.length > 0);

  const passenger = await server.signUp();
  const socket = await passenger.connect();
  const ride = await requestRide(passenger, FROM_AIRPORT);
  await socket.hears('ride.status', ({ status }) => status === 'arriving');
  await socket.ask('chat.send', { rideId: ride.id, body: 'Hello' });
  await socket.hears('chat.message', ({ senderId }) => senderId !== passenger.id);
  await socket.hears('ride.status', ({ status }) => status === 'completed');

  stopping.abort();
  await playing;
  assert.equal(await server.operator('drivers', 'list'), 'No drivers.');
});

test('production refuses the practice driver', async (t) => {
  const server = await startTestServer(t, {
    env: { NODE_ENV: 'production', TRUST_PROXY: 'loopback' },
  });
  await assert.rejects(server.operator('drivers', 'play'), /does not run in production/);
});
