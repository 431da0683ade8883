import { METER_EXTRAS } from '@taxi-request/common';
import {
  CellError,
  euros,
  latitude,
  listOf,
  longitude,
  metres,
  oneOf,
  optional,
  slug,
  text,
} from '../cells.js';
import { date, days, timeOfDay } from '../time-cells.js';
import { allOrNone, isBlank, position, provenance } from './shared.js';

const LANDMARK_KINDS = ['port', 'station', 'trade_fair', 'mountain'];

const corner = {
  read(cell) {
    const numbers = cell.split(/,?\s+/);
    if (numbers.length !== 2) throw new CellError('is not a corner like 41.366 2.1828');
    return { lat: latitude.read(numbers[0]), lng: longitude.read(numbers[1]) };
  },
  write: ({ lat, lng }) => `${lat} ${lng}`,
};

export const extras = {
  name: 'extras',
  about: 'charges for calls, ports, stations and special nights',
  key: ['zone', 'code', 'band', 'validFrom'],
  summary: ['amount', 'upTo', 'end', 'days', 'standing'],
  columns: {
    zone: slug,
    code: oneOf(METER_EXTRAS),
    band: slug,
    validFrom: optional(date),
    amount: optional(euros),
    upTo: optional(euros),
    end: optional(oneOf(['pickup', 'either'])),
    days: optional(days, []),
    from: optional(timeOfDay),
    to: optional(timeOfDay),
    ...provenance,
  },
  rules: [
    allOrNone('days', 'from', 'to'),
    ({ code, end }) =>
      LANDMARK_KINDS.includes(code) === isBlank(end) &&
      `Fill in end for ${LANDMARK_KINDS.join(', ')}, and for no other code.`,
    ({ code, days }) =>
      code === 'special_night' && isBlank(days) && 'A special_night needs its days.',
    ({ amount, upTo }) => upTo !== null && upTo <= amount && 'upTo must be more than amount.',
  ],
};

export const landmarks = {
  name: 'landmarks',
  about: 'ports, stations and other places with a charge of their own',
  key: ['id'],
  summary: ['kind', 'name', 'lat', 'lng', 'radiusMetres'],
  columns: {
    id: slug,
    kind: oneOf(LANDMARK_KINDS),
    name: text,
    ...position,
    radiusMetres: metres,
    outline: optional(listOf(corner, { separator: / ?\| ?/, joiner: ' | ' })),
    ...provenance,
  },
  rules: [({ outline }) => outline?.length < 3 && 'An outline needs three corners or more.'],
};
