import { spawnSync } from 'node:child_process';
import { readdirSync } from 'node:fs';
import { createRequire } from 'node:module';
import { availableParallelism } from 'node:os';
import path from 'node:path';
import { Argument, Command } from 'commander';
import { runCommand } from '../backend/src/cli/run-command.js';
import { exportApp } from './setup/web-app.js';

const ROOT = path.resolve(import.meta.dirname, '..');
const { TEST_DATABASE_URL, ...withoutPostgres } = process.env;

const node = (args, options) =>
  spawnSync(process.execPath, args, {
    cwd: ROOT,
    env: withoutPostgres,
    stdio: 'inherit',
    ...options,
  }).status === 0;

const tool = (name, script) =>
  path.join(path.dirname(createRequire(import.meta.url).resolve(`${name}/package.json`)), script);

const testFilesIn = (folder) =>
  readdirSync(path.join(ROOT, folder), { recursive: true })
    .filter((name) => name.endsWith('.test.js'))
    .map((name) => path.join(folder, name))
    .sort();

const nodeTests = (folders, { concurrency = availableParallelism(), ...options } = {}) =>
  node(
    [
      '--test',
      '--test-reporter=spec',
      `--test-concurrency=${concurrency}`,
      ...folders.flatMap(testFilesIn),
    ],
    options,
  );

const DATABASE_FOLDERS = [
  '__tests__',
  'accounts',
  'cli',
  'db',
  'drivers',
  'favourites',
  'quotes',
  'realtime',
  'reference',
  'rides',
];

/** Each resolves to whether it passed. */
const SUITES = {
  lint: () =>
    node([tool('eslint', 'bin/eslint.js'), '--max-warnings=0']) &&
    node([tool('prettier', 'bin/prettier.cjs'), '--check', '.']),
  backend: () => nodeTests(['common/src', 'backend/src', 'scripts']),
  postgres: () =>
    nodeTests(
      DATABASE_FOLDERS.map((folder) => `backend/src/${folder}`),
      { env: process.env },
    ),
  app: () => node([tool('jest', 'bin/jest.js')], { cwd: path.join(ROOT, 'mobile') }),
  browser: () => nodeTests(['e2e'], { concurrency: Math.ceil(availableParallelism() / 2) }),
  bundles: () =>
    exportApp(ROOT, {
      title: 'Exporting for iOS and Android',
      platforms: ['ios', 'android'],
      outputDir: '.expo/bundles',
    }).then(() => true),
  install: () => node(['--test', '--test-reporter=spec', 'scripts/__tests__/install.slow.js']),
};

const USUAL_SUITES = [
  'lint',
  'backend',
  ...(TEST_DATABASE_URL ? ['postgres'] : []),
  'app',
  'browser',
];

async function runSuites(names, { all }, command) {
  const chosen = all ? Object.keys(SUITES) : names;
  if (chosen.includes('postgres') && !TEST_DATABASE_URL)
    command.error('The postgres suite needs TEST_DATABASE_URL.');

  const results = [];
  for (const name of chosen) {
    console.log(`\n━━ ${name}`);
    const startedAt = Date.now();
    const passed = await SUITES[name]();
    results.push(
      `${passed ? 'passed' : 'FAILED'}  ${name} (${Math.round((Date.now() - startedAt) / 1000)} s)`,
    );
    if (!passed) process.exitCode = 1;
  }
  console.log(`\n${results.join('\n')}`);
}

await runCommand(
  new Command('npm test --')
    .addArgument(new Argument('[suites...]').choices(Object.keys(SUITES)).default(USUAL_SUITES))
    .option('--all', 'every suite, as in CI')
    .action(runSuites),
);
