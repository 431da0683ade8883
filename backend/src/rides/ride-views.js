import { DURATIONS, SERVER_EVENTS } from '@taxi-request/common';
import { chatState } from './chat-state.js';
import { toIso } from '../lib/clock.js';
import { photoUrl } from '../drivers/photos.js';
import { toMinutes } from '../lib/rounding.js';
import { userColumn } from '../db/active-ride.js';
import { getOwnRide, noSuchRide } from './ride-store.js';

/** Rides with their quote and both people: all that a view of one needs. */
const selectFullRides = (db) =>
  db
    .selectFrom('rides')
    .innerJoin('quotes', 'quotes.id', 'rides.quoteId')
    .innerJoin('users as passenger', 'passenger.id', 'rides.passengerId')
    .leftJoin('users as driver', 'driver.id', 'rides.driverId')
    .leftJoin('drivers', 'drivers.userId', 'rides.driverId')
    .selectAll('rides')
    .select([
      'quotes.body as quote',
      'passenger.displayName as passengerName',
      'passenger.phone as passengerPhone',
      'passenger.deletedAt as passengerDeletedAt',
      'driver.displayName as driverName',
      'drivers.photoId',
      'drivers.lastLat',
      'drivers.lastLng',
      'drivers.lastSeenAt',
    ]);

/** How rides are read and announced. Passenger and driver get the same view, and nobody else gets any. */
export function createRideViews({ db, map, clock, live }) {
  function driverPosition(row, quote) {
    const isFresh =
      row.lastSeenAt !== null && clock.now() - row.lastSeenAt <= DURATIONS.positionFreshMs;
    if (row.endedAt !== null || !isFresh) return null;
    const position = { lat: row.lastLat, lng: row.lastLng };
    if (row.status === 'arrived') return { ...position, etaMin: null };
    const trip = map.router.measure(
      position,
      row.status === 'in_progress' ? quote.destination : quote.pickup,
    );
    return { ...position, etaMin: trip && toMinutes(trip.durationSeconds) };
  }

  function present(row) {
    const {
      id,
      version,
      status,
      passengerId,
      driverId,
      quoteId,
      passengers,
      note,
      driverCount,
      cancelReason,
    } = row;
    const now = clock.now();
    const quote = JSON.parse(row.quote);
    const phone = row.endedAt === null ? row.passengerPhone : null;
    return {
      id,
      version,
      status,
      passengerId,
      driverId,
      quoteId,
      quote,
      passengers,
      note,
      driverCount,
      cancelReason,
      driver: row.taxi && {
        ...JSON.parse(row.taxi),
        displayName: row.driverName,
        photoUrl: photoUrl(row.photoId),
      },
      passenger: row.passengerDeletedAt === null ? { displayName: row.passengerName, phone } : null,
      driverPosition: driverPosition(row, quote),
      chat: chatState(row, now),
      createdAt: toIso(row.createdAt),
      expiresAt: toIso(row.createdAt + DURATIONS.requestOpenMs),
      acceptedAt: toIso(row.acceptedAt),
      arrivedAt: toIso(row.arrivedAt),
      startedAt: toIso(row.startedAt),
      completedAt: toIso(status === 'completed' ? row.endedAt : null),
      cancelledAt: toIso(status.startsWith('cancelled') ? row.endedAt : null),
      serverTime: toIso(now),
    };
  }

  const get = async (id) =>
    present(
      await selectFullRides(db).where('rides.id', '=', id).executeTakeFirstOrThrow(noSuchRide),
    );

  return {
    get,

    async history(caller, { before, limit }) {
      let page = selectFullRides(db).where(userColumn(caller), '=', caller.id);
      if (before) {
        const last = await getOwnRide(db, caller, before);
        page = page.where((eb) =>
          eb(eb.refTuple('rides.createdAt', 'rides.id'), '<', eb.tuple(last.createdAt, last.id)),
        );
      }
      const rows = await page
        .orderBy('rides.createdAt', 'desc')
        .orderBy('rides.id', 'desc')
        .limit(limit)
        .execute();
      return rows.map(present);
    },

    /** Tells both sides how a ride stands, and resolves to that view. */
    async announce(id) {
      const ride = await get(id);
      const event = {
        rideId: id,
        status: ride.status,
        ...(ride.driver && { driver: ride.driver }),
        ride,
      };
      live.tell([ride.passengerId, ride.driverId].filter(Boolean), SERVER_EVENTS.rideStatus, event);
      return ride;
    },

    /** Tells the passengers of these drivers' active rides where their taxi is. */
    async announcePositions(driverIds) {
      const rows = await selectFullRides(db)
        .where('driverId', 'in', driverIds)
        .where('endedAt', 'is', null)
        .execute();
      for (const row of rows) {
        const position = driverPosition(row, JSON.parse(row.quote));
        if (position)
          live.tell([row.passengerId], SERVER_EVENTS.driverPosition, {
            rideId: row.id,
            ...position,
          });
      }
    },
  };
}
