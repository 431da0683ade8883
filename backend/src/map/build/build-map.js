import { fork } from 'node:child_process';
import { once } from 'node:events';
import { statSync } from 'node:fs';
import path from 'node:path';
import { Refusal } from '../../lib/refusal.js';
import { FORMAT_VERSION } from '../format-version.js';
import { replaceMap } from '../map-store.js';

// A process of its own gets a heap fit for Spain with no flag for the user to set, and hands every
// byte back before the server starts.
const BUILD_PROCESS = path.join(import.meta.dirname, 'build-process.js');
const NODE_OPTIONS = [
  '--max-old-space-size=4096',
  '--max-semi-space-size=64',
  // Left alone, V8 lets a heap this large fill with garbage to four times what is alive.
  '--heap-growing-percent=30',
  '--expose-gc',
];

/** What is remembered of a source file, to notice later that it has changed. */
export function describeSource(file) {
  const { size, mtimeMs } = statSync(file);
  return { path: path.resolve(file), size, modifiedAt: Math.floor(mtimeMs) };
}

/**
 * Builds a map from OSM PBF `files` and makes it the one in `mapDir`; on any failure the previous
 * map stays. Returns its manifest. `served` and `previous` are for check-service.js, and `origin` is
 * kept in the manifest for prepare-map.js. `onProgress` gets `{ step, done?, total? }`.
 */
export async function buildMap({ files, mapDir, sample = false, origin, ...options }) {
  const { served = { areas: [], airports: [] }, previous } = options;
  const sources = files.map(describeSource);
  return replaceMap(mapDir, async (dir) => {
    const result = await runBuildProcess({ files, dir, served, previous }, options);
    const builtAt = new Date().toISOString();
    return { formatVersion: FORMAT_VERSION, builtAt, sample, origin, sources, ...result };
  });
}

async function runBuildProcess(job, { onProgress, signal: abortSignal }) {
  const child = fork(BUILD_PROCESS, { execArgv: NODE_OPTIONS, signal: abortSignal });
  let outcome = {};
  child.on('message', (message) => {
    if (message.progress) onProgress?.(message.progress);
    else outcome = message.outcome;
  });
  child.send(job);
  const [exitCode, signal] = await once(child, 'close');

  if (outcome.result) return outcome.result;
  if (outcome.refusal) throw new Refusal(outcome.refusal.code, outcome.refusal.message);
  if (outcome.fault) throw new Error(`The map build failed: ${outcome.fault}`);
  throw new Refusal(
    'build_stopped',
    `The map build was stopped (${signal ?? `exit code ${exitCode}`}). If memory ran out: ` +
      'all of Spain needs 6 GB, and one region far less ("npm run map -- andalucia").',
  );
}
