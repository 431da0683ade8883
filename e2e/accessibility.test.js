import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SMALL_PHONE, openPhone, startApp } from './support/app.js';
import {
  assertAccessible,
  assertNoTextRunsOff,
  button,
  field,
  openTab,
  see,
  tap,
} from './support/page.js';
import { openQuote, wordsOf } from './support/passenger.js';

const PANELS = ['breakdown', 'otherTime', 'driverCard', 'note'];

/** Opens each of the Quote screen's panels in turn, and runs `check` on it. */
async function forEachPanel(page, language, check) {
  for (const panel of PANELS) {
    await tap(page, wordsOf(language, 'quote')[panel].title);
    await page.getByRole('dialog').waitFor();
    await check(page);
    await page.keyboard.press('Escape');
    await page.locator('[aria-modal]').waitFor({ state: 'detached' });
  }
}

test('axe finds nothing on Welcome', async (t) => {
  const page = await openPhone(t, await startApp(t));
  await tap(page, 'New here?');
  await tap(page, 'Create account');
  await see(page, 'Fill this in.');
  await assertAccessible(page);
});

test('axe finds nothing on the passenger’s screens', async (t) => {
  const { page } = await openQuote(t, await startApp(t));
  await page.getByTestId('fare').waitFor();
  await assertAccessible(page);
  await forEachPanel(page, 'en', assertAccessible);

  await tap(page, 'Destination:');
  await see(page, 'Nearest airport');
  await assertAccessible(page);
  await tap(page, 'Málaga Airport');
  await see(page, 'That’s just a short walk');
  await assertAccessible(page);

  await tap(page, 'Back');
  await see(page, 'Where to?');
  await assertAccessible(page);
  await openTab(page, 'Favourites');
  await see(page, 'No favourites yet');
  await assertAccessible(page);
  await openTab(page, 'Settings');
  await field(page, 'Phone').waitFor();
  await assertAccessible(page);
});

test('the quote holds German at 200% text on a small phone', async (t) => {
  const { page } = await openQuote(t, await startApp(t), {
    language: 'de',
    viewport: SMALL_PHONE,
    textScale: 2,
  });

  const tariff = page.getByText('Tagtarif, Flughafenzuschlag');
  assert.equal(await tariff.evaluate((text) => getComputedStyle(text).fontSize), '26px');
  const send = await button(page, 'Anfrage senden').boundingBox();
  assert.ok(send.y + send.height <= SMALL_PHONE.height);
  await assertNoTextRunsOff(page);
  await forEachPanel(page, 'de', assertNoTextRunsOff);
});
