import assert from 'node:assert/strict';
import { test } from 'node:test';
import { isDeepStrictEqual } from 'node:util';
import { eventually } from '../backend/src/testing/event-log.js';
import { TAXI } from '../backend/src/testing/people.js';
import { MALAGA_CENTRE, acceptedRide, northOf, requestRide } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { field, openTab, see, tap } from './support/page.js';
import { onlineSwitch, openAs, openAsDriver } from './support/rides.js';

const FIELD_LABELS = {
  licenceNumber: 'Licence number',
  municipality: 'Issuing municipality',
  vehiclePlate: 'Number plate',
  vehicleModel: 'Make and model',
  vehicleColour: 'Colour',
};

async function assertOffline(page, driver) {
  assert.equal(await onlineSwitch(page).isChecked(), false);
  assert.equal((await driver.call('GET /me/driver')).online, false);
}

test('check 12: driver location', async (t) => {
  const server = await startApp(t);
  const driver = await server.signUp({ role: 'driver' });
  const page = await openAs(t, server, driver);

  await onlineSwitch(page).click();
  await see(page, 'Open your browser’s settings and allow location');
  await assertOffline(page, driver);
});

test('a driver whose position never comes stays offline, with a message', async (t) => {
  const server = await startApp(t);
  const driver = await server.signUp({ role: 'driver' });
  const page = await openAsDriver(t, server, driver);
  await page.clock.install();
  await page.evaluate(() => (navigator.geolocation.watchPosition = () => (window.asked = true)));

  await onlineSwitch(page).click();
  await see(page, 'Finding your position…');
  await page.waitForFunction(() => window.asked);
  await page.clock.fastForward('00:20');
  await see(page, 'We couldn’t find your location');
  await assertOffline(page, driver);
});

test('a new driver is verified, works, and must be verified again for a new plate', async (t) => {
  const server = await startApp(t);
  const blankTaxi = Object.fromEntries(Object.keys(TAXI).map((name) => [name, '']));
  const newcomer = { ...blankTaxi, verification: 'pending', membershipActive: 0 };
  const driver = await server.signUp({ role: 'driver', driver: newcomer });
  const page = await openAsDriver(t, server, driver);

  await tap(page, 'Open My taxi');
  await tap(page, 'Save');
  await see(page, 'Fill this in.');
  for (const [name, label] of Object.entries(FIELD_LABELS))
    await field(page, label).fill(TAXI[name]);
  await tap(page, 'Save');
  await see(page, 'Saved.');

  await openTab(page, 'Requests');
  await see(page, 'Verification pending');
  assert.ok(await onlineSwitch(page).isDisabled());
  await server.operator('drivers', 'verify', driver.email);
  await see(page, 'Membership inactive');
  await server.operator('drivers', 'membership', driver.email, 'on');

  // A request that is already open reaches a driver who comes online.
  await requestRide(await server.signUp());
  await onlineSwitch(page).click();
  await tap(page, 'Dismiss');
  await see(page, 'No requests right now');
  assert.deepEqual(await driver.call('GET /offers'), []);

  await openTab(page, 'My taxi');
  await field(page, 'Number plate').fill('0001 AAA');
  await tap(page, 'Save');
  await tap(page, 'Save anyway');
  await see(page, 'Saved.');
  await openTab(page, 'Requests');
  await see(page, 'Verification pending');
  await assertOffline(page, driver);
});

test('the passenger’s arrival time follows the driver’s phone', async (t) => {
  const server = await startApp(t);
  const { passenger, driver } = await acceptedRide(server);
  const farOff = northOf(MALAGA_CENTRE, 3000);
  const driverPage = await openAsDriver(t, server, driver, { position: farOff });
  const passengerPage = await openAs(t, server, passenger);
  await see(passengerPage, /Arrives in about ([5-9]|\d\d)\smin/);

  const { lat: latitude, lng: longitude } = MALAGA_CENTRE;
  await driverPage.context().setGeolocation({ latitude, longitude });
  await see(passengerPage, 'Arrives in about 1 min');
});

test('a moving taxi does not undo the passenger’s own zoom, until the map is left alone', async (t) => {
  const server = await startApp(t);
  const { passenger, driver } = await acceptedRide(server);
  const page = await openAs(t, server, passenger, { fakeClock: true });
  const placeOfPin = () => page.getByTestId('marker-pickup').last().boundingBox();
  const pinLeaves = (place) =>
    eventually(async () => !isDeepStrictEqual(await placeOfPin(), place));
  await driver.call('POST /me/driver/position', northOf(MALAGA_CENTRE, 3000));
  await see(page, /Arrives in about ([5-9]|\d\d)\smin/);

  const fitted = await placeOfPin();
  await page.mouse.move(100, 150);
  await page.mouse.wheel(0, -100);
  await pinLeaves(fitted);
  const zoomed = await placeOfPin();
  await driver.call('POST /me/driver/position', MALAGA_CENTRE);
  await see(page, 'Arrives in about 1 min');
  assert.deepEqual(await placeOfPin(), zoomed);

  await page.clock.fastForward('00:31');
  await pinLeaves(zoomed);
});
