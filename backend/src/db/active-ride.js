import { Refusal } from '../lib/refusal.js';

export const activeRideRefusal = () =>
  new Refusal('active_ride', 'Finish or cancel your current ride first.');

/** The column of `rides` that would hold this user. */
export const userColumn = ({ role }) => (role === 'driver' ? 'driverId' : 'passengerId');

export const findActiveRide = (db, user) =>
  db
    .selectFrom('rides')
    .selectAll()
    .where(userColumn(user), '=', user.id)
    .where('endedAt', 'is', null)
    .executeTakeFirst();
