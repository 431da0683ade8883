import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DRIVER_STEPS, DURATIONS, HOUR_MS, SECOND_MS } from '@taxi-request/common';
import { PASSWORD, TAXI } from '../../testing/people.js';
import { startTestServer } from '../../testing/test-server.js';
import {
  MALAGA_CENTRE,
  acceptedRide,
  driveThrough,
  northOf,
  outcome,
  requestRide,
} from '../../testing/trips.js';

const storedPosition = (server) =>
  server.db.selectFrom('drivers').select(['online', 'lastLat']).executeTakeFirst();

test('a new driver goes online only once verified and a member, and hears of each change', async (t) => {
  const server = await startTestServer(t);
  const account = {
    email: 'taxi@example.com',
    password: PASSWORD,
    role: 'driver',
    displayName: 'Driver',
    language: 'es',
  };
  const driver = server.client((await server.client().call('POST /auth/sign-in', account)).token);
  const socket = await driver.connect();
  const goOnline = async () => outcome(await driver.send('PATCH /me/driver', { online: true }));

  const profile = await driver.call('PATCH /me/driver', {
    ...TAXI,
    verification: 'verified',
    membershipActive: true,
  });
  assert.deepEqual([profile.verification, profile.membershipActive], ['pending', false]);
  assert.equal(await goOnline(), '403 driver_not_verified');

  await server.operator('drivers', 'verify', 'Taxi@Example.com');
  await socket.hears('driver.profile', ({ verification }) => verification === 'verified');
  assert.equal(await goOnline(), '403 membership_inactive');

  await server.operator('drivers', 'membership', account.email, 'on');
  await socket.hears('driver.profile', ({ membershipActive }) => membershipActive);
  assert.equal(await goOnline(), '200');

  await server.operator('drivers', 'membership', account.email, 'off');
  assert.equal((await driver.call('GET /me/driver')).online, false);
});

test('a new licence or plate needs verifying again; other changes do not', async (t) => {
  const server = await startTestServer(t);
  const stateAfter = async (changes) => {
    const { verification, online } = await (
      await server.onlineDriver(MALAGA_CENTRE)
    ).call('PATCH /me/driver', changes);
    return [verification, online];
  };
  assert.deepEqual(await stateAfter({ ...TAXI, vehicleColour: 'Blue', acceptsCard: true }), [
    'verified',
    true,
  ]);
  for (const field of ['licenceNumber', 'municipality', 'vehiclePlate']) {
    assert.deepEqual(await stateAfter({ [field]: 'Another' }), ['pending', false]);
  }
});

test('the plate cannot change during a ride, and history keeps the taxi that came', async (t) => {
  const { passenger, driver, ride } = await acceptedRide(await startTestServer(t));
  const changePlate = async () =>
    outcome(await driver.send('PATCH /me/driver', { vehiclePlate: '0001 ZZZ' }));
  assert.equal(await changePlate(), '409 active_ride');
  await driveThrough(driver, ride, DRIVER_STEPS);
  assert.equal(await changePlate(), '200');
  assert.equal(
    (await passenger.call(`GET /rides/${ride.id}`)).driver.vehiclePlate,
    TAXI.vehiclePlate,
  );
});

test('a driver offers at least one way to pay', async (t) => {
  const driver = await (await startTestServer(t)).signUp({ role: 'driver' });
  await assert.rejects(driver.call('PATCH /me/driver', { acceptsCash: false }), {
    code: 'invalid_input',
  });
  assert.equal((await driver.call('GET /me/driver')).acceptsCash, true);
});

test('a position goes to the ride’s passenger alone, with an ETA, and only during the ride', async (t) => {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const [socket, driverSocket, strangerSocket] = await Promise.all(
    [passenger, driver, await server.signUp()].map((person) => person.connect()),
  );
  const near = northOf(MALAGA_CENTRE, 300);

  await driverSocket.ask('driver.position', near);
  const coming = await socket.hears('driver.position');
  assert.deepEqual(coming, { rideId: ride.id, ...near, etaMin: coming.etaMin });
  assert.ok(coming.etaMin >= 1 && coming.etaMin <= 5);

  await driveThrough(driver, ride, ['arrived', 'in_progress']);
  await driver.call('POST /me/driver/position', MALAGA_CENTRE);
  // The quote also counts a minute for getting in.
  await socket.hears('driver.position', ({ etaMin }) => etaMin === ride.quote.durationMin - 1);

  await driveThrough(driver, ride, ['completed']);
  await driverSocket.ask('driver.position', near);
  // Answered after any position that was wrongly sent to this socket.
  await socket.ask('chat.read', { rideId: ride.id });
  assert.deepEqual(
    [socket, strangerSocket].map((each) => each.heard('driver.position').length),
    [2, 0],
  );
});

test('no position is taken or kept of a driver who is offline, signed out or long silent', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.onlineDriver(MALAGA_CENTRE);
  server.clock.advance(HOUR_MS + 1);
  await server.sweep();
  assert.deepEqual(await storedPosition(server), { online: 1, lastLat: null });

  await driver.call('POST /me/driver/position', MALAGA_CENTRE);
  await driver.call('PATCH /me/driver', { online: false });
  assert.equal(
    outcome(await driver.send('POST /me/driver/position', MALAGA_CENTRE)),
    '409 driver_offline',
  );
  assert.deepEqual(await storedPosition(server), { online: 0, lastLat: null });

  await driver.call('PATCH /me/driver', { online: true });
  await driver.call('POST /auth/sign-out');
  assert.deepEqual(await storedPosition(server), { online: 0, lastLat: null });
});

test('a sign-out that comes late leaves a driver online who has worked since', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.onlineDriver(MALAGA_CENTRE);
  server.clock.advance(60 * SECOND_MS);

  for (const [secondsAgo, online] of [
    [90, true],
    [30, false],
  ]) {
    const account = { email: driver.email, password: PASSWORD };
    const { token } = await server.client().call('POST /auth/sign-in', account);
    await server.client(token).call(`POST /auth/sign-out?secondsAgo=${secondsAgo}`);
    assert.equal((await driver.call('GET /me/driver')).online, online);
  }
});

test('a taxi that waits at a rank stays within reach, and one that leaves is followed', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.onlineDriver(MALAGA_CENTRE);
  const report = (metres) =>
    driver.call('POST /me/driver/position', northOf(MALAGA_CENTRE, metres));
  for (let ms = 0; ms <= DURATIONS.positionFreshMs; ms += 10 * SECOND_MS) {
    server.clock.advance(10 * SECOND_MS);
    await report(20);
  }
  assert.equal((await requestRide(await server.signUp())).driverCount, 1);

  await report(130);
  assert.equal((await storedPosition(server)).lastLat, northOf(MALAGA_CENTRE, 130).lat);
});
