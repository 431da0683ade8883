import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { drawMap } from './drawn-map.js';

const CITY = { centre: [1500, 0, { place: 'city', population: '1000000' }] };

/**
 * Whether a taxi takes the `direct` road of 3 km or the road `round`, which is `times` as long.
 * `along(east, index)` gives each of the direct road's inner nodes.
 */
async function wayTaken({ direct, round, times, around, along = (east) => [east, 0] }) {
  const inner = Array.from({ length: 29 }, (_, i) => [`d${i}`, along(100 * (i + 1), i)]);
  const { route } = await drawMap({
    nodes: {
      ...{ w: [-200, 0], a: [0, 0], b: [3000, 0], e: [3200, 0] },
      far: [1500, 1500 * Math.sqrt(times ** 2 - 1)],
      ...Object.fromEntries(inner),
      ...around,
    },
    ways: {
      ...{ 'w a': {}, 'b e': {}, 'a far b': round },
      [`a ${inner.map(([name]) => name).join(' ')} b`]: direct,
    },
  });
  return route([-100, 0], [3100, 0]).passes.includes('far') ? 'round' : 'direct';
}

const [MOTORWAY, PRIMARY, SECONDARY] = ['motorway', 'primary', 'secondary'].map((highway) => ({
  highway,
}));

describe('in a city', () => {
  const ringRoad = { direct: SECONDARY, round: MOTORWAY, around: CITY };

  test('a ring road is taken when it is a little longer, but not when it is much longer', async () => {
    assert.equal(await wayTaken({ ...ringRoad, times: 1.2 }), 'round');
    assert.equal(await wayTaken({ ...ringRoad, times: 1.7 }), 'direct');
  });

  test('a side street is a short cut', async () => {
    const trip = { direct: {}, round: SECONDARY, times: 1.5, around: CITY };
    assert.equal(await wayTaken(trip), 'direct');
  });

  test('cobbles are worth a small detour', async () => {
    const trip = { direct: SECONDARY, round: SECONDARY, times: 1.1, around: CITY };
    assert.equal(await wayTaken(trip), 'direct');
    assert.equal(await wayTaken({ ...trip, direct: { ...SECONDARY, surface: 'sett' } }), 'round');
  });
});

describe('in the country, a main road that is half as long again', () => {
  const shortCuts = {
    'a village street': { direct: {} },
    'a lane': { direct: { highway: 'unclassified' } },
    'a track': { direct: { highway: 'track' } },
    'an unpaved road': { direct: { ...SECONDARY, surface: 'gravel' } },
    'a winding mountain road': { direct: SECONDARY, along: (east, i) => [east, (i % 2) * 40] },
  };
  for (const [name, shortCut] of Object.entries(shortCuts)) {
    test(`is kept to, rather than ${name}`, async () => {
      assert.equal(await wayTaken({ ...shortCut, round: PRIMARY, times: 1.5 }), 'round');
    });
  }

  test('gives way to a straight secondary road', async () => {
    assert.equal(await wayTaken({ direct: SECONDARY, round: PRIMARY, times: 1.5 }), 'direct');
  });
});

test('a lane across a main road’s hairpin is no short cut, but still leads to its own houses', async () => {
  const { route } = await drawMap({
    nodes: { w: [0, -900], a: [0, 0], bend: [700, 150], b: [0, 300], e: [0, 1200] },
    ways: { 'w a bend b e': PRIMARY, 'a b': { highway: 'unclassified' } },
  });
  assert.match(route([0, -800], [0, 1100]).passes, /bend/);
  assert.doesNotMatch(route([0, -800], [0, 250]).passes, /bend/);
});

test('a bypass is kept to, though the old road through the village is shorter', async () => {
  const { route } = await drawMap({
    nodes: { w: [-900, 0], a: [0, 0], bypass: [500, 650], b: [1000, 0], e: [1900, 0] },
    ways: { 'w a bypass b e': { highway: 'trunk' }, 'a b': SECONDARY },
  });
  assert.match(route([-800, 0], [1800, 0]).passes, /bypass/);
});

test('of two ways that are as long, a taxi takes the one without a signal', async () => {
  const SIGNAL = { highway: 'traffic_signals' };
  const passesWith = async (north, south) => {
    const { route } = await drawMap({
      nodes: { a: [0, 0], n: [200, 50, north], s: [200, -50, south], b: [400, 0] },
      ways: { 'a n b': {}, 'a s b': {} },
    });
    return route([0, 0], [400, 0]).passes;
  };
  assert.equal(await passesWith(SIGNAL, undefined), 'a s b');
  assert.equal(await passesWith(undefined, SIGNAL), 'a n b');
});

describe('a road with the tag', () => {
  const cases = [
    [{ 'toll:motor_vehicle': 'yes' }, true],
    [{ 'toll:forward': 'yes' }, true],
    [{ 'toll:hgv': 'yes' }, false],
    [{ toll: 'yes', 'toll:motorcar': 'no' }, false],
  ];
  for (const [tags, usesToll] of cases) {
    test(`${JSON.stringify(tags)} is ${usesToll ? 'a' : 'no'} toll road`, async () => {
      const { route } = await drawMap({ nodes: { a: [0, 0], b: [900, 0] }, ways: { 'a b': tags } });
      assert.equal(route([0, 0], [900, 0]).usesToll, usesToll);
    });
  }
});
