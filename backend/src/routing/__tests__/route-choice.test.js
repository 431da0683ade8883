import assert from 'node:assert/strict';
import { test } from 'node:test';
import { drawMap } from './drawn-map.js';

test('of two ways that are as long, a taxi takes the one that stays on its street', async () => {
  const passesWith = async (north, south) => {
    const { route } = await drawMap({
      nodes: { w: [-200, 0], a: [0, 0], n: [200, 50], s: [200, -50], b: [400, 0], e: [600, 0] },
      ways: {
        ...{ 'w a': { name: 'Calle Mayor' }, 'b e': { name: 'Calle Mayor' } },
        ...{ 'a n b': { name: north }, 'a s b': { name: south } },
      },
    });
    return route([-100, 0], [500, 0]).passes;
  };
  assert.equal(await passesWith('Calle Mayor', 'Calle Real'), 'a n b');
  assert.equal(await passesWith('Calle Real', 'Calle Mayor'), 'a s b');
});
