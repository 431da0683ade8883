import { isActive, statusesBefore } from '@taxi-request/common';
import { sql } from 'kysely';
import { userColumn } from '../db/active-ride.js';
import { prepared } from '../db/prepared.js';
import { Refusal } from '../lib/refusal.js';

const TIME_COLUMNS = { accepted: 'acceptedAt', arrived: 'arrivedAt', in_progress: 'startedAt' };

/** A literal, because a bound value would keep the database from using its index of open requests. */
export const IS_SEARCHING = ['status', '=', sql.lit('searching')];

export const noSuchRide = () => new Refusal('not_found', 'There is no such ride.');

const findRide = prepared((db, { id }) => db.selectFrom('rides').selectAll().where('id', '=', id));

/** The row of a ride that the user takes part in. Anyone else's is "not found". */
export async function getOwnRide(db, user, id) {
  const [ride] = await findRide(db, { id });
  if (ride?.[userColumn(user)] !== user.id) throw noSuchRide();
  return ride;
}

export const logMove = prepared((trx, { rideId, status, by, at }) =>
  trx.insertInto('rideMoves').values({ rideId, status, by, at }),
);

/**
 * The one place where a status changes: a conditional update by the transition table, then a line in the log.
 * People may move a ride only before it is due, and the system only once it is, unless `early`.
 * Resolves to the new row, or to undefined when the ride was in no state for this move.
 */
export async function moveRide(trx, { id, to, by, now, early = false, columns }) {
  const timeColumn = isActive(to) ? TIME_COLUMNS[to] : 'endedAt';
  const moved = await trx
    .updateTable('rides')
    .set((eb) => ({
      status: to,
      version: eb('version', '+', 1),
      ...(timeColumn && { [timeColumn]: now }),
      ...columns,
    }))
    .where('id', '=', id)
    .where('status', 'in', statusesBefore(to, by))
    .where('dueAt', by === 'system' && !early ? '<=' : '>', now)
    .returningAll()
    .executeTakeFirst();
  if (moved) await logMove(trx, { rideId: id, status: to, by, at: now });
  return moved;
}
