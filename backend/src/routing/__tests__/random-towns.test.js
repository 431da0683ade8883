import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { backwardArc, forwardArc } from '../arcs.js';
import { PathFinder } from '../query/path-finder.js';
import { readRoadFile } from '../road-files.js';
import { U_TURN_WEIGHT } from '../rules/route-choice.js';
import { assertNear } from './assertions.js';
import { drawMap, lengthOf } from './drawn-map.js';
import { plainDijkstra } from './plain-dijkstra.js';

// Towns on a grid, where each street is one block long and so one segment. Corners are letters.
const SIDE = 4;
const BLOCK_METRES = 50;
const CORNERS = [...'abcdefghijklmnop'];
const nodes = Object.fromEntries(
  CORNERS.map((name, i) => [
    name,
    [(i % SIDE) * BLOCK_METRES, Math.floor(i / SIDE) * BLOCK_METRES],
  ]),
);
const STREETS = CORNERS.flatMap((name, i) => [
  ...(i % SIDE < SIDE - 1 ? [name + CORNERS[i + 1]] : []),
  ...(i + SIDE < CORNERS.length ? [name + CORNERS[i + SIDE]] : []),
]);

const anyStreet = fc.record({
  highway: fc.constantFrom('residential', 'tertiary', 'primary'),
  oneway: fc.constantFrom('no', 'no', 'no', 'yes', '-1'),
});
const anyTown = fc.record({
  streets: fc.tuple(...STREETS.map(() => anyStreet)),
  // Each ban is a first move, and then which of the moves that lead on to take, one to three times.
  bans: fc.array(fc.array(fc.nat(99), { minLength: 2, maxLength: 4 }), {
    maxLength: 12,
    size: 'max',
  }),
});

const reversed = (move) => move[1] + move[0];
const middleOf = (segment) => [{ segment, share: 0.5, weights: [0, 0] }];
const wayOf = (move) => [...move].sort().join(' ');

/** The moves that one-way rules allow, such as 'ab', each with its arc. */
function movesOf(streets) {
  return new Map(
    STREETS.flatMap((street, segment) => [
      ...(streets[segment].oneway === '-1' ? [] : [[street, forwardArc(segment)]]),
      ...(streets[segment].oneway === 'yes' ? [] : [[reversed(street), backwardArc(segment)]]),
    ]),
  );
}

/** A walk such as 'abf' that visits no corner twice, or '' if it gets stuck. */
function walk(moves, [first, ...choices]) {
  let corners = moves[first % moves.length];
  for (const choice of choices) {
    const onward = moves.filter(([from, to]) => from === corners.at(-1) && !corners.includes(to));
    if (onward.length === 0) return '';
    corners += onward[choice % onward.length][1];
  }
  return corners;
}

function toRestriction(corners) {
  const [from, ...via] = [...corners.slice(1)].map((corner, i) => wayOf(corners[i] + corner));
  const to = via.pop();
  return { from, via: via.length > 0 ? via : corners[1], to, restriction: 'no_left_turn' };
}

async function drawTown(town) {
  const arcOf = movesOf(town.streets);
  const banned = town.bans.map((ban) => walk([...arcOf.keys()], ban)).filter(Boolean);
  const ways = Object.fromEntries(STREETS.map((street, i) => [wayOf(street), town.streets[i]]));
  const map = await drawMap({ nodes, ways, restrictions: banned.map(toRestriction) });
  return { ...map, arcOf, banned };
}

/** From the middle of one street to the middle of each other, remembering the last four corners. */
function lightestFrom(street, { arcOf, banned }, { arcWeight, entryStart, entryWeight }) {
  const weightOf = (move) => arcWeight[arcOf.get(move)];
  const entering = (move) => entryWeight[entryStart[arcOf.get(move)]];
  const half = (move) => Math.round(weightOf(move) / 2);
  const movesFrom = (trail) =>
    [...arcOf.keys()]
      .filter(
        ([from, to]) => from === trail.at(-1) && !banned.some((ban) => (trail + to).endsWith(ban)),
      )
      .flatMap((move) => {
        const turn = entering(move) + (move[1] === trail.at(-2) ? U_TURN_WEIGHT : 0);
        return [
          [(trail + move[1]).slice(-4), turn + weightOf(move)],
          [`${wayOf(move)} reached.`, turn + half(move)],
        ];
      });
  const starts = [street, reversed(street)].filter((move) => arcOf.has(move));
  return plainDijkstra(
    starts.map((move) => [move, half(move)]),
    movesFrom,
  );
}

test('routes weigh what plain Dijkstra finds when it tracks every turn', async () => {
  const property = fc.asyncProperty(anyTown, fc.nat(STREETS.length - 1), async (drawn, from) => {
    const town = await drawTown(drawn);
    const ends = await readRoadFile(town.dir, 'ends');
    const finder = new PathFinder(ends, await readRoadFile(town.dir, 'hierarchy'));
    const lightest = lightestFrom(STREETS[from], town, ends);
    STREETS.forEach((street, to) => {
      if (to === from) return;
      const path = finder.find(middleOf(from), middleOf(to));
      assert.equal(path?.weight, lightest.get(`${wayOf(street)} reached.`));
    });
  });
  await fc.assert(property, { seed: 2027, numRuns: 200 });
});

test('the line is as long as the distance, and drives no banned path', async () => {
  const anyMetres = fc.integer({ min: -20, max: SIDE * BLOCK_METRES });
  const anyPin = fc.tuple(anyMetres, anyMetres);
  const anyTrips = fc.array(fc.tuple(anyPin, anyPin), { minLength: 10, maxLength: 10 });
  const property = fc.asyncProperty(anyTown, anyTrips, async (drawn, trips) => {
    const town = await drawTown(drawn);
    for (const [from, to] of trips) {
      const { line, passes, distanceMetres } = town.route(from, to);
      assertNear(lengthOf(line), distanceMetres, 5);
      assert.ok(!town.banned.some((ban) => passes.replaceAll(' ', '').includes(ban)));
    }
  });
  await fc.assert(property, { seed: 2027, numRuns: 60 });
});
