import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { assertBetween, assertNear } from './assertions.js';
import { at, drawMap } from './drawn-map.js';

/** The trip along one road through `points`, with other nodes and ways around it. */
async function driveAlong(points, tags, around = {}) {
  const names = points.map((_, index) => `p${index}`);
  const { route } = await drawMap({
    nodes: { ...Object.fromEntries(names.map((name, i) => [name, points[i]])), ...around.nodes },
    ways: { [names.join(' ')]: tags, ...around.ways },
  });
  return route(points[0], points.at(-1));
}

const kmhOf = ({ distanceMetres, durationSeconds }) => (distanceMetres * 3.6) / durationSeconds;
const everyHundredMetres = (count, pointAt) =>
  Array.from({ length: count + 1 }, (_, i) => pointAt(i * 100, i));
const straight = (km) => everyHundredMetres(km * 10, (east) => [east, 0]);
const city = (population) => ({ nodes: { centre: [1000, 50, { place: 'city', population }] } });

describe('speed limits', () => {
  const cases = [
    [{ highway: 'motorway' }, 120],
    [{ highway: 'motorway', maxspeed: '80' }, 80],
    [{ highway: 'motorway', maxspeed: '50 mph' }, 80],
    [{ highway: 'motorway', maxspeed: 'signals' }, 120],
    [{ highway: 'trunk' }, 90],
    [{ highway: 'motorway', 'source:maxspeed': 'ES:rural' }, 90],
    [{ highway: 'primary', maxspeed: 'ES:urban', lanes: '4' }, 50],
    [{ highway: 'primary', 'maxspeed:type': 'ES:urban', lanes: '2' }, 30],
    [{ highway: 'primary', maxspeed: 'ES:zone30' }, 30],
    [{ highway: 'primary', maxspeed: '90', 'maxspeed:forward': '40' }, 40],
    [{ highway: 'residential' }, 30],
    [{ highway: 'residential', maxspeed: '0' }, 30],
  ];
  for (const [tags, limit] of cases) {
    test(`${JSON.stringify(tags)} is driven a little under ${limit} km/h`, async () => {
      const trip = await driveAlong(
        [
          [-20_000, 0],
          [20_000, 0],
        ],
        tags,
      );
      assertBetween(kmhOf(trip), limit * 0.8, limit);
    });
  }
});

describe('journey time', () => {
  const SECONDARY = { highway: 'secondary' };

  test('a winding road is slower than a straight one', async () => {
    const hairpins = everyHundredMetres(50, (east, i) => [east / 2, (i % 2) * 90]);
    const winding = kmhOf(await driveAlong(hairpins, SECONDARY));
    assertBetween(winding / kmhOf(await driveAlong(straight(5), SECONDARY)), 0.4, 0.75);
  });

  test('a road is slower in a town, and slower still in a big city', async () => {
    const speedIn = async (around) => kmhOf(await driveAlong(straight(2), SECONDARY, around));
    const [country, town, bigCity] = [
      await speedIn(),
      await speedIn(city('20000')),
      await speedIn(city('1.600.000')),
    ];
    assert.ok(country > town * 1.2 && town > bigCity * 1.05, `${[country, town, bigCity]}`);
    assertBetween(bigCity, 25, 35);
  });

  test('traffic lengthens all of a city street, less of its motorway, and least of an open road', async () => {
    const shareIn = async (tags, around) => {
      const [{ seconds, trafficSeconds }] = (await driveAlong(straight(2), tags, around)).stretches;
      return trafficSeconds / seconds;
    };
    assertNear(await shareIn(SECONDARY, city('600000')), 1, 0.01);
    assertBetween(await shareIn({ highway: 'motorway' }, city('600000')), 0.4, 0.8);
    assertBetween(await shareIn(SECONDARY), 0.05, 0.2);
  });

  test('a city with no population on the map still has traffic', async () => {
    const speedIn = async (around) => kmhOf(await driveAlong(straight(2), SECONDARY, around));
    const unknown = await speedIn({ nodes: { centre: [1000, 50, { place: 'city' }] } });
    assertNear(unknown, await speedIn(city('100000')), 0.1);
    assert.ok(unknown < (await speedIn()) * 0.8);
  });

  test('streets around a road make it built up, with no town on the map', async () => {
    const around = { nodes: {}, ways: {} };
    for (const [east] of straight(2)) {
      around.nodes[`n${east}`] = [east, 400];
      around.nodes[`s${east}`] = [east, -400];
      around.ways[`n${east} p${east / 100} s${east}`] = {};
    }
    const among = kmhOf(await driveAlong(straight(2), SECONDARY, around));
    assertBetween(among / kmhOf(await driveAlong(straight(2), SECONDARY)), 0.5, 0.85);
  });

  test('a mapped signal adds a wait, and a city with none on the map has the usual number', async () => {
    const secondsWith = async (signals, around) => {
      const points = straight(2).map((point, i) =>
        i % 2 && i < signals * 2 ? [...point, { highway: 'traffic_signals' }] : point,
      );
      const sideStreets = points.map((_, i) => [`p${i} s${i}`, { highway: 'service' }]);
      const ends = points.map(([east], i) => [`s${i}`, [east, -30]]);
      const nodes = { ...Object.fromEntries(ends), ...around?.nodes };
      return (await driveAlong(points, SECONDARY, { nodes, ways: Object.fromEntries(sideStreets) }))
        .durationSeconds;
    };
    assertNear((await secondsWith(2)) - (await secondsWith(0)), 10, 0.5);
    assertNear(await secondsWith(0, city('600000')), await secondsWith(8, city('600000')), 3);
  });
});

describe('a choice between a toll motorway and a free road', () => {
  const drawing = {
    nodes: { a: [0, 0], b: [500, 0], c: [10_500, 0], d: [14_000, 0], m: [5500, 800] },
    ways: {
      'a b': { highway: 'tertiary', name: 'Calle Corta' },
      'b m c': { highway: 'motorway', ref: 'E-15;AP-7 E-90', name: 'Autopista', toll: 'yes' },
      'b c': { highway: 'secondary', ref: 'N-340', toll: 'no' },
      'c d': { highway: 'primary', name: 'Avenida del Mar' },
    },
  };

  test('flags the toll only when it is driven, and names the main roads in order', async () => {
    const { route } = await drawMap(drawing);
    const [out, back] = [route([0, 0], [14_000, 0]), route([14_000, 0], [0, 0])];
    assert.deepEqual([out.usesToll, out.via], [true, ['AP-7', 'Avenida del Mar']]);
    assert.deepEqual([back.usesToll, back.via], [false, ['Avenida del Mar', 'N-340']]);
  });

  test('gives the same time with and without the line', async () => {
    const { router } = await drawMap(drawing);
    const [from, to] = [at([100, 400]), at([13_000, 0])];
    assert.equal(router.measure(from, to).durationSeconds, router.route(from, to).durationSeconds);
  });
});

test('a road to the south-east heads south and east', async () => {
  const { route, router } = await drawMap({
    nodes: { a: [0, 0], b: [3000, -1000] },
    ways: { 'a b': { highway: 'primary', ref: 'TF-5' } },
  });
  const { north, east } = router.displacementOf(route([0, 0], [3000, -1000]).stretches[0]);
  assert.deepEqual([north, east].map(Math.sign), [-1, 1]);
});
