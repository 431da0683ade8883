import { randomUUID } from 'node:crypto';
import { MINUTE_MS } from '@taxi-request/common';
import { Refusal } from '../lib/refusal.js';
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

  async function countRecent(values) {
    const recent = matching(db.selectFrom('passwordAttempts'), values)
      .select('id')
      .where('at', '>', clock.now() - WINDOW_MS)
      .limit(FAILURES_THAT_MEAN_ATTACK);
    return (await recent.execute()).length;
  }

  async function isOverLimit({ emailHash, networkHash }) {
    const tries = await countRecent({ emailHash, networkHash });
    if (tries <= TRIES_UNDER_ATTACK) return false;
    if (tries > TRIES) return true;
    const failures = Math.max(await countRecent({ emailHash }), await countRecent({ networkHash }));
    return failures >= FAILURES_THAT_MEAN_ATTACK;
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
        if (await isOverLimit(pair)) {
          throw new Refusal('rate_limited', 'Too many wrong passwords. Try again in 15 minutes.');
        }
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
