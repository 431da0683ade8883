import { shippedRecords } from '../../testing/shipped-records.js';
import { parseInstant, priceTrip } from '../index.js';

export const TOWNS = {
  malaga: '29067',
  marbella: '29069',
  alicante: '03014',
  elche: '03065',
  benidorm: '03031',
  palma: '07040',
  ibiza: '07026',
  barcelona: '08019',
  elPrat: '08169',
  adeje: '38001',
  santaCruz: '38038',
  lasPalmas: '35016',
  madrid: '28079',
};

/** Each has a position and a `kind`, so it can stand for the place itself. */
export const LANDMARKS = [
  ...new Set(
    shippedRecords().zones.flatMap(({ extras }) => extras.flat().flatMap(({ sites }) => sites)),
  ),
];

/** A Thursday that is no holiday anywhere. */
const WORKING_NOON = '2027-01-14T12:00';

const FAR_FROM_LANDMARKS = { lat: 40, lng: -3, isAirport: false };

/**
 * Prices a 10 km trip inside Málaga on a working day, but for what `trip` overrides. `time` is
 * local unless it has an offset; `pickup` and `destination` add to their end's fields.
 */
export function price(trip = {}, records = shippedRecords()) {
  const {
    from = TOWNS.malaga,
    to = from,
    time = WORKING_NOON,
    pickup,
    destination,
    ...rest
  } = trip;
  return priceTrip(records, {
    pickup: { ...FAR_FROM_LANDMARKS, municipality: from, ...pickup },
    destination: { ...FAR_FROM_LANDMARKS, municipality: to, ...destination },
    distanceKm: 10,
    durationMin: 20,
    passengers: 1,
    at: parseInstant(time, records.areaOf(from)?.timezone ?? 'UTC'),
    ...rest,
  });
}
