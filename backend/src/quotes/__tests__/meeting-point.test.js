import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '@taxi-request/common';
import { at, drawMap } from '../../routing/__tests__/drawn-map.js';
import { routeFromMeetingPoint } from '../meeting-point.js';

async function meet(metresFromRoad, { road = { name: 'Calle Nueva' }, rank, terminal } = {}) {
  const { router } = await drawMap({
    nodes: { a: [0, 0], b: [3000, 0] },
    ways: { 'a b': road },
  });
  const rankNear = (point, metres) =>
    rank && metresBetween(point, at(rank)) <= metres ? at(rank) : undefined;
  const ends = {
    pickup: { ...at([500, metresFromRoad]), label: 'Terminal' },
    destination: at([2500, 0]),
    terminal,
  };
  return routeFromMeetingPoint(ends, { map: { router, places: { rankNear } } });
}

test('a pickup at the kerb needs no meeting point', async () => {
  assert.equal((await meet(20, { rank: [520, 0] })).meetingPoint, null);
});

test('a pickup that a taxi cannot reach is a short walk from the street, which is not charged', async () => {
  const { meetingPoint, route } = await meet(210);
  assert.deepEqual(
    [meetingPoint.name, meetingPoint.walkMin, meetingPoint.isRank],
    ['Calle Nueva', 3, false],
  );
  assert.ok(metresBetween(meetingPoint, at([500, 0])) < 2);
  assert.ok(Math.abs(route.distanceMetres - 2000) < 5);
});

test('a rank is preferred when it is little farther', async () => {
  const { meetingPoint } = await meet(210, { rank: [650, 5] });
  assert.ok(meetingPoint.isRank && metresBetween(meetingPoint, at([650, 5])) < 2);
  assert.equal((await meet(210, { rank: [900, 5] })).meetingPoint.isRank, false);
});

test('nobody is sent to walk to a motorway, to an open highway, or a long way', async () => {
  for (const { meetingPoint, route } of [
    await meet(210, { road: { highway: 'motorway', name: 'Autovía del Sur' } }),
    await meet(210, { road: { highway: 'primary', ref: 'N-340' } }),
    await meet(600),
  ]) {
    assert.deepEqual([meetingPoint, route.estimatedLegs.length], [null, 1]);
  }
});

test('a lane will do without a name, and a main road with one', async () => {
  const nameOf = async (road) => (await meet(210, { road })).meetingPoint.name;
  assert.equal(await nameOf({ highway: 'service' }), '');
  assert.equal(await nameOf({ highway: 'primary', ref: 'N-340', name: 'Alameda' }), 'Alameda');
});

test('a terminal gives its own directions, where it has any', async () => {
  const meeting = { en: 'Door 3', es: 'Puerta 3', de: 'Tür 3' };
  const { meetingPoint } = await meet(210, { terminal: { meeting } });
  assert.deepEqual([meetingPoint.text, meetingPoint.walkMin], [meeting, 0]);
  assert.equal((await meet(210, { terminal: { meeting: null } })).meetingPoint, null);
});
