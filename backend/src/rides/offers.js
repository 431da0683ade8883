import { DAY_MS, DURATIONS, SERVER_EVENTS, tripSchema } from '@taxi-request/common';
import { toIso } from '../lib/clock.js';
import { toKilometres } from '../lib/rounding.js';
import { findActiveRide } from '../db/active-ride.js';
import { noSuchRide } from './ride-store.js';

const CLOSING_REASONS = { expired: 'expired', cancelled_passenger: 'cancelled' };

/** Why a request is no longer open, as its other drivers are told: `taken`, `cancelled` or `expired`. */
const closingReason = ({ status, driverId }) => (driverId ? 'taken' : CLOSING_REASONS[status]);

const selectOffers = (db) =>
  db
    .selectFrom('offers')
    .innerJoin('rides', 'rides.id', 'offers.rideId')
    .innerJoin('quotes', 'quotes.id', 'rides.quoteId')
    .select(['rideId', 'offers.driverId', 'pickupMetres', 'sentAt', 'passengers', 'dueAt', 'body'])
    .where('status', '=', 'searching');

/** The open requests that drivers were sent. */
export function createOffers({ db, map, clock, live }) {
  /** What is the same for every driver who is offered a ride. */
  function presentRequest({ rideId, passengers, dueAt, body }) {
    const trip = tripSchema.parse(JSON.parse(body));
    const pickupMunicipality = map.municipalities.at(trip.pickup)?.name ?? '';
    return { ...trip, rideId, passengers, pickupMunicipality, expiresAt: toIso(dueAt) };
  }

  const present = (row, request = presentRequest(row)) => ({
    ...request,
    pickupDistanceKm: toKilometres(row.pickupMetres),
    sentAt: toIso(row.sentAt),
  });

  const ownOffer = (query, caller, rideId) =>
    query.where('rideId', '=', rideId).where('driverId', '=', caller.id);

  return {
    async list(caller) {
      if (await findActiveRide(db, caller)) return [];
      const now = clock.now();
      const rows = await selectOffers(db)
        .where('offers.driverId', '=', caller.id)
        .where('sentAt', '>', now - DURATIONS.requestOpenMs)
        .where('dismissed', '=', 0)
        .where('dueAt', '>', now)
        .orderBy('pickupMetres')
        .execute();
      return rows.map((row) => present(row));
    },

    assertSentTo: (caller, rideId) =>
      ownOffer(db.selectFrom('offers'), caller, rideId)
        .select('rideId')
        .executeTakeFirstOrThrow(noSuchRide),

    dismiss: (caller, rideId) =>
      ownOffer(db.updateTable('offers').set({ dismissed: 1 }), caller, rideId)
        .returning('rideId')
        .executeTakeFirstOrThrow(noSuchRide),

    async announceNew(rideId, driverIds) {
      const rows = await selectOffers(db)
        .where('rideId', '=', rideId)
        .where('offers.driverId', 'in', driverIds)
        .execute();
      const request = rows[0] && presentRequest(rows[0]);
      for (const row of rows)
        live.tell([row.driverId], SERVER_EVENTS.offerNew, present(row, request));
    },

    async announceClosed(ride) {
      const offered = await db
        .selectFrom('offers')
        .select('driverId')
        .where('rideId', '=', ride.id)
        .execute();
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
