import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE_MS } from '@taxi-request/common';
import { MALAGA_AIRPORT } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { button, field, see, seeNo, tap } from './support/page.js';
import { holdBack, nextQuote, openPassenger, openQuote, shownFare } from './support/passenger.js';

const SWAP = 'Swap pickup and destination';

/** A passenger at Málaga airport whose favourites are these places. Gives `quoteTo(label)`. */
async function withFavourites(t, places) {
  const { page, passenger } = await openPassenger(t, await startApp(t), {
    position: MALAGA_AIRPORT,
  });
  for (const [label, place] of Object.entries(places)) {
    await passenger.call('POST /favourites', { label, place });
  }
  await page.reload();
  await button(page, 'Pickup: Málaga Airport').waitFor();
  const quoteTo = async (label) => {
    await tap(page, 'Destination:');
    await tap(page, new RegExp(`^${label} `));
  };
  return { page, quoteTo };
}

test('each refusal is put in plain words, with Send disabled', async (t) => {
  const refusals = [
    ['Sea', { lat: 36.3, lng: -4.2 }, 'This pin is in the sea, or abroad. The destination'],
    ['Terminal', MALAGA_AIRPORT, 'less than 200 m apart'],
    ['Island', { lat: 39.571, lng: 2.65 }, 'No road joins these two places'],
    ['Wilderness', { lat: 38.6, lng: -5.5 }, 'no road near one of these places'],
  ];
  const { page, quoteTo } = await withFavourites(t, Object.fromEntries(refusals));

  for (const [label, , words] of refusals) {
    await quoteTo(label);
    await see(page, words);
    await button(page, 'Change destination').waitFor();
    assert.equal(await button(page, 'Send request').isDisabled(), true);
  }
});

test('a pickup in the sea is told so', async (t) => {
  const { page } = await openQuote(t, await startApp(t), { position: { lat: 36.6, lng: -4.3 } });
  await see(page, 'This pin is in the sea, or abroad. The pickup');
});

test('a note being typed survives a new quote that fails', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  const asked = page.waitForRequest('**/quotes');
  const release = await holdBack(page, '**/quotes', (route) => route.abort());
  await tap(page, 'More passengers');
  await asked;
  await tap(page, 'Note to the driver');
  await field(page, 'Note to the driver').fill('Exit');

  release();
  await see(page, 'We couldn’t get a price');
  assert.equal(await field(page, 'Note to the driver').inputValue(), 'Exit');
});

test('a toll road, a change of tariff and the interurban price are pointed out', async (t) => {
  const server = await startApp(t, { now: '2027-01-14T21:45:00+01:00' });
  const { page, quote } = await openQuote(t, server, { to: 'Sample Hotel Marbella' });
  const { fareLow, fareHigh } = quote.nextTariff;

  await see(page, 'This route uses a toll road');
  await see(page, `From 22:00: Night tariff, €${fareLow.toFixed(2)} – €${fareHigh.toFixed(2)}`);
  await tap(page, 'How this is calculated');
  await see(page, 'interurban tariff applies');
  await see(page, /^Via .*AP-7/);
});

test('a fixed fare replaces the range', async (t) => {
  const { page, quote } = await openQuote(t, await startApp(t), {
    position: { lat: 41.28757, lng: 2.07328 },
    to: 'Moll Adossat',
  });

  await see(page, 'Official fixed fare');
  assert.equal(
    await page.getByTestId('fare').innerText(),
    `€${quote.breakdown.fixedFare.toFixed(2)}`,
  );
});

test('a slow quote shows as loading, and never replaces a newer one', async (t) => {
  const { page, quote } = await openQuote(t, await startApp(t));
  await page.getByTestId('fare').waitFor();

  const release = await holdBack(page, '**/quotes');
  await tap(page, SWAP);
  await see(page, 'Working out the route and fare');
  assert.equal(await button(page, 'Send request').isDisabled(), true);

  const dropped = page.waitForEvent('requestfailed', (request) =>
    request.url().endsWith('/quotes'),
  );
  await nextQuote(page, () => tap(page, SWAP));
  release();
  await dropped;
  assert.deepEqual(await shownFare(page), { low: quote.fareLow, high: quote.fareHigh });
});

test('a server error and a lost connection each offer a way on', async (t) => {
  const { page } = await openQuote(t, await startApp(t));

  await page.route('**/quotes', (route) => route.fulfill({ status: 502, body: 'Bad gateway' }), {
    times: 1,
  });
  await tap(page, SWAP);
  await see(page, 'Something went wrong on our side');
  await tap(page, 'Retry');
  await see(page, 'Approximate fare');

  await page.context().setOffline(true);
  await see(page, 'No connection');
  await tap(page, SWAP);
  await see(page, 'We can’t reach the server');
  await page.context().setOffline(false);
  await see(page, 'Approximate fare');
  await seeNo(page, 'No connection');
});

test('after ten minutes the price is marked as out of date, and can be updated', async (t) => {
  const { page } = await openQuote(t, await startApp(t), { fakeClock: true });
  await page.getByTestId('fare').waitFor();

  await page.clock.fastForward(10 * MINUTE_MS);
  await see(page, 'This price is out of date');
  await nextQuote(page, () => tap(page, 'Update price'));
  await seeNo(page, 'This price is out of date');
});
