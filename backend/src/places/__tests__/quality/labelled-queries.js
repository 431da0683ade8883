import { readFileSync } from 'node:fs';
import { metresBetween } from '@taxi-request/common';
import { parse } from 'csv-parse/sync';
import { fold } from '../../text/words.js';

/**
 * The regression set of model-labelled queries, as `{ query, language, near, top, knownMiss,
 * isWanted(place) }`. A row wants a place within `metres` of a point, whose label holds one of the
 * fragments in `label`, and whose kind is one of `kind`, if given.
 * `near` names the service area that the passenger is in, if that is known.
 */
export function readLabelledQueries(records) {
  const rows = parse(readFileSync(new URL('regression-queries.csv', import.meta.url)), {
    columns: true,
  });
  return rows.map(({ query, language, near, label, kind, lat, lng, metres, top, knownMiss }) => ({
    query,
    language,
    near: near ? records.areas.find(({ id }) => id === near).centre : undefined,
    top: Number(top),
    knownMiss,
    isWanted: (place) =>
      metresBetween(place, { lat: Number(lat), lng: Number(lng) }) <= Number(metres) &&
      (!kind || kind.split(';').includes(place.kind)) &&
      label.split(';').some((fragment) => fold(place.label).includes(fragment)),
  }));
}

/** Where the wanted place comes among the results, from 1; Infinity when it is not there. */
export const rankIn = (results, { isWanted }) => results.findIndex(isWanted) + 1 || Infinity;
