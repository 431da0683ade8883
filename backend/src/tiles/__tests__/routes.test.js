import assert from 'node:assert/strict';
import { once } from 'node:events';
import { get } from 'node:http';
import { test } from 'node:test';
import { startTestServer } from '../../testing/test-server.js';

test('a tile that does not exist is refused', async (t) => {
  const { url } = await startTestServer(t);
  for (const tile of ['19/0/0', '2/4/0', '2/0/-1', '2.5/0/0', 'NaN/0/0']) {
    assert.equal((await fetch(`${url}/tiles/${tile}.png`)).status, 400, tile);
  }
});

test('a tile whose client has hung up before its turn is not drawn', async (t) => {
  const { url, map } = await startTestServer(t);
  const { draw } = map.tiles;
  const request = get(`${url}/tiles/9/249/199.png`).on('error', () => {});
  const outcome = new Promise((resolve) => {
    map.tiles.draw = (z, x, y, options) => {
      const drawing = once(options.signal, 'abort').then(() => draw(z, x, y, options));
      request.destroy();
      resolve(drawing);
      return drawing;
    };
  });
  await assert.rejects(outcome, { code: 'unavailable' });
});
