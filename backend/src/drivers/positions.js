import { HOUR_MS, SECOND_MS, metresBetween } from '@taxi-request/common';
import { sql } from 'kysely';
import { unsynced } from '../db/disk-sync.js';
import { createWriteBatcher } from '../db/write-batcher.js';
import { NO_POSITION, driverOffline } from './driver-store.js';

// Long enough to share a commit among many, and short enough that a batch holds nothing else up.
const GATHER_MS = 50;

// Dispatch needs no finer picture of a free taxi, and one that waits at a rank is then seldom written.
const NOTABLE = { metres: 100, ms: 30 * SECOND_MS };

const hasActiveRide = (join) => join.onRef('driverId', '=', 'userId').on('endedAt', 'is', null);

/** Those of these drivers who are online or in a ride, with their stored position and their `rideId`. */
const findAtWork = (db, userIds) =>
  db
    .selectFrom('drivers')
    .leftJoin('rides', hasActiveRide)
    .select(['userId', 'lastLat as lat', 'lastLng as lng', 'lastSeenAt', 'rides.id as rideId'])
    .where('userId', 'in', userIds)
    .where((eb) => eb.or([eb('online', '=', 1), eb('rides.id', 'is not', null)]))
    .execute();

const isNews = (stored, reported, now) =>
  stored.rideId !== null ||
  stored.lastSeenAt === null ||
  now - stored.lastSeenAt >= NOTABLE.ms ||
  metresBetween(stored, reported) >= NOTABLE.metres;

/** Leaves out a driver who has gone offline meanwhile. */
async function storePositions(db, positions, now) {
  if (positions.length === 0) return;
  const rows = positions.map(
    ({ userId, lat, lng }) =>
      sql`(${userId}, cast(${lat} as double precision), cast(${lng} as double precision))`,
  );
  const update = sql`
    with reported ("reporterId", lat, lng) as (values ${sql.join(rows)})
    update drivers set "lastLat" = lat, "lastLng" = lng, "lastSeenAt" = ${now}
    from reported
    where "userId" = "reporterId"
      and (online = 1 or exists (select 1 from rides where "driverId" = "userId" and "endedAt" is null))`;
  await unsynced(db, (connection) => update.execute(connection));
}

export function createPositions({ db, clock, dispatch, rideViews }) {
  /** Resolves to the ids of the drivers whose reports were taken. */
  async function takeIn(reports) {
    const now = clock.now();
    const latest = new Map(reports.map((report) => [report.userId, report]));
    const reportOf = ({ userId }) => latest.get(userId);
    const atWork = await findAtWork(db, [...latest.keys()]);

    const moved = atWork.filter((stored) => isNews(stored, reportOf(stored), now));
    await storePositions(db, moved.map(reportOf), now);
    await rideViews.announcePositions(atWork.flatMap(({ rideId }) => rideId ?? []));
    await dispatch.offerOpenRequestsNear(atWork.filter(({ rideId }) => !rideId).map(reportOf));
    return new Set(atWork.map(({ userId }) => userId));
  }

  const write = createWriteBatcher(takeIn, (flush) => setTimeout(flush, GATHER_MS));

  return {
    async report(caller, { lat, lng }) {
      const taken = await write({ userId: caller.id, lat, lng });
      if (!taken.has(caller.id)) throw driverOffline();
    },

    forgetOld: () =>
      db
        .updateTable('drivers')
        .set(NO_POSITION)
        .where('lastSeenAt', '<', clock.now() - HOUR_MS)
        .execute(),
  };
}
