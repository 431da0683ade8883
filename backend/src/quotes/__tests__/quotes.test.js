import assert from 'node:assert/strict';
import { test } from 'node:test';
import polylineCodec from '@googlemaps/polyline-codec';
import { HOUR_MS, MINUTE_MS, metresBetween } from '@taxi-request/common';
import { sumOf } from '../../lib/statistics.js';
import { shippedRecords } from '../../testing/shipped-records.js';
import { startTestServer } from '../../testing/test-server.js';
import {
  FROM_AIRPORT,
  MADRID,
  MALAGA_AIRPORT,
  MALAGA_CENTRE,
  northOf,
  outcome,
} from '../../testing/trips.js';

const BARCELONA = {
  pickup: { lat: 41.28757, lng: 2.07328 },
  destination: { lat: 41.38705, lng: 2.16997 },
};
const PALMA_AIRPORT = { lat: 39.54729, lng: 2.72897 };

async function start(t) {
  const server = await startTestServer(t);
  const passenger = await server.signUp();
  return {
    server,
    passenger,
    quote: (changes) => passenger.call('POST /quotes', { ...FROM_AIRPORT, ...changes }),
    send: async ({ id }, passengers = 1) =>
      outcome(await passenger.send('POST /rides', { quoteId: id, passengers })),
  };
}

test('an airport quote follows the formula on the figures that it shows', async (t) => {
  const { distanceKm, durationMin, tariff, ...quote } = await (await start(t)).quote();
  const base =
    1.88 + 1.05 * distanceKm + 0.4025 * Math.max(0, durationMin - distanceKm * 2) * 0.3 + 5.5;
  const toHalfEuros = (amount) => Math.round(amount * 2) / 2;

  assert.deepEqual(
    [tariff.name, quote.supplements, quote.pickup.isAirport],
    ['day', ['airport'], true],
  );
  assert.equal(quote.fareLow, toHalfEuros(Math.max(18.24, base * 0.9)));
  assert.equal(quote.fareHigh, toHalfEuros(base * 1.15));
  assert.deepEqual(quote.notices, ['tolls_may_apply', 'sample_map']);
  assert.equal(Date.parse(quote.expiresAt) - Date.parse(quote.createdAt), 10 * MINUTE_MS);
  assert.equal(quote.arrivalAtLocal, `2027-01-14T12:${durationMin}`);
});

test('the line is as long as the distance', async (t) => {
  const { routePolyline, distanceKm } = await (await start(t)).quote();
  const line = polylineCodec.decode(routePolyline).map(([lat, lng]) => ({ lat, lng }));
  const metres = sumOf(line.slice(1).map((point, index) => metresBetween(line[index], point)));
  assert.ok(Math.abs(metres / 1000 - distanceKm) < 0.1, `${metres} m against ${distanceKm} km`);
});

test('the same trip costs more at 23:30, by the night tariff', async (t) => {
  const { server, quote } = await start(t);
  const day = await quote();
  server.clock.set('2027-01-14T22:30:00Z');
  const night = await quote();
  assert.equal(night.tariff.name, 'night');
  assert.ok(night.fareLow > day.fareLow && night.fareHigh > day.fareHigh);
});

test('the server says what is an airport, and the route starts at its terminal', async (t) => {
  const { quote } = await start(t);
  const pickupFor = async (pickup) => {
    const { isAirport, lat } = (await quote({ pickup })).pickup;
    return { isAirport, atTerminal: lat === MALAGA_AIRPORT.lat };
  };
  const near = northOf(MALAGA_AIRPORT, 300);
  const airfield = northOf(MALAGA_AIRPORT, 1500);

  for (const pickup of [near, { ...near, placeId: 'n1' }, { ...airfield, isAirport: true }]) {
    assert.deepEqual(await pickupFor(pickup), { isAirport: true, atTerminal: true });
  }
  assert.deepEqual(await pickupFor(airfield), { isAirport: false, atTerminal: false });
});

test('what a client calls a place changes neither its name nor its fare', async (t) => {
  const { quote } = await start(t);
  const claims = {
    isAirport: true,
    kind: 'airport',
    label: 'Málaga Airport',
    address: 'Málaga Airport',
    placeId: 'airport:AGP',
  };
  const destination = northOf(MALAGA_CENTRE, 900);
  const plain = await quote({ pickup: MALAGA_CENTRE, destination });
  const claimed = await quote({ pickup: { ...MALAGA_CENTRE, ...claims }, destination });
  assert.deepEqual([claimed.pickup, claimed.supplements], [plain.pickup, []]);
});

test('a trip starts at arrivals and ends at departures, and never runs between the two', async (t) => {
  const { quote } = await start(t);
  const { arrivals, departures } = shippedRecords().airports.find(({ id }) => id === 'PMI');
  const town = { lat: 39.571, lng: 2.65 };
  const positionOf = ({ lat, lng }) => ({ lat, lng });

  const { pickup } = await quote({ pickup: PALMA_AIRPORT, destination: town });
  const { destination } = await quote({ pickup: town, destination: PALMA_AIRPORT });
  assert.deepEqual([pickup, destination].map(positionOf), [arrivals, departures]);
  await assert.rejects(quote({ pickup: PALMA_AIRPORT, destination: PALMA_AIRPORT }), {
    code: 'too_close',
  });
});

test('each impossible trip says why', async (t) => {
  const { passenger } = await start(t);
  const refusalOf = async (trip) =>
    outcome(await passenger.send('POST /quotes', { ...FROM_AIRPORT, ...trip }));

  assert.equal(await refusalOf({ pickup: MADRID }), '422 outside_service_area');
  assert.equal(
    await refusalOf({ destination: { lat: 48.8566, lng: 2.3522 } }),
    '422 outside_spain',
  );
  assert.equal(await refusalOf({ destination: { lat: 36.6, lng: -4.3 } }), '422 outside_spain');
  assert.equal(
    await refusalOf({ pickup: MALAGA_CENTRE, destination: northOf(MALAGA_CENTRE, 190) }),
    '422 too_close',
  );
  assert.equal(await refusalOf({ destination: PALMA_AIRPORT }), '422 no_route');
  assert.equal(await refusalOf({ destination: MADRID }), '200');
});

test('a preview prices another local time, within a day back and a year ahead, and cannot be sent', async (t) => {
  const { quote, send } = await start(t);
  const sunday = await quote({ at: '2027-01-17T12:00' });

  assert.deepEqual([sunday.tariff.dayReason, sunday.pickupAtLocal], ['sunday', '2027-01-17T12:00']);
  assert.equal((await quote({ at: '2027-01-14T22:30:00Z' })).pickupAtLocal, '2027-01-14T23:30');
  assert.equal(await send(sunday), '409 quote_is_preview');
  for (const at of ['2027-01-12T12:00', '2028-02-01T12:00', '2027-02-30T12:00', 'tomorrow']) {
    await assert.rejects(quote({ at }), { code: 'invalid_input' });
  }
});

test('a quote can be sent for ten minutes, and an unsent one is purged later', async (t) => {
  const { server, quote, send } = await start(t);
  const stale = await quote();
  server.clock.advance(1);
  const sent = await quote();
  server.clock.advance(10 * MINUTE_MS - 1);
  assert.deepEqual([await send(stale), await send(sent)], ['409 quote_expired', '200']);

  server.clock.advance(HOUR_MS);
  await server.sweep();
  assert.deepEqual(await server.db.selectFrom('quotes').select('id').execute(), [{ id: sent.id }]);
});

test('another passenger count needs a new quote only where the fare differs', async (t) => {
  const { quote, send } = await start(t);
  const forOne = await quote(BARCELONA);
  assert.deepEqual((await quote({ ...BARCELONA, passengers: 5 })).supplements, [
    'airport',
    'group',
  ]);
  assert.deepEqual([await send(forOne, 5), await send(forOne, 4)], ['409 quote_outdated', '200']);
});

test('a quote made on the day tariff is not sent on the night tariff', async (t) => {
  const { server, quote, send } = await start(t);
  server.clock.set('2027-01-14T21:58:00+01:00');
  const byDay = await quote();
  server.clock.advance(4 * MINUTE_MS);
  assert.deepEqual([await send(byDay), await send(await quote())], ['409 quote_outdated', '200']);
});

test('a quote counts the taxis nearby, and its arrival time the wait for one', async (t) => {
  const { server, passenger, quote } = await start(t);
  const first = await quote();
  assert.deepEqual(first.nearby, { taxis: 0, waitMin: null });

  server.clock.advance(MINUTE_MS);
  await server.onlineDriver(MALAGA_CENTRE);
  const { nearby, durationMin, arrivalAtLocal } = await quote();
  assert.ok(nearby.taxis === 1 && nearby.waitMin > 5, JSON.stringify(nearby));
  const minutes = (Date.parse(arrivalAtLocal) - Date.parse('2027-01-14T12:01')) / MINUTE_MS;
  assert.equal(minutes, nearby.waitMin + durationMin);
  assert.deepEqual(await passenger.call(`GET /quotes/${first.id}/nearby`), {
    nearby,
    arrivalAtLocal,
  });
  assert.equal((await quote({ at: '2027-01-17T12:00' })).nearby, undefined);
});

test('places are searched and named in the caller’s language', async (t) => {
  const { passenger } = await start(t);
  const german = { 'accept-language': 'fr;q=0.9, de-AT;q=0.8, en;q=0.1' };
  const [found] = await passenger.call('GET /places?q=malaga%20airport', undefined, german);
  const named = await passenger.call(
    'GET /places/reverse?lat=36.6772&lng=-4.4907',
    undefined,
    german,
  );
  const { airports, areas, sampleMap } = await passenger.call('GET /config', undefined, german);

  assert.match(found.label, /Flughafen/);
  assert.deepEqual([named.label, named.isAirport], [found.label, true]);
  assert.deepEqual([airports.length, areas.length, sampleMap], [11, 9, true]);
});
