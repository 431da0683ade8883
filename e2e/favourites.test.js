import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MALAGA_AIRPORT, MALAGA_CENTRE } from '../backend/src/testing/trips.js';
import { confirm } from './support/account.js';
import { startApp } from './support/app.js';
import { openUnreliably } from './support/network.js';
import { button, field, openTab, see, seeNo, tap, tapImpatiently } from './support/page.js';
import { HOTEL, pickPlace } from './support/passenger.js';

/** The Favourites screen of a passenger who has saved these `{ label: place }`. */
async function openFavourites(t, places = {}) {
  const server = await startApp(t);
  const passenger = await server.signUp();
  const saved = [];
  for (const [label, place] of Object.entries(places)) {
    saved.push(await passenger.call('POST /favourites', { label, place }));
  }
  const { page, network } = await openUnreliably(t, server, passenger, { at: '/saved-places' });
  const labels = async () => (await passenger.call('GET /favourites')).map(({ label }) => label);
  return { page, network, passenger, saved, labels };
}

const editorCloses = (page) => page.getByRole('dialog').first().waitFor({ state: 'detached' });

test('Save after a lost reply stores one favourite, as last typed', async (t) => {
  const { page, network, labels } = await openFavourites(t);
  await tap(page, 'Add a favourite');
  await field(page, 'Label').fill('Hotel');
  await tap(page, 'Choose a place');
  await pickPlace(page, HOTEL);

  await Promise.all([network.lose('POST /favourites', 'reply'), tap(page, 'Save')]);
  await see(page, 'We can’t reach the server');
  await field(page, 'Label').fill('Our hotel');
  await tap(page, 'Save');

  await editorCloses(page);
  await button(page, /^Our hotel/).waitFor();
  assert.deepEqual(await labels(), ['Our hotel']);
});

test('a favourite that was deleted elsewhere leaves the list, whatever is done next', async (t) => {
  const places = { Flat: MALAGA_CENTRE, Beach: MALAGA_CENTRE, Gym: MALAGA_CENTRE };
  const { page, passenger, saved } = await openFavourites(t, places);
  const deleteElsewhere = (index) => passenger.call(`DELETE /favourites/${saved[index].id}`);

  await tap(page, /^Flat/);
  await deleteElsewhere(0);
  await tap(page, 'Delete favourite');
  await confirm(page, 'Delete');
  await editorCloses(page);
  await seeNo(page, 'Flat');

  await tap(page, /^Beach/);
  await deleteElsewhere(1);
  await tap(page, 'Save');
  await see(page, 'It may have been removed');
  await tap(page, 'Back');
  await seeNo(page, 'Beach');

  await openTab(page, 'History');
  await deleteElsewhere(2);
  await openTab(page, 'Favourites');
  await see(page, 'No favourites yet');
});

test('editing a favourite keeps what another device changed in its other field', async (t) => {
  const { page, passenger, saved } = await openFavourites(t, { Flat: MALAGA_CENTRE });
  await tap(page, /^Flat/);
  await passenger.call(`PATCH /favourites/${saved[0].id}`, { place: MALAGA_AIRPORT });

  await field(page, 'Label').fill('Flight');
  await tap(page, 'Save');

  await editorCloses(page);
  await tap(page, /^Flight.*Málaga Airport/);
  await passenger.call(`PATCH /favourites/${saved[0].id}`, { label: 'Holiday' });

  await tap(page, /^Málaga Airport/);
  await pickPlace(page, HOTEL);
  await tap(page, 'Save');

  await editorCloses(page);
  await button(page, new RegExp(`^Holiday.*${HOTEL}`)).waitFor();
});

test('a double tap on Delete takes one favourite, and sets nothing else off', async (t) => {
  const { page, labels } = await openFavourites(t, { Flat: MALAGA_CENTRE, Gym: MALAGA_CENTRE });
  await tap(page, /^Flat/);

  await tapImpatiently(page, 'Delete favourite');
  await see(page, 'Delete “Flat”?');
  // Both taps land before the button can turn busy.
  await button(page, /^Delete$/).dblclick();

  await editorCloses(page);
  assert.equal(await page.getByRole('alert').count(), 0);
  await seeNo(page, 'Flat');
  assert.deepEqual(await labels(), ['Gym']);
});

test('a saved airport follows a change of language', async (t) => {
  const { page } = await openFavourites(t, { Flight: MALAGA_AIRPORT });
  await see(page, 'Málaga Airport');

  await openTab(page, 'Settings');
  await page.getByRole('radio', { name: 'Deutsch' }).click();
  await openTab(page, 'Favoriten');

  await button(page, /^Flight.*Flughafen Málaga/).waitFor();
});
