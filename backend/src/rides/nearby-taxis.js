import { DURATIONS, METRES_PER_DEGREE, metresBetween } from '@taxi-request/common';
import { sql } from 'kysely';
import { LRUCache } from 'lru-cache';
import { driveMinutes } from '../quotes/journey-time.js';
import { MAX_DRIVERS, reachFrom, selectFreeDrivers } from './dispatch.js';

// Squares of about a kilometre.
const SQUARES_PER_DEGREE = 100;

// For a square whose middle is in the sea.
const CROW_METRES_PER_MINUTE = 350;

const middleOf = (column) =>
  sql`round(${sql.ref(column)} * ${sql.lit(SQUARES_PER_DEGREE)}) / ${sql.lit(SQUARES_PER_DEGREE)}`;

const countBySquare = (db, now) =>
  selectFreeDrivers(db, now - DURATIONS.positionFreshMs)
    .select(({ fn }) => [
      middleOf('lastLat').as('lat'),
      middleOf('lastLng').as('lng'),
      fn.countAll().as('taxis'),
    ])
    .groupBy(['lat', 'lng'])
    .execute();

/**
 * The free taxis that a request would reach. Answers come from a count by square, taken every few seconds, and
 * never from a position: no number of questions tells where in its square a taxi is.
 */
export function createNearbyTaxis({ db, clock, tripContext }) {
  const counts = new LRUCache({ max: 2, fetchMethod: () => countBySquare(db, clock.now()) });

  return {
    /** `{ taxis, waitMin }`; with no taxi, `waitMin` is null. */
    async at(pickup) {
      const context = await tripContext();
      const reach = reachFrom(pickup);
      const squares = await counts.fetch(Math.floor(context.now / DURATIONS.positionIntervalMs));
      let taxis = 0;
      let nearest;
      for (const square of squares) {
        if (Math.abs(square.lat - pickup.lat) * METRES_PER_DEGREE > reach) continue;
        const metres = metresBetween(square, pickup);
        if (metres > reach) continue;
        taxis += square.taxis;
        if (!nearest || metres < nearest.metres) nearest = { square, metres };
      }
      if (!nearest) return { taxis, waitMin: null };

      const waitMin =
        driveMinutes(nearest.square, pickup, context) ??
        Math.ceil(nearest.metres / CROW_METRES_PER_MINUTE);
      return { taxis: Math.min(taxis, MAX_DRIVERS), waitMin };
    },
  };
}
