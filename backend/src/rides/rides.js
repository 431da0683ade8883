import { SYSTEM_CANCEL_REASONS, cancelledStatusFor } from '@taxi-request/common';
import { v7 as newId } from 'uuid';
import { withUserLocked } from '../db/user-row.js';
import { syncedAside } from '../db/disk-sync.js';
import { isUniqueViolation } from '../db/errors.js';
import { assertMayWork, driverOffline, getDriver, taxiDetails } from '../drivers/driver-store.js';
import { markQuoteSent } from '../quotes/quotes.js';
import { Refusal } from '../lib/refusal.js';
import { dueAfter, endBySystem } from './deadlines.js';
import { addOffers, reachFrom } from './dispatch.js';
import { activeRideRefusal, findActiveRide } from '../db/active-ride.js';
import { getOwnRide, logMove, moveRide } from './ride-store.js';

const OVERDUE_BATCH = 200;

/** The database's indexes allow one active ride for each person; this says so in the API's words. */
function explainSecondRide(error) {
  throw isUniqueViolation(error) ? activeRideRefusal() : error;
}

/** A ride's life, from the request to its end. Every method that returns a ride returns the caller's view. */
export function createRides({ db, clock, quotes, offers, rideViews }) {
  const inTransaction = (work) =>
    syncedAside(db, (connection) => connection.transaction().execute(work));
  const holdingUser = ({ id }, work) =>
    syncedAside(db, (connection) => withUserLocked(connection, id, work));

  async function announce(rideId) {
    const views = await rideViews.announce(rideId);
    const ride = views.passenger;
    const endedUnaccepted = ride.driverId === null && ride.status !== 'searching';
    if (endedUnaccepted) await offers.announceClosed(ride);
    return views;
  }

  async function endIfOverdue(ride) {
    const now = clock.now();
    if (!ride || ride.dueAt === null || ride.dueAt > now) return;
    const reason = SYSTEM_CANCEL_REASONS.abandoned;
    if (await inTransaction((trx) => endBySystem(trx, ride, { now, reason })))
      await announce(ride.id);
  }

  const endOverdueOf = async (caller) => endIfOverdue(await findActiveRide(db, caller));

  async function get(caller, id) {
    await endIfOverdue(await getOwnRide(db, caller, id));
    return rideViews.get(caller, id);
  }

  async function move(caller, id, to, columns) {
    const { quoteId } = await getOwnRide(db, caller, id);
    const durationMin =
      to === 'in_progress' ? (await quotes.getSent(quoteId)).durationMin : undefined;
    const now = clock.now();
    const change = {
      id,
      to,
      by: caller.role,
      now,
      columns: { ...columns, dueAt: dueAfter(to, now, durationMin) },
    };
    if (await inTransaction((trx) => moveRide(trx, change)))
      return (await announce(id))[caller.role];

    // A Retry after a lost reply finds its move already made.
    const ride = await get(caller, id);
    if (ride.status === to) return ride;
    throw new Refusal('illegal_move', `A ride that is ${ride.status} cannot become ${to}.`);
  }

  async function claim(trx, id, driver) {
    const now = clock.now();
    const step = { id, by: 'driver', now };
    const columns = { driverId: driver.userId, taxi: JSON.stringify(taxiDetails(driver)) };
    const won = await moveRide(trx, { ...step, to: 'accepted', columns });
    return (
      won &&
      moveRide(trx, { ...step, to: 'arriving', columns: { dueAt: dueAfter('arriving', now) } })
    );
  }

  return {
    get,
    announce,
    endOverdueOf,

    async request(caller, { quoteId, passengers, note }) {
      await endOverdueOf(caller);
      const quote = await quotes.getSendable(caller, { quoteId, passengers });
      const { pickup } = quote;
      const now = clock.now();
      const ride = {
        id: newId(),
        status: 'searching',
        passengerId: caller.id,
        quoteId,
        passengers,
        note: note || null,
        driverCount: 0,
        pickupLat: pickup.lat,
        pickupLng: pickup.lng,
        reachMetres: reachFrom(pickup),
        createdAt: now,
        dueAt: dueAfter('searching', now),
      };
      const made = await holdingUser(caller, async (trx) => {
        await markQuoteSent(trx, quoteId);
        await trx.insertInto('rides').values(ride).execute();
        await logMove(trx, { rideId: ride.id, status: ride.status, by: caller.role, at: now });
        return addOffers(trx, ride, now);
      }).catch(explainSecondRide);

      await offers.announceNew(ride, quote, made);
      return (await announce(ride.id)).passenger;
    },

    async accept(caller, id) {
      assertMayWork(await getDriver(db, caller.id));
      await offers.assertSentTo(caller, id);
      await endOverdueOf(caller);
      const won = await holdingUser(caller, async (trx) => {
        const driver = await getDriver(trx, caller.id);
        if (!driver.online) throw driverOffline();
        return claim(trx, id, driver);
      }).catch(explainSecondRide);
      if (won) {
        const { driver } = await announce(id);
        await offers.announceClosed(won);
        return driver;
      }

      const ride = await rideViews.get(caller, id);
      if (ride.driverId === caller.id && ride.status === 'arriving') return ride;
      if (ride.driverId && ride.driverId !== caller.id)
        throw new Refusal('taken', 'Taken by another driver.');
      throw new Refusal('request_closed', 'This request is no longer open.');
    },

    advance: (caller, id, status) => move(caller, id, status),

    async cancel(caller, id, reason) {
      if (caller.role === 'driver' && !reason)
        throw new Refusal('invalid_input', 'reason: a driver must give one');
      return move(caller, id, cancelledStatusFor(caller.role), { cancelReason: reason });
    },

    async findActive(caller) {
      await endOverdueOf(caller);
      const ride = await findActiveRide(db, caller);
      return ride ? rideViews.get(caller, ride.id) : null;
    },

    async history(caller, page) {
      await endOverdueOf(caller);
      return rideViews.history(caller, page);
    },

    async endAllOverdue() {
      const overdue = await db
        .selectFrom('rides')
        .select(['id', 'status', 'dueAt'])
        .where('endedAt', 'is', null)
        .where('dueAt', '<=', clock.now())
        .limit(OVERDUE_BATCH)
        .execute();
      for (const ride of overdue) await endIfOverdue(ride);
    },
  };
}
