import { SERVER_EVENTS } from '@taxi-request/common';
import { userColumn } from '../db/active-ride.js';
import { prepared } from '../db/prepared.js';
import { forDriver, presentRide, taxiPosition } from './present-ride.js';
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
      'driver.language as driverLanguage',
      'drivers.verification',
      'drivers.photoId',
      'drivers.lastLat',
      'drivers.lastLng',
      'drivers.lastSeenAt',
    ]);

const findFullRide = prepared((db, { id }) => selectFullRides(db).where('rides.id', '=', id));

const statusEvent = (ride) => ({
  rideId: ride.id,
  status: ride.status,
  ...(ride.driver && { driver: ride.driver }),
  ride,
});

function presentTo({ role }, row, context) {
  const ride = presentRide(row, context);
  return role === 'driver' ? forDriver(ride, row, context) : ride;
}

/** How rides are read and announced. Passenger and driver each get their view, and nobody else gets any. */
export function createRideViews({ db, live, tripContext }) {
  async function load(id) {
    const [row] = await findFullRide(db, { id });
    if (!row) throw noSuchRide();
    return [row, await tripContext()];
  }

  return {
    get: async (caller, id) => presentTo(caller, ...(await load(id))),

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
      const context = await tripContext();
      return rows.map((row) => presentTo(caller, row, context));
    },

    /** Tells both sides how a ride stands, and resolves to their views: `{ passenger, driver }`. */
    async announce(id) {
      const [row, context] = await load(id);
      const passenger = presentRide(row, context);
      live.tell([row.passengerId], SERVER_EVENTS.rideStatus, statusEvent(passenger));
      const driver = row.driverId && forDriver(passenger, row, context);
      if (driver) live.tell([row.driverId], SERVER_EVENTS.rideStatus, statusEvent(driver));
      return { passenger, driver };
    },

    /** Tells the passengers of these rides where their taxi is. */
    async announcePositions(rideIds) {
      if (rideIds.length === 0) return;
      const rows = await selectFullRides(db).where('rides.id', 'in', rideIds).execute();
      const context = await tripContext();
      for (const row of rows) {
        const position = taxiPosition(row, JSON.parse(row.quote), context);
        if (!position) continue;
        live.tell([row.passengerId], SERVER_EVENTS.driverPosition, { rideId: row.id, ...position });
      }
    },
  };
}
