import assert from 'node:assert/strict';
import { test } from 'node:test';
import { PASSWORD } from '../backend/src/testing/people.js';
import { requestRide } from '../backend/src/testing/trips.js';
import { eventually } from '../backend/src/testing/event-log.js';
import { confirm, passwordField, signIn } from './support/account.js';
import { openPhone, startApp } from './support/app.js';
import { assertAccessible, field, openTab, see, tap } from './support/page.js';
import { openPassenger, wordsOf } from './support/passenger.js';
import { openAs } from './support/rides.js';

async function createAccount(page, role) {
  await tap(page, 'New here?');
  await page.getByRole('radio', { name: role }).click();
  await field(page, 'Name').fill('New user');
  await field(page, 'Email').fill(' New.User@example.com ');
  await passwordField(page).fill(PASSWORD);
  await tap(page, 'Create account');
}

test('check 1: new account', async (t) => {
  const page = await openPhone(t, await startApp(t));
  await createAccount(page, 'Passenger');

  await openTab(page, 'Favourites');
  await see(page, 'No favourites yet');
  await openTab(page, 'History');
  await see(page, 'No rides yet');

  await page.reload();
  await see(page, 'No rides yet');
});

test('a new driver lands on Driver Home, and cannot open a passenger’s screens', async (t) => {
  const page = await openPhone(t, await startApp(t));
  await createAccount(page, 'Taxi driver');
  await page.waitForURL('**/driver');

  for (const path of ['/search', '/saved-places']) {
    await page.goto(path);
    await page.waitForURL('**/driver');
  }
});

test('a failed sign-in says why and keeps what was typed', async (t) => {
  const server = await startApp(t);
  const { email } = await server.signUp({ language: 'es' });
  const page = await openPhone(t, server, { at: '/settings' });

  await field(page, 'Email').fill('not an address');
  await tap(page, 'Sign in');
  await see(page, 'Enter an email address like');
  await field(page, 'Email').fill(email);
  await passwordField(page).fill('not the password');
  await tap(page, 'Sign in');
  await see(page, 'The email or password is wrong.');
  assert.equal(await field(page, 'Email').inputValue(), email);

  await passwordField(page).fill(PASSWORD);
  await passwordField(page).press('Enter');
  await page.getByRole('tab', { name: 'Ajustes' }).waitFor();
});

test('a driver’s sign-up with a passenger’s email and password opens nothing', async (t) => {
  const server = await startApp(t);
  await server.signUp({ email: 'new.user@example.com' });
  const page = await openPhone(t, server);

  await createAccount(page, 'Taxi driver');

  await see(page, 'Passengers and taxi drivers need separate ones');
  assert.match(page.url(), /welcome$/);
});

test('someone who is locked out reads for how long, and what to do', async (t) => {
  const server = await startApp(t, { env: { SUPPORT_EMAIL: 'help@example.com' } });
  const passenger = await server.signUp();
  const guess = { email: passenger.email, password: 'a wrong guess' };
  for (let tries = 0; tries < 10; tries += 1)
    await server.client().send('POST /auth/sign-in', guess);
  const page = await openPhone(t, server);

  await signIn(page, passenger);

  await see(page, 'Try again in 15 minutes.');
  await tap(page, 'Forgot your password?');
  await see(page, 'Write to help@example.com');
  await assertAccessible(page);
});

test('errors that a form shows follow a change of language', async (t) => {
  const page = await openPhone(t, await startApp(t));
  await tap(page, 'New here?');
  await passwordField(page).fill('short');
  await tap(page, 'Create account');
  await see(page, 'Use at least 8 characters.');

  await page.getByRole('radio', { name: 'Deutsch' }).click();

  await see(page, 'Mindestens 8 Zeichen sind nötig.');
  await see(page, wordsOf('de', 'common').validation.required);
});

test('a pasted phone number is saved, and a name saved on another device keeps it', async (t) => {
  const server = await startApp(t);
  const { page: first, passenger } = await openPassenger(t, server, { at: '/settings' });
  const second = await openAs(t, server, passenger, { at: '/settings' });
  await field(second, 'Name').fill('Renamed');

  await field(first, 'Phone').fill('07700 900123');
  await tap(first, 'Save');
  await see(first, 'with its country code');
  await field(first, 'Phone').fill('\u202a+44\u00a07700\u00a0900123\u202c');
  await tap(first, 'Save');
  await see(first, 'Profile saved');
  await tap(second, 'Save');
  await see(second, 'Profile saved');

  const { displayName, phone } = await passenger.call('GET /me');
  assert.deepEqual([displayName, phone], ['Renamed', '+44 7700 900123']);
  assert.equal(await field(second, 'Phone').inputValue(), phone);
});

test('Settings saves the profile, changes the password and signs out', async (t) => {
  const server = await startApp(t);
  const { page, passenger } = await openPassenger(t, server, { at: '/settings' });

  await field(page, 'Phone').fill('call me');
  await tap(page, 'Save');
  await see(page, 'Enter a phone number');
  await field(page, 'Phone').fill('+34 600 000 000');
  await tap(page, 'Save');
  await see(page, 'Profile saved');
  assert.equal((await passenger.call('GET /me')).phone, '+34 600 000 000');

  const newPassword = 'churros on the promenade';
  await tap(page, 'Change password');
  await passwordField(page, 'Current password').fill('not the password');
  await passwordField(page, 'New password').fill(newPassword);
  await tap(page, 'Save');
  await see(page, 'That isn’t your current password.');
  await passwordField(page, 'Current password').fill(PASSWORD);
  await tap(page, 'Save');
  const covered = await page.getByText('Password changed').evaluate((words) => {
    const { right, bottom } = words.getBoundingClientRect();
    return document.elementFromPoint(right - 1, bottom - 1) !== words;
  });
  assert.equal(covered, false);
  await tap(page, 'Done');

  await tap(page, 'Sign out');
  await confirm(page, 'Sign out');
  await page.waitForURL('**/welcome');
  assert.equal(await page.getByText('You’ve been signed out').count(), 0);
  await eventually(async () => (await passenger.send('GET /me')).status === 401);
  await server
    .client()
    .call('POST /auth/sign-in', { email: passenger.email, password: newPassword });
});

test('deleting the account is refused during a ride, with the reason', async (t) => {
  const { page, passenger } = await openPassenger(t, await startApp(t));
  const ride = await requestRide(passenger);
  await page.waitForURL('**/ride/*');
  await tap(page, 'Back');

  await openTab(page, 'Settings');
  await tap(page, 'Delete account');
  await tap(page, 'Delete for good');
  await see(page, 'You have a ride under way. Finish or cancel it first.');

  await passenger.call(`POST /rides/${ride.id}/cancel`);
  await page.goto('/settings');
  await tap(page, 'Delete account');
  await tap(page, 'Delete for good');
  await page.waitForURL('**/welcome');
  assert.equal((await passenger.send('GET /me')).status, 401);
});
