import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '@taxi-request/common';
import { MALAGA_AIRPORT, MALAGA_CENTRE } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { assertAccessible, button, openTab, see, seeNo, tap } from './support/page.js';
import { HOTEL, nextQuote, openPassenger, pickPlace } from './support/passenger.js';
import { onlineSwitch, openAsDriver } from './support/rides.js';

const NO_PICKUP = 'Pickup: Choose a pickup point';

const moveTo = (page, point, accuracy) =>
  page.context().setGeolocation({ latitude: point.lat, longitude: point.lng, accuracy });

test('after a failed fix, the old place is not the pickup', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { position: MALAGA_AIRPORT });
  await button(page, 'Pickup: Málaga Airport').waitFor();

  await page.evaluate(() => {
    const fail = (onFix, onError) => setTimeout(onError, 0, { code: 2 });
    Object.assign(navigator.geolocation, { getCurrentPosition: fail, watchPosition: fail });
  });
  await tap(page, 'Use my location');
  await see(page, 'We couldn’t find your location');
  await button(page, NO_PICKUP).waitFor();

  await page.evaluate(() => delete navigator.geolocation.watchPosition);
  await moveTo(page, MALAGA_CENTRE);
  await tap(page, 'Use my location');
  await button(page, /^Pickup: (?!Choose|Finding|Málaga Airport)/).waitFor();
});

test('"Use my location" replaces a typed pickup only with a position', async (t) => {
  const { page } = await openPassenger(t, await startApp(t));
  await tap(page, 'Pickup:');
  await pickPlace(page, HOTEL);
  await button(page, `Pickup: ${HOTEL}`).waitFor();
  await seeNo(page, 'Location is off for this app');

  await tap(page, 'Use my location');
  await see(page, 'Location is off for this app');
  assert.ok(await button(page, `Pickup: ${HOTEL}`).isVisible());

  await moveTo(page, MALAGA_AIRPORT);
  await page.context().grantPermissions(['geolocation']);
  await tap(page, 'Use my location');
  await button(page, 'Pickup: Málaga Airport').waitFor();
});

test('an approximate location is no pickup until the pin is confirmed', async (t) => {
  const server = await startApp(t);
  const { page } = await openPassenger(t, server, { position: MALAGA_CENTRE, at: '/history' });
  await moveTo(page, MALAGA_CENTRE, 5000);
  await openTab(page, 'Home');

  await see(page, 'Your location is only approximate');
  assert.ok(await button(page, NO_PICKUP).isVisible());
  await assertAccessible(page);

  await tap(page, 'Confirm on the map');
  await tap(page, 'Use this point');
  await seeNo(page, 'Your location is only approximate');
  await tap(page, 'Destination:');
  const quote = await nextQuote(page, () => tap(page, 'Málaga Airport'));
  assert.ok(metresBetween(quote.pickup, MALAGA_CENTRE) < 100);
});

test('a driver with an approximate location is not put online', async (t) => {
  const server = await startApp(t);
  const driver = await server.signUp({ role: 'driver' });
  const page = await openAsDriver(t, server, driver);
  await moveTo(page, MALAGA_CENTRE, 5000);

  await onlineSwitch(page).click();

  await see(page, 'Turn on precise location');
  assert.equal((await driver.call('GET /me/driver')).online, false);
});

test('started while the server is down, Home gets its map and its pickup’s name afterwards', async (t) => {
  const server = await startApp(t);
  const { page } = await openPassenger(t, server, { position: MALAGA_AIRPORT });
  await page.route(/\/(config|places)/, (route) => route.abort());
  await Promise.all([page.waitForEvent('requestfailed'), page.reload()]);
  await button(page, 'Pickup: Point on the map').waitFor();

  await page.unrouteAll();

  await page.locator('.leaflet-tile-loaded').first().waitFor();
  await button(page, 'Pickup: Málaga Airport').waitFor();
});

test('tiles that failed while the server was down come when it is back', async (t) => {
  const server = await startApp(t);
  const { page } = await openPassenger(t, server, { position: MALAGA_AIRPORT });
  await page.route('**/tiles/**', (route) => route.abort());
  await page.reload();
  await page.locator('.leaflet-tile').first().waitFor({ state: 'attached' });

  await server.stop();
  await page.getByTestId('connection-banner').waitFor();
  await page.unrouteAll();
  await server.start();

  await page.locator('.leaflet-tile-loaded').first().waitFor();
});

test('Mapbox’s tiles come with its logo and three links', async (t) => {
  const server = await startApp(t, { env: { MAPBOX_TOKEN: 'pk.test.token' } });
  const { page } = await openPassenger(t, server, { position: MALAGA_AIRPORT, at: '/history' });
  await page.route('https://api.mapbox.com/**', (route) => route.abort());
  await openTab(page, 'Home');

  await page.getByTestId('mapbox-logo').locator('img').waitFor({ state: 'attached' });
  for (const name of ['© Mapbox', '© OpenStreetMap', 'Improve this map']) {
    await page.getByRole('link', { name }).click({ trial: true });
  }
});
