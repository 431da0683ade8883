import assert from 'node:assert/strict';
import { test } from 'node:test';
import { eventually } from '../backend/src/testing/event-log.js';
import { MALAGA_CENTRE, acceptedRide } from '../backend/src/testing/trips.js';
import { openPhone, startApp } from './support/app.js';
import { confirm, signIn } from './support/account.js';
import { openUnreliably } from './support/network.js';
import { button, openTab, see, tap } from './support/page.js';
import { openPassenger } from './support/passenger.js';
import { openAs } from './support/rides.js';

const SECRET = { label: 'Secret spot', place: MALAGA_CENTRE };

const storedIn = (page) => page.evaluate(() => JSON.stringify(localStorage));
const isSignedOut = async (person) => (await person.send('GET /me')).status === 401;

async function withSecretFavourite(t, server) {
  const passenger = await server.signUp();
  await passenger.call('POST /favourites', SECRET);
  const page = await openAs(t, server, passenger);
  await button(page, SECRET.label).waitFor();
  return { page, passenger };
}

async function assertNothingStored(page, { token, email, id }) {
  await eventually(async () => !(await storedIn(page)).includes(token));
  const stored = await storedIn(page);
  assert.deepEqual(
    [SECRET.label, email, id].filter((trace) => stored.includes(trace)),
    [],
  );
}

test('a 401 returns to Welcome and leaves nothing of the user on the device', async (t) => {
  const { page, passenger } = await withSecretFavourite(t, await startApp(t));

  // With the app closed, so that it learns of it from a 401 and not from its socket.
  await page.goto('about:blank');
  await passenger.call('POST /auth/sign-out');
  await page.goto('/');

  await see(page, 'You’ve been signed out');
  await assertNothingStored(page, passenger);
});

for (const [action, confirmation] of [
  ['Sign out', 'Sign out'],
  ['Delete account', 'Delete for good'],
]) {
  test(`"${action}" after a reload on Settings leaves the next user nothing`, async (t) => {
    const server = await startApp(t);
    const { page, passenger } = await withSecretFavourite(t, server);
    await page.goto('/settings');

    await tap(page, action);
    await confirm(page, confirmation);
    await page.waitForURL('**/welcome');
    await assertNothingStored(page, passenger);

    await page.route('**/favourites', (route) => route.abort());
    await signIn(page, await server.signUp());
    await openTab(page, 'Favourites');
    await see(page, 'We can’t reach the server');
    assert.equal(await page.getByText(SECRET.label).count(), 0);
  });
}

test('a sign-out made offline reaches the server when the connection returns', async (t) => {
  const { page, passenger } = await openPassenger(t, await startApp(t), { at: '/settings' });
  await tap(page, 'Sign out');
  await page.context().setOffline(true);
  await confirm(page, 'Sign out');
  await button(page, 'Sign in').waitFor();
  assert.equal(await isSignedOut(passenger), false);

  await page.context().setOffline(false);

  await eventually(() => isSignedOut(passenger));
  await assertNothingStored(page, passenger);
});

test('a sign-out that the server missed reaches it later, after a restart too', async (t) => {
  const server = await startApp(t);
  const passenger = await server.signUp();
  // Not the browser's offline mode, which Chromium lifts for a page that it is leaving.
  const { page, network } = await openUnreliably(t, server, passenger, { at: '/settings' });
  await tap(page, 'Sign out');
  const lost = network.lose('POST /auth/sign-out', 'request', { outage: true });
  await confirm(page, 'Sign out');
  await lost;
  await page.reload();
  await button(page, 'Sign in').waitFor();
  assert.equal(await isSignedOut(passenger), false);

  network.comeBack();

  await eventually(() => isSignedOut(passenger));
  await assertNothingStored(page, passenger);
});

test('signing out while the server is down, with a map open, shows Welcome', async (t) => {
  const server = await startApp(t);
  const { page, network } = await openUnreliably(t, server, await server.signUp());
  await page.locator('.leaflet-tile-loaded').first().waitFor();
  await openTab(page, 'Settings');
  network.goDown();
  await see(page, 'Connection lost');

  await tap(page, 'Sign out');
  await confirm(page, 'Sign out');

  await button(page, 'Sign in').waitFor();
});

test('signing out ends the session in the browser’s other tabs, with no server too', async (t) => {
  const { page, passenger } = await withSecretFavourite(t, await startApp(t));
  const otherTab = await page.context().newPage();
  await otherTab.route('**/auth/sign-out*', (route) => route.abort());
  await page.route('**/auth/sign-out*', (route) => route.abort());
  await otherTab.goto('/settings');

  await tap(otherTab, 'Sign out');
  await confirm(otherTab, 'Sign out');

  await page.waitForURL('**/welcome');
  const stored = await storedIn(page);
  assert.ok(!stored.includes(SECRET.label) && !stored.includes(passenger.email));
});

test('a missed sign-out does not undo the same driver’s next session', async (t) => {
  const server = await startApp(t);
  const driver = await server.signUp({ role: 'driver' });
  const page = await openAs(t, server, driver, { at: '/settings' });
  await page.route('**/auth/sign-out*', (route) => route.abort(), { times: 1 });
  await tap(page, 'Sign out');
  await confirm(page, 'Sign out');

  await signIn(page, driver);

  await page.waitForURL('**/driver');
  assert.equal(await isSignedOut(driver), true);
});

test('signing out in mid-ride warns both sides first', async (t) => {
  const server = await startApp(t);
  const { passenger, driver } = await acceptedRide(server);
  for (const [person, warning] of [
    [passenger, 'Signing out doesn’t cancel your ride'],
    [driver, 'Signing out doesn’t end your ride'],
  ]) {
    const page = await openAs(t, server, person, { position: MALAGA_CENTRE });
    await page.waitForURL('**/ride/*');
    await tap(page, 'Back');
    await openTab(page, 'Settings');
    await tap(page, 'Sign out');
    await see(page, warning);
  }
});

test('what release 0.2.0 stored opens, but not favourites that an earlier user left', async (t) => {
  const server = await startApp(t);
  const [owner, other] = [await server.signUp(), await server.signUp()];
  const favourites = [await owner.call('POST /favourites', SECRET)];

  async function upgradeAs(person) {
    const page = await openPhone(t, server, { at: '/health' });
    const session = { token: person.token, user: await person.call('GET /me'), language: 'de' };
    await page.evaluate(
      (keys) => {
        for (const [key, state] of Object.entries(keys)) {
          localStorage.setItem(key, JSON.stringify({ state, version: 0 }));
        }
      },
      { session, favourites: { favourites } },
    );
    await page.route('**/favourites', (route) => route.abort());
    await page.goto('/saved-places');
    await see(page, 'Der Server ist nicht erreichbar');
    return page;
  }

  await button(await upgradeAs(owner), SECRET.label).waitFor();
  assert.ok(!(await storedIn(await upgradeAs(other))).includes(SECRET.label));
});
