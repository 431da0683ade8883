import { LIMITS } from '@taxi-request/common';
import { v7 as newId } from 'uuid';
import { withUserLocked } from '../db/user-row.js';
import { toIso } from '../lib/clock.js';
import { terminalOf } from '../places/index.js';
import { completePlace } from '../quotes/trip-ends.js';
import { Refusal } from '../lib/refusal.js';

/** A place keeps the name under which it was saved, but a terminal has one in each language. */
function inLanguage(place, { map, records, language }) {
  if (place.kind !== 'airport' && place.kind !== 'port') return place;
  const here = map.places.identify(place, { records, language });
  return terminalOf(records, here) ? { ...place, label: here.label } : place;
}

const present = (row, context) => ({
  ...row,
  place: inLanguage(JSON.parse(row.place), context),
  createdAt: toIso(row.createdAt),
});

const toColumns = ({ label, place }, context) => ({
  label,
  place: place && JSON.stringify(completePlace(place, context)),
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
  const contextFor = async (language) => ({ map, records: await reference.current(), language });

  return {
    async list(caller, language) {
      const context = await contextFor(language);
      return (await listRows(db, caller.id)).map((row) => present(row, context));
    },

    async add(caller, { id = newId(), ...input }, language) {
      const context = await contextFor(language);
      const columns = toColumns(input, context);
      return withUserLocked(db, caller.id, async (trx) => {
        const others = (await listRows(trx, caller.id)).filter((row) => row.id !== id);
        if (others.length >= LIMITS.favouritesPerUser) {
          throw new Refusal(
            'too_many_favourites',
            `You can keep ${LIMITS.favouritesPerUser} favourites.`,
          );
        }
        await trx
          .insertInto('favourites')
          .values({ id, userId: caller.id, ...columns, createdAt: clock.now() })
          .onConflict((conflict) => conflict.doNothing())
          .execute();
        return present(
          await onOwn(trx.updateTable('favourites').set(columns), caller, id),
          context,
        );
      });
    },

    async update(caller, id, changes, language) {
      const context = await contextFor(language);
      const columns = { userId: caller.id, ...toColumns(changes, context) };
      return present(await onOwn(db.updateTable('favourites').set(columns), caller, id), context);
    },

    remove: (caller, id) => onOwn(db.deleteFrom('favourites'), caller, id),
  };
}
