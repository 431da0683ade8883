import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sumOf } from '../backend/src/lib/statistics.js';
import { openPhone, startApp } from './support/app.js';
import { button } from './support/page.js';

// What 1.6 Mbit/s carries in four seconds, which leaves one for round trips and for starting.
const BUDGET_BYTES = 800_000;

test('Welcome waits for no font, and for no more than a slow link can carry', async (t) => {
  const page = await openPhone(t, await startApp(t), { at: '/health' });
  await page.route(/\.(woff2|ttf)$/, () => {});

  await page.goto('/', { waitUntil: 'commit' });
  await button(page, 'Sign in').waitFor({ timeout: 10_000 });

  const sizes = await page.evaluate(() =>
    performance.getEntriesByType('resource').map(({ encodedBodySize }) => encodedBodySize),
  );
  const bytes = sumOf(sizes);
  assert.ok(bytes > 0 && bytes < BUDGET_BYTES, `${bytes} bytes`);
});
