import { DURATIONS, METRES_PER_DEGREE, metresBetween } from '@taxi-request/common';
import { sql } from 'kysely';
import { LRUCache } from 'lru-cache';
import { driveMinutes } from '../quotes/journey-time.js';
import { MAX_DRIVERS, reachFrom, selectFreeDrivers } from './dispatch.js';

// Squares of about a kilometre.
const SQUARES_PER_DEGREE = 100;

// A taxi is typically this far from the middle of its square.
const SPREAD_METRES = 400;

// Any nearer, a route from the middle of a square says no more than the distance does.
const WORTH_ROUTING_METRES = 1000;
const CROW_METRES_PER_MINUTE = 300;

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

function minutesFrom({ square, metres }, pickup, context) {
  // There is no route from a square whose middle is in the sea.
  const routed = metres >= WORTH_ROUTING_METRES && driveMinutes(square, pickup, context);
  return routed || Math.ceil(Math.hypot(metres, SPREAD_METRES) / CROW_METRES_PER_MINUTE);
}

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

      return {
        taxis: Math.min(taxis, MAX_DRIVERS),
        waitMin: minutesFrom(nearest, pickup, context),
      };
    },
  };
}
