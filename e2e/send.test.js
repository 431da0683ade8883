import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE_MS } from '@taxi-request/common';
import { requestRide } from '../backend/src/testing/trips.js';
import { startApp } from './support/app.js';
import { button, field, see, seeNo, tap } from './support/page.js';
import { HOTEL, openQuote } from './support/passenger.js';

/** Waits for the ride's screen, and gives the ride: the only one that the passenger has. */
async function onlyRide(page, passenger) {
  await page.waitForURL('**/ride/*');
  const rides = await passenger.call('GET /rides');
  assert.deepEqual(
    rides.map(({ id }) => `/ride/${id}`),
    [new URL(page.url()).pathname],
  );
  return rides[0];
}

test('Send makes one request, with the passengers and the note', async (t) => {
  const { page, passenger } = await openQuote(t, await startApp(t));
  await tap(page, 'Note to the driver');
  await field(page, 'Note to the driver').fill('Exit B');
  await tap(page, 'Done');
  await tap(page, 'More passengers');

  await page.getByRole('button', { name: 'Send request' }).dblclick();

  const { status, passengers, note } = await onlyRide(page, passenger);
  assert.deepEqual(
    { status, passengers, note },
    { status: 'searching', passengers: 2, note: 'Exit B' },
  );
});

test('an expired quote is renewed and sent when its fare still holds', async (t) => {
  const server = await startApp(t);
  const { page, passenger, quote } = await openQuote(t, server);

  server.clock.advance(11 * MINUTE_MS);
  await tap(page, 'Send request');

  const ride = await onlyRide(page, passenger);
  assert.notEqual(ride.quoteId, quote.id);
  assert.equal(ride.quote.fareHigh, quote.fareHigh);
});

test('a changed fare is shown before anything is sent', async (t) => {
  const server = await startApp(t, { now: '2027-01-14T21:55:00+01:00' });
  const { page, passenger } = await openQuote(t, server);

  server.clock.advance(11 * MINUTE_MS);
  await tap(page, 'Send request');
  await see(page, 'The fare has changed');
  await page.getByRole('dialog').getByText('Night tariff').waitFor();
  assert.deepEqual(await passenger.call('GET /rides'), []);

  await tap(page, 'Send at this fare');
  assert.equal((await onlyRide(page, passenger)).quote.tariff.name, 'night');
});

/** The server takes the next request, but the phone has gone offline and hears nothing of it. */
async function sendAndLoseAnswer(page, passenger) {
  const takeUnheard = async (route) => {
    await page.context().setOffline(true);
    await see(page, 'No connection');
    await passenger.call('POST /rides', route.request().postDataJSON());
    await route.abort();
  };
  await page.route('**/rides', takeUnheard, { times: 1 });
  await tap(page, 'Send request');
  await see(page, 'We can’t reach the server');
}

test('a request whose answer was lost opens by itself on reconnecting', async (t) => {
  const { page, passenger } = await openQuote(t, await startApp(t));
  await sendAndLoseAnswer(page, passenger);

  await page.context().setOffline(false);

  await onlyRide(page, passenger);
});

test('a trip changed after a lost answer is told that the first is still open', async (t) => {
  const { page, passenger, quote } = await openQuote(t, await startApp(t));
  await sendAndLoseAnswer(page, passenger);

  await tap(page, 'Swap pickup and destination');
  await page.context().setOffline(false);
  await see(page, 'Approximate fare');
  await tap(page, 'Send request');

  await see(page, `Your earlier request, from Málaga Airport to ${HOTEL}, is still open`);
  await tap(page, 'Show my ride');
  assert.equal((await onlyRide(page, passenger)).quoteId, quote.id);
});

test('a price that changes on reconnecting is shown before Retry sends it', async (t) => {
  const server = await startApp(t, { now: '2027-01-14T21:58:00+01:00' });
  const { page, passenger } = await openQuote(t, server, { fakeClock: true });
  await page.getByTestId('fare').waitFor();
  await page.context().setOffline(true);
  server.clock.advance(4 * MINUTE_MS);
  await page.clock.fastForward(4 * MINUTE_MS);

  await tap(page, 'Send request');
  await button(page, 'Retry').waitFor();
  assert.equal(await page.getByText('We can’t reach the server').count(), 1);
  await page.context().setOffline(false);
  await see(page, 'Night tariff, airport supplement');
  await tap(page, 'Retry');

  await see(page, 'The fare has changed');
  assert.deepEqual(await passenger.call('GET /rides'), []);
});

test('a failed Send is forgotten when the trip changes', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  await page.route('**/rides', (route) => route.abort(), { times: 1 });

  await tap(page, 'Send request');
  await see(page, 'We can’t reach the server');
  await tap(page, 'More passengers');

  await seeNo(page, 'We can’t reach the server');
});

test('a ride sent from another phone is named, not taken for this one', async (t) => {
  const { page, passenger } = await openQuote(t, await startApp(t));
  const other = await requestRide(passenger);

  await tap(page, 'Send request');
  await see(page, 'Your earlier request, from');
  await tap(page, 'Show my ride');

  assert.equal((await onlyRide(page, passenger)).id, other.id);
});
