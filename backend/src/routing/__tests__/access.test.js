import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { assertAt, assertNear } from './assertions.js';
import { drawMap } from './drawn-map.js';

/** Which ways a taxi drives a 50 m link from a to b, when the way round is a 2 km public loop. */
async function linkIsDriven(wayTags, nodeTags) {
  const { route } = await drawMap({
    nodes: {
      w: [-300, 0],
      a: [0, 0],
      m: [25, 0, nodeTags],
      b: [50, 0],
      e: [350, 0],
      c: [0, 975],
      d: [50, 975],
    },
    ways: { 'w a c d b e': {}, 'a m b': wayTags },
  });
  const forward = route([-200, 0], [250, 0]).passes === 'a m b';
  const backward = route([250, 0], [-200, 0]).passes === 'b m a';
  if (forward) return backward ? 'both ways' : 'forward';
  return backward ? 'backward' : 'never';
}

const describeTags = (tags) =>
  Object.entries(tags)
    .map((tag) => tag.join('='))
    .join(' ');

describe('a link with the tags', () => {
  const cases = {
    'both ways': [
      { highway: 'service' },
      { access: 'no', taxi: 'yes' },
      { access: 'no', psv: 'yes' },
      { access: 'private', motor_vehicle: 'permissive' },
      { motorcar: 'no', psv: 'designated' },
      { access: 'agricultural;yes' },
      { access: 'unknown' },
      { highway: 'busway', taxi: 'yes' },
      { highway: 'pedestrian', taxi: 'yes' },
      { highway: 'motorway', oneway: 'no' },
      { oneway: 'yes', 'oneway:psv': 'no' },
      { oneway: 'alternating' },
      { highway: 'living_street' },
      { 'motor_vehicle:conditional': 'no @ (22:00-06:00)' },
      { 'motor_vehicle:conditional': 'no @ (07:00-22:00)', taxi: 'yes' },
      { motor_vehicle: 'no', 'motor_vehicle:conditional': 'yes @ (06:00-23:00)' },
    ],
    never: [
      { access: 'private' },
      { access: 'destination' },
      { motor_vehicle: 'destination' },
      { access: 'no' },
      { access: 'no', bus: 'yes' },
      { access: 'no', psv: 'yes', taxi: 'no' },
      { access: 'yes', vehicle: 'no' },
      { highway: 'busway' },
      { highway: 'pedestrian', access: 'yes' },
      { highway: 'footway' },
      { highway: 'construction' },
      { highway: 'track' },
      { highway: 'constructor' },
      { highway: 'service', service: 'emergency_access' },
      { highway: 'service', area: 'yes' },
      { oneway: 'reversible' },
      { 'motor_vehicle:conditional': 'no @ (07:00-22:00)' },
    ],
    forward: [
      { oneway: 'yes' },
      { junction: 'roundabout' },
      { highway: 'motorway' },
      { oneway: 'yes', 'oneway:bus': 'no' },
      { 'motor_vehicle:backward': 'no' },
    ],
    backward: [{ oneway: '-1' }],
  };
  for (const [expected, tagSets] of Object.entries(cases)) {
    for (const tags of tagSets) {
      test(`${describeTags(tags)} is driven ${expected}`, async () => {
        assert.equal(await linkIsDriven(tags), expected);
      });
    }
  }
});

describe('a node with the tags', () => {
  const cases = {
    'both ways': [
      { barrier: 'toll_booth' },
      { barrier: 'cattle_grid' },
      { barrier: 'gate', access: 'yes' },
      { barrier: 'gate', 'access:conditional': 'yes @ (07:00-23:00)' },
      { barrier: 'bollard', bollard: 'rising', taxi: 'yes' },
    ],
    never: [
      { barrier: 'bollard' },
      { barrier: 'bollard', access: 'yes' },
      { barrier: 'block' },
      { barrier: 'bus_trap', psv: 'yes' },
      { barrier: 'gate' },
      { barrier: 'lift_gate', access: 'private' },
      { barrier: 'chain', access: 'private' },
      { barrier: 'bollard', access: 'destination' },
    ],
  };
  for (const [expected, tagSets] of Object.entries(cases)) {
    for (const tags of tagSets) {
      test(`${describeTags(tags)} is passed ${expected}`, async () => {
        assert.equal(await linkIsDriven({}, tags), expected);
      });
    }
  }
});

describe('a hotel at the end of a drive', () => {
  const drive = (wayTags, nodeTags) =>
    drawMap({
      nodes: { a: [0, 0], b: [1000, 0], g: [1000, 50, nodeTags], h: [1000, 600] },
      ways: { 'a b': {}, 'b g h': { highway: 'service', ...wayTags } },
    });

  test('is reached through a private gate, and the penalty is no part of the time', async () => {
    const open = await drive({});
    const { route } = await drive({ access: 'private' }, { barrier: 'gate', access: 'private' });
    const trip = route([0, 0], [1000, 600]);
    assert.equal(trip.passes, 'a b g h');
    assertNear(trip.durationSeconds, open.route([0, 0], [1000, 600]).durationSeconds);
    assert.equal(route([1000, 600], [0, 0]).passes, 'h g b a');
  });

  test('is reached past a chain or a bollard that is opened for some', async () => {
    for (const barrier of [
      { barrier: 'chain', access: 'private' },
      { barrier: 'bollard', access: 'destination' },
    ]) {
      const { route } = await drive({}, barrier);
      assert.equal(route([0, 0], [1000, 600]).passes, 'a b g h');
    }
  });

  test('is reached by an estimated leg from a bollard', async () => {
    const { route } = await drive({ highway: 'residential' }, { barrier: 'bollard' });
    const { estimatedLegs, line } = route([0, 0], [1000, 600]);
    assertAt(line.at(-2), [1000, 50]);
    assertNear(estimatedLegs[0].metres, 550);
  });
});

test('a trip to or from a destination-only street takes its nearer end', async () => {
  const { route } = await drawMap({
    nodes: { w: [-500, 0], a: [0, 0], m: [300, 0], b: [600, 0], c: [0, 400], d: [600, 400] },
    ways: { 'w a c d b': {}, 'a m': { access: 'destination' }, 'm b': { access: 'destination' } },
  });
  assert.equal(route([-400, 0], [500, 0]).passes, 'a m');
  assert.equal(route([500, 0], [-400, 0]).passes, 'm a');
});

test('a taxi on a destination-only street keeps to it past a public side street', async () => {
  const DESTINATION = { access: 'destination' };
  const { route } = await drawMap({
    nodes: { a: [0, 0], b: [200, 0], c: [400, 0], e: [600, 0], n: [200, 500], m: [400, 500] },
    ways: { 'a b': DESTINATION, 'b c': DESTINATION, 'b n m c e': {} },
  });
  assert.equal(route([50, 0], [550, 0]).passes, 'b c');
  assert.equal(route([200, 100], [550, 0]).passes, 'n m c');
});
