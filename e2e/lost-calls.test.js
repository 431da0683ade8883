import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CLIENT_EVENTS, MINUTE_MS } from '@taxi-request/common';
import { eventually } from '../backend/src/testing/event-log.js';
import { seededRandom } from '../backend/src/testing/seeded-random.js';
import { MALAGA_CENTRE } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { CHANGES } from './support/changes.js';
import { openUnreliably } from './support/network.js';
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
    new Set([...Object.values(CHANGES).map(({ call }) => call), ...FLEETING]),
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

async function setScene(t, { as, at, steps = [] }) {
  const server = await startApp(t);
  const people = await as(server);
  const phone = await openUnreliably(t, server, people.user, { at, position: MALAGA_CENTRE });
  const scene = { server, ...people, ...phone };
  for (const step of steps) await step(scene);
  return scene;
}

for (const [name, change] of Object.entries(CHANGES)) {
  const { call, act, repeat = act, isMade, seeMade } = change;
  const circumstances = { request: drawCircumstances(), reply: drawCircumstances() };

  test(`${name}: screen and server agree after lost calls`, PATIENCE, async (t) => {
    t.diagnostic(JSON.stringify({ SEED, ...circumstances }));
    const scene = await setScene(t, change);
    const { page, network } = scene;

    await Promise.all([network.lose(call, 'request', circumstances.request), act(scene)]);
    const replyLost = network.lose(call, 'reply', circumstances.reply);
    assert.equal(await isMade(scene), false);
    if (!change.saysNothing) await see(page, FAILURE);
    network.comeBack();
    await page.getByTestId('connection-banner').waitFor({ state: 'hidden' });

    await Promise.all([replyLost, repeat(scene)]);
    await eventually(() => isMade(scene));
    network.comeBack();
    if (change.needsRepeating) {
      await see(page, FAILURE);
      await repeat(scene);
    }
    await seeMade(scene);
    await seeNo(page, FAILURE);
    assert.equal(await isMade(scene), true);
  });
}
