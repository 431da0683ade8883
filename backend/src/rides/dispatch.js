import {
  DURATIONS,
  METRES_PER_DEGREE,
  boxAround,
  haversineMetres,
  metresBetween,
  metresPerDegreeLng,
} from '@taxi-request/common';
import { sql } from 'kysely';
import { IS_SEARCHING } from './ride-store.js';

export const MAX_DRIVERS = 15;

// Where taxis are dense the first small circle is enough, so the work does not grow with the fleet.
const INNER_CIRCLES_METRES = [400, 1500];

export const reachFrom = (pickup) => (pickup.isAirport ? 10_000 : 5000);

const lacksRowIn =
  (table, ...condition) =>
  ({ not, exists, selectFrom }) =>
    not(
      exists(
        selectFrom(table)
          .select('driverId')
          .whereRef('driverId', '=', 'drivers.userId')
          .where(...condition),
      ),
    );

export const selectFreeDrivers = (db, now) =>
  db
    .selectFrom('drivers')
    .where('online', '=', sql.lit(1))
    .where('verification', '=', 'verified')
    .where('membershipActive', '=', 1)
    .where('lastSeenAt', '>=', now - DURATIONS.positionFreshMs)
    .where(lacksRowIn('rides', 'endedAt', 'is', null));

async function nearestWithin(drivers, centre, radius, count) {
  const { south, west, north, east } = boxAround(centre, radius);
  const northward = sql`("lastLat" - ${centre.lat}) * ${METRES_PER_DEGREE}`;
  const eastward = sql`("lastLng" - ${centre.lng}) * ${metresPerDegreeLng(centre.lat)}`;
  const rows = await drivers
    .where((eb) => eb.and([eb.between('lastLat', south, north), eb.between('lastLng', west, east)]))
    .orderBy(sql`${northward} * ${northward} + ${eastward} * ${eastward}`)
    .limit(count)
    .execute();
  return rows
    .map((driver) => ({
      driverId: driver.userId,
      pickupMetres: Math.round(metresBetween(centre, driver)),
    }))
    .filter(({ pickupMetres }) => pickupMetres <= radius);
}

/** Offers a request to the nearest free drivers who have not had it, up to fifteen in all. Resolves to their ids. */
export async function addOffers(trx, ride, now) {
  const wanted = MAX_DRIVERS - ride.driverCount;
  const drivers = selectFreeDrivers(trx, now)
    .select(['userId', 'lastLat as lat', 'lastLng as lng'])
    .where(lacksRowIn('offers', 'rideId', '=', ride.id));
  let found;
  for (const radius of [...INNER_CIRCLES_METRES, ride.reachMetres]) {
    found = await nearestWithin(
      drivers,
      { lat: ride.pickupLat, lng: ride.pickupLng },
      radius,
      wanted,
    );
    if (found.length === wanted) break;
  }
  if (found.length === 0) return [];

  const counted = await trx
    .updateTable('rides')
    .set((eb) => ({ driverCount: ride.driverCount + found.length, version: eb('version', '+', 1) }))
    .where('id', '=', ride.id)
    .where(...IS_SEARCHING)
    // Another process may have offered it meanwhile.
    .where('driverCount', '=', ride.driverCount)
    .returning('id')
    .executeTakeFirst();
  if (!counted) return [];

  await trx
    .insertInto('offers')
    .values(found.map((offer) => ({ ...offer, rideId: ride.id, sentAt: now })))
    .execute();
  return found.map(({ driverId }) => driverId);
}

export function createDispatch({ db, clock, offers, rideViews }) {
  return {
    /** Lets drivers who have just reported these positions receive requests that are still open. */
    async offerOpenRequestsNear(positions) {
      const open = await db
        .selectFrom('rides')
        .select(['id', 'driverCount', 'pickupLat', 'pickupLng', 'reachMetres'])
        .where(...IS_SEARCHING)
        .where('driverCount', '<', MAX_DRIVERS)
        .where('dueAt', '>', clock.now())
        .execute();

      for (const ride of open) {
        const isInReach = ({ lat, lng }) =>
          haversineMetres(lat, lng, ride.pickupLat, ride.pickupLng) <= ride.reachMetres;
        if (!positions.some(isInReach)) continue;
        const driverIds = await db
          .transaction()
          .execute((trx) => addOffers(trx, ride, clock.now()));
        if (driverIds.length === 0) continue;
        await offers.announceNew(ride.id, driverIds);
        await rideViews.announce(ride.id);
      }
    },
  };
}
