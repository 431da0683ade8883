import assert from 'node:assert/strict';
import { test } from 'node:test';
import { quoteSchema } from '@taxi-request/common';
import { commandEnv, runProjectCommand } from '../../testing/processes.js';
import { readTypedTime } from '../typed-input.js';

const quote = async (...args) =>
  runProjectCommand(['quote', ...args], await commandEnv({ TZ: 'Pacific/Auckland' }));

test('a quote in the terminal shows the route, the range, its parts, and that the map is the sample', async () => {
  const { stdout, exitCode } = await quote('malaga airport', 'Marbella');
  assert.equal(exitCode, 0);
  for (const expected of [
    /Route +[\d.]+ km, \d+ min, via .*AP-7/,
    /Fare +€[\d.]+ – €[\d.]+/,
    /Flag fall/,
    /toll road/,
    /sample map/,
  ]) {
    assert.match(stdout, expected);
  }
});

test('--json prints only the quote, here for coordinates with decimal commas, a time and a group', async () => {
  const { stdout } = await quote(
    'BCN T1',
    '41,387; 2,17',
    '--at',
    '23:30',
    '--passengers',
    '6',
    '--json',
  );
  const { tariff, supplements, pickupAtLocal, destination } = quoteSchema.parse(JSON.parse(stdout));
  assert.deepEqual(
    [tariff.kind, supplements, pickupAtLocal.slice(-5), destination.lat],
    ['night', ['airport', 'group'], '23:30', 41.387],
  );
});

test('a terminal’s directions say where to stand', async () => {
  const { stdout } = await quote('28.04875,-16.57529', 'Los Cristianos');
  assert.match(stdout, /^Meet +\w/m);
});

test('a refusal is one plain line and exit code 1', async () => {
  for (const [args, message] of [
    [['Madrid', 'Málaga'], 'Not available here yet.'],
    [['zzqxv', 'Málaga'], 'No place matches "zzqxv".'],
  ]) {
    const { exitCode, stderr } = await quote(...args);
    assert.deepEqual([exitCode, stderr.trim().split('\n').at(-1)], [1, message]);
  }
});

test('times are read as people type them, day first', () => {
  const context = { timezone: 'Europe/Madrid', now: Date.parse('2027-01-31T23:30Z') };
  for (const typed of ['6:05', '01/02/2027 06:05', '1.2.2027 6:05', '2027-02-01 06:05']) {
    assert.match(readTypedTime(typed, context), /^2027-02-01T06:05/);
  }
  assert.throws(() => readTypedTime('half past six', context), /--at takes/);
});
