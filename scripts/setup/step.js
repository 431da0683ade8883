import { spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';
import { Refusal } from '../../backend/src/lib/refusal.js';

const PROGRESS_EVERY_MS = 15_000;
const LINES_SHOWN_ON_FAILURE = 25;

// On Windows `npm` is a batch file, which only a shell could run.
export const NPM =
  process.platform === 'win32'
    ? [
        process.execPath,
        path.join(path.dirname(process.execPath), 'node_modules/npm/bin/npm-cli.js'),
      ]
    : ['npm'];

/**
 * Runs a long set-up command, saying now and then that it is still going. Its own output is shown only if it
 * fails, followed by `advice`. Progress goes to stderr, which leaves stdout to `--json`.
 */
export async function runStep(title, [program, ...args], { advice, ...options }) {
  const startedAt = Date.now();
  const report = (state) =>
    console.error(`${title}: ${state} ${Math.round((Date.now() - startedAt) / 1000)} s`);
  console.error(`${title}…`);
  const progress = setInterval(report, PROGRESS_EVERY_MS, 'still going after');

  const child = spawn(program, args, { ...options, stdio: ['ignore', 'pipe', 'pipe'] });
  let output = '';
  for (const stream of [child.stdout, child.stderr])
    stream.on('data', (chunk) => (output += chunk));
  const [exitCode] = await once(child, 'close').catch((error) => [(output += error.message)]);
  clearInterval(progress);

  if (exitCode === 0) return report('done in');
  const lastLines = output.trimEnd().split('\n').slice(-LINES_SHOWN_ON_FAILURE).join('\n');
  throw new Refusal('setup_failed', `${lastLines}\n\n${title} failed. ${advice}`);
}
