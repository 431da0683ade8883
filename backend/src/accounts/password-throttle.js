import { randomUUID } from 'node:crypto';
import { MINUTE_MS } from '@taxi-request/common';
import { tooOften } from '../http/rate-limits.js';
import { digest } from './digest.js';

const WINDOW_MS = 15 * MINUTE_MS;
const TRIES = 10;
const TRIES_UNDER_ATTACK = 2;
const FAILURES_THAT_MEAN_ATTACK = 50;

export const forgetAttempts = (db, email) =>
  db.deleteFrom('passwordAttempts').where('emailHash', '=', digest(email)).execute();

/**
 * Limits guesses for each pair of email and network. Many failures on one email, or from one network, tighten
 * the limit but never close it: neither a victim elsewhere nor the rest of an airport's Wi-Fi is locked out.
 */
export function createPasswordThrottle({ db, clock }) {
  const matching = (query, values) => query.where((eb) => eb.and(values));

  /** The times of recent attempts, newest first. */
  const recent = (values) =>
    matching(db.selectFrom('passwordAttempts'), values)
      .select('at')
      .where('at', '>', clock.now() - WINDOW_MS)
      .orderBy('at', 'desc')
      .limit(FAILURES_THAT_MEAN_ATTACK)
      .execute();

  const isAttacked = async (values) => (await recent(values)).length === FAILURES_THAT_MEAN_ATTACK;

  async function assertWithinLimit({ emailHash, networkHash }) {
    const tries = await recent({ emailHash, networkHash });
    if (tries.length <= TRIES_UNDER_ATTACK) return;
    const underAttack = (await isAttacked({ emailHash })) || (await isAttacked({ networkHash }));
    const oneTooMany = tries[underAttack ? TRIES_UNDER_ATTACK : TRIES];
    if (oneTooMany) {
      throw tooOften('Too many wrong passwords.', oneTooMany.at + WINDOW_MS - clock.now());
    }
  }

  const forget = (values) => matching(db.deleteFrom('passwordAttempts'), values).execute();

  return {
    /** Runs `tryPassword`, which resolves to something falsy for a wrong password. */
    async attempt({ email, network }, tryPassword) {
      const pair = { emailHash: digest(email), networkHash: digest(network) };
      const id = randomUUID();
      // Counted before it runs, so that parallel guesses cannot all slip under the limit.
      await db
        .insertInto('passwordAttempts')
        .values({ id, ...pair, at: clock.now() })
        .execute();
      try {
        await assertWithinLimit(pair);
        const result = await tryPassword();
        if (result) await forget(pair);
        return result;
      } catch (error) {
        await forget({ id });
        throw error;
      }
    },

    forgetOld: () =>
      db
        .deleteFrom('passwordAttempts')
        .where('at', '<=', clock.now() - WINDOW_MS)
        .execute(),
  };
}
