import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { assertAt, assertNear } from './assertions.js';
import { at, drawMap, lengthOf } from './drawn-map.js';

const ONE_WAY = { oneway: 'yes' };

describe('where the taxi stops', () => {
  /** A fast road along north 0, and a street 55 m north of it; they join only at their far ends. */
  const besideFastRoad = (tags) =>
    drawMap({
      nodes: {
        a: [-2000, 0],
        b: [2000, 0],
        c: [2000, 55],
        d: [-2000, 55],
        e: [-3000, 0],
        f: [3000, 0],
      },
      ways: { 'a b': tags, 'b c d a': {}, 'e a': {}, 'b f': {} },
    });

  test('on a street 40 m away rather than a motorway 15 m away', async () => {
    const { route } = await besideFastRoad({ highway: 'motorway' });
    const { line, distanceMetres } = route([0, 15], [-300, 55]);
    assertAt(line[0], [0, 55]);
    assertNear(distanceMetres, 300);
  });

  test('on a street rather than in the tunnel below, which through trips still use', async () => {
    const { route } = await besideFastRoad({ highway: 'primary', tunnel: 'yes' });
    assertAt(route([-2500, 0], [0, 25]).line.at(-1), [0, 55]);
    assertAt(route([-2500, 0], [0, 0]).line.at(-1), [0, 55]);
    assert.equal(route([-2500, 0], [2500, 0]).passes, 'a b');
  });

  test('on a motorway when no street is near', async () => {
    const { route } = await drawMap({
      nodes: { a: [0, 0], b: [4000, 0], c: [4000, 900], d: [0, 900] },
      ways: { 'a b': { highway: 'motorway', oneway: 'no' }, 'b c d': {} },
    });
    assertAt(route([1000, 20], [3000, 900]).line[0], [1000, 0]);
  });

  test('not on an unconnected aisle or an exit-only lane, in either direction', async () => {
    const { route } = await drawMap({
      nodes: {
        a: [0, 60],
        b: [100, 60],
        c: [900, 60],
        p: [-40, -5],
        q: [40, -5],
        x: [-40, 10],
        y: [100, 10],
      },
      ways: {
        'a b c': {},
        'p q': { highway: 'service', service: 'parking_aisle' },
        'x y b': { highway: 'service', ...ONE_WAY },
      },
    });
    assertAt(route([0, 0], [800, 60]).line[0], [0, 60]);
    assertAt(route([800, 60], [0, 0]).line.at(-1), [0, 60]);
  });

  test('on either street at a corner', async () => {
    const { route } = await drawMap({
      nodes: { a: [0, 0], b: [400, 0], c: [400, 200], d: [0, 200] },
      ways: { 'a b': ONE_WAY, 'b c': ONE_WAY, 'c d': ONE_WAY, 'd a': ONE_WAY },
    });
    assertNear(route([0, 0], [400, 0]).distanceMetres, 400);
    assertNear(route([400, 200], [0, 0]).distanceMetres, 600);
  });
});

describe('both ends on one side of a one-way block', () => {
  const nodes = { a: [0, 0], m: [200, 0], b: [400, 0], c: [400, 200], d: [0, 200] };
  const drawings = {
    'drawn as four ways': { 'a m b': ONE_WAY, 'b c': ONE_WAY, 'c d': ONE_WAY, 'd a': ONE_WAY },
    'drawn as one closed way': { 'a m b c d a': ONE_WAY },
    'drawn against the traffic': { 'a d c b m a': { oneway: '-1' } },
  };
  for (const [name, ways] of Object.entries(drawings)) {
    test(name, async () => {
      const { route } = await drawMap({ nodes, ways });
      const forward = route([50, -5], [350, -5]);
      const reverse = route([350, -5], [50, -5]);
      assertNear(forward.distanceMetres, 300);
      assertNear(lengthOf(forward.line), 300);
      assert.equal(forward.passes, 'm');
      assertNear(reverse.distanceMetres, 900);
      assertNear(lengthOf(reverse.line), 900);
      assert.equal(reverse.passes, 'b c d a');
    });
  }
});

describe('an end off the known roads', () => {
  const street = { nodes: { a: [0, 0], b: [2000, 0] }, ways: { 'a b': {} } };

  test('gets an estimated leg, which counts in the distance, the time and the line', async () => {
    const { route } = await drawMap(street);
    const onRoad = route([100, 0], [1100, 0]);
    const trip = route([100, 500], [1100, -2500]);
    assert.deepEqual(
      trip.estimatedLegs.map(({ end }) => end),
      ['pickup', 'destination'],
    );
    assert.deepEqual(trip.estimatedLegs[0].from, at([100, 500]));
    assert.deepEqual(trip.estimatedLegs[1].to, at([1100, -2500]));
    assertNear(trip.estimatedLegs[1].metres, 2500);
    assertNear(trip.distanceMetres, 4000);
    assertNear(lengthOf(trip.line), 4000);
    assertAt(trip.line[1], [100, 0]);
    assertNear(trip.durationSeconds - onRoad.durationSeconds, 9 * 60);
  });

  test('joins whichever carriageway goes its way', async () => {
    const { route } = await drawMap({
      nodes: { a: [0, 0], b: [9000, 0], c: [9000, 20], d: [0, 20] },
      ways: { 'a b c': { highway: 'motorway' }, 'c d a': { highway: 'motorway' } },
    });
    assertNear(route([5000, -1000], [3000, -1000]).distanceMetres, 1020 + 2000 + 1020);
  });

  test('gets none within a short walk', async () => {
    const { route } = await drawMap(street);
    assert.deepEqual(route([100, 80], [1100, 0]).estimatedLegs, []);
  });

  test('is refused beyond 3 km, with no far snap', async () => {
    const { route, router } = await drawMap(street);
    assert.throws(() => route([100, 0], [1000, 3100]), {
      code: 'no_map_data',
      message: /destination/,
    });
    assert.throws(() => route([4300, 2300], [100, 0]), { code: 'no_map_data', message: /pickup/ });
    assert.equal(router.measure(at([100, 0]), at([1000, 5000])), null);
  });

  test('is refused on a map with no roads', async () => {
    const { route } = await drawMap({ ...street, ways: { 'a b': { highway: 'footway' } } });
    assert.throws(() => route([100, 0], [900, 0]), { code: 'no_map_data' });
  });
});

describe('islands', () => {
  const drawing = {
    nodes: { a: [0, 0], b: [9000, 0], c: [10_200, 0], d: [10_800, 0] },
    ways: { 'a b': {}, 'c d': {}, 'b c': { route: 'ferry', highway: 'service', motorcar: 'yes' } },
  };

  test('a small one keeps its roads, and no ferry leads to it', async () => {
    const land = [
      [-500, -500, 9100, 500],
      [10_100, -500, 11_000, 500],
    ];
    const { route, router } = await drawMap({ ...drawing, land });
    assertNear(route([10_300, 0], [10_700, 0]).distanceMetres, 400);
    assert.throws(() => route([100, 0], [10_700, 0]), { code: 'no_route' });
    assert.equal(router.measure(at([10_700, 0]), at([100, 0])), null);
  });

  test('one with no roads gets no estimated leg over the sea', async () => {
    const land = [
      [-500, -500, 9100, 500],
      [10_100, -500, 11_000, 500],
    ];
    const { route, router } = await drawMap({ ...drawing, ways: { 'a b': {} }, land });
    assert.throws(() => route([100, 0], [10_700, 0]), { code: 'no_route', message: /sea/ });
    assert.equal(router.measure(at([10_700, 0]), at([100, 0])), null);
  });

  test('a leg goes over land to a farther road, rather than across a bay', async () => {
    const { route } = await drawMap({
      nodes: { a: [0, 0], b: [0, 2000], c: [1000, 2000] },
      ways: { 'a b': {}, 'b c': {} },
      land: [
        [-500, -500, 200, 2500],
        [200, 1500, 800, 2500],
        [800, -500, 1500, 2500],
      ],
    });
    assertAt(route([0, 100], [1000, 0]).line.at(-2), [1000, 2000]);
  });

  test('the same roads on the same land are a fragment, reached by an estimated leg', async () => {
    const { route } = await drawMap(drawing);
    assertNear(route([100, 0], [10_700, 0]).estimatedLegs[0].metres, 1700);
  });
});

test('a way that runs off the edge of the extract keeps the parts that are in it', async () => {
  const { route } = await drawMap({
    nodes: { a: [0, 0], b: [500, 0], c: [900, 0], d: [1400, 0], e: [700, 600] },
    ways: { 'outside a b beyond c d': {}, 'b e c': {} },
  });
  assert.equal(route([100, 0], [1300, 0]).passes, 'b e c');
});
