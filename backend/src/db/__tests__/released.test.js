import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { test } from 'node:test';
import { reserveDatabase } from '../../testing/test-database.js';
import { startTestServer } from '../../testing/test-server.js';
import { openDatabase } from '../open-database.js';
import { RELEASED, restoreReleased } from './released-database.js';

/** `actual` without the fields that later releases added. */
function asOf(expected, actual) {
  if (Array.isArray(actual)) return actual.map((item, index) => asOf(expected?.[index], item));
  if (!expected || !actual || typeof actual !== 'object') return actual;
  return Object.fromEntries(
    Object.keys(expected).map((key) => [key, asOf(expected[key], actual[key])]),
  );
}

/** A driver's old answers as they are now: the server identifies the ends anew, and a past passenger has no name. */
function asDriversNowRead(answers) {
  const withoutIdentity = ({ kind, placeId, ...place }) => place;
  const withEnds = (trip) => ({
    ...trip,
    pickup: withoutIdentity(trip.pickup),
    destination: withoutIdentity(trip.destination),
  });
  return {
    ...answers,
    'GET /offers': answers['GET /offers'].map(withEnds),
    'GET /rides': answers['GET /rides'].map((ride) => ({
      ...ride,
      quote: withEnds(ride.quote),
      note: null,
      passenger: { displayName: '', phone: null },
    })),
  };
}

for (const release of readdirSync(RELEASED)) {
  test(`a database written by release ${release} opens, whole`, async (t) => {
    const { url, drop, people } = await restoreReleased(release);
    const server = await startTestServer(t, { databaseUrl: url });
    t.after(drop);

    for (const { email, password, token, answers } of people) {
      await server.client().call('POST /auth/sign-in', { email, password });
      const isDriver = answers['GET /me'].role === 'driver';
      for (const [line, expected] of Object.entries(
        isDriver ? asDriversNowRead(answers) : answers,
      )) {
        assert.deepEqual(asOf(expected, await server.client(token).call(line)), expected, line);
      }
    }

    const [passenger, driver] = people.map(({ token }) => server.client(token));
    const photo = await passenger.send(`GET ${(await driver.call('GET /me/driver')).photoUrl}`);
    assert.equal(photo.headers.get('content-type'), 'image/jpeg');
    assert.match(await server.operator('holidays', 'list'), /2027-08-19 .* Kept by the operator/);
    const [offer] = await driver.call('GET /offers');
    assert.equal((await driver.call(`POST /rides/${offer.rideId}/accept`)).status, 'arriving');
  });
}

test('a database from a newer release is refused rather than misread', async (t) => {
  const { url, drop } = await reserveDatabase();
  t.after(drop);
  const db = await openDatabase(url);
  await db
    .insertInto('kysely_migration')
    .values({ name: '999-future', timestamp: '2099-01-01T00:00:00Z' })
    .execute();
  await db.destroy();
  await assert.rejects(openDatabase(url), /written by a newer release/);
});
