import { readFile, readdir, rename, rm, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import path from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { fingerprint } from '../../backend/src/lib/fingerprint.js';
import { runStep } from './step.js';

const SOURCES = ['mobile', 'common', 'package-lock.json'];
const WORTH_COMPRESSING = /\.(js|css|ico)$/;
// Browsers take Brotli only over HTTPS and from their own machine.
const COMPRESSORS = { br: promisify(brotliCompress), gz: promisify(gzip) };

/** Exports the app for these platforms into a folder under `mobile/`, with no call to Expo's servers. */
export function exportApp(root, { title, platforms, outputDir }) {
  const cwd = path.join(root, 'mobile');
  const expo = createRequire(path.join(cwd, 'package.json')).resolve('expo/bin/cli');
  const options = [
    ...platforms.flatMap((platform) => ['--platform', platform]),
    '--output-dir',
    outputDir,
  ];
  // Hermes has no compiler for Linux on Arm.
  if (process.platform === 'linux' && process.arch === 'arm64') options.push('--no-bytecode');
  return runStep(title, [process.execPath, expo, 'export', ...options], {
    cwd,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1' },
    advice:
      'If you changed the app, the lines above name the fault. If not, delete node_modules and try again.',
  });
}

async function compress(dir) {
  const names = (await readdir(dir, { recursive: true })).filter((name) =>
    WORTH_COMPRESSING.test(name),
  );
  for (const file of names.map((name) => path.join(dir, name))) {
    for (const [ending, pack] of Object.entries(COMPRESSORS)) {
      await writeFile(`${file}.${ending}`, await pack(await readFile(file)));
    }
  }
}

/** Builds `mobile/dist` when it is missing or its sources have changed. */
export async function buildWebApp(root) {
  const dist = path.join(root, 'mobile', 'dist');
  const stampIn = (dir) => path.join(dir, '.sources');
  const sources = fingerprint(root, SOURCES);
  if (sources === (await readFile(stampIn(dist), 'utf8').catch(() => null))) return;

  const draft = path.join(root, 'mobile', '.expo', 'web-draft');
  await exportApp(root, {
    title: 'Building the web app (about a minute)',
    platforms: ['web'],
    outputDir: draft,
  });
  await compress(draft);
  await writeFile(stampIn(draft), sources);
  await rm(dist, { recursive: true, force: true });
  await rename(draft, dist);
}
