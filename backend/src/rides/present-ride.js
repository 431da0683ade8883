import { DURATIONS, nextStop, stopOf } from '@taxi-request/common';
import { photoUrl } from '../drivers/photos.js';
import { toIso } from '../lib/clock.js';
import { anonymousQuote } from '../quotes/anonymise.js';
import { driveMinutes } from '../quotes/journey-time.js';
import { chatState } from './chat-state.js';

/** A trip with its ends named by the server in a language, whatever the passenger's app called them. */
export function namedIn(language, trip, { map, records }) {
  const [pickup, destination] = [trip.pickup, trip.destination].map((place) =>
    map.places.identify(place, { records, language }),
  );
  // At a terminal, the meeting point goes by the pickup's name.
  const isNamesake = trip.meetingPoint && trip.meetingPoint.name === trip.pickup.label;
  const meetingPoint = isNamesake
    ? { ...trip.meetingPoint, name: pickup.label }
    : trip.meetingPoint;
  return { ...trip, pickup, destination, meetingPoint };
}

/** `{ lat, lng, etaMin }` of a ride's taxi, or null once the ride is over or the driver's phone silent. */
export function taxiPosition({ status, endedAt, lastLat, lastLng, lastSeenAt }, quote, context) {
  const isFresh = lastSeenAt !== null && context.now - lastSeenAt <= DURATIONS.positionFreshMs;
  if (endedAt !== null || !isFresh) return null;
  const position = { lat: lastLat, lng: lastLng };
  const stop = stopOf(quote, nextStop({ status }));
  return {
    ...position,
    etaMin: status === 'arrived' ? null : driveMinutes(position, stop, context),
  };
}

/** A row of `selectFullRides` as its passenger sees it. `context` is `{ map, records, now }`. */
export function presentRide(row, context) {
  const { status, endedAt } = row;
  const quote = JSON.parse(row.quote);
  const position = taxiPosition(row, quote, context);
  const passenger = {
    displayName: row.passengerName,
    phone: endedAt === null ? row.passengerPhone : null,
  };
  return {
    id: row.id,
    version: row.version,
    status,
    passengerId: row.passengerId,
    driverId: row.driverId,
    quoteId: row.quoteId,
    quote,
    passengers: row.passengers,
    note: row.note,
    driverCount: row.driverCount,
    cancelReason: row.cancelReason,
    driver: row.taxi && {
      ...JSON.parse(row.taxi),
      displayName: row.driverName,
      photoUrl: photoUrl(row.photoId),
    },
    passenger: row.passengerDeletedAt === null ? passenger : null,
    driverPosition: position && { ...position, ageMs: context.now - row.lastSeenAt },
    chat: chatState(row, context.now),
    createdAt: toIso(row.createdAt),
    expiresAt: toIso(row.createdAt + DURATIONS.requestOpenMs),
    acceptedAt: toIso(row.acceptedAt),
    arrivedAt: toIso(row.arrivedAt),
    startedAt: toIso(row.startedAt),
    completedAt: toIso(status === 'completed' ? endedAt : null),
    cancelledAt: toIso(status.startsWith('cancelled') ? endedAt : null),
    serverTime: toIso(context.now),
  };
}

function quoteForDriver(quote, row, context) {
  if (row.passengerDeletedAt !== null) return quote;
  const wasNeverDriven = row.endedAt !== null && row.startedAt === null;
  if (wasNeverDriven) return anonymousQuote(quote, context.map);
  return namedIn(row.driverLanguage, quote, context);
}

/**
 * What the driver gets of the passenger's view. They know the passenger only while the ride lasts and their
 * licence stands, and afterwards keep the addresses only of a trip that they drove.
 */
export function forDriver(ride, row, context) {
  const knowsPassenger = row.endedAt === null && row.verification === 'verified';
  return {
    ...ride,
    quote: quoteForDriver(ride.quote, row, context),
    ...(!knowsPassenger && {
      note: null,
      passenger: ride.passenger && { displayName: '', phone: null },
    }),
  };
}
