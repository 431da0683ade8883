import { LIMITS } from '@taxi-request/common';
import { v7 as newId } from 'uuid';
import { withUserLocked } from '../db/user-row.js';
import { toIso } from '../lib/clock.js';
import { completePlace } from '../quotes/trip-ends.js';
import { Refusal } from '../lib/refusal.js';

const present = (row) => ({
  ...row,
  place: JSON.parse(row.place),
  createdAt: toIso(row.createdAt),
});
const noSuchFavourite = () => new Refusal('not_found', 'There is no such favourite.');

const listRows = (db, userId) =>
  db
    .selectFrom('favourites')
    .selectAll()
    .where('userId', '=', userId)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();

/** Narrows an update or a delete to one favourite of the caller's, and runs it. */
const onOwn = (query, caller, id) =>
  query
    .where('id', '=', id)
    .where('userId', '=', caller.id)
    .returningAll()
    .executeTakeFirstOrThrow(noSuchFavourite);

export function createFavourites({ db, map, clock, reference }) {
  async function toColumns({ label, place }, language) {
    const context = { map, records: await reference.current(), language };
    return { label, place: place && JSON.stringify(completePlace(place, context)) };
  }

  return {
    list: async (caller) => (await listRows(db, caller.id)).map(present),

    async add(caller, input, language) {
      const row = {
        id: newId(),
        userId: caller.id,
        ...(await toColumns(input, language)),
        createdAt: clock.now(),
      };
      await withUserLocked(db, caller.id, async (trx) => {
        if ((await listRows(trx, caller.id)).length >= LIMITS.favouritesPerUser) {
          throw new Refusal(
            'too_many_favourites',
            `You can keep ${LIMITS.favouritesPerUser} favourites.`,
          );
        }
        await trx.insertInto('favourites').values(row).execute();
      });
      return present(row);
    },

    async update(caller, id, changes, language) {
      const columns = { userId: caller.id, ...(await toColumns(changes, language)) };
      return present(await onOwn(db.updateTable('favourites').set(columns), caller, id));
    },

    remove: (caller, id) => onOwn(db.deleteFrom('favourites'), caller, id),
  };
}
