// Rides and all that belongs to them, for the stand-in backend. Each goes through the API's schema.
import {
  SERVER_EVENTS,
  driverProfileSchema,
  isActive,
  messageSchema,
  offerSchema,
  rideSchema,
} from '@taxi-request/common';
import { socketServer } from './fake-socket';
import { aQuote, aUser, anId } from './fixtures';

const NOW = '2027-01-14T10:00:00.000Z';
const THREE_MINUTES_ON = '2027-01-14T10:03:00.000Z';
const TRIP_ORDER = ['searching', 'arriving', 'arrived', 'in_progress', 'completed'];

export const RIDE_ID = anId(10);
export const PASSENGER = aUser();
export const DRIVER = aUser({ id: anId(11), role: 'driver', displayName: 'Driver' });
export const NEAR_AIRPORT = { lat: 36.68, lng: -4.48 };

export const aDriverProfile = (changes) =>
  driverProfileSchema.parse({
    userId: DRIVER.id,
    licenceNumber: '1234',
    municipality: 'Málaga',
    vehiclePlate: '4821 LMT',
    vehicleModel: 'Toyota Corolla',
    vehicleColour: 'White',
    photoUrl: '/photos/1',
    acceptsCash: true,
    acceptsCard: false,
    verification: 'verified',
    membershipActive: true,
    online: false,
    ...changes,
  });

/** The ride as it stands in a status. Later statuses have higher versions. */
export function aRide(status, changes) {
  const stage = TRIP_ORDER.indexOf(status);
  const reached = (step) => (stage >= TRIP_ORDER.indexOf(step) ? NOW : null);
  const hasDriver = stage > 0 || status === 'cancelled_driver';
  const quote = aQuote();
  return rideSchema.parse({
    id: RIDE_ID,
    version: stage < 0 ? TRIP_ORDER.length : stage,
    status,
    passengerId: PASSENGER.id,
    driverId: hasDriver ? DRIVER.id : null,
    quoteId: quote.id,
    quote,
    passengers: 1,
    note: null,
    driverCount: 2,
    driver: hasDriver ? { ...aDriverProfile(), displayName: DRIVER.displayName } : null,
    passenger: { displayName: PASSENGER.displayName, phone: null },
    driverPosition: hasDriver && isActive(status) ? { ...NEAR_AIRPORT, etaMin: 4, ageMs: 0 } : null,
    chat: hasDriver ? (isActive(status) ? 'open' : 'read_only') : 'none',
    createdAt: NOW,
    expiresAt: THREE_MINUTES_ON,
    acceptedAt: hasDriver ? NOW : null,
    arrivedAt: reached('arrived'),
    startedAt: reached('in_progress'),
    completedAt: reached('completed'),
    cancelledAt: status.startsWith('cancelled') ? NOW : null,
    cancelReason: null,
    serverTime: NOW,
    ...changes,
  });
}

export const anOffer = (changes) =>
  offerSchema.parse({
    ...aQuote(),
    rideId: RIDE_ID,
    pickupDistanceKm: 1.2,
    pickupMunicipality: 'Málaga',
    sentAt: NOW,
    expiresAt: THREE_MINUTES_ON,
    serverTime: NOW,
    ...changes,
  });

export const aMessage = (changes) =>
  messageSchema.parse({
    id: anId(20),
    rideId: RIDE_ID,
    senderId: DRIVER.id,
    body: 'Five minutes',
    sentAt: NOW,
    readAt: null,
    ...changes,
  });

/**
 * A server that holds one ride. `answers` are for `fakeApi`, `set` changes the ride without a word,
 * and `announce` tells the app too.
 */
export function holdRide(first) {
  let ride = first;
  const set = (changed) => (ride = changed);
  return {
    answers: {
      'GET /rides/active': () => ({ ride: isActive(ride.status) ? ride : null }),
      'GET /rides': () => [ride],
      [`GET /rides/${RIDE_ID}`]: () => ride,
      [`GET /rides/${RIDE_ID}/messages`]: [],
    },
    set,
    announce: (changed) => socketServer.tell(SERVER_EVENTS.rideStatus, { ride: set(changed) }),
  };
}
