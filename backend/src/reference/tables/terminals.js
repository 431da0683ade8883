import { metresBetween } from '@taxi-request/common';
import * as cell from '../cells.js';
import { allOrNone, position, provenance } from './shared.js';

const { airportCode, latitude, listOf, longitude, metres, optional, slug, terminalId, text } = cell;

const naming = {
  town: text,
  nameEn: text,
  nameEs: text,
  nameDe: text,
  aliases: optional(listOf(text, { separator: / ?\| ?/, joiner: ' | ' }), []),
};

/** Where a taxi picks up and sets down, and what tells the passenger and the driver where to meet. */
const stands = {
  arrivalsLat: optional(latitude),
  arrivalsLng: optional(longitude),
  departuresLat: optional(latitude),
  departuresLng: optional(longitude),
  meetingEn: optional(text),
  meetingEs: optional(text),
  meetingDe: optional(text),
};

const pointOf = (record, stand) =>
  record[`${stand}Lat`] == null ? null : { lat: record[`${stand}Lat`], lng: record[`${stand}Lng`] };

const textsOf = (record, prefix) =>
  record[`${prefix}En`] == null
    ? null
    : { en: record[`${prefix}En`], es: record[`${prefix}Es`], de: record[`${prefix}De`] };

const liesAtTerminal = (stand) => (record) => {
  const point = pointOf(record, stand);
  const isOutside = point?.lng != null && metresBetween(point, record) > record.radiusMetres;
  return isOutside && `The ${stand} point must lie within radiusMetres of the terminal.`;
};

const standRules = [
  allOrNone('arrivalsLat', 'arrivalsLng'),
  allOrNone('departuresLat', 'departuresLng'),
  allOrNone('meetingEn', 'meetingEs', 'meetingDe'),
  liesAtTerminal('arrivals'),
  liesAtTerminal('departures'),
];

/** A record of either table with `names`, and `arrivals`, `departures` and `meeting` or nulls. */
export const toTerminal = (record) => ({
  ...record,
  names: textsOf(record, 'name'),
  arrivals: pointOf(record, 'arrivals'),
  departures: pointOf(record, 'departures'),
  meeting: textsOf(record, 'meeting'),
});

export const airports = {
  name: 'airports',
  about: 'terminals and their names',
  key: ['id'],
  summary: ['nameEn', 'area', 'lat', 'lng', 'radiusMetres'],
  columns: {
    id: terminalId,
    code: airportCode,
    terminal: optional(text),
    area: slug,
    ...naming,
    ...position,
    radiusMetres: optional(metres, 500),
    ...stands,
    ...provenance,
  },
  rules: standRules,
};

export const portTerminals = {
  name: 'port-terminals',
  about: 'cruise and ferry terminals and their names',
  key: ['id'],
  summary: ['nameEn', 'lat', 'lng', 'radiusMetres'],
  columns: {
    id: slug,
    ...naming,
    ...position,
    radiusMetres: optional(metres, 100),
    ...stands,
    ...provenance,
  },
  rules: standRules,
};
