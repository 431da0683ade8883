import assert from 'node:assert/strict';
import { test } from 'node:test';
import { shippedRecords } from '../../testing/shipped-records.js';
import { airportAt, terminalOf } from '../index.js';
import { offset } from './draw-places.js';
import { assertNear } from './assertions.js';
import { drawTowns, MALAGA } from './drawn-towns.js';

const records = shippedRecords();
const { places } = await drawTowns().open();
const reverse = (point, language = 'en') => places.identify(point, { records, language });
const at = (east, north) => offset(MALAGA, east, north);

test('a pin by a door takes its address, and stays where it is', () => {
  const pin = at(22, 304);
  assert.deepEqual(reverse(pin), {
    ...pin,
    label: 'Calle Marqués de Almenara 4',
    address: 'Calle Marqués de Almenara 4, Málaga',
    placeId: null,
    isAirport: false,
    kind: 'address',
    town: 'Málaga',
  });
});

test('a pin far from any door or junction takes the street that it is beside', () => {
  assert.equal(reverse(at(250, 320)).label, 'Calle Marqués de Almenara');
  assert.equal(reverse(at(200, 560)).label, 'Pasaje de Almenara');
});

test('a pin at a hotel takes its name rather than its door', () => {
  const { label, address, placeId } = reverse(at(-990, 10));
  assert.deepEqual([label, address, placeId], ['Buenaventura', 'Paseo del Faro 8, Málaga', null]);
});

test('a pin in open country or at sea is named by its coordinates', () => {
  const inCountry = reverse({ lat: 36.79, lng: -4.35 });
  assert.deepEqual(
    [inCountry.label, inCountry.kind, inCountry.address],
    [null, 'pin', '36.79000, -4.35000, Málaga'],
  );
  const atSea = reverse({ lat: 36, lng: -4 });
  assert.deepEqual([atSea.address, atSea.town], ['36.00000, -4.00000', null]);
});

test("a pin within a terminal's radius is that airport, and one beyond it is not", () => {
  const terminal = records.airports.find(({ id }) => id === 'BCN-T2');
  const inside = offset(terminal, terminal.radiusMetres - 10, 0);
  const outside = offset(terminal, terminal.radiusMetres + 10, 0);
  const { label, placeId, isAirport, lat, lng } = reverse(inside, 'de');
  assert.deepEqual([label, placeId, isAirport], ['Flughafen Barcelona T2', 'airport:BCN-T2', true]);
  assert.deepEqual({ lat, lng }, inside);
  assert.equal(reverse(outside).isAirport, false);
  assert.equal(airportAt(records.airports, outside), undefined);
});

const find = (text) => places.search(text, { records, language: 'en' })[0];
const identify = (place, language = 'en') => places.identify(place, { records, language });

test('a place from search is identified as itself, in the language of whoever asks', () => {
  for (const query of [
    'buenaventura',
    'calle almenara 12b',
    'calle almenara 26',
    'calle sin asfalto 3',
    'agp',
  ]) {
    assert.deepEqual(identify({ ...find(query), label: 'Made up', kind: 'port' }), find(query));
  }
  assert.equal(identify(find('catedral asuncion'), 'de').label, 'Mariä-Himmelfahrt-Kathedrale');
});

test('an id counts for nothing where its place does not lie', () => {
  const pin = at(22, 304);
  const ids = ['buenaventura', 'calle almenara 40', 'agp'].map((query) => find(query).placeId);
  for (const placeId of [
    ...ids,
    `${find('calle almenara').placeId}:<b>`,
    'osm:node/0',
    'x',
    null,
  ]) {
    assert.deepEqual(identify({ ...pin, placeId }), reverse(pin));
  }
});

test('a pin on a cruise pier is that terminal, whatever its id', () => {
  const place = identify({ lat: 41.36266, lng: 2.18285, placeId: find('buenaventura').placeId });
  assert.deepEqual([place.kind, place.isAirport], ['port', false]);
  assert.equal(terminalOf(records, place).id, 'moll-adossat');
  assert.equal(terminalOf(records, find('buenaventura')), undefined);
});

test('a hotel on the quay is that hotel, though a pin there is the terminal', () => {
  const hotel = find('buenaventura');
  const portTerminals = [{ ...records.portTerminals[0], lat: hotel.lat, lng: hotel.lng }];
  const options = { records: { ...records, portTerminals } };
  assert.equal(places.identify(hotel, options).kind, 'hotel');
  assert.equal(places.identify({ ...hotel, placeId: null }, options).kind, 'port');
});

test('the nearest taxi rank is found within the distance given, and names no pin', async () => {
  const map = drawTowns();
  map.node(at(100, 320), { amenity: 'taxi' });
  map.square(at(160, 320), 10, { amenity: 'taxi', name: 'Parada Almenara' });
  const ranked = (await map.open()).places;
  assertNear(ranked.rankNear(at(0, 320), 300), at(100, 320), 1);
  assertNear(ranked.rankNear(at(140, 320), 300), at(160, 320), 1);
  assert.equal(ranked.rankNear(at(20, 400), 100), undefined);
  assert.match(ranked.identify(at(100, 320), { records }).label, /^Calle/);
});
