import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { Refusal } from '../backend/src/lib/refusal.js';
import { printRefusal } from '../backend/src/cli/run-command.js';
import { prepareDatabaseDriver } from './setup/database-driver.js';
import { installPackages } from './setup/packages.js';
import { buildWebApp } from './setup/web-app.js';
import { findWorkspace } from './setup/workspace.js';

const SERVER = 'backend/src/server.js';

/** The script that each command runs, and the set-up that it needs once the packages are installed. */
const COMMANDS = {
  start: { script: SERVER, needs: [prepareDatabaseDriver, buildWebApp] },
  api: { script: SERVER, needs: [prepareDatabaseDriver] },
  map: { script: 'backend/src/cli/map.js', needs: [] },
  quote: { script: 'backend/src/cli/quote.js', needs: [prepareDatabaseDriver] },
  operator: { script: 'backend/src/cli/operator.js', needs: [prepareDatabaseDriver] },
  test: { script: 'scripts/test.js', needs: [prepareDatabaseDriver, buildWebApp] },
  bench: {
    script: 'bench/run.js',
    needs: [prepareDatabaseDriver, (root) => installPackages(path.join(root, 'bench'))],
  },
};

async function setUpAndRun(name, args) {
  if (!Object.hasOwn(COMMANDS, name)) {
    throw new Refusal(
      'invalid_input',
      `Usage: taxi-request [${Object.keys(COMMANDS).join(' | ')}]`,
    );
  }
  const { script, needs } = COMMANDS[name];
  const root = findWorkspace();
  await installPackages(root);
  const failure = (await Promise.allSettled(needs.map((prepare) => prepare(root)))).find(
    ({ reason }) => reason,
  );
  if (failure) throw failure.reason;

  // In this process rather than a child, so that signals reach the server directly.
  const file = path.join(root, script);
  process.argv.splice(1, Infinity, file, ...args);
  await import(pathToFileURL(file));
}

/** Does whatever set-up is missing, then runs the command. Until then only Node's own modules exist. */
export async function runCommandLine() {
  const [name = 'start', ...args] = process.argv.slice(2);
  await setUpAndRun(name, args).catch(printRefusal);
}
