import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DURATIONS } from '@taxi-request/common';
import { updateDriver } from '../../drivers/driver-store.js';
import { startTestServer } from '../../testing/test-server.js';
import { MALAGA_CENTRE, acceptedRide, northOf, requestRide } from '../../testing/trips.js';

function lookFrom(server, ...pickups) {
  server.clock.advance(DURATIONS.positionIntervalMs);
  return Promise.all(pickups.map((pickup) => server.app.services.nearbyTaxis.at(pickup)));
}

test('the taxis nearby are those that a request reaches, and the nearest sets the wait', async (t) => {
  const server = await startTestServer(t);
  await acceptedRide(server);
  await server.onlineDriver(MALAGA_CENTRE, { driver: { online: 0 } });
  await server.onlineDriver(northOf(MALAGA_CENTRE, 7000));
  assert.deepEqual(await lookFrom(server, MALAGA_CENTRE), [{ taxis: 0, waitMin: null }]);

  await server.onlineDriver(northOf(MALAGA_CENTRE, 4000));
  const [far, asAirport] = await lookFrom(server, MALAGA_CENTRE, {
    ...MALAGA_CENTRE,
    isAirport: true,
  });
  assert.deepEqual([far.taxis, asAirport.taxis], [1, 2]);

  for (let count = 0; count < 16; count += 1) await server.onlineDriver(MALAGA_CENTRE);
  const [near] = await lookFrom(server, MALAGA_CENTRE);
  assert.equal(near.taxis, (await requestRide(await server.signUp())).driverCount);
  assert.ok(near.waitMin >= 1 && near.waitMin < far.waitMin);
});

test('no number of questions tells where in its square a taxi is', async (t) => {
  const server = await startTestServer(t);
  const probes = Array.from({ length: 240 }, (_, step) => northOf(MALAGA_CENTRE, 25 * step));
  const { id } = await server.onlineDriver({ lat: 36.7155, lng: -4.4245 });
  const answers = await lookFrom(server, ...probes);
  assert.deepEqual([answers[0].taxis, answers.at(-1).taxis], [1, 0]);

  await updateDriver(server.db, id, { lastLat: 36.7245, lastLng: -4.4155 });
  assert.deepEqual(await lookFrom(server, ...probes), answers);
});
