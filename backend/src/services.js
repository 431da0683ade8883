import { MINUTE_MS, SECOND_MS } from '@taxi-request/common';
import { createAccounts } from './accounts/accounts.js';
import { createPasswordThrottle } from './accounts/password-throttle.js';
import { createSessions } from './accounts/sessions.js';
import { createChat } from './rides/chat.js';
import { createDrivers } from './drivers/drivers.js';
import { createPositions } from './drivers/positions.js';
import { createFavourites } from './favourites/favourites.js';
import { repeatAll } from './lib/repeat.js';
import { createQuotes } from './quotes/quotes.js';
import { createRateLimits } from './http/rate-limits.js';
import { deliverNotices } from './realtime/notices.js';
import { openReference } from './reference/index.js';
import { createDispatch } from './rides/dispatch.js';
import { createNearbyTaxis } from './rides/nearby-taxis.js';
import { createOffers } from './rides/offers.js';
import { createRideViews } from './rides/ride-views.js';
import { createRides } from './rides/rides.js';
import { createTripContext } from './rides/trip-context.js';

/** Each part may use the ones above it. */
const PARTS = {
  rateLimits: ({ rates }) => createRateLimits(rates),
  reference: openReference,
  sessions: createSessions,
  passwordThrottle: createPasswordThrottle,
  accounts: createAccounts,
  favourites: createFavourites,
  tripContext: createTripContext,
  nearbyTaxis: createNearbyTaxis,
  quotes: createQuotes,
  rideViews: createRideViews,
  offers: createOffers,
  dispatch: createDispatch,
  drivers: createDrivers,
  positions: createPositions,
  rides: createRides,
  chat: createChat,
};

/** Builds the backend's parts on `{ settings, db, map, clock, live, log, rates? }`, and returns all together. */
export async function createServices(foundations) {
  const services = { ...foundations };
  for (const [name, create] of Object.entries(PARTS)) services[name] = await create(services);
  return services;
}

/** Work that time alone makes due. What is due lives in the database, so any number of processes may run these. */
export const CHORES = [
  { everyMs: 200, run: deliverNotices },
  { everyMs: SECOND_MS, run: ({ rides }) => rides.endAllOverdue() },
  { everyMs: SECOND_MS, run: ({ quotes }) => quotes.purgeUnsent() },
  { everyMs: 5 * SECOND_MS, run: ({ offers }) => offers.purgeOld() },
  { everyMs: MINUTE_MS, run: ({ sessions }) => sessions.endExpired() },
  { everyMs: MINUTE_MS, run: ({ passwordThrottle }) => passwordThrottle.forgetOld() },
  { everyMs: MINUTE_MS, run: ({ positions }) => positions.forgetOld() },
];

/** Returns the function that stops them. */
export const startChores = (services) =>
  repeatAll(CHORES, services, (err) => services.log.error({ err }, 'A chore failed'));
