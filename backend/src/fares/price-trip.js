import { DURATIONS, MINUTE_MS } from '@taxi-request/common';
import { Refusal } from '../lib/refusal.js';
import { chargesOf } from './charges.js';
import { chooseZone } from './choose-zone.js';
import { applyFormula } from './formula.js';
import { fixedFaresOf } from './landmarks.js';
import { MINUTES_PER_DAY, toLocalTime, wallMinutes } from './local-time.js';
import { nameTariff } from './name-tariff.js';
import { findInForce, hasBegun, hasEnded, momentAt } from './timetable.js';

const RATES = ['flagFall', 'perKm', 'perWaitMinute', 'minimumFare'];

/**
 * Prices `{ pickup, destination, distanceKm, durationMin, passengers, at }` on a snapshot of the
 * reference records. Each end is `{ lat, lng, kind, isAirport, municipality }`, and `at` is epoch ms.
 * Gives `{ tariff, fareLow, fareHigh, supplements, breakdown, nextTariff, notices }`.
 */
export function priceTrip(records, trip) {
  const { pickup, destination, at } = trip;
  const area = records.areaOf(pickup.municipality);
  if (!area) throw new Refusal('outside_service_area', 'The pickup is outside every service area.');

  const setting = {
    zoning: chooseZone(records, area, pickup.municipality, destination.municipality),
    timezone: area.timezone,
    calendar: records.calendarOf(pickup.municipality),
    fixedFares: fixedFaresOf(records, trip),
  };
  const { tariff, fareLow, fareHigh, breakdown, isPastEnd } = priceAt(setting, trip, at);
  const nextTariff = findNextTariff(setting, trip, { tariff, breakdown });

  const notices = [];
  if (setting.zoning.isStandIn) notices.push('stand_in_tariff');
  if (isPastEnd) notices.push('tariff_past_end');
  if (nextTariff) notices.push('tariff_changes_soon');

  const supplements = breakdown.supplements.map(({ code }) => code);
  return { tariff, fareLow, fareHigh, supplements, breakdown, nextTariff, notices };
}

function priceAt({ zoning, timezone, calendar, fixedFares }, trip, at) {
  const moment = momentAt(calendar, wallMinutes(at, timezone));
  const inForce = findInForce(zoning.zone.tariffs, moment);
  if (!inForce) {
    const time = toLocalTime(at, timezone);
    throw new Refusal('unavailable', `No tariff of ${zoning.zone.name} is on record for ${time}.`);
  }

  const tariff = tariffForTrip(inForce, moment, zoning, trip);
  const fixedFare = fixedFares.find((fare) => hasBegun(fare, moment.today.date));
  const price = fixedFare
    ? fixedPrice(tariff, fixedFare)
    : meteredPrice(tariff, inForce.record, zoning, trip, moment);
  price.isPastEnd = hasEnded(price.tariff, moment.today.date);
  return price;
}

/** A tariff record as the quote shows it, with the flag fall and minimum that hold for this trip. */
function tariffForTrip(inForce, moment, { zone, scope, isStandIn }, { pickup, distanceKm }) {
  const { record } = inForce;
  const { name, dayReason } = nameTariff(inForce, moment);
  const isShortTrip = record.shortTripKm !== null && distanceKm < record.shortTripKm;
  const airportMinimum = pickup.isAirport ? (record.airportMinimum ?? 0) : 0;
  const meter = pickup.isAirport ? record.airportMeter : record.meter;
  return {
    id: record.id,
    kind: record.kind,
    name,
    // A borrowed tariff's number is on another town's meters.
    meterNumber: isStandIn ? null : meter,
    dayReason,
    zoneId: zone.id,
    zoneName: zone.name,
    zoneScope: scope,
    startMinute: record.from,
    endMinute: record.to,
    flagFall: isShortTrip ? record.shortTripFlagFall : record.flagFall,
    perKm: record.perKm,
    perWaitMinute: record.perWaitMinute,
    minimumFare: Math.max(record.minimumFare, airportMinimum),
    airportSupplement: record.airportSupplement,
    validFrom: record.validFrom,
    validUntil: record.validUntil,
    source: record.source,
    standing: record.standing,
  };
}

function meteredPrice(tariff, record, zoning, trip, moment) {
  const { supplements, meterMayAdd } = chargesOf(record, zoning, trip, moment);
  const { fareLow, fareHigh, liftedByMinimum, lines } = applyFormula(tariff, trip, supplements);
  const minimum = tariff.minimumFare > record.minimumFare ? 'airport' : 'standard';
  const breakdown = Object.assign(lines, {
    supplements,
    minimumApplied: liftedByMinimum ? minimum : null,
    fixedFare: null,
    meterMayAdd,
  });
  return { tariff, fareLow, fareHigh, breakdown };
}

/** A fixed fare is shown as a tariff that is all flag fall, since nothing else is charged. */
function fixedPrice(meteredTariff, { id, amount, meter, validFrom, validUntil, source, standing }) {
  const tariff = {
    ...meteredTariff,
    id,
    name: 'fixed',
    meterNumber: meter,
    dayReason: null,
    startMinute: 0,
    endMinute: 0,
    flagFall: amount,
    perKm: 0,
    perWaitMinute: 0,
    minimumFare: amount,
    airportSupplement: 0,
    validFrom,
    validUntil,
    source,
    standing,
  };
  const breakdown = {
    flagFall: amount,
    distance: 0,
    slowMinutes: 0,
    slowTraffic: 0,
    base: amount,
    supplements: [],
    minimumApplied: null,
    fixedFare: amount,
    meterMayAdd: [],
  };
  return { tariff, fareLow: amount, fareHigh: amount, breakdown };
}

/** The first change of price within the warning time. A new name for the same prices is none. */
function findNextTariff(setting, trip, current) {
  const { timezone, zoning } = setting;
  const thisMinute = Math.floor(trip.at / MINUTE_MS) * MINUTE_MS;
  const lastChance = trip.at + DURATIONS.tariffChangeWarningMs;

  let previousWall = wallMinutes(thisMinute, timezone);
  for (let at = thisMinute + MINUTE_MS; at <= lastChance; at += MINUTE_MS) {
    const wall = wallMinutes(at, timezone);
    const clocksChanged = wall !== previousWall + 1;
    previousWall = wall;
    if (!clocksChanged && !zoning.zone.changeMinutes.has(wall % MINUTES_PER_DAY)) continue;

    const { tariff, fareLow, fareHigh, breakdown } = priceAt(setting, trip, at);
    const isSamePrice =
      breakdown.base === current.breakdown.base &&
      RATES.every((rate) => tariff[rate] === current.tariff[rate]);
    if (isSamePrice) continue;
    return {
      name: tariff.name,
      meterNumber: tariff.meterNumber,
      startsAt: new Date(at).toISOString(),
      startsAtLocal: toLocalTime(at, timezone),
      fareLow,
      fareHigh,
    };
  }
  return null;
}
