import { readFileSync } from 'node:fs';
import { MALAGA_AIRPORT } from '../../backend/src/testing/trips.js';
import { button, field, tap } from './page.js';
import { openAs } from './rides.js';

export const HOTEL = 'Sample Hotel Málaga';

/** One of the app's translation files, for tests that run in every language. */
export const wordsOf = (language, feature) =>
  JSON.parse(
    readFileSync(
      new URL(`../../mobile/src/i18n/locales/${language}/${feature}.json`, import.meta.url),
    ),
  );

/** Signs a new passenger in on a phone of their own: `{ page, passenger }`. Options are openPhone's. */
export async function openPassenger(t, server, options) {
  const passenger = await server.signUp({ language: options?.language ?? 'en' });

  return { passenger, page: await openAs(t, server, passenger, options) };
}

/** In Place Search: types a text, and picks the first result that shows `name`. */
export async function pickPlace(page, typed, name = typed) {
  await field(page).fill(typed);
  await page.getByTestId('results').getByText(name).first().click();
}

/** A new passenger at `position` asks for the fare `to` a place: `{ page, passenger, quote }`. */
export async function openQuote(
  t,
  server,
  { position = MALAGA_AIRPORT, to = HOTEL, ...options } = {},
) {
  const { page, passenger } = await openPassenger(t, server, { position, ...options });
  const { ends } = wordsOf(options.language ?? 'en', 'common');
  await page.getByTestId('marker-pickup').waitFor();
  await tap(page, `${ends.destination}:`);
  const quote = await nextQuote(page, () => pickPlace(page, to));
  await button(page, wordsOf(options.language ?? 'en', 'quote').swap).waitFor();
  return { page, passenger, quote };
}

/** Does `action`, and resolves to the body that the backend gave for the quote that it caused. */
export async function nextQuote(page, action) {
  const [response] = await Promise.all([page.waitForResponse('**/quotes'), action()]);
  return response.json();
}

/** The range on an English screen, as `{ low, high }`. */
export async function shownFare(page, testId = 'fare') {
  const amounts = (await page.getByTestId(testId).innerText()).match(/\d+\.\d\d/g).map(Number);
  return { low: amounts[0], high: amounts.at(-1) };
}

/** Holds the next request to `url` back, and resolves to a function that lets it `proceed`. */
export async function holdBack(page, url, proceed = (route) => route.continue()) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route(url, (route) => released.then(() => proceed(route)), { times: 1 });
  return release;
}
