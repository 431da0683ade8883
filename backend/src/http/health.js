import { setTimeout as delay } from 'node:timers/promises';
import { z } from 'zod';
import { pingDatabase } from '../db/open-database.js';
import { Refusal } from '../lib/refusal.js';
import { route } from './route.js';

const PATIENCE_MS = 2000;

export const healthRoutes = ({ db, live }) => [
  route('GET /health', {
    summary: '200 when this process can reach its database and the other processes; otherwise 503',
    access: 'public',
    returns: z.object({ status: z.literal('ok') }),
    async handle() {
      const ping = pingDatabase(db).then(
        () => true,
        () => false,
      );
      const answered = await Promise.race([ping, delay(PATIENCE_MS, false, { ref: false })]);
      if (!answered) throw new Refusal('unavailable', 'The database does not answer.');
      live.assertLinked();
      return { status: 'ok' };
    },
  }),
];
