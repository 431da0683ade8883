import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import fc from 'fast-check';
import { shippedRecords } from '../../testing/shipped-records.js';
import { days } from '../../reference/time-cells.js';
import { openSampleMap } from '../../testing/sample-map.js';
import { needsSharedData, openRealMap } from '../../testing/shared-data.js';
import {
  FROM_AIRPORT,
  MADRID,
  MALAGA_AIRPORT,
  MALAGA_CENTRE,
  northOf,
} from '../../testing/trips.js';
import { driveMinutes } from '../journey-time.js';
import { makeQuote } from '../make-quote.js';

const THURSDAY = '2027-01-14';
const NOW = Date.parse('2027-01-05T12:00Z');
const MARBELLA = { lat: 36.5154, lng: -4.8858 };
const BARCELONA_T1 = { lat: 41.28757, lng: 2.07328 };
const PLACA_CATALUNYA = { lat: 41.38705, lng: 2.16997 };

const quoteOn = (map, trip, at, records = shippedRecords()) =>
  makeQuote({ passengers: 1, ...trip, at }, { map, records, language: 'en', now: NOW });

describe('on the sample map', () => {
  let map;
  before(async () => (map = await openSampleMap()));
  after(() => map.close());

  const minutesAt = (...args) => quoteOn(map, ...args).durationMin;
  const withRow = (row) => ({
    ...shippedRecords(),
    traffic: [
      ...shippedRecords().traffic,
      { area: 'malaga', days: days.read('mon-fri'), from: 420, to: 600, heading: null, ...row },
    ],
  });

  test('the rush hours are slower than noon, and noon than the night', () => {
    const [night, morning, noon, evening] = ['03:30', '08:30', '12:00', '18:00'].map((time) =>
      minutesAt(FROM_AIRPORT, `${THURSDAY}T${time}`),
    );
    assert.ok(
      night < noon && noon <= morning && noon < evening,
      `${[night, morning, noon, evening]}`,
    );
  });

  test('a holiday is timed as a Sunday', () => {
    const [epiphany, sunday, thursday] = ['2027-01-06', '2027-01-17', THURSDAY].map((day) =>
      minutesAt(FROM_AIRPORT, `${day}T18:00`),
    );
    assert.equal(epiphany, sunday);
    assert.ok(sunday < thursday);
  });

  test('an open road feels the rush hour less than a city does', () => {
    const rise = (trip) =>
      minutesAt(trip, `${THURSDAY}T18:00`) / minutesAt(trip, `${THURSDAY}T03:00`) - 1;
    assert.ok(rise({ pickup: MALAGA_AIRPORT, destination: MADRID }) < rise(FROM_AIRPORT) / 2);
  });

  test('a row that names a road holds on that road, at its hours and in its direction', () => {
    const west = { pickup: MALAGA_AIRPORT, destination: MARBELLA };
    const east = { pickup: MARBELLA, destination: MALAGA_AIRPORT };
    const [road] = quoteOn(map, east, `${THURSDAY}T08:00`).via;
    const jam = withRow({
      road: road.toLowerCase().replace('-', ' '),
      heading: 'east',
      extraPercent: 200,
    });
    const added = (trip, time) =>
      minutesAt(trip, `${THURSDAY}T${time}`, jam) - minutesAt(trip, `${THURSDAY}T${time}`);
    assert.ok(added(east, '08:00') >= 10);
    assert.deepEqual([added(west, '08:00'), added(east, '12:00')], [0, 0]);
  });

  test('a driver takes longer to arrive in the rush hour', () => {
    const etaAt = (time) =>
      driveMinutes(MALAGA_AIRPORT, MALAGA_CENTRE, {
        map,
        records: shippedRecords(),
        now: Date.parse(`${THURSDAY}T${time}+01:00`),
      });
    assert.ok(etaAt('18:00') > etaAt('03:00'));
  });

  test('the cautious figures are never under the quoted ones, whatever the traffic', () => {
    const hour = fc
      .integer({ min: 0, max: 23 })
      .map((value) => `${THURSDAY}T${String(value).padStart(2, '0')}:00`);
    const trip = fc.constantFrom(MALAGA_AIRPORT, MARBELLA, MADRID, northOf(MALAGA_CENTRE, 400));
    const property = fc.property(
      trip,
      hour,
      fc.integer({ min: -30, max: 500 }),
      (destination, at, extraPercent) => {
        const traffic = shippedRecords().traffic.map((record) => ({ ...record, extraPercent }));
        const quote = quoteOn(map, { pickup: MALAGA_CENTRE, destination }, at, {
          ...shippedRecords(),
          traffic,
        });
        assert.ok(quote.cautious.durationMin >= quote.durationMin);
        assert.ok(quote.cautious.fare >= quote.fareHigh);
      },
    );
    fc.assert(property, { seed: 11 });
  });

  test('the cautious fare adds to a town trip, and nothing to a long motorway run or a fixed fare', () => {
    const added = (pickup, destination) => {
      const { cautious, fareHigh } = quoteOn(map, { pickup, destination }, `${THURSDAY}T18:00`);
      return cautious.fare - fareHigh;
    };
    assert.ok(added(MALAGA_CENTRE, MALAGA_AIRPORT) > 0);
    assert.equal(added(MALAGA_AIRPORT, MARBELLA), 0);
    assert.equal(added(BARCELONA_T1, { lat: 41.355, lng: 2.177 }), 0);
  });
});

describe('on the real map', needsSharedData, () => {
  let map;
  before(async () => (map = await openRealMap()));
  after(() => map.close());

  test('Barcelona airport to the centre takes a quarter longer at 08:30 than at 03:30', () => {
    const [night, morning] = ['03:30', '08:30'].map(
      (time) =>
        quoteOn(map, { pickup: BARCELONA_T1, destination: PLACA_CATALUNYA }, `${THURSDAY}T${time}`)
          .durationMin,
    );
    assert.ok(morning >= night * 1.25, `${night} and ${morning}`);
  });

  test('the morning queue on the TF-5 delays a run to the south airport, but not the way back', () => {
    const [resort, airport] = [
      { lat: 28.4163, lng: -16.5435 },
      { lat: 28.04875, lng: -16.57529 },
    ];
    const queue = (pickup, destination) => {
      const [morning, noon] = ['08:00', '12:00'].map(
        (time) => quoteOn(map, { pickup, destination }, `${THURSDAY}T${time}`).durationMin,
      );
      return morning - noon;
    };
    assert.ok(queue(resort, airport) >= 10 && queue(airport, resort) <= 3);
  });

  test('from a pedestrian square, the passenger is told where to walk, and the route starts there', () => {
    const square = { lat: 36.72108, lng: -4.42194 };
    const { meetingPoint, estimatedLegs, pickup } = quoteOn(map, {
      pickup: square,
      destination: MALAGA_AIRPORT,
    });
    assert.ok(meetingPoint.walkMin >= 2 && meetingPoint.walkMin <= 6);
    assert.notEqual(meetingPoint.name, '');
    assert.deepEqual([pickup.lat, pickup.lng], [square.lat, square.lng]);
    assert.deepEqual(
      estimatedLegs.filter(({ end }) => end === 'pickup'),
      [],
    );
  });
});
