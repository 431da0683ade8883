import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { createServer } from 'node:net';
import path from 'node:path';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { cachedDataDir } from './cached-map.js';
import { createTempDir } from './temp-dir.js';
import { newSqliteUrl } from './test-database.js';

export const ENTRY_POINT = path.join(PROJECT_ROOT, 'scripts', 'taxi-request.js');

export async function freePort() {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address();
  await once(probe.close(), 'close');
  return port;
}

/** The environment of a command under test: by default the sample map and a new database, and never a `.env`. */
export async function commandEnv({ MAP_SOURCE = 'sample', ...settings } = {}) {
  const place = {
    TAXI_REQUEST_HOME: createTempDir(),
    DATA_DIR: await cachedDataDir(MAP_SOURCE),
    MAP_SOURCE,
  };
  return {
    ...process.env,
    ...place,
    DATABASE_URL: newSqliteUrl(),
    HOST: '127.0.0.1',
    PORT: '0',
    ...settings,
  };
}

/** Runs a program to its end: `{ exitCode, stdout, stderr }`. */
export const run = ([program, ...args], options) =>
  new Promise((resolve) => {
    execFile(program, args, options, (error, stdout, stderr) =>
      resolve({ exitCode: error?.code ?? 0, stdout, stderr }),
    );
  });

export const runProjectCommand = (args, env) =>
  run([process.execPath, ENTRY_POINT, ...args], { env });

/** Starts a real server process, and waits until it prints its address: `{ url, child, output(), stop(signal) }`. */
export async function spawnServer(
  env,
  { args = [path.join(PROJECT_ROOT, 'backend/src/server.js')], ...options } = {},
) {
  const child = spawn(process.execPath, args, { env, ...options });
  const exited = once(child, 'exit');
  let output = '';

  const url = await new Promise((resolve, reject) => {
    for (const stream of [child.stdout, child.stderr])
      stream.on('data', (chunk) => (output += chunk));
    child.stdout.on('data', function findAddress() {
      const address = output.match(/is at (http\S+)\n/)?.[1];
      if (!address) return;
      child.stdout.off('data', findAddress);
      resolve(address);
    });
    exited.then(() => reject(new Error(`The server did not start:\n${output}`)));
  });

  /** Resolves to the exit code. */
  async function stop(signal = 'SIGTERM') {
    child.kill(signal);
    return (await exited)[0];
  }
  return { url, child, output: () => output, stop };
}
