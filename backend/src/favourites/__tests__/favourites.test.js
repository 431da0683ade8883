import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LANGUAGES, LIMITS } from '@taxi-request/common';
import { startTestServer } from '../../testing/test-server.js';
import { MALAGA_AIRPORT, MALAGA_CENTRE, outcome } from '../../testing/trips.js';

const HOTEL = { label: 'Hotel', place: MALAGA_CENTRE };

test('a favourite is added, edited and deleted', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  assert.deepEqual(await passenger.call('GET /favourites'), []);

  const added = await passenger.call('POST /favourites', HOTEL);
  assert.equal(added.place.town, 'Málaga');

  const renamed = await passenger.call(`PATCH /favourites/${added.id}`, { label: 'Flight home' });
  assert.deepEqual(renamed, { ...added, label: 'Flight home' });
  const moved = await passenger.call(`PATCH /favourites/${added.id}`, { place: MALAGA_AIRPORT });
  assert.deepEqual([moved.label, moved.place.isAirport], ['Flight home', true]);
  assert.deepEqual(await passenger.call('GET /favourites'), [moved]);

  await passenger.call(`DELETE /favourites/${added.id}`);
  assert.deepEqual(await passenger.call('GET /favourites'), []);
});

test('saving an id again keeps one favourite, as last sent, and never somebody else’s', async (t) => {
  const server = await startTestServer(t);
  const [passenger, stranger] = [await server.signUp(), await server.signUp()];
  const save = (person, label) => person.send('POST /favourites', { ...HOTEL, id, label });
  const id = crypto.randomUUID();

  await Promise.all([save(passenger, 'Hotel'), save(passenger, 'Hotel')]);
  const { body: saved } = await save(passenger, 'Our hotel');
  assert.equal(outcome(await save(stranger, 'Mine')), '404 not_found');

  assert.deepEqual([saved.id, saved.label], [id, 'Our hotel']);
  assert.deepEqual(await passenger.call('GET /favourites'), [saved]);
});

test('saved airports and port terminals are named in the language of each call', async (t) => {
  const server = await startTestServer(t);
  const passenger = await server.signUp();
  const { airports, portTerminals } = await server.app.services.reference.current();
  const terminals = [airports[0], portTerminals[0]];
  for (const { names } of terminals) {
    const [place] = await passenger.call(`GET /places?q=${encodeURIComponent(names.en)}`);
    await passenger.call('POST /favourites', { label: 'Mine', place });
  }

  for (const language of LANGUAGES) {
    const list = await passenger.call('GET /favourites', undefined, {
      'accept-language': language,
    });
    assert.deepEqual(
      list.map(({ label, place }) => [label, place.label]),
      terminals.map(({ names }) => ['Mine', names[language]]),
    );
  }
});

test('a label has 1 to 40 characters', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const add = async (label) =>
    outcome(await passenger.send('POST /favourites', { ...HOTEL, label }));
  assert.deepEqual(
    [await add(' '), await add('x'.repeat(41)), await add('x'.repeat(40))],
    ['400 invalid_input', '400 invalid_input', '200'],
  );
});

test('the limit on favourites holds when they are added at once', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const add = () => passenger.send('POST /favourites', HOTEL);
  const outcomes = (
    await Promise.all(Array.from({ length: LIMITS.favouritesPerUser + 2 }, add))
  ).map(outcome);
  assert.deepEqual(
    outcomes.filter((text) => text !== '200'),
    Array(2).fill('409 too_many_favourites'),
  );
});
