import { SECOND_MS, SERVER_EVENTS, VERIFIED_FIELDS } from '@taxi-request/common';
import { withUserLocked } from '../db/user-row.js';
import { Refusal } from '../lib/refusal.js';
import { activeRideRefusal, findActiveRide } from '../db/active-ride.js';
import { OFFLINE, assertMayWork, getDriver, presentDriver, updateDriver } from './driver-store.js';

const toColumns = (changes) =>
  Object.fromEntries(
    Object.entries(changes).map(([name, value]) => [
      name,
      typeof value === 'boolean' ? Number(value) : value,
    ]),
  );

/** A driver's own profile. */
export function createDrivers({ db, clock, live }) {
  async function applyChanges(trx, user, changes) {
    const current = await getDriver(trx, user.id);
    const columns = {
      userId: user.id,
      ...toColumns(changes),
      ...(changes.online === false && OFFLINE),
    };

    if (VERIFIED_FIELDS.some((name) => name in changes && changes[name] !== current[name])) {
      if (await findActiveRide(trx, user)) throw activeRideRefusal();
      Object.assign(columns, OFFLINE, { verification: 'pending' });
    }

    const updated = await updateDriver(trx, user.id, columns);
    if (changes.online) assertMayWork(updated);
    if (!updated.acceptsCash && !updated.acceptsCard) {
      throw new Refusal('invalid_input', 'acceptsCash, acceptsCard: offer at least one way to pay');
    }
    return presentDriver(updated);
  }

  const get = async (userId) => presentDriver(await getDriver(db, userId));

  return {
    get,
    update: (caller, changes) =>
      withUserLocked(db, caller.id, (trx, user) => applyChanges(trx, user, changes)),
    /** Goes offline, unless a position has come since: the driver is then at work on another phone. */
    signOut: (caller, { secondsAgo }) =>
      withUserLocked(db, caller.id, async (trx, user) => {
        const { lastSeenAt } = await getDriver(trx, user.id);
        const hasWorkedSince = secondsAgo > 0 && lastSeenAt > clock.now() - secondsAgo * SECOND_MS;
        if (!hasWorkedSince) await updateDriver(trx, user.id, OFFLINE);
      }),
    announce: async (userId) => live.tell([userId], SERVER_EVENTS.driverProfile, await get(userId)),
  };
}
