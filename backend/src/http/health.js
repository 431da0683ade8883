import { randomUUID } from 'node:crypto';
import { setTimeout as delay } from 'node:timers/promises';
import { SECOND_MS } from '@taxi-request/common';
import { z } from 'zod';
import { Refusal } from '../lib/refusal.js';
import { route } from './route.js';

const PATIENCE_MS = 2 * SECOND_MS;
// A smaller row could fit into room that is left while people's writes already fail.
const BALLAST = 'x'.repeat(32 * 1024);

/** Only a real commit shows a full disk. The row is gone again before anyone can read it. */
const commitNothing = (db) =>
  db.transaction().execute(async (trx) => {
    const row = { id: randomUUID(), kind: 'health', subjectId: BALLAST };
    await trx.insertInto('operatorNotices').values(row).execute();
    await trx.deleteFrom('operatorNotices').where('id', '=', row.id).execute();
  });

export function healthRoutes({ db, clock, live, log }) {
  let probe;

  // Anyone may call, so all who do within a second share one write.
  function canWrite() {
    if (!probe || Math.abs(clock.now() - probe.at) >= SECOND_MS) {
      const outcome = commitNothing(db).then(
        () => true,
        (err) => void log.error({ err }, 'The database cannot be written'),
      );
      probe = { at: clock.now(), outcome };
    }
    return Promise.race([probe.outcome, delay(PATIENCE_MS, false, { ref: false })]);
  }

  return [
    route('GET /health', {
      summary: '200 when this process can write to its database and hear the others; otherwise 503',
      access: 'public',
      returns: z.object({ status: z.literal('ok') }),
      async handle() {
        if (!(await canWrite())) {
          throw new Refusal('unavailable', 'The database is out of reach, full or read-only.');
        }
        live.assertLinked();
        return { status: 'ok' };
      },
    }),
  ];
}
