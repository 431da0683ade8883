import { SYSTEM_CANCEL_REASONS } from '@taxi-request/common';
import { eraseDeletedRows } from '../db/erase-deleted-rows.js';
import { anonymiseSentQuotes, deleteUnsentQuotes } from '../quotes/anonymise.js';
import { activeRideRefusal, findActiveRide, userColumn } from '../db/active-ride.js';
import { forgetAttempts } from './password-throttle.js';
import { updateUser, withUserLocked } from '../db/user-row.js';

const TABLES_BY_USER = ['sessions', 'favourites', 'photos', 'drivers'];

const RIDE_COLUMNS_BY_ROLE = {
  passenger: { note: null, pickupLat: null, pickupLng: null },
  driver: { taxi: null },
};

async function anonymiseRides(trx, user) {
  const isTheirs = [userColumn(user), '=', user.id];
  const theirRides = trx
    .selectFrom('rides')
    .select('id')
    .where(...isTheirs);
  // The other side's words go too: they may hold this person's name or address.
  await trx.deleteFrom('messages').where('rideId', 'in', theirRides).execute();
  const updateRides = trx.updateTable('rides').where(...isTheirs);
  await updateRides
    .set({ cancelReason: null })
    .where('cancelReason', 'not in', Object.values(SYSTEM_CANCEL_REASONS))
    .execute();
  await updateRides.set(RIDE_COLUMNS_BY_ROLE[user.role]).execute();
  await trx.deleteFrom('offers').where('driverId', '=', user.id).execute();
}

/** Removes all that identifies a person. Their rides stay, town to town, in the other side's history. */
export async function deleteAccount({ db, map, clock, live }, caller) {
  await withUserLocked(db, caller.id, async (trx, user) => {
    if (await findActiveRide(trx, user)) throw activeRideRefusal();
    await anonymiseRides(trx, user);
    await deleteUnsentQuotes(trx, user.id);
    await anonymiseSentQuotes(trx, [user.id], map);
    await forgetAttempts(trx, user.email);
    for (const table of TABLES_BY_USER)
      await trx.deleteFrom(table).where('userId', '=', user.id).execute();
    await updateUser(trx, user.id, {
      email: null,
      passwordHash: null,
      displayName: '',
      phone: null,
      deletedAt: clock.now(),
    });
  });
  live.endUser(caller.id);
  await eraseDeletedRows(db);
}

/** Removes what earlier deletions left: text that release 0.2.0 kept, and old bytes after a crash. */
export async function finishDeletions({ db, map }) {
  const deleted = db.selectFrom('users').select('id').where('deletedAt', 'is not', null);
  await db.transaction().execute((trx) => anonymiseSentQuotes(trx, deleted, map));
  await eraseDeletedRows(db);
}
