import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DURATIONS } from '@taxi-request/common';
import { MINUTE_MS } from '@taxi-request/common';
import { MADRID, MALAGA_CENTRE } from '../backend/src/testing/trips.js';
import { SMALL_PHONE, startApp } from './support/app.js';
import { button, field, see, tap } from './support/page.js';
import { HOTEL, nextQuote, openQuote, pickPlace, shownFare } from './support/passenger.js';

const BARCELONA_AIRPORT = { lat: 41.28757, lng: 2.07328 };

const toHalfEuro = (euros) => Math.round(euros * 2) / 2;

/** The published formula, written out again so that the screen is held to it. */
function fareByFormula({ tariff, distanceKm, durationMin }) {
  const slowMinutes = Math.max(0, durationMin - distanceKm * 2);
  const base =
    tariff.flagFall +
    tariff.perKm * distanceKm +
    tariff.perWaitMinute * slowMinutes * 0.3 +
    tariff.airportSupplement;
  return {
    low: toHalfEuro(Math.max(tariff.minimumFare, base * 0.9)),
    high: toHalfEuro(base * 1.15),
  };
}

const inDialog = (page, words) => page.getByRole('dialog').getByText(words).first().waitFor();

test('check 3: airport quote', async (t) => {
  const { page, quote } = await openQuote(t, await startApp(t));

  await see(page, 'Day tariff, airport supplement');
  await see(page, 'The meter sets the final fare');
  await see(page, 'Sample map');
  assert.ok(Math.abs(quote.distanceKm - 10) < 1);
  assert.ok(quote.tariff.airportSupplement > 0);
  const fare = await shownFare(page);
  assert.deepEqual(fare, fareByFormula(quote));
  assert.ok(fare.low <= fare.high);
  assert.equal(await page.getByTestId('duration').innerText(), `${quote.durationMin}\u00a0min`);

  await tap(page, 'How this is calculated');
  const receipt = await page.getByTestId('receipt').innerText();
  const { flagFall, distance, base } = quote.breakdown;
  const lines = {
    'Flag fall': flagFall,
    [`× €${quote.tariff.perKm}`]: distance,
    'Airport supplement': quote.tariff.airportSupplement,
    'Total by the tariff': base,
    'minimum of €18.24, to the nearest 50 cents': fare.low,
    'plus 15%, to the nearest 50 cents': fare.high,
  };
  for (const [label, euros] of Object.entries(lines)) {
    assert.match(receipt, new RegExp(`${label}\\s+€${euros.toFixed(2)}`));
  }
  await inDialog(page, 'Prices in force since');
  await inDialog(page, 'No commission, no booking fee and no surge pricing');
});

test('the arrival time waits for a taxi, and there is none without one', async (t) => {
  const server = await startApp(t);
  const { page, quote } = await openQuote(t, server, { fakeClock: true });
  await see(page, 'No taxi nearby right now');
  assert.equal(await page.getByTestId('arrival').count(), 0);

  server.clock.advance(MINUTE_MS);
  await server.onlineDriver(MALAGA_CENTRE);
  const asked = page.waitForResponse('**/nearby');
  await page.clock.fastForward(DURATIONS.pollMs);
  const { nearby } = await (await asked).json();

  await see(page, `1 taxi nearby, about ${nearby.waitMin} min`);
  const [hour, minute] = (await page.getByTestId('arrival').innerText()).split(':').map(Number);
  assert.equal((hour - 12) * 60 + minute, 1 + nearby.waitMin + quote.durationMin);
});

test('check 4: night tariff', async (t) => {
  const server = await startApp(t);
  const { page } = await openQuote(t, server);
  const byDay = await shownFare(page);

  server.clock.set('2027-01-14T23:30:00+01:00');
  await tap(page, 'Back');
  const quote = await nextQuote(page, () => tap(page, 'See route and fare'));

  await see(page, 'Night tariff, airport supplement');
  const byNight = await shownFare(page);
  assert.deepEqual(byNight, fareByFormula(quote));
  assert.ok(byNight.low > byDay.low && byNight.high > byDay.high);
});

test('check 5: outside coverage', async (t) => {
  const { page } = await openQuote(t, await startApp(t), { position: MADRID });

  await see(page, 'Not available here yet');
  assert.equal(await button(page, 'Send request').isDisabled(), true);

  await tap(page, 'Change pickup');
  await pickPlace(page, 'Torremolinos');
  await see(page, 'Day tariff');
  assert.equal(await button(page, 'Send request').isEnabled(), true);
});

const AT_A_GLANCE = {
  en: {
    fare: /^€\d+\.\d0 – €\d+\.\d0$/,
    words: ['Day tariff, airport supplement', 'The meter sets the final fare', 'Send request'],
  },
  es: {
    fare: /^\d+,\d0\s€ – \d+,\d0\s€$/,
    words: [
      'Tarifa diurna, suplemento de aeropuerto',
      'El taxímetro marca el precio',
      'Pedir taxi',
    ],
  },
  de: {
    fare: /^\d+,\d0\s€ – \d+,\d0\s€$/,
    words: ['Tagtarif, Flughafenzuschlag', 'Den Endpreis bestimmt', 'Anfrage senden'],
  },
};

/** True when nothing covers the middle of an element, and no scrolling is needed to reach it. */
const isUncovered = (locator) =>
  locator.evaluate((element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return element.contains(document.elementFromPoint(x + width / 2, y + height / 2));
  });

for (const [language, { fare, words }] of Object.entries(AT_A_GLANCE)) {
  test(`a small phone shows the whole quote without scrolling, in ${language}`, async (t) => {
    const { page } = await openQuote(t, await startApp(t), { language, viewport: SMALL_PHONE });

    assert.match(await page.getByTestId('fare').innerText(), fare);
    await page.locator('.route-road').waitFor();
    // A control takes no pointer for its first moment, and would seem covered.
    await page.getByTestId('fare').hover();
    const ids = ['fare', 'distance', 'duration', 'nearby', 'marker-pickup', 'marker-destination'];
    const parts = [
      ...ids.map((id) => page.getByTestId(id)),
      ...words.map((w) => page.getByText(w)),
    ];
    for (const part of parts) {
      assert.ok(await isUncovered(part.filter({ visible: true })), `${part} is out of sight`);
    }
  });
}

test('a fifth passenger adds the group supplement, and eight is the most', async (t) => {
  const { page } = await openQuote(t, await startApp(t), {
    position: BARCELONA_AIRPORT,
    to: 'Sample Hotel Barcelona',
  });
  const alone = await shownFare(page);
  assert.equal(await button(page, 'Fewer passengers').isDisabled(), true);

  for (let count = 2; count <= 8; count += 1) await tap(page, 'More passengers');

  await page.getByLabel('8 passengers').waitFor();
  await see(page, 'airport supplement, group supplement');
  await see(page, 'need a large taxi, or two');
  assert.ok((await shownFare(page)).high > alone.high);
  assert.equal(await button(page, 'More passengers').isDisabled(), true);
});

test('swapping the ends and dragging a pin each give a new quote', async (t) => {
  const { page } = await openQuote(t, await startApp(t));

  const swapped = await nextQuote(page, () => tap(page, 'Swap pickup and destination'));
  assert.equal(swapped.pickup.label, HOTEL);
  await button(page, 'Destination: Málaga Airport').waitFor();
  await page.locator('.route-road').waitFor();

  const pin = page.getByTestId('marker-destination').filter({ visible: true });
  const moved = await nextQuote(page, async () => {
    await pin.hover();
    const { x, y } = await pin.boundingBox();
    await page.mouse.down();
    await page.mouse.move(x + 120, y - 120, { steps: 4 });
    await page.mouse.up();
  });
  assert.ok(moved.distanceKm < swapped.distanceKm);
  await page.getByText('Day tariff', { exact: true }).waitFor();
});

test('another time is previewed with its own tariff, and leaves the quote alone', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  const now = await shownFare(page);

  await tap(page, 'Price at another time');
  await page.getByRole('radio', { name: 'Sun 17 Jan' }).click();
  await inDialog(page, 'Weekend tariff');
  await page.getByRole('radio', { name: 'Half past' }).click();
  await page.getByRole('radio', { name: '23:30' }).click();
  await inDialog(page, 'Sun 17 Jan, 23:30');
  await inDialog(page, 'Weekend and holiday night tariff');
  assert.ok((await shownFare(page, 'preview-fare')).high > now.high);

  await tap(page, 'Close');
  assert.deepEqual(await shownFare(page), now);
});

test('the card for the driver is in Spanish, airport name included, with no connection too', async (t) => {
  const { page } = await openQuote(t, await startApp(t), {
    language: 'de',
    position: MALAGA_CENTRE,
    to: 'Flughafen Málaga',
  });

  await page.getByTestId('fare').waitFor();
  await page.context().setOffline(true);
  await tap(page, 'Dem Fahrer zeigen');

  await inDialog(page, 'Aeropuerto de Málaga');
  const card = await page.getByTestId('driver-card').innerText();
  assert.match(card, /Por favor, lléveme a[^]+Tarifa diurna, suplemento de aeropuerto/);
  assert.doesNotMatch(card, /Flughafen/);
});

test('a note over 200 characters is refused, and kept for shortening', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  const tooLong = 'x'.repeat(201);

  await tap(page, 'Note to the driver');
  await field(page, 'Note to the driver').fill(tooLong);
  await tap(page, 'Done');
  await see(page, 'Use at most 200 characters.');
  assert.equal(await field(page, 'Note to the driver').inputValue(), tooLong);

  await field(page, 'Note to the driver').fill('<b>Exit B</b>');
  await tap(page, 'Close');
  await button(page, 'Note to the driver: <b>Exit B</b>').waitFor();
});
