import { MINUTE_MS } from '@taxi-request/common';
import { Refusal } from '../../lib/refusal.js';
import { trafficMomentAt } from '../journey-time.js';
import { planJourney } from '../make-quote.js';

const MOST_RIDES = 50_000;

/** Today's map may have lost a road, and a deleted account's ride has lost its ends. */
function replan(quote, at, context) {
  try {
    return quote.routePolyline ? planJourney(quote, at, context) : undefined;
  } catch (error) {
    if (error instanceof Refusal) return undefined;
    throw error;
  }
}

/** The newest completed rides, each as a comparison (see compare.js) of its time with the quote that was shown. */
export async function compareFinishedRides(db, context) {
  const rides = await db
    .selectFrom('rides')
    .innerJoin('quotes', 'quotes.id', 'rides.quoteId')
    .select(['body', 'startedAt', 'endedAt'])
    .where('status', '=', 'completed')
    .orderBy('endedAt', 'desc')
    .limit(MOST_RIDES)
    .execute();

  return rides.flatMap(({ body, startedAt, endedAt }) => {
    const quote = JSON.parse(body);
    const moment = trafficMomentAt(quote.pickup, startedAt, context);
    if (!moment) return [];
    const real = { minutes: (endedAt - startedAt) / MINUTE_MS };
    return { real, quote, moment, journey: replan(quote, startedAt, context) };
  });
}
