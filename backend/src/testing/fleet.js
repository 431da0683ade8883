import { systemClock as clock } from '../lib/clock.js';
import { openDatabase } from '../db/open-database.js';
import { createRecordingClients } from './event-log.js';
import { storePerson } from './people.js';
import { commandEnv, freePort, spawnServer } from './processes.js';

/**
 * Real server processes that start at the same moment on one database, in real time. `close()` ends them all.
 * `settings` are environment variables, and `spawnOptions` go to `spawnServer`.
 */
export async function startFleet(count, settings, spawnOptions) {
  const env = await commandEnv(settings);
  const ports = await Promise.all(Array.from({ length: count }, freePort));
  const spawnAt = (index) => spawnServer({ ...env, PORT: ports[index] }, spawnOptions);
  const servers = await Promise.all(ports.map((_, index) => spawnAt(index)));
  const db = await openDatabase(env.DATABASE_URL);
  const { clientOf, closeSockets } = createRecordingClients();
  const clientAt = (index, token) => clientOf(servers[index % count].url, token);

  return {
    env,
    db,
    servers,
    clientAt,

    /** A signed-in person (see `storePerson`) with a client of the server at `index`. */
    async signUp(index, details) {
      const person = await storePerson({ db, clock }, details);
      return { ...person, ...clientAt(index, person.token) };
    },

    async killAndRestart(index) {
      await servers[index].stop('SIGKILL');
      servers[index] = await spawnAt(index);
    },

    async close() {
      closeSockets();
      await Promise.all([db.destroy(), ...servers.map((server) => server.stop())]);
    },
  };
}
