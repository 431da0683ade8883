import { createAdapter } from '@socket.io/postgres-adapter';
import { createPool } from '../db/postgres.js';
import { createWriteBatcher } from '../db/write-batcher.js';

// One connection listens and one publishes, which keeps events in order.
const CONNECTIONS = 2;

// NOTIFY takes less than 8,000 bytes. The adapter's default lets exactly 8,000 through, which fails the whole batch.
const MAX_NOTIFY_BYTES = 7999;

const NOTIFY_ALL =
  'select pg_notify(channel, payload) from unnest($1::text[], $2::text[]) as events (channel, payload)';

/** The adapter would wait for a round trip after each event, which one connection cannot keep up with. */
function withBatchedNotify(pool) {
  const notify = createWriteBatcher((events) =>
    pool.query(NOTIFY_ALL, [
      events.map(([channel]) => channel),
      events.map(([, payload]) => payload),
    ]),
  );
  let lastNotified;
  return {
    connect: () => pool.connect(),
    query: (text, values) =>
      text.includes('pg_notify') ? (lastNotified = notify(values)) : pool.query(text, values),
    end: () => Promise.allSettled([lastNotified]).then(() => pool.end()),
  };
}

/**
 * Socket.IO's PostgreSQL adapter, plus what it does not report: whether it is listening. `onLost` runs when
 * it stops, since events from other processes are missed until it has reconnected.
 */
export function linkProcesses(databaseUrl, { log, onLost }) {
  const pool = createPool(databaseUrl, { max: CONNECTIONS });
  const inUse = new Set();
  const isListener = (client) => client.listenerCount('notification') > 0;

  pool.on('acquire', (client) => inUse.add(client));
  pool.on('release', (error, client) => inUse.delete(client));
  pool.on('connect', (client) =>
    client.once('end', () => {
      if (!inUse.has(client) || !isListener(client)) return;
      // The adapter never gives a dead listener back to the pool.
      client.release(true);
      onLost();
    }),
  );

  const batchingPool = withBatchedNotify(pool);
  return {
    adapter: createAdapter(batchingPool, {
      payloadThreshold: MAX_NOTIFY_BYTES,
      errorHandler: (err) => log.error({ err }, 'An event was not shared'),
    }),
    isListening: () => [...inUse].some(isListener),
    close: batchingPool.end,
  };
}
