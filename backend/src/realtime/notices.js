import { v7 as newId } from 'uuid';

/** What a server does about each kind of change that the operator's own process made. */
const DELIVERIES = {
  driver_changed: ({ drivers }, userId) => drivers.announce(userId),
  ride_changed: ({ rides }, rideId) => rides.announce(rideId),
  signed_out: ({ live }, userId) => live.endUser(userId),
};

/** Leaves word for the servers. Call it in the transaction that makes the change. */
export const leaveNotice = (trx, kind, subjectId) =>
  trx.insertInto('operatorNotices').values({ id: newId(), kind, subjectId }).execute();

/** Passes the operator's changes on to connected apps. Deleting a notice claims it, so one server delivers each. */
export async function deliverNotices(services) {
  const { db } = services;
  const notices = await db.selectFrom('operatorNotices').selectAll().execute();
  for (const { id, kind, subjectId } of notices) {
    const { numDeletedRows } = await db
      .deleteFrom('operatorNotices')
      .where('id', '=', id)
      .executeTakeFirst();
    if (numDeletedRows > 0) await DELIVERIES[kind](services, subjectId);
  }
}
