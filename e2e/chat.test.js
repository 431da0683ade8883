import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CLIENT_EVENTS, DRIVER_STEPS, DURATIONS, LIMITS } from '@taxi-request/common';
import { acceptedRide, driveThrough } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { button, field, see, seeNo, tap } from './support/page.js';
import { openAs, openAsDriver, waitUntilChatIsLive } from './support/rides.js';

const bubble = (page, words) => page.getByTestId('message').filter({ hasText: words });

async function write(page, words) {
  await field(page, 'Message').fill(words);
  await tap(page, 'Send');
}

/** A passenger's phone on the chat of an accepted ride, and the driver's socket. */
async function openChat(t) {
  const server = await startApp(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const page = await openAs(t, server, passenger, { at: `/chat/${ride.id}` });
  const socket = await waitUntilChatIsLive(driver, ride);
  const driverWrites = (body) => socket.ask(CLIENT_EVENTS.chatSend, { rideId: ride.id, body });
  const stored = async () =>
    (await driver.call(`GET /rides/${ride.id}/messages`)).map(({ body }) => body);
  return { server, page, driver, ride, driverWrites, stored };
}

test('check 9: chat', async (t) => {
  const server = await startApp(t);
  const { passenger, driver } = await acceptedRide(server);
  const passengerPage = await openAs(t, server, passenger);
  const driverPage = await openAsDriver(t, server, driver);
  await see(driverPage, 'Drive to the pickup');

  await tap(passengerPage, 'Message');
  await write(passengerPage, 'We are at <b>exit B</b>');
  await button(driverPage, 'Message: 1 unread').waitFor();
  await bubble(passengerPage, 'exit B').getByText('Sent').waitFor();

  await tap(driverPage, 'Message');
  await bubble(driverPage, 'We are at <b>exit B</b>').waitFor();
  await bubble(passengerPage, 'exit B').getByText('Read').waitFor();

  await write(driverPage, 'Five minutes');
  await bubble(passengerPage, 'Five minutes').waitFor();
  await bubble(driverPage, 'Five minutes').getByText('Read').waitFor();
});

test('a message past 500 characters is refused, and its text kept', async (t) => {
  const { page, stored } = await openChat(t);
  const longest = 'a'.repeat(LIMITS.messageLength);

  await field(page, 'Message').fill(`${longest}b`);
  await see(page, 'Use at most 500 characters.');
  assert.ok(await button(page, 'Send').isDisabled());
  assert.equal(await field(page, 'Message').inputValue(), `${longest}b`);

  await write(page, longest);
  await bubble(page, longest).waitFor();
  assert.deepEqual(await stored(), ['Hello', longest]);
});

test('a message written offline waits for Retry, and missed ones arrive', async (t) => {
  const { page, driverWrites, stored } = await openChat(t);
  await page.context().setOffline(true);
  await see(page, 'No connection');
  await write(page, 'Where are you?');
  await see(page, 'We can’t reach the server');
  await driverWrites('At the rank');

  await page.context().setOffline(false);
  await bubble(page, 'At the rank').waitFor();
  await page.getByTestId('connection-banner').waitFor({ state: 'hidden' });
  assert.deepEqual(await stored(), ['Hello', 'At the rank']);

  await tap(page, 'Retry');
  await bubble(page, 'Where are you?').waitFor();
  assert.deepEqual(await stored(), ['Hello', 'At the rank', 'Where are you?']);
});

test('a chat is read-only for a day after the ride, and then closed', async (t) => {
  const { server, page, driver, ride } = await openChat(t);
  await driveThrough(driver, ride, DRIVER_STEPS);
  await see(page, 'You can read this chat for 24 hours');
  await see(page, 'Hello');
  assert.equal(await field(page, 'Message').count(), 0);

  server.clock.advance(DURATIONS.chatReadOnlyMs);
  await page.reload();
  await see(page, 'This chat is closed');
  await seeNo(page, 'Hello');
});
