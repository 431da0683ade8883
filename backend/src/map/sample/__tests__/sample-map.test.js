import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { shippedRecords } from '../../../testing/shipped-records.js';
import { openSampleMap } from '../../../testing/sample-map.js';
import { newFile, readAll } from '../../../osm/__tests__/pbf-bytes.js';
import { readSampleData } from '../sample-data.js';
import { writeSampleExtract } from '../write-sample-extract.js';

const records = shippedRecords();
const { towns, landmarks } = readSampleData();
const place = (name) =>
  towns.find((town) => town.name === name) ?? landmarks.find(({ id }) => id === name);

let map;
before(async () => (map = await openSampleMap()));
after(() => map.close());

test('every town and landmark lies in its own municipality', () => {
  for (const spot of [...towns, ...landmarks]) {
    assert.equal(map.municipalities.containing(spot)?.code, spot.code, spot.name);
  }
});

test('every terminal is served, and has a road to every town on its land', () => {
  for (const airport of records.airports) {
    const { code } = map.municipalities.at(airport);
    assert.equal(records.areaOf(code)?.id, airport.areaId, airport.id);
    const { land } = towns.find((town) => town.code === code);
    for (const town of towns.filter((town) => town.land === land)) {
      assert.deepEqual(
        map.router.route(airport, town).estimatedLegs,
        [],
        `${airport.id} to ${town.name}`,
      );
    }
  }
});

test('it has a 10 km airport trip, a toll road, and islands that no road joins', () => {
  const toCentre = map.router.route(place('AGP'), place('Málaga'));
  assert.equal(Math.round(toCentre.distanceMetres / 1000), 10);
  assert.equal(toCentre.usesToll, false);
  assert.equal(map.router.route(place('AGP'), place('Marbella')).usesToll, true);
  assert.throws(() => map.router.route(place('Playa Blanca'), place('Corralejo')), {
    code: 'no_route',
  });
});

test('nothing is built in the sea, and every street has a whole name', async () => {
  const file = newFile();
  await writeSampleExtract(file);
  const { nodes, ways, positionOf } = await readAll(file);
  const roads = ways.filter(({ tags }) => tags.highway);
  const roadPoints = roads
    .flatMap(({ refs }) => refs.map(positionOf))
    .map(([lat, lng]) => ({ lat, lng }));

  assert.deepEqual(
    [...nodes, ...roadPoints].filter((point) => !map.municipalities.at(point)),
    [],
  );
  assert.deepEqual(
    roads.filter(({ tags }) => tags.name?.includes('undefined')),
    [],
  );
});
