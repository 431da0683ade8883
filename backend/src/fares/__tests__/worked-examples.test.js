import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { shippedRecords } from '../../testing/shipped-records.js';
import { LANDMARKS, price } from './price.js';

// The fares were calculated apart from this code, in exact fractions, from the published figures.
const examples = parse(readFileSync(new URL('worked-examples.csv', import.meta.url)), {
  columns: true,
});

const placeOf = (landmark) => LANDMARKS.find(({ id }) => id === landmark);

for (const { zone, from, to, airportEnd, landmark, time, name, ...figures } of examples) {
  const { distanceKm, durationMin, passengers, fareLow, fareHigh } = figures;
  test(`${zone}, ${time}, ${distanceKm} km, ${passengers} aboard: €${fareLow}–${fareHigh}`, () => {
    const quote = price({
      from,
      to,
      time,
      pickup: landmark ? placeOf(landmark) : { isAirport: airportEnd === 'pickup' },
      destination: { isAirport: airportEnd === 'destination' },
      distanceKm: Number(distanceKm),
      durationMin: Number(durationMin),
      passengers: Number(passengers),
    });
    assert.deepEqual(
      [quote.tariff.zoneId, quote.tariff.name, quote.fareLow, quote.fareHigh],
      [zone, name, Number(fareLow), Number(fareHigh)],
    );
  });
}

test('every zone has a worked example', () => {
  const zones = shippedRecords().zones.map(({ id }) => id);
  assert.deepEqual(new Set(examples.map(({ zone }) => zone)), new Set(zones));
});
