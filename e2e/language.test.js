import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { test } from 'node:test';
import { MALAGA_AIRPORT, driveThrough } from '../backend/src/testing/trips.js';
import { openPhone, startApp } from './support/app.js';
import { openTab, see, tap } from './support/page.js';
import { HOTEL, openPassenger, pickPlace, wordsOf } from './support/passenger.js';
import { openAs } from './support/rides.js';

const GERMAN_MONEY = /\d+,\d\d\s€/;
const FEATURES = readdirSync(new URL('../mobile/src/i18n/locales/en', import.meta.url))
  .filter((file) => file.endsWith('.json'))
  .map((file) => file.replace('.json', ''));

const textsIn = (words) =>
  typeof words === 'string' ? [words] : Object.values(words).flatMap(textsIn);
const allTexts = (language) => FEATURES.flatMap((feature) => textsIn(wordsOf(language, feature)));
const GERMAN = new Set([...allTexts('de'), wordsOf('en', 'common').languageName]);
const ONLY_ENGLISH = new Set(allTexts('en').filter((text) => !GERMAN.has(text)));

/** Waits for a screen by its `words`, then finds no English text, raw key or English amount on it. */
async function assertGerman(page, words) {
  await see(page, words);
  const lines = (await page.locator('body').innerText()).split('\n').map((line) => line.trim());
  const isKey = (line) => FEATURES.some((feature) => line.startsWith(`${feature}.`));
  assert.deepEqual(
    lines.filter((line) => ONLY_ENGLISH.has(line) || isKey(line) || /€\d/.test(line)),
    [],
  );
}

test('check 11: language', async (t) => {
  const server = await startApp(t);
  const { page, passenger } = await openPassenger(t, server, { position: MALAGA_AIRPORT });
  const driver = await server.onlineDriver(MALAGA_AIRPORT, { language: 'de' });

  await openTab(page, 'Settings');
  await page.getByRole('radio', { name: 'Deutsch' }).click();
  await assertGerman(page, 'Passwort ändern');
  await openTab(page, 'Favoriten');
  await assertGerman(page, 'Noch keine Favoriten');
  await openTab(page, 'Start');
  await assertGerman(page, 'Flughafen Málaga');
  await tap(page, 'Ziel:');
  await assertGerman(page, 'Nächster Flughafen');
  await pickPlace(page, HOTEL);
  await assertGerman(page, GERMAN_MONEY);
  await tap(page, 'So wird gerechnet');
  await assertGerman(page, /^5,50\s€$/);
  await tap(page, 'Schließen');

  await tap(page, 'Anfrage senden');
  await page.waitForURL('**/ride/*');
  await assertGerman(page, GERMAN_MONEY);

  const driversPage = await openAs(t, server, driver, {
    language: 'de',
    position: MALAGA_AIRPORT,
  });
  await assertGerman(driversPage, GERMAN_MONEY);
  await openTab(driversPage, 'Mein Taxi');
  await assertGerman(driversPage, 'Kennzeichen');

  const { ride } = await passenger.call('GET /rides/active');
  await driver.call(`POST /rides/${ride.id}/accept`);
  await assertGerman(page, 'Toyota Corolla');
  await assertGerman(driversPage, 'Test passenger');
  await page.goto(`/chat/${ride.id}`);
  await assertGerman(page, 'Test driver');

  await driveThrough(driver, ride, ['arrived', 'in_progress', 'completed']);
  await page.goto('/history');
  await assertGerman(page, /14\. Jan\.? 2027/);
  await see(page, GERMAN_MONEY);
  assert.equal((await passenger.call('GET /me')).language, 'de');
});

test('Welcome starts in the device’s language, and switches at once', async (t) => {
  const page = await openPhone(t, await startApp(t), { language: 'de' });
  await assertGerman(page, 'Den Preis kennen');

  await page.getByRole('radio', { name: 'Español' }).click();

  await see(page, 'Iniciar sesión');
  assert.equal(await page.locator('html').getAttribute('lang'), 'es');
});
