import assert from 'node:assert/strict';
import { test } from 'node:test';
import { needsSharedData, openRealMap } from '../../testing/shared-data.js';
import { startTestServer } from '../../testing/test-server.js';

/** From, to, the zone that must apply, and the kilometres between which the road distance lies. */
const TRIPS = [
  ['Málaga airport', 'Marbella', 'andalucia-interurban', 45, 58],
  ['Alicante airport', 'Benidorm', 'valencia-interurban', 52, 68],
  ['Palma airport', 'Magaluf', 'mallorca-unified', 22, 32],
  ['Ibiza airport', 'Sant Antoni de Portmany', 'ibiza', 17, 26],
  ['Barcelona airport', 'Sitges', 'catalunya-interurban', 24, 36],
  ['Tenerife South airport', 'Los Cristianos', 'canarias-t3', 14, 20],
  ['Gran Canaria airport', 'Maspalomas', 'canarias-t3', 28, 38],
  ['Lanzarote airport', 'Playa Blanca', 'canarias-t3', 28, 36],
  ['Fuerteventura airport', 'Corralejo', 'canarias-t3', 34, 44],
  ['Málaga airport', 'Madrid', 'andalucia-interurban', 500, 570],
];

async function start(t) {
  const map = await openRealMap();
  t.after(() => map.close());
  const passenger = await (await startTestServer(t, { map })).signUp();
  const find = async (text) =>
    (await passenger.call(`GET /places?q=${encodeURIComponent(text)}`))[0];
  const placeOf = (end) => (typeof end === 'string' ? find(end) : end);
  return async (from, to) =>
    passenger.call('POST /quotes', { pickup: await placeOf(from), destination: await placeOf(to) });
}

test('on real roads, every area quotes its airport to a resort', needsSharedData, async (t) => {
  const quoteOf = await start(t);
  for (const [from, to, zoneId, leastKm, mostKm] of TRIPS) {
    await t.test(`${from} to ${to}`, async () => {
      const quote = await quoteOf(from, to);
      assert.deepEqual([quote.pickup.isAirport, quote.tariff.zoneId], [true, zoneId]);
      assert.ok(quote.distanceKm > leastKm && quote.distanceKm < mostKm, `${quote.distanceKm} km`);
      assert.ok(!quote.notices.includes('sample_map'));
    });
  }
});

test('a pickup moved 20 m leaves the fare within a tenth', needsSharedData, async (t) => {
  const quoteOf = await start(t);
  const hotel = { lat: 28.9942, lng: -13.48996 };
  const before = await quoteOf({ lat: 28.96018, lng: -13.54745 }, hotel);
  const after = await quoteOf({ lat: 28.96031, lng: -13.5473 }, hotel);
  for (const end of ['fareLow', 'fareHigh']) {
    assert.ok(Math.abs(after[end] - before[end]) <= before[end] / 10, end);
  }
});

/** From, to, and the supplements that must be in the range. */
const CHARGED = [
  ['Port de Palma de Mallorca', 'Catedral de Palma', ['radio_call', 'port']],
  ['Puerto de Palma', 'Catedral de Palma', ['radio_call', 'port']],
  ['Marina Lanzarote', 'Charco de San Ginés Arrecife', ['radio_call']],
  ['Port de Eivissa', 'Dalt Vila', ['radio_call', 'port']],
  ['Estació de Barcelona-Sants', 'Sagrada Família Barcelona', ['station']],
  [{ lat: 39.5573, lng: 2.6235 }, 'Catedral de Palma', ['radio_call']],
  ['Aeroport - Arribades Palma', 'Catedral de Palma', ['airport', 'radio_call']],
  ['Estación Aeropuerto Málaga', 'Calle Larios Málaga', ['airport']],
];

test('real ports, stations and terminals bring their charges', needsSharedData, async (t) => {
  const quoteOf = await start(t);
  for (const [from, to, supplements] of CHARGED) {
    const quote = await quoteOf(from, to);
    assert.deepEqual(quote.supplements, supplements, `from ${quote.pickup.label}`);
  }
  const fromPier = await quoteOf({ lat: 41.36266, lng: 2.18285 }, 'Barcelona airport T1');
  assert.equal(fromPier.tariff.name, 'fixed');
});
