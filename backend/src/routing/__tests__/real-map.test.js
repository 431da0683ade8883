import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import codec from '@googlemaps/polyline-codec';
import { metresBetween } from '@taxi-request/common';
import { shippedRecords } from '../../testing/shipped-records.js';
import { needsSharedData, openRealMap } from '../../testing/shared-data.js';
import { assertBetween } from './assertions.js';

describe('on the real map', needsSharedData, () => {
  let map;
  before(async () => {
    map = await openRealMap();
  });
  after(() => map.close());

  test('every airport is reached by road to within 300 m of its terminal, and left again', () => {
    const { airports, areas } = shippedRecords();
    for (const airport of airports) {
      const { centre } = areas.find(({ id }) => id === airport.areaId);
      const arrival = map.router.route(centre, airport);
      const departure = map.router.route(airport, centre);
      const [lat, lng] = codec.decode(arrival.polyline).at(-1);
      const leg = arrival.estimatedLegs.find(({ end }) => end === 'destination');
      assert.ok(metresBetween(leg?.from ?? { lat, lng }, airport) <= 300, airport.id);
      assert.ok(Math.abs(departure.distanceMetres - arrival.distanceMetres) < 6000, airport.id);
    }
  });

  test('a taxi from Barcelona airport does not go right round the city to the Sagrada Família', () => {
    const airport = shippedRecords().airports.find(({ id }) => id === 'BCN-T1');
    assert.ok(map.router.route(airport, { lat: 41.4036, lng: 2.1744 }).distanceMetres < 23_000);
  });

  const pin = (text) => {
    const [lat, lng] = text.split(',').map(Number);
    return { lat, lng };
  };
  const placeOf = (text) =>
    /^\d/.test(text)
      ? pin(text)
      : map.places.search(text, { records: shippedRecords(), language: 'en' })[0];
  const routeOf = (from, to) => map.router.route(placeOf(from), placeOf(to));

  const DIRECT_TRIPS = [
    ['41.39857,2.21207', '41.37732,2.08809', 16],
    ['41.36812,2.15848', '41.44478,2.24499', 16],
    ['28.3956,-16.5759', '28.41627,-16.54351', 7.5],
    ['28.4682,-16.2546', 'Auditorio de Tenerife', 3.5],
    ['TFN', 'Finca Los Geranios', 8],
  ];
  for (const [from, to, mostKm] of DIRECT_TRIPS) {
    test(`${from} to ${to} is under ${mostKm} km, with no ring road or motorway detour`, () => {
      assertBetween(routeOf(from, to).distanceMetres / 1000, mostKm / 3, mostKm);
    });
  }

  const AIRPORT_RUNS = [
    ['TFS', 'Puerto de la Cruz', ['TF-1', 'TF-5']],
    ['TFS', 'Parador de Las Cañadas del Teide', ['TF-64', 'TF-21']],
    ['LPA', 'Puerto de Mogán', ['GC-1']],
    ['ACE', '28.864,-13.829', ['LZ-2']],
    ['FUE', 'Morro Jable', ['FV-2']],
  ];
  for (const [airport, resort, via] of AIRPORT_RUNS) {
    test(`${airport} to ${resort} keeps to ${via.join(' and ')}`, () => {
      assert.deepEqual(routeOf(airport, resort).via, via);
    });
  }

  test('Yaiza is passed on its bypass', () => {
    const roads = routeOf('ACE', '28.864,-13.829').stretches.map(({ road }) => road);
    assert.ok(!roads.includes('Calle Vista de Yaiza'));
  });

  test('La Graciosa is no taxi ride from Lanzarote', () => {
    assert.throws(() => routeOf('ACE', 'Caleta de Sebo'), { code: 'no_route' });
  });

  test('no ferry is taken, and no road is found from the open sea', () => {
    const playaBlanca = { lat: 28.864, lng: -13.829 };
    const corralejo = { lat: 28.735, lng: -13.868 };
    const palma = { lat: 39.575, lng: 2.654 };
    const barcelona = { lat: 41.387, lng: 2.17 };
    const offPalma = { lat: 39.5, lng: 2.65 };
    assert.throws(() => map.router.route(playaBlanca, corralejo), { code: 'no_route' });
    assert.throws(() => map.router.route(palma, barcelona), { code: 'no_route' });
    assert.throws(() => map.router.route(palma, offPalma), { code: 'no_map_data' });
  });
});
