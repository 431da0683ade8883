import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  DAY_MS,
  MINUTE_MS,
  breakdownSchema,
  nextTariffSchema,
  tariffSchema,
} from '@taxi-request/common';
import Decimal from 'decimal.js';
import fc from 'fast-check';
import { shippedRecords } from '../../testing/shipped-records.js';
import { applyFormula } from '../formula.js';
import { MINUTES_PER_DAY } from '../local-time.js';
import { findInForce, momentAt } from '../timetable.js';
import { LANDMARKS, price } from './price.js';

const RUNS = { seed: 2027, numRuns: 2000 };
const NEW_YEAR = Date.parse('2027-01-01');
const records = shippedRecords();

const anyEnd = fc.oneof(
  fc.record({ isAirport: fc.boolean() }),
  fc.constantFrom(...LANDMARKS),
  fc.constantFrom(...LANDMARKS.map(({ lat, lng }) => ({ lat, lng, kind: 'hotel' }))),
);
const anyTrip = fc.constantFrom(...records.areas).chain(({ municipalities }) =>
  fc.record({
    from: fc.constantFrom(...municipalities),
    to: fc.constantFrom(undefined, ...municipalities.slice(0, 3)),
    pickup: anyEnd,
    destination: anyEnd,
    distanceKm: fc
      .oneof(fc.integer({ min: 20, max: 2000 }), fc.integer({ min: 20, max: 150_000 }))
      .map((n) => n / 100),
    durationMin: fc.integer({ min: 1, max: 900 }),
    passengers: fc.integer({ min: 1, max: 8 }),
    at: fc.noBias(fc.integer({ min: NEW_YEAR, max: NEW_YEAR + 365 * DAY_MS })),
  }),
);

/** The published formula in decimal arithmetic, on nothing but what a response holds. */
function recompute(tariff, { distanceKm, durationMin }, supplements) {
  const slowMinutes = Decimal.max(0, Decimal.sub(durationMin, Decimal.mul(distanceKm, 2)));
  const base = Decimal.sum(
    tariff.flagFall,
    Decimal.mul(tariff.perKm, distanceKm),
    slowMinutes.mul(tariff.perWaitMinute).mul(0.3),
    ...supplements.map(({ amount }) => amount),
  );
  const round = (euros) => euros.toNearest(0.5, Decimal.ROUND_HALF_UP).toNumber();
  const fareLow = round(Decimal.max(tariff.minimumFare, base.mul(0.9)));
  const leastHigh = new Decimal(tariff.minimumFare).toNearest(0.5, Decimal.ROUND_UP).toNumber();
  return [fareLow, Math.max(leastHigh, round(base.mul(1.15)))];
}

test('the range is ordered, in steps of €0.50, and can be recomputed from the response', () => {
  fc.assert(
    fc.property(anyTrip, (trip) => {
      const { tariff, breakdown, fareLow, fareHigh } = price(trip);
      assert.ok(fareLow > 0 && fareLow <= fareHigh && tariff.minimumFare <= fareHigh);
      assert.ok(Number.isInteger(fareLow * 2) && Number.isInteger(fareHigh * 2));
      assert.deepEqual([fareLow, fareHigh], recompute(tariff, trip, breakdown.supplements));
    }),
    RUNS,
  );
});

test("the response fits the API's schemas, and each line is its own sum, and they add up to the base", () => {
  fc.assert(
    fc.property(anyTrip, (trip) => {
      const { tariff, breakdown, nextTariff } = price(trip);
      assert.deepEqual(tariffSchema.parse(tariff), tariff);
      assert.deepEqual(breakdownSchema.parse(breakdown), breakdown);
      assert.deepEqual(nextTariffSchema.nullable().parse(nextTariff), nextTariff);

      const toCents = (euros) => euros.toNearest(0.01, Decimal.ROUND_HALF_UP).toNumber();
      const slowTraffic = Decimal.mul(breakdown.slowMinutes, tariff.perWaitMinute).mul(0.3);
      assert.equal(breakdown.distance, toCents(Decimal.mul(trip.distanceKm, tariff.perKm)));
      assert.equal(breakdown.slowTraffic, toCents(slowTraffic));

      const lines = [breakdown.flagFall, breakdown.distance, breakdown.slowTraffic];
      const total = Decimal.sum(...lines, ...breakdown.supplements.map(({ amount }) => amount));
      assert.equal(total.toNumber(), breakdown.base);
    }),
    RUNS,
  );
});

test('the next tariff is the first other price that a quote in the next 30 minutes would get', () => {
  const pricesOf = ({ tariff, supplements }) =>
    [tariff.flagFall, tariff.perKm, tariff.perWaitMinute, tariff.minimumFare, supplements].join();
  fc.assert(
    fc.property(anyTrip, (trip) => {
      const now = price(trip);
      const change = Array.from(
        { length: 30 },
        (_, ahead) => (Math.floor(trip.at / MINUTE_MS) + ahead + 1) * MINUTE_MS,
      )
        .map((at) => ({ at, ...price({ ...trip, at }) }))
        .find((later) => pricesOf(later) !== pricesOf(now));
      assert.deepEqual(
        now.nextTariff && [
          Date.parse(now.nextTariff.startsAt),
          now.nextTariff.fareLow,
          now.nextTariff.fareHigh,
        ],
        change ? [change.at, change.fareLow, change.fareHigh] : null,
      );
    }),
    { ...RUNS, numRuns: 400 },
  );
});

test('a fare exactly between two steps goes up, where floating point would take it down', () => {
  const rates = { flagFall: 0, perKm: 1.25, perWaitMinute: 0, minimumFare: 0 };
  assert.ok(1.25 * 36 * 1.15 < 51.75);
  assert.equal(applyFormula(rates, { distanceKm: 36, durationMin: 1 }, []).fareHigh, 52);
});

test('each minute of a year has exactly one tariff in every zone', () => {
  const firstDay = NEW_YEAR / DAY_MS;
  for (const zone of records.zones) {
    const area = records.areas.find(
      ({ interurbanZone, municipalities }) =>
        interurbanZone === zone.id || municipalities.includes(zone.municipalities[0]),
    );
    const calendar = records.calendarOf(area.municipalities[0]);
    const reversed = zone.tariffs.toReversed();
    for (let day = firstDay; day < firstDay + 365; day++) {
      const moment = momentAt(calendar, day * MINUTES_PER_DAY);
      // Hours start and end only at these minutes, so each stands for all until the next.
      for (moment.minute of zone.changeMinutes) {
        const where = `${zone.id} ${moment.today.date} minute ${moment.minute}`;
        const found = findInForce(zone.tariffs, moment);
        assert.ok(found, `no tariff: ${where}`);
        assert.equal(findInForce(reversed, moment).record, found.record, `two tariffs: ${where}`);
      }
    }
  }
});
