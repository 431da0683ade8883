import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SEARCH_NOTICE_HEADER } from '@taxi-request/common';
import { startTestServer } from '../../testing/test-server.js';

const AT_TENERIFE_SOUTH = { lat: 28.04875, lng: -16.57529 };

async function start(t) {
  const passenger = await (await startTestServer(t)).signUp();
  return (path, query) => passenger.send(`GET ${path}?${new URLSearchParams(query)}`);
}

test('results say how far they are, and whether a road leads there', async (t) => {
  const get = await start(t);
  const { body } = await get('/places', { q: 'airport', ...AT_TENERIFE_SOUTH });
  assert.deepEqual([body[0].distanceMetres, body[0].reachable], [0, true]);
  const overseas = await get('/places', { q: 'malaga airport', ...AT_TENERIFE_SOUTH });
  assert.deepEqual([overseas.body[0].placeId, overseas.body[0].reachable], ['airport:AGP', false]);
});

test('pasted text that gives no place says why, beside an empty list', async (t) => {
  const get = await start(t);
  for (const [q, notice] of [
    [`https://maps.app.goo.gl/${'x'.repeat(500)}`, 'unreadable_position'],
    ['-36.7213, -4.4214', 'outside_spain'],
    ['zzqxv', null],
  ]) {
    const { status, body, headers } = await get('/places', { q });
    assert.deepEqual([status, body, headers.get(SEARCH_NOTICE_HEADER)], [200, [], notice]);
  }
});

test('a saved place is named again by its id', async (t) => {
  const get = await start(t);
  const [{ lat, lng, placeId }] = (await get('/places', { q: 'Málaga' })).body;
  const { body } = await get('/places/reverse', { lat, lng, placeId });
  assert.deepEqual([body.placeId, body.kind], [placeId, 'town']);
});
