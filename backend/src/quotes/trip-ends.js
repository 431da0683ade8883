import { LIMITS, metresBetween } from '@taxi-request/common';
import { airportAt } from '../places/index.js';
import { Refusal } from '../lib/refusal.js';

// A map's point for an airport lies on the airfield, up to 2 km from its terminal.
const AIRFIELD_METRES = 3000;

/** Fills in what a client left out of a place. A pin with no address is named from the map. */
export function completePlace(input, { map, records, language }) {
  const named = input.address ? {} : map.places.reverse(input, { records, language });
  const isAirport = Boolean(
    input.isAirport || (!input.placeId && airportAt(records.airports, input)),
  );
  return {
    lat: input.lat,
    lng: input.lng,
    label: input.label || named.label || null,
    address: input.address || named.address,
    placeId: input.placeId || null,
    isAirport,
    kind: isAirport ? 'airport' : (input.kind ?? 'pin'),
    town: input.town || map.municipalities.at(input)?.name || null,
  };
}

function atTerminal(place, airports) {
  if (!place.isAirport) return place;
  const airfields = airports.map((airport) => ({ ...airport, radiusMetres: AIRFIELD_METRES }));
  const { lat, lng } = airportAt(airfields, place) ?? place;
  return { ...place, lat, lng };
}

/** A place as the fare rules need it. `municipality` is a code, and undefined outside Spain. */
export const fareEnd = (place, map) => ({
  lat: place.lat,
  lng: place.lng,
  kind: place.kind,
  isAirport: place.isAirport,
  municipality: map.municipalities.at(place)?.code,
});

/** The two places of a trip and the area that serves it, or the refusal that says why there is no such trip. */
export function resolveEnds(request, context) {
  const { map, records } = context;
  const [pickup, destination] = [request.pickup, request.destination].map((input) =>
    atTerminal(completePlace(input, context), records.airports),
  );

  const area = records.areaOf(map.municipalities.at(pickup)?.code);
  if (!area) throw new Refusal('outside_service_area', 'Not available here yet.');
  if (!map.municipalities.at(destination)) {
    throw new Refusal('outside_spain', 'The destination must be on land in Spain.');
  }
  if (metresBetween(pickup, destination) < LIMITS.minTripMetres) {
    throw new Refusal(
      'too_close',
      `The two places must be at least ${LIMITS.minTripMetres} m apart.`,
    );
  }
  return { pickup, destination, area };
}
