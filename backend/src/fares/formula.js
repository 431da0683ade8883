import { sumOf } from '../lib/statistics.js';

// All arithmetic is on whole numbers of 10⁻⁸ €, the smallest unit that the formula can produce from
// rates of four decimals and distances of three. A fare of €100,000 still fits a double exactly.
const UNITS_PER_EURO = 1e8;
const UNITS_PER_CENT = UNITS_PER_EURO / 100;
const RANGE_STEP = UNITS_PER_EURO / 2;

const FREE_FLOWING_MINUTES_PER_KM = 2;
const WAITING_TENTHS = 3;
const LOW_PERCENT = 90;
const HIGH_PERCENT = 115;

const toUnits = (euros) => Math.round(euros * 100) * UNITS_PER_CENT;
const tenThousandths = (rate) => Math.round(rate * 10_000);
const thousandths = (quantity) => Math.round(quantity * 1000);

/** How many `step`s make `amount`, a half going up. */
const countSteps = (amount, step) => Math.floor((amount + step / 2) / step);
const toCents = (units) => countSteps(units, UNITS_PER_CENT);
const toRangeEnd = (hundredfold) => countSteps(hundredfold, RANGE_STEP * 100) / 2;

/** A gazette's hourly waiting price as the price per minute that a quote shows and uses. */
export function toPerWaitMinute(perWaitHour) {
  return countSteps(tenThousandths(perWaitHour), 60) / 10_000;
}

/**
 * base = flagFall + perKm × km + perWaitMinute × max(0, minutes − km × 2) × 0.3 + supplements.
 * The range is max(minimumFare, base × 0.9) to base × 1.15, each to the nearest €0.50, and never
 * ends under the minimum. `supplements` is `[{ amount }]`. Each of `lines` is rounded to the cent
 * by itself, so that it can be checked, and their `base` is their sum.
 */
export function applyFormula(rates, { distanceKm, durationMin }, supplements) {
  const metres = thousandths(distanceKm);
  const slowThousandths = Math.max(
    0,
    thousandths(durationMin) - metres * FREE_FLOWING_MINUTES_PER_KM,
  );

  const distance = tenThousandths(rates.perKm) * metres * 10;
  const slowTraffic = tenThousandths(rates.perWaitMinute) * slowThousandths * WAITING_TENTHS;
  const added = sumOf(supplements.map(({ amount }) => toUnits(amount)));
  const terms = [toUnits(rates.flagFall), distance, slowTraffic, added];
  const base = sumOf(terms);

  const minimum = toUnits(rates.minimumFare) * 100;
  return {
    fareLow: toRangeEnd(Math.max(minimum, base * LOW_PERCENT)),
    fareHigh: Math.max(Math.ceil(rates.minimumFare * 2) / 2, toRangeEnd(base * HIGH_PERCENT)),
    liftedByMinimum: minimum > base * LOW_PERCENT,
    lines: {
      flagFall: rates.flagFall,
      distance: toCents(distance) / 100,
      slowMinutes: slowThousandths / 1000,
      slowTraffic: toCents(slowTraffic) / 100,
      base: sumOf(terms.map(toCents)) / 100,
    },
  };
}
