import { buildApp } from '../app.js';
import { openDatabase } from '../db/open-database.js';
import { CHORES, startChores } from '../services.js';
import { createOperatorProgram } from '../cli/operator/program.js';
import { RATES_PER_MINUTE } from '../http/rate-limits.js';
import { parseSettings } from '../settings.js';
import { createRecordingClients } from './event-log.js';
import { storePerson } from './people.js';
import { openSampleMap } from './sample-map.js';
import { createTestClock } from './test-clock.js';
import { reserveDatabase } from './test-database.js';

export const NO_RATE_LIMITS = Object.fromEntries(
  Object.keys(RATES_PER_MINUTE).map((name) => [name, Number.MAX_SAFE_INTEGER]),
);

/**
 * The real backend on a loopback port, with a database of its own and a clock that stands still, for as long as
 * the test `t`. Options: `now`, `webDir`, `map` (default: the sample map), `env`, `rates`, `logStream`,
 * `databaseUrl`, and `housekeeping: false` to leave timed work to `sweep()`.
 */
export async function startTestServer(t, options = {}) {
  const { now, webDir, env, rates, logStream, housekeeping = true } = options;
  const database = options.databaseUrl ? { url: options.databaseUrl } : await reserveDatabase();
  const settings = {
    ...parseSettings({ LOG_LEVEL: 'error', ...env, DATABASE_URL: database.url }),
    webDir,
  };
  const map = options.map ?? (await openSampleMap());
  const clock = createTestClock(now);
  const { clientOf, closeSockets } = createRecordingClients();
  let port = 0;
  let stopHousekeeping;

  const server = {
    clock,
    map,
    settings,

    async start() {
      server.db = await openDatabase(database.url);
      server.app = await buildApp({ settings, db: server.db, map, clock, rates, logStream });
      server.url = await server.app.listen({ port, host: '127.0.0.1' });
      port = server.app.server.address().port;
      if (housekeeping) stopHousekeeping = startChores(server.app.services);
    },

    async stop() {
      await stopHousekeeping?.();
      const closing = server.app.close();
      // A browser may hold connections that it has not used yet.
      server.app.server.closeAllConnections();
      await closing;
      await server.db.destroy();
    },

    /** Stops, and starts again on the same port and database. */
    restart: () => server.stop().then(server.start),

    /** Does at once what time has made due, such as expiring requests. */
    async sweep() {
      for (const { run } of CHORES) await run(server.app.services);
    },

    /** Runs an operator's command, and resolves to what it printed. */
    async operator(...args) {
      const lines = [];
      const context = { settings, db: server.db, clock, print: (text) => lines.push(text) };
      await createOperatorProgram(context).parseAsync(args, { from: 'user' });
      return lines.join('\n');
    },

    /** An API client (see `createApiClient`) whose sockets record what they hear, and close with the test. */
    client: (token) => clientOf(server.url, token),

    /** A signed-in person (see `storePerson`) together with their client. */
    async signUp(details) {
      const person = await storePerson(server, details);
      return { ...person, ...server.client(person.token) };
    },

    /** A verified driver who is online at a position. */
    async onlineDriver({ lat, lng }, details) {
      const position = { online: 1, lastLat: lat, lastLng: lng, lastSeenAt: clock.now() };
      return server.signUp({
        ...details,
        role: 'driver',
        driver: { ...position, ...details?.driver },
      });
    },
  };

  await server.start();
  t.after(async () => {
    closeSockets();
    await server.stop();
    if (!options.map) await map.close();
    await database.drop?.();
  });
  return server;
}
