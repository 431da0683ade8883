import { Refusal } from '../lib/refusal.js';

export const signedOut = () => new Refusal('unauthorized', 'Sign in to continue.');

/** With no changes it still writes, and so locks, the row. */
export const updateUser = (db, id, changes) =>
  db
    .updateTable('users')
    .set({ deletedAt: null, ...changes })
    .where('id', '=', id)
    .where('deletedAt', 'is', null)
    .returningAll()
    .executeTakeFirstOrThrow(signedOut);

/** Runs `work(trx, user)` in a transaction that holds the user's row, so that it cannot race their deletion. */
export const withUserLocked = (db, id, work) =>
  db.transaction().execute(async (trx) => work(trx, await updateUser(trx, id, {})));
