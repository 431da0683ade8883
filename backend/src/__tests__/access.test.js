import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DURATIONS, isActive } from '@taxi-request/common';
import { socketEvents } from '../realtime/accept-sockets.js';
import { dumpDatabase } from '../testing/dump-database.js';
import { PASSWORD } from '../testing/people.js';
import { startTestServer } from '../testing/test-server.js';
import {
  MADRID,
  MALAGA_CENTRE,
  TO_AIRPORT,
  acceptedRide,
  driveThrough,
  requestRide,
} from '../testing/trips.js';

const PUBLIC_ROUTES = [
  'GET /health',
  'GET /support',
  'POST /auth/sign-in',
  'GET /tiles/:z/:x/:y.png',
  'GET /photos/:id',
];

/**
 * Every route that needs a token, tried on somebody else's ride, quote and favourite: the status for a passenger
 * and for a driver who are strangers to them. Routes that end the caller's session come last.
 */
const routeTable = ({ ride, favourite }) => [
  ['GET /me', 200, 200],
  ['PATCH /me', 200, 200, { body: { language: 'en' } }],
  [
    'POST /me/password',
    403,
    403,
    { body: { currentPassword: 'wrong', newPassword: `not ${PASSWORD}` } },
  ],
  ['GET /config', 200, 200],
  ['GET /places', 200, 200, { query: '?q=malaga' }],
  ['GET /places/reverse', 200, 200, { query: '?lat=36.72&lng=-4.42' }],
  ['POST /quotes', 200, 403, { body: TO_AIRPORT }],
  ['GET /quotes/:id/nearby', 404, 403, { id: ride.quoteId }],
  ['GET /favourites', 200, 403],
  ['POST /favourites', 200, 403, { body: { label: 'Mine', place: MADRID } }],
  ['PATCH /favourites/:id', 404, 403, { id: favourite.id, body: { label: 'Mine' } }],
  ['DELETE /favourites/:id', 404, 403, { id: favourite.id }],
  ['POST /rides', 404, 403, { body: { quoteId: ride.quoteId, passengers: 1 } }],
  ['GET /rides', 404, 404, { query: `?before=${ride.id}` }],
  ['GET /rides/active', 200, 200],
  ['GET /rides/:id', 404, 404],
  ['GET /rides/:id/messages', 404, 404],
  ['POST /rides/:id/cancel', 404, 404, { body: { reason: 'Mischief' } }],
  ['POST /rides/:id/accept', 403, 404],
  ['POST /rides/:id/status', 403, 404, { body: { status: 'arrived' } }],
  ['POST /rides/:id/dismiss', 403, 404],
  ['GET /offers', 403, 200],
  ['GET /me/driver', 403, 200],
  ['PATCH /me/driver', 403, 200, { body: { acceptsCard: true } }],
  ['POST /me/driver/position', 403, 204, { body: MALAGA_CENTRE }],
  ['POST /auth/sign-out', 204, 204],
  ['DELETE /me', 204, 204],
];

const eventTable = ({ ride }) => [
  ['chat.send', 'not_found', 'not_found', { rideId: ride.id, body: 'Mischief' }],
  ['chat.read', 'not_found', 'not_found', { rideId: ride.id }],
  ['driver.position', 'forbidden', 'ok', MALAGA_CENTRE],
];

async function setScene(t) {
  const server = await startTestServer(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const favourite = await passenger.call('POST /favourites', {
    label: 'Hotel',
    place: MALAGA_CENTRE,
  });
  const socket = await passenger.connect();
  await socket.ask('chat.send', { rideId: ride.id, body: 'Private words' });

  const theirData = async () => {
    const { rides, messages, offers } = await dumpDatabase(server.db);
    return { rides, messages, offers, favourites: await passenger.call('GET /favourites') };
  };
  const strangers = async () => [await server.signUp(), await server.onlineDriver(MADRID)];
  return {
    server,
    ride,
    favourite,
    socket,
    theirData,
    strangers,
    theirIds: new RegExp([passenger.id, driver.id, ride.id].join('|')),
  };
}

test('every route refuses nobody, the wrong role and a stranger', async (t) => {
  const scene = await setScene(t);
  const { server, ride } = scene;
  const table = routeTable(scene);
  const before = await scene.theirData();

  const declared = server.app.apiRoutes.map(({ method, url }) => `${method} ${url}`);
  assert.deepEqual([...table.map(([line]) => line), ...PUBLIC_ROUTES].sort(), declared.sort());

  for (const [line, asPassenger, asDriver, { id = ride.id, query = '', body } = {}] of table) {
    const callers = [
      server.client(),
      server.client('a-made-up-token'),
      ...(await scene.strangers()),
    ];
    const answers = await Promise.all(
      callers.map((caller) => caller.send(line.replace(':id', id) + query, body)),
    );
    assert.deepEqual(
      [line, ...answers.map(({ status }) => status)],
      [line, 401, 401, asPassenger, asDriver],
    );
    assert.doesNotMatch(JSON.stringify(answers), scene.theirIds);
  }
  assert.deepEqual(await scene.theirData(), before);
});

test('every socket event refuses nobody, the wrong role and a stranger', async (t) => {
  const scene = await setScene(t);
  const { server, ride } = scene;
  const table = eventTable(scene);
  const before = await scene.theirData();
  assert.deepEqual(
    table.map(([name]) => name),
    Object.keys(socketEvents(server.app.services)),
  );

  for (const token of [undefined, 'a-made-up-token', { length: 1 }]) {
    await assert.rejects(server.client(token).connect(), { code: 'unauthorized' });
  }
  const sockets = await Promise.all(
    (await scene.strangers()).map((stranger) => stranger.connect()),
  );
  const ask = (name, payload) =>
    Promise.all(
      sockets.map((socket) =>
        socket.ask(name, payload).then(
          () => 'ok',
          ({ code }) => code,
        ),
      ),
    );
  for (const [name, asPassenger, asDriver, payload] of table) {
    assert.deepEqual([name, ...(await ask(name, payload))], [name, asPassenger, asDriver]);
  }
  assert.deepEqual(await scene.theirData(), before);

  await scene.socket.ask('chat.send', { rideId: ride.id, body: 'More private words' });
  assert.deepEqual(await ask('join', `ride:${ride.id}`), ['not_found', 'not_found']);
  assert.deepEqual(
    sockets.flatMap((socket) => socket.heard('chat.message')),
    [],
  );
});

const PRIVATE = {
  name: /Private Passenger|Later Name/,
  phone: /600 123 456/,
  note: /door code 7731/,
  addresses: /Sample Hotel|"routePolyline":"[^"]/,
  chat: /Private words/,
};
const ALL = Object.keys(PRIVATE);

const accept = ({ driver, ride }) => driver.call(`POST /rides/${ride.id}/accept`);
const write = async ({ passenger, ride }) =>
  (await passenger.connect()).ask('chat.send', { rideId: ride.id, body: 'Private words' });
const drive =
  (...steps) =>
  ({ driver, ride }) =>
    driveThrough(driver, ride, steps);
const cancelAs = (side) => (scene) =>
  scene[side].call(`POST /rides/${scene.ride.id}/cancel`, { reason: 'Any' });
const reject = ({ server, driver }) => server.operator('drivers', 'reject', driver.email);
const rename = ({ passenger }) => passenger.call('PATCH /me', { displayName: 'Later Name' });
const aDayOn = ({ server }) => server.clock.advance(DURATIONS.chatReadOnlyMs);
const STARTED = [accept, write, drive('arrived', 'in_progress')];

/** What a driver can still read of a passenger, and the ride's status, after each course of events. */
const KNOWLEDGE_TABLE = [
  ['is offered the ride', [], ['addresses'], 'searching'],
  ['is rejected with the offer open', [reject], [], 'searching'],
  ['is on the way', [accept, write], ALL, 'arriving'],
  ['is rejected on the way', [accept, write, reject], [], 'cancelled_driver'],
  ['is rejected at the pickup', [accept, drive('arrived'), reject], [], 'cancelled_driver'],
  ['is rejected in mid-trip', [...STARTED, reject], ['addresses', 'chat'], 'in_progress'],
  ['accepts and cancels', [accept, cancelAs('driver'), rename], [], 'cancelled_driver'],
  ['is cancelled on', [accept, write, cancelAs('passenger')], ['chat'], 'cancelled_passenger'],
  [
    'drove it yesterday',
    [...STARTED, drive('completed'), rename, aDayOn],
    ['addresses'],
    'completed',
  ],
];

for (const [story, events, readable, status] of KNOWLEDGE_TABLE) {
  test(`a driver who ${story} can read: ${readable.join(', ') || 'nothing'}`, async (t) => {
    const server = await startTestServer(t);
    const driver = await server.onlineDriver(MALAGA_CENTRE);
    const socket = await driver.connect();
    const passenger = await server.signUp({
      displayName: 'Private Passenger',
      phone: '+34 600 123 456',
    });
    const [pickup] = await passenger.call('GET /places?q=Sample+Hotel+Málaga');
    const ride = await requestRide(passenger, { pickup, note: 'door code 7731' });
    for (const event of events) await event({ server, passenger, driver, ride });

    const paths = [
      'offers',
      'rides',
      'rides/active',
      `rides/${ride.id}`,
      `rides/${ride.id}/messages`,
    ];
    const answers = await Promise.all(paths.map((path) => driver.send(`GET /${path}`)));
    const lastEvent =
      status !== 'searching' &&
      (await socket.hears('ride.status', (event) => event.status === status));
    const eventOfEnd = !isActive(status) && lastEvent;
    const text = JSON.stringify([answers.map(({ body }) => body), eventOfEnd]);

    assert.deepEqual(
      ALL.filter((secret) => PRIVATE[secret].test(text)),
      readable,
    );
    const own = await passenger.call(`GET /rides/${ride.id}`);
    assert.deepEqual([own.status, own.note, own.quote], [status, ride.note, ride.quote]);
  });
}
