import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { assertNear } from './assertions.js';
import { at, drawMap } from './drawn-map.js';

const STREET_METRES = 2000;
const BYPASS_METRES = 3400;

/** The distance driven between the ends of a street with 19 crossroads and a bypass with none. */
async function metresDriven({ crossStreet = {}, otherStreets = 0 }) {
  const bypassNorth = (BYPASS_METRES - STREET_METRES) / 2;
  const nodes = { west: [0, bypassNorth], east: [STREET_METRES, bypassNorth] };
  const street = Array.from({ length: 21 }, (_, i) => `s${i}`);
  const ways = { [street.join(' ')]: {}, 's0 west east s20': {} };
  street.forEach((name, i) => {
    nodes[name] = [i * 100, 0];
    if (i === 0 || i === 20) return;
    nodes[`north${i}`] = [i * 100, 30];
    nodes[`south${i}`] = [i * 100, -30];
    ways[`north${i} ${name} south${i}`] = crossStreet;
  });
  for (let i = 0; i < otherStreets; i++) {
    nodes[`from${i}`] = [0, -100 - i * 4];
    nodes[`to${i}`] = [STREET_METRES, -100 - i * 4];
    ways[`from${i} to${i}`] = {};
  }
  const { route } = await drawMap({ nodes, ways });
  return route(nodes.s0, nodes.s20).distanceMetres;
}

describe('a street of crossroads or a longer way round', () => {
  test('the street, in a village', async () => {
    assertNear(await metresDriven({}), STREET_METRES, 20);
  });

  test('the way round, in a district dense with roads', async () => {
    assertNear(await metresDriven({ otherStreets: 200 }), BYPASS_METRES, 20);
  });

  test('the way round, where the street has to cross main roads', async () => {
    assertNear(await metresDriven({ crossStreet: { highway: 'primary' } }), BYPASS_METRES, 20);
  });
});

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

describe('a motorway of 28 km round a direct road of 18 km', () => {
  /** The direct road crosses motorways, which weigh on the choice but take little time. */
  async function tripWith(directTags) {
    const nodes = { w: [-100, 0], e: [18_100, 0], n: [9000, 11_000] };
    const direct = Array.from({ length: 18 }, (_, i) => `d${i}`);
    const ways = {
      'w d0': {},
      'd17 e': {},
      'd0 n d17': { highway: 'motorway', ref: 'M-1' },
      [direct.join(' ')]: { highway: 'primary', ref: 'D-1', ...directTags },
    };
    direct.forEach((name, i) => {
      nodes[name] = [(i * 18_000) / 17, 0];
      if (i === 0 || i === 17) return;
      nodes[`north${i}`] = [nodes[name][0], 30];
      nodes[`south${i}`] = [nodes[name][0], -30];
      ways[`north${i} ${name} south${i}`] = { highway: 'motorway' };
    });
    const { route, router } = await drawMap({ nodes, ways });
    const trip = route(nodes.w, nodes.e);
    assert.equal(router.measure(at(nodes.w), at(nodes.e)).durationSeconds, trip.durationSeconds);
    return trip;
  }

  test('gives way to the direct road when that is about as quick', async () => {
    assert.deepEqual((await tripWith({})).via, ['D-1']);
  });

  test('is kept when the direct road is clearly slower', async () => {
    assert.deepEqual((await tripWith({ maxspeed: '65' })).via, ['M-1']);
  });
});
