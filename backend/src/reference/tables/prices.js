import { TARIFF_NAMES } from '@taxi-request/common';
import {
  airportCode,
  euros,
  eurosPerKm,
  kilometres,
  oneOf,
  optional,
  slug,
  text,
} from '../cells.js';
import { days, timeOfDay } from '../time-cells.js';
import { allOrNone, endsAfterItBegins, provenance, validity } from './shared.js';

const KIND_BY_NAME = { day: 'day', night: 'night', weekend_night: 'night' };

export const tariffs = {
  name: 'tariffs',
  about: 'prices by zone, days and hours',
  key: ['zone', 'band', 'validFrom'],
  summary: ['days', 'from', 'to', 'flagFall', 'perKm', 'perWaitHour', 'minimumFare', 'standing'],
  columns: {
    zone: slug,
    band: slug,
    ...validity,
    name: oneOf(TARIFF_NAMES.filter((name) => name !== 'fixed')),
    kind: oneOf(['day', 'night']),
    days,
    from: timeOfDay,
    to: timeOfDay,
    flagFall: euros,
    perKm: eurosPerKm,
    perWaitHour: euros,
    minimumFare: euros,
    airportSupplement: euros,
    airportMinimum: optional(euros),
    group5to6: optional(euros),
    group7to8: optional(euros),
    shortTripKm: optional(kilometres),
    shortTripFlagFall: optional(euros),
    meter: optional(text),
    airportMeter: optional(text),
    ...provenance,
  },
  rules: [
    endsAfterItBegins,
    ({ name, kind }) =>
      (KIND_BY_NAME[name] ?? kind) !== kind && `A tariff named ${name} cannot be of kind ${kind}.`,
    allOrNone('shortTripKm', 'shortTripFlagFall'),
    allOrNone('group5to6', 'group7to8'),
  ],
};

export const fixedFares = {
  name: 'fixed-fares',
  about: 'official prices between an airport and a landmark',
  key: ['airport', 'landmark', 'validFrom'],
  summary: ['validUntil', 'amount', 'meter', 'standing'],
  columns: {
    airport: airportCode,
    landmark: slug,
    ...validity,
    amount: euros,
    meter: optional(text),
    ...provenance,
  },
  rules: [endsAfterItBegins, ({ amount }) => amount === 0 && 'amount must be more than 0.'],
};
