import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '@taxi-request/common';
import { shippedRecords } from '../../testing/shipped-records.js';
import { Drawing, offset } from './draw-places.js';
import { MALAGA } from './drawn-towns.js';

// A mainland of touching municipalities, from Málaga to a served town 200 km north, and an island.
const INLAND = offset(MALAGA, 0, 200_000);
const ISLAND = offset(MALAGA, 0, -40_000);

const map = new Drawing();
for (let step = 0; step <= 10; step++) {
  const code = { 0: '29067', 10: '29069' }[step] ?? `1400${step}`;
  map.municipality(offset(MALAGA, 0, step * 20_000), code, {
    name: step ? `Km ${step}` : 'Málaga',
  });
}
map.municipality(ISLAND, '35018', { name: 'Islote' });
map.node(ISLAND, { amenity: 'cafe', name: 'Café Lontana' });
map.node(offset(ISLAND, 500, 0), { amenity: 'cafe', name: 'Miramás' });
map.node(INLAND, { place: 'city', name: 'Lontana', population: '900000' });
map.node(offset(INLAND, 500, 0), { tourism: 'hotel', name: 'Miramar', wikidata: 'Q1' });
map.street(offset(MALAGA, 0, 500), 'Calle Lontana');
map.node(offset(MALAGA, 9000, 9000), { amenity: 'cafe', name: 'Café Miramar' });
map.node(offset(MALAGA, 0, 100_000), { place: 'town', name: 'Medianía' });
map.node(offset(INLAND, 0, 5000), { place: 'village', name: 'Medianía' });
map.street(offset(MALAGA, 0, 1000), 'Calle Medianía');

const { places } = await map.open();
const search = (text, near) => places.search(text, { records: shippedRecords(), near });
const summary = (text, near) =>
  search(text, near).map(({ label, reachable }) => [label, reachable]);

test('a city across the sea comes after a modest match on the island, and says so', () => {
  assert.deepEqual(summary('lontana', ISLAND).slice(0, 2), [
    ['Café Lontana', true],
    ['Lontana', false],
  ]);
});

test('a place across the sea is still found when only a slip matches on the island', () => {
  assert.deepEqual(summary('hotel miramar', ISLAND)[0], ['Miramar', false]);
});

test('on the mainland the local namesake wins, but a town is that town from anywhere', () => {
  assert.equal(search('miramar')[0].label, 'Miramar');
  assert.equal(search('miramar', MALAGA)[0].label, 'Café Miramar');
  assert.deepEqual(summary('lontana', MALAGA)[0], ['Lontana', true]);
});

test('a town an hour away needs no service area to come before a far namesake, or its street', () => {
  assert.equal(search('mediania')[0].town, 'Km 10');
  assert.equal(search('mediania', MALAGA)[0].town, 'Km 5');
  assert.equal(search('calle mediania', MALAGA)[0].town, 'Málaga');
});

test('a result has its distance from any position, and its reach only from one in Spain', () => {
  const london = { lat: 51.5, lng: -0.12 };
  const [city] = search('lontana', london);
  assert.equal(city.distanceMetres, Math.round(metresBetween(london, city)));
  assert.deepEqual([city.label, city.reachable], ['Lontana', undefined]);
  assert.equal(search('lontana')[0].distanceMetres, undefined);
});
