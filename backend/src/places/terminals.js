import { metresBetween } from '@taxi-request/common';
import { addressLine } from './place-table.js';

/** How far an airport's terminals can lie from the middle of its airfield. */
export const AIRFIELD_METRES = 4000;

const placeOfKind = (kind) => (terminal, language) => ({
  label: terminal.names[language] ?? terminal.names.en,
  address: addressLine([terminal.names.es, terminal.town]),
  lat: terminal.lat,
  lng: terminal.lng,
  placeId: `${kind}:${terminal.id}`,
  isAirport: kind === 'airport',
  kind,
  town: terminal.town,
});

/** `(record, language)`: a reference terminal as a place. */
export const airportPlace = placeOfKind('airport');
export const portPlace = placeOfKind('port');

/** The nearest of some terminals within whose radius a point lies, or undefined. */
export function terminalAt(terminals, point) {
  return terminals
    .filter((terminal) => metresBetween(terminal, point) <= terminal.radiusMetres)
    .sort((a, b) => metresBetween(a, point) - metresBetween(b, point))[0];
}

/** The airport or port terminal within whose radius a point lies, as a place; or undefined. */
export function terminalPlaceAt({ airports, portTerminals }, point, language) {
  const airport = terminalAt(airports, point);
  if (airport) return airportPlace(airport, language);
  const port = terminalAt(portTerminals, point);
  return port && portPlace(port, language);
}

/** The record of the airport or port terminal that an identified place is, or undefined. */
export const terminalOf = ({ airports, portTerminals }, { placeId }) =>
  airports.find(({ id }) => placeId === `airport:${id}`) ??
  portTerminals.find(({ id }) => placeId === `port:${id}`);
