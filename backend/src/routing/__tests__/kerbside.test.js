import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { assertAt, assertNear } from './assertions.js';
import { at, drawMap } from './drawn-map.js';

describe('pins on opposite kerbs', () => {
  //   w ------- x -- y -- j ------- e      The pins are at x. Two ways meet at y, and a
  //                       s                side street leaves at j.
  const drawStreet = (tags, junctionEast = 1200) =>
    drawMap({
      nodes: {
        ...{ w: [0, 0], y: [1100, 0], j: [junctionEast, 0] },
        ...{ e: [5000, 0], s: [junctionEast, -200] },
      },
      ways: { 'w y': tags, 'y j e': tags, 'j s': {} },
    });
  const PRIMARY = { highway: 'primary' };
  const [WEST, NORTH_KERB, SOUTH_KERB] = [
    [100, 0],
    [1000, 10],
    [1000, -10],
  ];

  test('of a main road are each reached on their own side, by turning at a junction', async () => {
    const { route } = await drawStreet(PRIMARY);
    assert.equal(route(WEST, SOUTH_KERB).passes, '');
    assert.equal(route(WEST, NORTH_KERB).passes, 'y j y');
  });

  test('of a main road are each left from their own side', async () => {
    const { route } = await drawStreet(PRIMARY);
    assert.equal(route(NORTH_KERB, WEST).passes, '');
    assert.equal(route(SOUTH_KERB, WEST).passes, 'y j y');
  });

  test('of a residential street are reached in either direction', async () => {
    const { route } = await drawStreet({});
    assertNear(route(WEST, NORTH_KERB).distanceMetres, 900);
    assertNear(route(WEST, SOUTH_KERB).distanceMetres, 900);
  });

  test('are not worth kilometres of the meter, and a pin in the road has no kerb', async () => {
    assertNear((await drawStreet(PRIMARY, 3000)).route(WEST, NORTH_KERB).distanceMetres, 900);
    assertNear((await drawStreet(PRIMARY)).route(WEST, [1000, 2]).distanceMetres, 900);
  });
});

describe('two one-way roads 20 m apart', () => {
  const drawLoop = (highway) =>
    drawMap({
      nodes: { a: [0, 0], b: [1300, 0], c: [1300, 20], d: [0, 20] },
      ways: { 'a b c': { highway, oneway: 'yes' }, 'c d a': { highway, oneway: 'yes' } },
    });

  test('serve a pin between them alike, whichever is nearer', async () => {
    const { route } = await drawLoop('residential');
    assertNear(route([100, 0], [1000, 7]).distanceMetres, 900);
    assertNear(route([100, 0], [1000, 13]).distanceMetres, 900);
  });

  test('leave no passenger across a main road from the pin', async () => {
    const { route } = await drawLoop('primary');
    assertAt(route([100, 0], [1000, 32]).line.at(-1), [1000, 20]);
  });
});

test('a passenger is not set down across a motorway to save a few hundred metres', async () => {
  const { route } = await drawMap({
    nodes: {
      ...{ a: [0, 0], b: [1200, 0], c: [1200, 70], d: [0, 70] },
      ...{ w: [-500, 20], e: [2000, 20] },
    },
    ways: { 'w a b': {}, 'b c d': {}, 'w e': { highway: 'motorway', oneway: 'no' } },
  });
  assertAt(route([100, 0], [1050, 45]).line.at(-1), [1050, 70]);
});

test('a route says where the taxi stands at the pickup, and on what', async () => {
  const { route } = await drawMap({
    nodes: { a: [0, 0], b: [500, 0], c: [3000, 0] },
    ways: { 'a b': { name: 'Calle Doña Inés' }, 'b c': { highway: 'motorway', oneway: 'no' } },
  });
  const pickup = route([100, 60], [2000, -10]).pickupStop;
  const onMotorway = route([2000, -10], [100, 60]).pickupStop;
  assertNear(pickup.lat, at([100, 0]).lat, 1e-5);
  assertNear(pickup.lng, at([100, 0]).lng, 1e-5);
  assertNear(pickup.metresAway, 60);
  assert.deepEqual([pickup.road, pickup.isStreet], ['Calle Doña Inés', true]);
  assert.deepEqual([onMotorway.road, onMotorway.isStreet], [null, false]);
});
