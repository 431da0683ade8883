import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CLIENT_EVENTS, MINUTE_MS } from '@taxi-request/common';
import { eventually } from '../backend/src/testing/event-log.js';
import { seededRandom } from '../backend/src/testing/seeded-random.js';
import { startApp } from './support/app.js';
import { CHANGES } from './support/changes.js';
import { see, seeNo } from './support/page.js';

const SEED = Number(process.env.SEED ?? 2027);
const PATIENCE = { timeout: 3 * MINUTE_MS };
const FAILURE = /We can’t reach the server|Something went wrong on our side/;

/** These leave nothing to disagree about: the next one replaces them. */
const FLEETING = [
  'POST /quotes',
  'POST /me/driver/position',
  CLIENT_EVENTS.driverPosition,
  CLIENT_EVENTS.chatRead,
];

test('every call that changes something is tried', async (t) => {
  const { app } = await startApp(t);
  const routes = app.apiRoutes.filter(({ method }) => method !== 'GET');
  assert.deepEqual(
    new Set([...CHANGES.map(({ call }) => call), ...FLEETING]),
    new Set([
      ...routes.map(({ method, url }) => `${method} ${url}`),
      ...Object.values(CLIENT_EVENTS),
    ]),
  );
});

const random = seededRandom(SEED);
const drawCircumstances = () => ({
  outage: random.chance(0.6),
  status: random.pick([undefined, undefined, 504]),
});

for (const { call, name, open, saysNothing, needsRepeating } of CHANGES) {
  const circumstances = { request: drawCircumstances(), reply: drawCircumstances() };

  test(
    `${name}: screen and server agree after a lost request, and a lost reply`,
    PATIENCE,
    async (t) => {
      t.diagnostic(JSON.stringify({ SEED, call, ...circumstances }));
      const {
        page,
        network,
        act,
        repeat = act,
        isMade,
        seeMade,
      } = await open(t, await startApp(t));
      const waitForNetwork = () =>
        page.getByTestId('connection-banner').waitFor({ state: 'hidden' });

      await Promise.all([network.lose(call, 'request', circumstances.request), act()]);
      const replyLost = network.lose(call, 'reply', circumstances.reply);
      if (!saysNothing) await see(page, FAILURE);
      assert.equal(await isMade(), false);
      network.comeBack();
      await waitForNetwork();

      await Promise.all([replyLost, repeat()]);
      await eventually(isMade);
      network.comeBack();
      if (needsRepeating) {
        await see(page, FAILURE);
        await repeat();
      }
      await seeMade();
      await seeNo(page, FAILURE);
      assert.equal(await isMade(), true);
    },
  );
}
