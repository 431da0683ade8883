import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DRIVER_STEPS } from '@taxi-request/common';
import { TAXI } from '../../testing/people.js';
import { startTestServer } from '../../testing/test-server.js';
import {
  MALAGA_CENTRE,
  TO_AIRPORT,
  acceptedRide,
  driveThrough,
  northOf,
  outcome,
  requestRide,
} from '../../testing/trips.js';

const PASSENGER = { displayName: 'Private Passenger', phone: '+34 600 123 456' };

test('a ride goes from request to completion, and both sides hear each step', async (t) => {
  const server = await startTestServer(t);
  const passenger = await server.signUp(PASSENGER);
  const driver = await server.onlineDriver(northOf(MALAGA_CENTRE, 800));
  const sockets = [await passenger.connect(), await driver.connect()];

  const ride = await requestRide(passenger, { passengers: 3, note: 'Two suitcases' });
  assert.deepEqual(
    [ride.status, ride.driverCount, ride.driver, ride.chat],
    ['searching', 1, null, 'none'],
  );

  const accepted = await driver.call(`POST /rides/${ride.id}/accept`);
  assert.deepEqual(
    [accepted.status, accepted.passenger, accepted.note],
    ['arriving', PASSENGER, 'Two suitcases'],
  );
  await driveThrough(driver, ride, DRIVER_STEPS);

  for (const socket of sockets)
    await socket.hears('ride.status', ({ status }) => status === 'completed');
  const events = sockets[0].heard('ride.status');
  assert.deepEqual(
    events.map(({ status }) => status),
    ['searching', 'arriving', ...DRIVER_STEPS],
  );
  assert.equal(events[1].driver.vehiclePlate, TAXI.vehiclePlate);
  assert.ok(
    events.every(
      (event, index) => index === 0 || event.ride.version > events[index - 1].ride.version,
    ),
  );

  const done = await passenger.call(`GET /rides/${ride.id}`);
  assert.deepEqual(done, events.at(-1).ride);
  assert.ok(
    done.acceptedAt && done.arrivedAt && done.startedAt && done.completedAt && !done.cancelledAt,
  );
  assert.deepEqual([done.passenger.phone, done.driverPosition], [null, null]);
  assert.equal((await server.db.selectFrom('rideMoves').selectAll().execute()).length, 6);
});

test('before accepting, a driver sees the trip but no name, phone or note', async (t) => {
  const server = await startTestServer(t);
  const driver = await server.onlineDriver(northOf(MALAGA_CENTRE, 800));
  const socket = await driver.connect();
  const passenger = await server.signUp(PASSENGER);
  const ride = await requestRide(passenger, { passengers: 3, note: 'Ask for Private Passenger' });

  const offer = await socket.hears('offer.new');
  assert.deepEqual(await driver.call('GET /offers'), [offer]);
  assert.deepEqual(
    [offer.pickupDistanceKm, offer.pickupMunicipality, offer.passengers, offer.fareHigh],
    [0.8, 'Málaga', 3, ride.quote.fareHigh],
  );
  assert.doesNotMatch(JSON.stringify(offer), new RegExp(`Private|600 123|${passenger.id}`));
  assert.equal(outcome(await driver.send(`GET /rides/${ride.id}`)), '404 not_found');
});

test('steps cannot be skipped or undone, but repeating the last one is harmless', async (t) => {
  const { driver, ride } = await acceptedRide(await startTestServer(t));
  const outcomes = [];
  for (const status of ['completed', 'arrived', 'arrived', 'in_progress', 'arrived']) {
    outcomes.push(outcome(await driver.send(`POST /rides/${ride.id}/status`, { status })));
  }
  assert.deepEqual(outcomes, ['409 illegal_move', '200', '200', '200', '409 illegal_move']);
});

test('a passenger may cancel until the taxi arrives, and a driver, with a reason, until the trip starts', async (t) => {
  const server = await startTestServer(t);
  const cancel = async (steps, side, body) => {
    const scene = await acceptedRide(server);
    await driveThrough(scene.driver, scene.ride, steps);
    const response = await scene[side].send(`POST /rides/${scene.ride.id}/cancel`, body);
    return response.status === 200
      ? [response.body.status, response.body.cancelReason]
      : outcome(response);
  };
  const reason = 'Nobody came';

  assert.deepEqual(await cancel([], 'passenger'), ['cancelled_passenger', null]);
  assert.equal(await cancel(['arrived'], 'passenger'), '409 illegal_move');
  assert.deepEqual(await cancel(['arrived'], 'driver', { reason }), ['cancelled_driver', reason]);
  assert.equal(await cancel([], 'driver'), '400 invalid_input');
  assert.equal(await cancel([], 'driver', { reason: 'system:operator' }), '400 invalid_input');
  assert.equal(await cancel(['arrived', 'in_progress'], 'driver', { reason }), '409 illegal_move');
});

const ENDINGS = {
  completed: ({ driver, ride }) => driveThrough(driver, ride, DRIVER_STEPS),
  cancelled_passenger: ({ passenger, ride }) => passenger.call(`POST /rides/${ride.id}/cancel`),
  cancelled_driver: ({ driver, ride }) =>
    driver.call(`POST /rides/${ride.id}/cancel`, { reason: 'Flat tyre' }),
};

for (const [status, end] of Object.entries(ENDINGS)) {
  test(`after a ride is ${status}, both can start another at once`, async (t) => {
    const scene = await acceptedRide(await startTestServer(t));
    await end(scene);
    assert.deepEqual(await scene.passenger.call('GET /rides/active'), { ride: null });

    const next = await requestRide(scene.passenger);
    await scene.driver.call(`POST /rides/${next.id}/accept`);
    const history = await scene.driver.call('GET /rides');
    assert.deepEqual(
      history.map((ride) => ride.status),
      ['arriving', status],
    );
    assert.equal((await scene.driver.call('GET /rides/active')).ride.id, next.id);
  });
}

test('a note of 201 characters and 9 passengers are refused by name', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const { id: quoteId } = await passenger.call('POST /quotes', TO_AIRPORT);
  const send = (changes) => passenger.call('POST /rides', { quoteId, passengers: 1, ...changes });

  await assert.rejects(send({ note: 'x'.repeat(201) }), {
    code: 'invalid_input',
    message: /^note: .*200/,
  });
  await assert.rejects(send({ passengers: 9 }), {
    code: 'invalid_input',
    message: /^passengers: .*8/,
  });
  assert.equal((await send({ note: 'x'.repeat(200) })).note.length, 200);
});

test('history comes in pages, newest first, with no ride twice or missing', async (t) => {
  const server = await startTestServer(t);
  const passenger = await server.signUp();
  const ids = [];
  for (let index = 0; index < 7; index += 1) {
    const { id } = await requestRide(passenger);
    await passenger.call(`POST /rides/${id}/cancel`);
    ids.unshift(id);
    server.clock.advance(index % 2);
  }

  const pages = [await passenger.call('GET /rides?limit=3')];
  while (pages.at(-1).length === 3)
    pages.push(await passenger.call(`GET /rides?limit=3&before=${pages.at(-1).at(-1).id}`));
  assert.deepEqual(
    pages.flat().map(({ id }) => id),
    ids,
  );
  assert.deepEqual(await (await server.signUp()).call('GET /rides'), []);
});
