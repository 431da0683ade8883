import { randomBytes } from 'node:crypto';
import { DAY_MS } from '@taxi-request/common';
import { digest } from './digest.js';
import { prepared } from '../db/prepared.js';
import { signedOut } from '../db/user-row.js';

const IDLE_LIFETIME_MS = 30 * DAY_MS;

const findSession = prepared((db, { tokenHash }) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['id', 'role', 'expiresAt'])
    .where('tokenHash', '=', tokenHash),
);

/** Bearer tokens: random, stored only as hashes, and over after 30 days without use. */
export function createSessions({ db, clock, live }) {
  async function endWhere(narrow) {
    const ended = await narrow(db.deleteFrom('sessions')).returning('tokenHash').execute();
    for (const { tokenHash } of ended) live.endSession(tokenHash);
  }

  return {
    async start(trx, userId) {
      const token = randomBytes(32).toString('base64url');
      const session = {
        tokenHash: digest(token),
        userId,
        expiresAt: clock.now() + IDLE_LIFETIME_MS,
      };
      await trx.insertInto('sessions').values(session).execute();
      return token;
    },

    /** The caller that a token stands for: `{ id, role, tokenHash }`. */
    async identify(token) {
      if (typeof token !== 'string') throw signedOut();
      const tokenHash = digest(token);
      const now = clock.now();
      const [{ id, role, expiresAt = 0 } = {}] = await findSession(db, { tokenHash });
      if (expiresAt <= now) throw signedOut();

      const renewed = now + IDLE_LIFETIME_MS;
      if (renewed - expiresAt > DAY_MS) {
        await db
          .updateTable('sessions')
          .set({ expiresAt: renewed })
          .where('tokenHash', '=', tokenHash)
          .execute();
      }
      return { id, role, tokenHash };
    },

    end: ({ tokenHash }) => endWhere((query) => query.where('tokenHash', '=', tokenHash)),

    /** Signing in again from a device ends the session that it had. */
    endReplaced: ({ id }, oldToken) =>
      oldToken &&
      endWhere((query) => query.where('userId', '=', id).where('tokenHash', '=', digest(oldToken))),

    endOthers: ({ id, tokenHash }) =>
      endWhere((query) => query.where('userId', '=', id).where('tokenHash', '!=', tokenHash)),

    endExpired: () => endWhere((query) => query.where('expiresAt', '<=', clock.now())),
  };
}
