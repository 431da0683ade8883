import { Command } from 'commander';
import { buildApp } from './app.js';
import { systemClock } from './lib/clock.js';
import { openDatabase } from './db/open-database.js';
import { runCommand } from './cli/run-command.js';
import { openServedMap } from './map/open-prepared-map.js';
import { Refusal } from './lib/refusal.js';
import { startChores } from './services.js';
import { loadSettings } from './settings.js';

const LISTEN_ADVICE = {
  EADDRINUSE: ({ port }) =>
    `Port ${port} is in use. Stop what is using it, or set PORT to another, such as ${port + 1}.`,
  EACCES: ({ port }) => `This user may not listen on port ${port}. Set PORT to 1024 or above.`,
  EADDRNOTAVAIL: ({ host }) => `HOST is ${host}, which is not an address of this machine.`,
  ENOTFOUND: ({ host }) => `HOST is ${host}, which is not a known name.`,
};

const DRAIN_MS = 5000;
const EXIT_ANYWAY_MS = 10_000;

/** Lets calls that have begun finish, for a while. Node alone would go on waiting for their kept-alive connections. */
async function drain(app) {
  const idleCloser = setInterval(() => app.server.closeIdleConnections(), 50);
  const deadline = setTimeout(() => app.server.closeAllConnections(), DRAIN_MS);
  await app.close();
  clearInterval(idleCloser);
  clearTimeout(deadline);
}

/** Opens the database and the map, and listens. Resolves to the function that drains and stops. */
async function serve(settings, log) {
  const db = await openDatabase(settings.databaseUrl, { serving: true });
  const served = await openServedMap(settings, log).catch(async (error) => {
    await db.destroy();
    throw error;
  });
  const app = await buildApp({ settings, db, map: served.map, clock: systemClock });
  for (const line of app.services.reference.startLog) log(line);
  const stopChores = startChores(app.services);

  async function stop() {
    await stopChores();
    await drain(app);
    await Promise.all([db.destroy(), served.close()]);
  }

  try {
    const url = await app.listen({ port: settings.port, host: settings.host });
    log(`Taxi Request is at ${url}`);
    served.catchUp();
    return stop;
  } catch (error) {
    await stop();
    const advice = LISTEN_ADVICE[error.code];
    throw advice ? new Refusal('cannot_listen', advice(settings)) : error;
  }
}

async function run() {
  const stop = await serve(loadSettings(), console.log);

  let stopping;
  for (const signal of ['SIGINT', 'SIGTERM']) {
    process.on(signal, () => {
      setTimeout(() => process.exit(1), EXIT_ANYWAY_MS).unref();
      stopping ??= stop();
    });
  }
}

await runCommand(
  new Command('api')
    .description('Serve the API and the web app. Settings are in .env.example.')
    .action(run),
);
