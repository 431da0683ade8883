import {
  DURATIONS,
  METRES_PER_DEGREE,
  boxAround,
  haversineMetres,
  metresBetween,
  metresPerDegreeLng,
} from '@taxi-request/common';
import { sql } from 'kysely';
import { prepared } from '../db/prepared.js';
import { isWorking } from '../drivers/driver-store.js';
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

/** Drivers who could take a request, and have been heard from since `seenSince`. */
export const selectFreeDrivers = (db, seenSince) =>
  db
    .selectFrom('drivers')
    .where(isWorking)
    .where('lastSeenAt', '>=', seenSince)
    .where(lacksRowIn('rides', 'endedAt', 'is', null));

const findNearestInBox = prepared((db, given) => {
  const northward = sql`("lastLat" - ${given.lat}) * ${METRES_PER_DEGREE}`;
  const eastward = sql`("lastLng" - ${given.lng}) * ${given.metresPerDegreeLng}`;
  const language = db
    .selectFrom('users')
    .select('language')
    .whereRef('id', '=', 'nearest.driverId');
  const nearest = selectFreeDrivers(db, given.seenSince)
    .select(['userId as driverId', 'lastLat as lat', 'lastLng as lng'])
    .where(lacksRowIn('offers', 'rideId', '=', given.rideId))
    .where((eb) => eb.between('lastLat', given.south, given.north))
    .where((eb) => eb.between('lastLng', given.west, given.east))
    .orderBy(sql`${northward} * ${northward} + ${eastward} * ${eastward}`)
    .limit(given.count);
  return db.selectFrom(nearest.as('nearest')).selectAll().select(language.as('language'));
});

/** The nearest free drivers who have not had this request, as many as it may still go to. */
async function findDrivers(trx, ride, now) {
  const centre = { lat: ride.pickupLat, lng: ride.pickupLng };
  const wanted = {
    ...centre,
    metresPerDegreeLng: metresPerDegreeLng(centre.lat),
    rideId: ride.id,
    seenSince: now - DURATIONS.positionFreshMs,
    count: MAX_DRIVERS - ride.driverCount,
  };
  let found;
  for (const radius of [...INNER_CIRCLES_METRES, ride.reachMetres]) {
    found = (await findNearestInBox(trx, { ...wanted, ...boxAround(centre, radius) }))
      .map((driver) => ({ ...driver, pickupMetres: Math.round(metresBetween(centre, driver)) }))
      .filter(({ pickupMetres }) => pickupMetres <= radius);
    if (found.length === wanted.count) break;
  }
  return found;
}

const raiseDriverCount = prepared((db, { id, driverCount, raised }) =>
  db
    .updateTable('rides')
    .set((eb) => ({ driverCount: raised, version: eb('version', '+', 1) }))
    .where('id', '=', id)
    .where(...IS_SEARCHING)
    // Another process may have offered it meanwhile.
    .where('driverCount', '=', driverCount)
    .returning('id'),
);

/**
 * Offers a request to the nearest free drivers who have not had it, up to fifteen in all.
 * Resolves to the offers made, each `{ driverId, language, pickupMetres, sentAt }`.
 */
export async function addOffers(trx, ride, sentAt) {
  const found = await findDrivers(trx, ride, sentAt);
  if (found.length === 0) return [];
  const [counted] = await raiseDriverCount(trx, {
    ...ride,
    raised: ride.driverCount + found.length,
  });
  if (!counted) return [];

  await trx
    .insertInto('offers')
    .values(
      found.map(({ driverId, pickupMetres }) => ({
        rideId: ride.id,
        driverId,
        pickupMetres,
        sentAt,
      })),
    )
    .execute();
  return found.map((driver) => ({ ...driver, sentAt }));
}

const findOpenRequests = prepared((db, { now }) =>
  db
    .selectFrom('rides')
    .selectAll()
    .where(...IS_SEARCHING)
    .where('driverCount', '<', MAX_DRIVERS)
    .where('dueAt', '>', now),
);

export function createDispatch({ db, clock, quotes, offers, rideViews }) {
  return {
    /** Lets drivers who have just reported these positions receive requests that are still open. */
    async offerOpenRequestsNear(positions) {
      for (const ride of await findOpenRequests(db, { now: clock.now() })) {
        const isInReach = ({ lat, lng }) =>
          haversineMetres(lat, lng, ride.pickupLat, ride.pickupLng) <= ride.reachMetres;
        if (!positions.some(isInReach)) continue;
        const made = await db.transaction().execute((trx) => addOffers(trx, ride, clock.now()));
        if (made.length === 0) continue;
        await offers.announceNew(ride, await quotes.getSent(ride.quoteId), made);
        await rideViews.announce(ride.id);
      }
    },
  };
}
