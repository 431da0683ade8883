import { LIMITS, metresBetween } from '@taxi-request/common';
import { AIRFIELD_METRES, airportAt, airportPlace, terminalOf } from '../places/index.js';
import { Refusal } from '../lib/refusal.js';

/**
 * The server's own place for a client's position and `placeId`; its words are not used. An airport
 * is its terminal, and a place that is called an airport is believed only on an airfield.
 */
export function completePlace(input, { map, records, language }) {
  const place = map.places.identify(input, { records, language });
  if (!place.isAirport && !input.isAirport) return place;
  const airfields = records.airports.map((airport) => ({
    ...airport,
    radiusMetres: AIRFIELD_METRES,
  }));
  const airport = airportAt(airfields, place);
  return airport ? airportPlace(airport, language) : place;
}

/** `{ place, terminal }`, at the terminal's `side` (`arrivals` or `departures`) where its record has one. */
function resolveEnd(input, side, context) {
  const place = completePlace(input, context);
  const terminal = terminalOf(context.records, place);
  return { place: { ...place, ...terminal?.[side] }, terminal };
}

/** A place as the fare rules need it. `municipality` is a code, and undefined outside Spain. */
export const fareEnd = (place, map) => ({
  lat: place.lat,
  lng: place.lng,
  kind: place.kind,
  isAirport: place.isAirport,
  municipality: map.municipalities.at(place)?.code,
});

/**
 * `{ pickup, destination, area, terminal }`, or the refusal that says why there is no such trip.
 * `terminal` is the record of the airport or port terminal that the pickup is, if any.
 */
export function resolveEnds(request, context) {
  const { map, records } = context;
  const { place: pickup, terminal } = resolveEnd(request.pickup, 'arrivals', context);
  const { place: destination } = resolveEnd(request.destination, 'departures', context);

  const town = map.municipalities.at(pickup);
  if (!town) throw new Refusal('outside_service_area', 'The pickup is in the sea, or abroad.');
  const area = records.areaOf(town.code);
  if (!area) throw new Refusal('outside_service_area', 'Not available here yet.');
  if (!map.municipalities.at(destination)) {
    throw new Refusal('outside_spain', 'The destination must be on land in Spain.');
  }
  const isOneTerminal = terminal && pickup.placeId === destination.placeId;
  if (isOneTerminal || metresBetween(pickup, destination) < LIMITS.minTripMetres) {
    throw new Refusal(
      'too_close',
      `The two places must be at least ${LIMITS.minTripMetres} m apart.`,
    );
  }
  return { pickup, destination, area, terminal };
}
