import { DAY_MS, DURATIONS, SERVER_EVENTS, metresBetween, tripSchema } from '@taxi-request/common';
import { findActiveRide } from '../db/active-ride.js';
import { prepared } from '../db/prepared.js';
import { toIso } from '../lib/clock.js';
import { groupBy } from '../lib/group-by.js';
import { toKilometres } from '../lib/rounding.js';
import { isWorking } from '../drivers/driver-store.js';
import { namedIn } from './present-ride.js';
import { IS_SEARCHING, noSuchRide } from './ride-store.js';

const CLOSING_REASONS = { expired: 'expired', cancelled_passenger: 'cancelled' };

/** Why a request is no longer open, as its other drivers are told: `taken`, `cancelled` or `expired`. */
const closingReason = ({ status, driverId }) => (driverId ? 'taken' : CLOSING_REASONS[status]);

/** What is the same for every driver who is offered a ride in one language. */
function presentRequest({ id, passengers, dueAt }, quote, language, context) {
  const trip = namedIn(language, tripSchema.parse(quote), context);
  return {
    ...trip,
    rideId: id,
    passengers,
    pickupMunicipality: context.map.municipalities.at(trip.pickup)?.name ?? '',
    expiresAt: toIso(dueAt),
    serverTime: toIso(context.now),
  };
}

const presentOffer = (request, { pickupMetres, sentAt }) => ({
  ...request,
  pickupDistanceKm: toKilometres(pickupMetres),
  sentAt: toIso(sentAt),
});

const findOffered = prepared((db, { id }) =>
  db.selectFrom('offers').select('driverId').where('rideId', '=', id),
);

/** The open requests that drivers were sent. */
export function createOffers({ db, clock, live, tripContext }) {
  return {
    async list(caller) {
      if (await findActiveRide(db, caller)) return [];
      const context = await tripContext();
      const rows = await db
        .selectFrom('offers')
        .innerJoin('rides', 'rides.id', 'offers.rideId')
        .innerJoin('quotes', 'quotes.id', 'rides.quoteId')
        .innerJoin('drivers', 'drivers.userId', 'offers.driverId')
        .innerJoin('users', 'users.id', 'offers.driverId')
        .select(['rides.id', 'passengers', 'dueAt', 'body', 'sentAt', 'pickupMetres', 'language'])
        .select(['lastLat as lat', 'lastLng as lng'])
        .where('offers.driverId', '=', caller.id)
        .where('sentAt', '>', context.now - DURATIONS.requestOpenMs)
        .where('dismissed', '=', 0)
        .where(...IS_SEARCHING)
        .where('dueAt', '>', context.now)
        .where(isWorking)
        .execute();
      return rows
        .map((row) => {
          const request = presentRequest(row, JSON.parse(row.body), row.language, context);
          const metres = row.lat === null ? row.pickupMetres : metresBetween(row, request.pickup);
          return presentOffer(request, { ...row, pickupMetres: metres });
        })
        .sort((a, b) => a.pickupDistanceKm - b.pickupDistanceKm);
    },

    async assertSentTo(caller, id) {
      const offered = await findOffered(db, { id });
      if (!offered.some(({ driverId }) => driverId === caller.id)) throw noSuchRide();
    },

    dismiss: (caller, rideId) =>
      db
        .updateTable('offers')
        .set({ dismissed: 1 })
        .where('rideId', '=', rideId)
        .where('driverId', '=', caller.id)
        .returning('rideId')
        .executeTakeFirstOrThrow(noSuchRide),

    /** Sends out the offers that `addOffers` made. Drivers who would read the same share one event. */
    async announceNew(ride, quote, made) {
      const context = await tripContext();
      for (const [language, offers] of groupBy(made, (offer) => offer.language)) {
        const request = presentRequest(ride, quote, language, context);
        for (const alike of groupBy(offers, (offer) => toKilometres(offer.pickupMetres)).values()) {
          const driverIds = alike.map(({ driverId }) => driverId);
          live.tell(driverIds, SERVER_EVENTS.offerNew, presentOffer(request, alike[0]));
        }
      }
    },

    async announceClosed(ride) {
      const offered = await findOffered(db, ride);
      const others = offered.map(({ driverId }) => driverId).filter((id) => id !== ride.driverId);
      live.tell(others, SERVER_EVENTS.offerTaken, { rideId: ride.id, reason: closingReason(ride) });
    },

    purgeOld: () =>
      db
        .deleteFrom('offers')
        .where('sentAt', '<', clock.now() - DAY_MS)
        .execute(),
  };
}
