import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CLIENT_EVENTS, DURATIONS, SERVER_EVENTS } from '@taxi-request/common';
import { TAXI } from '../backend/src/testing/people.js';
import {
  MALAGA_CENTRE,
  OFF_THE_ROAD,
  acceptedRide,
  driveThrough,
  northOf,
  requestRide,
} from '../backend/src/testing/trips.js';
import { SMALL_PHONE, startApp } from './support/app.js';
import { openUnreliably } from './support/network.js';
import { button, field, openTab, see, seeNo, tap, tapImpatiently } from './support/page.js';
import { openPassenger, openQuote } from './support/passenger.js';
import { openAs, openAsDriver, waitUntilChatIsLive } from './support/rides.js';

const statusesOf = async (person) => (await person.call('GET /rides')).map(({ status }) => status);
const cancelAsDriver = (driver, ride) =>
  driver.call(`POST /rides/${ride.id}/cancel`, { reason: 'Flat tyre' });

async function whileClosed(page, happen) {
  await page.goto('about:blank');
  await happen();
  await page.goto('/');
}

test('impatient taps on Send, Retry and Request again each leave one open request', async (t) => {
  const server = await startApp(t);
  const { page, passenger } = await openQuote(t, server, { position: OFF_THE_ROAD });
  async function sendImpatiently(name, statuses) {
    await tapImpatiently(page, name);
    await see(page, 'Finding you a taxi');
    assert.deepEqual(await statusesOf(passenger), statuses);
  }

  await sendImpatiently('Send request', ['searching']);
  server.clock.advance(DURATIONS.requestOpenMs);
  await sendImpatiently('Retry', ['searching', 'expired']);

  const driver = await server.onlineDriver(MALAGA_CENTRE);
  await driver.call('POST /me/driver/position', MALAGA_CENTRE);
  const { ride } = await passenger.call('GET /rides/active');
  await driver.call(`POST /rides/${ride.id}/accept`);
  await cancelAsDriver(driver, ride);
  await sendImpatiently('Request again', ['searching', 'cancelled_driver', 'expired']);
});

test('impatient taps dismiss one request, and take one step of a trip', async (t) => {
  const server = await startApp(t);
  const driver = await server.onlineDriver(MALAGA_CENTRE);
  for (let count = 0; count < 2; count += 1) await requestRide(await server.signUp());
  const page = await openAsDriver(t, server, driver);
  await page.getByTestId('offer').nth(1).waitFor();

  await tapImpatiently(page, 'Dismiss');
  assert.equal((await driver.call('GET /offers')).length, 1);

  await tap(page, 'Accept');
  await tapImpatiently(page, 'Arrived');
  await see(page, 'Wait for your passenger');
  assert.deepEqual(await statusesOf(driver), ['arrived']);
});

test('a request that expired while the app was closed is shown, once', async (t) => {
  const server = await startApp(t);
  const { page, passenger } = await openPassenger(t, server);
  await requestRide(passenger);
  await see(page, 'Finding you a taxi');

  await whileClosed(page, () => server.clock.advance(DURATIONS.requestOpenMs));
  await see(page, 'No driver accepted');
  await button(page, 'Retry').waitFor();

  await Promise.all([page.waitForResponse('**/rides/active'), whileClosed(page, () => {})]);
  await openTab(page, 'History');
  await seeNo(page, 'No driver accepted');
});

for (const [side, other, words, action, inHistory] of [
  ['passenger', 'driver', 'The driver cancelled', 'Request again', 'Cancelled by the driver'],
  ['driver', 'passenger', 'The passenger cancelled', 'Done', 'Cancelled by the passenger'],
]) {
  test(`a ${side} whose ride was cancelled while the app was closed is told by whom`, async (t) => {
    const server = await startApp(t);
    const scene = await acceptedRide(server);
    const page = await openAs(t, server, scene[side], { position: MALAGA_CENTRE });
    await button(page, 'Message').waitFor();

    await whileClosed(page, () =>
      scene[other].call(`POST /rides/${scene.ride.id}/cancel`, { reason: 'Sorry' }),
    );
    await see(page, words);
    await button(page, action).waitFor();

    await tap(page, 'Back');
    await openTab(page, 'History');
    await page.getByTestId('past-ride').getByText(inHistory).waitFor();
    await see(await openAs(t, server, scene[other], { at: '/history' }), 'Cancelled by you');
  });
}

test('reopened with no connection, the app shows the last known driver and plate', async (t) => {
  const server = await startApp(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const { page, network } = await openUnreliably(t, server, passenger);
  await see(page, /Arrives in about/);

  await whileClosed(page, network.goDown);
  for (const words of ['Test driver', TAXI.vehiclePlate, 'Connection lost']) await see(page, words);
  await seeNo(page, /Arrives in about|lost contact/);

  await driveThrough(driver, ride, ['arrived']);
  network.comeBack();
  await see(page, 'Your taxi is here');
});

test('a ride that the server no longer has is not shown as under way', async (t) => {
  const server = await startApp(t);
  const { page, passenger } = await openPassenger(t, server);
  await requestRide(passenger);
  await see(page, 'Finding you a taxi');

  await whileClosed(page, async () => {
    for (const table of ['rideMoves', 'rides']) await server.db.deleteFrom(table).execute();
  });

  await page.waitForFunction(() => !localStorage.session.includes('searching'));
  await seeNo(page, 'Finding you a taxi');
});

test('a passenger in Chat is told plainly that the taxi has come, or will not', async (t) => {
  const server = await startApp(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const page = await openAs(t, server, passenger);
  await tap(page, 'Message');
  await see(page, 'No messages');

  await driveThrough(driver, ride, ['arrived']);
  await page.getByRole('alert').getByText('Your taxi is here').waitFor();

  await cancelAsDriver(driver, ride);
  await see(page, 'Reason: Flat tyre');
  await button(page, 'Request again').waitFor();
  await tap(page, 'View messages');
  await see(page, 'You can read this chat for 24 hours');
});

test('a driver’s phone that goes silent is said to be, until it is heard again', async (t) => {
  const server = await startApp(t);
  const { passenger, driver } = await acceptedRide(server);
  server.clock.advance(DURATIONS.positionFreshMs - 3000);
  const page = await openAs(t, server, passenger);

  await see(page, 'We’ve lost contact with the driver’s phone');
  await seeNo(page, /Arrives in about/);

  await driver.call('POST /me/driver/position', MALAGA_CENTRE);
  await see(page, /Arrives in about/);
  await seeNo(page, 'lost contact');
});

test('a request or message that arrives on another screen gets a banner that leads to it', async (t) => {
  const server = await startApp(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const page = await openAsDriver(t, server, driver);
  await see(page, 'Drive to the pickup');
  await passenger.call(`POST /rides/${ride.id}/cancel`);
  await see(page, 'The passenger cancelled');

  const { id: rideId } = await requestRide(passenger);
  await tap(page, '1 new request');
  await tap(page, 'Accept');
  await see(page, 'Drive to the pickup');
  await tap(page, 'Back');
  await openTab(page, 'Settings');

  await (await passenger.connect()).ask(CLIENT_EVENTS.chatSend, { rideId, body: 'At exit B' });
  await tap(page, '1 new message');
  await see(page, 'At exit B');
  await page.getByTestId('news-banner').waitFor({ state: 'hidden' });
});

test('what is typed while a message is on its way is sent without it', async (t) => {
  const server = await startApp(t);
  const { passenger, driver, ride } = await acceptedRide(server);
  const { page, network } = await openUnreliably(t, server, passenger, { at: `/chat/${ride.id}` });
  const socket = await waitUntilChatIsLive(driver, ride);

  const speedUp = network.slowDown();
  await field(page, 'Message').fill('First');
  await tap(page, 'Send');
  await field(page, 'Message').pressSequentially('Second');
  speedUp();
  await page.getByTestId('message').getByText('First').waitFor();
  await tap(page, 'Send');

  await socket.hears(SERVER_EVENTS.chatMessage, ({ body }) => body.includes('Second'));
  const messages = await driver.call(`GET /rides/${ride.id}/messages`);
  assert.deepEqual(
    messages.map(({ body }) => body),
    ['Hello', 'First', 'Second'],
  );
});

test('an offer counts down, and its distance follows the driver', async (t) => {
  const server = await startApp(t);
  const position = northOf(MALAGA_CENTRE, 3000);
  const driver = await server.onlineDriver(position);
  await requestRide(await server.signUp());
  server.clock.advance(DURATIONS.requestOpenMs / 3);
  const page = await openAsDriver(t, server, driver, { position });
  await see(page, 'Pickup 3 km away');
  await see(page, /^1:[345]\d left$/);

  const { lat: latitude, lng: longitude } = northOf(MALAGA_CENTRE, 1000);
  await page.context().setGeolocation({ latitude, longitude });
  await see(page, 'Pickup 1 km away');
});

test('on a small phone, the note and the meeting point are in view for both sides', async (t) => {
  const server = await startApp(t);
  const trip = { pickup: OFF_THE_ROAD, note: 'Wheelchair, please wait' };
  const { passenger, driver, ride } = await acceptedRide(server, { trip });
  const { name, walkMin } = ride.quote.meetingPoint;
  const passengerPage = await openAs(t, server, passenger, { viewport: SMALL_PHONE });
  const driverPage = await openAsDriver(t, server, driver, { viewport: SMALL_PHONE });

  for (const [page, words] of [
    [passengerPage, `Walk ${walkMin} min to ${name}`],
    [driverPage, `Meet the passenger at ${name}`],
    [driverPage, trip.note],
  ]) {
    await see(page, words);
    const { y, height } = await page.getByText(words).boundingBox();
    assert.ok(y + height <= (await button(page, 'Message').boundingBox()).y, words);
  }
});
