import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIMITS, metresBetween } from '@taxi-request/common';
import { MALAGA_AIRPORT, MALAGA_CENTRE } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { button, field, openTab, see, seeNo, tap } from './support/page.js';
import {
  HOTEL,
  holdBack,
  nextQuote,
  openPassenger,
  openQuote,
  pickPlace,
} from './support/passenger.js';

async function withFavourite(t, options) {
  const { page, passenger } = await openPassenger(t, await startApp(t), options);
  await passenger.call('POST /favourites', { label: 'Marina flat', place: MALAGA_CENTRE });
  await page.reload();
  await button(page, 'Marina flat').waitFor();
  return { page, passenger };
}

const rowTitles = async (page) =>
  (await page.getByRole('button').allInnerTexts()).map((row) => row.split('\n')[0]).filter(Boolean);

test('check 2: favourite use', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { position: MALAGA_AIRPORT });

  await openTab(page, 'Favourites');
  await tap(page, 'Add a favourite');
  await field(page, 'Label').fill('Hotel');
  await tap(page, 'Choose a place');
  await pickPlace(page, HOTEL);
  await tap(page, 'Save');
  await seeNo(page, 'No favourites yet');

  await openTab(page, 'Home');
  await tap(page, /^Hotel$/);
  await button(page, `Destination: ${HOTEL}`).waitFor();
  const quote = await nextQuote(page, () => tap(page, 'See route and fare'));
  assert.equal(quote.destination.label, HOTEL);
});

test('a favourite is edited within its limit, not lost by accident, and deleted', async (t) => {
  const { page, passenger } = await withFavourite(t, { at: '/saved-places' });
  const tooLong = 'x'.repeat(41);

  await tap(page, 'Marina flat');
  await field(page, 'Label').fill(tooLong);
  await tap(page, 'Save');
  await see(page, 'Use at most 40 characters.');
  await tap(page, 'Back');
  await tap(page, 'Keep editing');
  assert.equal(await field(page, 'Label').inputValue(), tooLong);

  await field(page, 'Label').fill('Office');
  await tap(page, 'Save');
  await tap(page, 'Office');
  await tap(page, 'Delete favourite');
  await tap(page, /^Delete$/);
  await see(page, 'No favourites yet');
  assert.deepEqual(await passenger.call('GET /favourites'), []);
});

test('search offers favourites first, and the nearest airport before typing', async (t) => {
  const { page } = await withFavourite(t, { position: { lat: 38.909, lng: 1.432 } });
  await page.getByTestId('marker-pickup').waitFor();

  await tap(page, 'Destination:');
  await see(page, 'Nearest airport');
  assert.deepEqual(await rowTitles(page), [
    'Marina flat',
    'Use my location',
    'Choose on the map',
    'Ibiza Airport',
  ]);

  await field(page).fill('mar');
  await page.getByTestId('results').waitFor();
  assert.equal((await rowTitles(page))[0], 'Marina flat');

  await field(page).fill('zzqxv');
  await see(page, 'No places found');
  await field(page).fill('x'.repeat(LIMITS.queryLength + 1));
  await see(page, `Use at most ${LIMITS.queryLength} characters.`);
});

test('with no position, an airport is two taps away', async (t) => {
  const { page } = await openPassenger(t, await startApp(t));
  await tap(page, 'Pickup:');
  await button(page, 'Airports').waitFor();
  assert.deepEqual(await rowTitles(page), ['Use my location', 'Choose on the map', 'Airports']);

  await tap(page, 'Airports');
  await tap(page, 'Ibiza Airport');

  await button(page, 'Pickup: Ibiza Airport').waitFor();
});

test('a slow answer never shows under a newer text', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { at: '/search' });
  const release = await holdBack(page, '**/places?q=Benidorm*');

  await Promise.all([page.waitForRequest('**/places?q=Benidorm*'), field(page).fill('Benidorm')]);
  const dropped = page.waitForEvent('requestfailed', (request) =>
    request.url().includes('Benidorm'),
  );
  await field(page).fill('Corralejo');
  await page.getByTestId('results').getByText('Corralejo').first().waitFor();
  release();
  await dropped;

  assert.doesNotMatch(await page.getByTestId('results').innerText(), /Benidorm/);
});

test('results for an earlier text cannot be tapped', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { at: '/search' });
  const firstRow = page.getByTestId('results').getByRole('button').first();
  await field(page).fill('Sample Hotel');
  await firstRow.click({ trial: true });

  const release = await holdBack(page, '**/places?q=*Benidorm*');
  await field(page).fill('Sample Hotel Benidorm');
  assert.ok(await firstRow.isDisabled());

  release();
  await firstRow.click();
  await button(page, 'Destination: Sample Hotel Benidorm').waitFor();
});

test('rows say when no road leads there, and when a house number is a guess', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { position: MALAGA_AIRPORT });
  await page.getByTestId('marker-pickup').waitFor();
  await tap(page, 'Destination:');

  await field(page).fill('Corralejo');
  await button(page, /^Corralejo No road leads there.* 1,\d{3}\skm$/).waitFor();
  await field(page).fill('Calle Mayor 998');
  await button(page, /^Calle Mayor 998 House number placed approximately/).waitFor();
});

test('pasted text that gives no place says why', async (t) => {
  const { page } = await openPassenger(t, await startApp(t), { at: '/search' });
  await field(page).fill('https://maps.app.goo.gl/abc123');
  await see(page, 'We can’t read that link or code');
  await field(page).fill('48.8584, 2.2945');
  await see(page, 'That position isn’t in Spain');
});

test('a picked place is offered again, after a restart too, with its distance', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  await page.goto('/');
  await page.getByTestId('marker-pickup').waitFor();
  await tap(page, 'Destination:');

  await see(page, 'Recent');
  assert.match(await button(page, HOTEL).innerText(), /\n\d(\.\d)?\skm$/);
  const quote = await nextQuote(page, () => tap(page, HOTEL));
  assert.equal(quote.destination.label, HOTEL);
});

test('offline, search shows the favourites that were last seen, and nothing else', async (t) => {
  const { page } = await withFavourite(t);
  await page.route('**/favourites', (route) => route.abort());
  await page.reload();
  await tap(page, 'Destination:');

  await page.context().setOffline(true);
  await field(page).fill('Torremolinos');

  await page.getByText('No connection', { exact: true }).waitFor();
  assert.deepEqual(await rowTitles(page), ['Marina flat']);
});

test('with location denied, the pickup is typed and the destination chosen on the map', async (t) => {
  const { page } = await openPassenger(t, await startApp(t));
  await see(page, 'Location is off for this app');

  await tap(page, 'Pickup:');
  await pickPlace(page, HOTEL);
  await tap(page, 'Destination:');
  await tap(page, 'Choose on the map');
  const map = page.getByRole('dialog').getByRole('group', { name: 'Map' });
  await button(page, 'Use this point').click({ trial: true });
  const named = page.waitForResponse('**/places/reverse*');
  await map.dragTo(map, { sourcePosition: { x: 170, y: 150 }, targetPosition: { x: 170, y: 450 } });
  await named;

  const quote = await nextQuote(page, () => tap(page, 'Use this point'));
  assert.ok(quote.destination.lat > quote.pickup.lat);
  assert.ok(metresBetween(quote.pickup, quote.destination) > 300);
});
