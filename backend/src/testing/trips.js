import { METRES_PER_DEGREE } from '@taxi-request/common';

export const MALAGA_AIRPORT = { lat: 36.67716, lng: -4.49076 };
export const MALAGA_CENTRE = { lat: 36.718, lng: -4.4224 };
/** The middle of a block of the sample map, a short walk from any road. */
export const OFF_THE_ROAD = { lat: 36.7189, lng: -4.4213 };
export const MADRID = { lat: 40.4168, lng: -3.7038 };

export const FROM_AIRPORT = { pickup: MALAGA_AIRPORT, destination: MALAGA_CENTRE };
export const TO_AIRPORT = { pickup: MALAGA_CENTRE, destination: MALAGA_AIRPORT };

export const northOf = ({ lat, lng }, metres) => ({ lat: lat + metres / METRES_PER_DEGREE, lng });

/** Quotes a trip and sends it. Resolves to the ride. */
export async function requestRide(passenger, { note, ...trip } = {}) {
  const quote = await passenger.call('POST /quotes', { ...TO_AIRPORT, ...trip });
  return passenger.call('POST /rides', { quoteId: quote.id, passengers: quote.passengers, note });
}

export async function driveThrough(driver, ride, statuses) {
  for (const status of statuses) await driver.call(`POST /rides/${ride.id}/status`, { status });
}

/** A new passenger and a new driver in a ride that the driver has accepted: `{ passenger, driver, ride }`. */
export async function acceptedRide(
  server,
  { passenger: passengerDetails, driver: driverDetails, trip } = {},
) {
  const passenger = await server.signUp(passengerDetails);
  const driver = await server.onlineDriver(northOf(MALAGA_CENTRE, 500), driverDetails);
  const { id } = await requestRide(passenger, trip);
  return { passenger, driver, ride: await driver.call(`POST /rides/${id}/accept`) };
}

/** `200`, or for a refusal `409 taken`: short enough to compare whole lists of them. */
export const outcome = ({ status, body }) =>
  status < 400 ? String(status) : `${status} ${body.code}`;
