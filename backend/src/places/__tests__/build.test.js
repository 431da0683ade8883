import assert from 'node:assert/strict';
import { join } from 'node:path';
import { test } from 'node:test';
import { writePbf } from '../../osm/write-pbf.js';
import { shippedRecords } from '../../testing/shipped-records.js';
import { needsSharedData, sharedCasesDir } from '../../testing/shared-data.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { assertNear } from './assertions.js';
import { buildPlaces, Drawing, offset } from './draw-places.js';
import { drawTowns, MALAGA } from './drawn-towns.js';

const options = { records: shippedRecords(), language: 'en' };
const { places } = await drawTowns().open();
const search = (text) => places.search(text, options);
const at = (east, north) => offset(MALAGA, east, north);

test('a hotel is found whether it is mapped as a node, a way or a relation', () => {
  for (const [query, type, point] of [
    ['buenaventura', 'node', at(-1000, 0)],
    ['gaviotas', 'way', at(-1000, 1000)],
    ['belair', 'relation', at(-1000, 2000)],
  ]) {
    const [hotel] = search(query);
    assert.equal(hotel.kind, 'hotel');
    assert.ok(hotel.placeId.startsWith(`osm:${type}/`));
    assertNear(hotel, point, 1);
  }
});

test('a street that only its buildings name is found, with each number of a range', () => {
  assert.equal(search('calle sin asfalto')[0].kind, 'street');
  assertNear(search('calle sin asfalto 3')[0], at(2000, 0), 1);
  assert.equal(search('calle sin asfalto 11')[0].label, 'Calle Sin Asfalto 11');
  assertNear(search('calle sin asfalto 11')[0], at(2050, 0), 1);
});

test('a place mapped twice is one result, at the surveyed position', () => {
  const [hotel, ...others] = search('hotel buenaventura');
  assert.deepEqual(others, []);
  assert.equal(hotel.address, 'Paseo del Faro 8, Málaga');
  assertNear(hotel, at(-1000, 0), 1);
  assert.equal(search('las gaviotas').length, 1);
  assert.equal(search('plaza concordia').length, 1);
});

test('a district that also goes by the name of its city stays a place of its own', () => {
  assert.equal(search('los oficios')[0].kind, 'district');
  assert.equal(search('madrid')[0].kind, 'town');
});

test('the pieces of a street are one result, and its namesake in a village is another', () => {
  const inMalaga = search('calle nogal').filter(({ town }) => town === 'Málaga');
  assert.deepEqual(inMalaga.map(({ address }) => address).sort(), [
    'Calle Nogal, Málaga',
    'Calle Nogal, Valdehiguera, Málaga',
  ]);
});

test('a house that names its street in another language belongs to it', () => {
  assert.deepEqual(
    search('calle olivos 2').map(({ label }) => label),
    ['Carrer de les Oliveres 2'],
  );
});

test('a way cut off by the edge of the extract keeps the part that is there', () => {
  assertNear(search('calle cortada')[0], at(50, 1800), 51);
});

test('street furniture, garbled names and what lies in no municipality are left out', () => {
  for (const query of ['eustaquio', 'calle da ada', 'ultramar']) {
    assert.deepEqual(
      search(query).filter(({ label }) => /eustaquio|\ufffd|ultramar/i.test(label)),
      [],
    );
  }
});

test('a place is found by its former names and its brand, and by a brand that is all it has', () => {
  for (const query of ['girasol', 'parasol', 'quimera tornasol', 'quimera']) {
    assert.equal(search(query)[0].label, 'Tornasol');
  }
  assert.equal(search('ahorramucho')[0].label, 'Ahorramucho');
});

test('a marina mapped in the water is placed at the shore', () => {
  const [marina] = search('jabegote');
  assert.deepEqual([marina.kind, marina.town], ['venue', 'Málaga']);
  assertNear(marina, at(0, -10_000), 150);
});

test('a name is kept as it is written', () => {
  assert.equal(search('bar pepe')[0].label, 'Bar <b>"Pepe"</b>');
});

test('of two hamlets of one name, the resort comes first', async () => {
  const map = new Drawing();
  map.municipality(MALAGA, '29067', { name: 'Málaga' });
  map.node(at(-5000, 0), { place: 'village', name: 'Las Dunas' });
  map.node(at(5000, 0), { place: 'hamlet', name: 'Las Dunas' });
  for (const [order, name] of ['Alba', 'Brisa', 'Coral', 'Delfín', 'Estrella', 'Faro'].entries()) {
    map.node(at(5000, order * 100), { tourism: 'hotel', name });
  }
  assertNear((await map.open()).places.search('las dunas', options)[0], at(5000, 0), 1);
});

test('a name counts as whole without what it has in brackets', async () => {
  const map = new Drawing();
  map.municipality(MALAGA, '29067', { name: 'Málaga' });
  map.node(at(0, 0), { tourism: 'museum', name: 'Quebrantada Norte' });
  map.node(at(900, 0), { tourism: 'museum', name: 'Quebrantada (Antigua Aduana Real)' });
  assertNear((await map.open()).places.search('quebrantada', options)[0], at(900, 0), 1);
});

test('a place keeps its id when the map is rebuilt with more in it', async () => {
  const larger = drawTowns();
  larger.node(at(3000, 3000), { place: 'town', name: 'Villanueva' });
  larger.way([at(400, 300), at(600, 300)], {
    highway: 'primary',
    name: 'Calle Marqués de Almenara',
  });
  const rebuilt = (await larger.open()).places;
  for (const query of ['gaviotas', 'calle almenara', 'calle almenara 4', 'malaga']) {
    assert.equal(rebuilt.search(query, options)[0].placeId, search(query)[0].placeId);
  }
});

test('a place lies at its main entrance, and so does a twin mapped inside it', async () => {
  const map = drawTowns();
  const gate = map.node(at(8000, -1000), { entrance: 'main' });
  const sideGate = map.node(at(8100, -800), { entrance: 'service' });
  map.way([gate, at(8200, -1000), at(8200, -800), sideGate, at(8000, -800), gate], {
    leisure: 'park',
    name: 'Jardín Escondido',
  });
  map.node(at(8100, -900), { tourism: 'museum', name: 'Jardín Escondido' });
  const [garden, ...others] = (await map.open()).places.search('jardin escondido', options);
  assertNear(garden, at(8000, -1000), 1);
  assert.deepEqual(others, []);
});

test('a map with no places still answers', async () => {
  const map = new Drawing();
  map.municipality(MALAGA, '29067', { name: 'Málaga' });
  const empty = (await map.open()).places;
  assert.deepEqual(empty.search('calle nogal', options), []);
  assert.equal(empty.identify(MALAGA, options).kind, 'pin');
});

test('untouched OSM gives hotels and houses mapped as buildings', needsSharedData, async () => {
  // The clip cuts its municipality's boundary, so one is drawn, with ids clear of OSM's.
  const boundary = new Drawing(2 ** 40);
  boundary.municipality({ lat: 28.11, lng: -15.44 }, '35016', { name: 'Las Palmas' });
  const boundaryFile = join(createTempDir(), 'boundary.osm.pbf');
  await writePbf(boundaryFile, boundary);
  const clip = await buildPlaces([join(sharedCasesDir, 'las-palmas-2023.osm.pbf'), boundaryFile]);
  const first = (text) => clip.places.search(text, options)[0];

  assert.equal(first('hotel santa catalina').kind, 'hotel');
  assertNear(first('hotel santa catalina'), { lat: 28.1213, lng: -15.4285 }, 200);
  assert.equal(first('las canteras beach').kind, 'beach');
  assert.equal(first('calle triana 62').label, 'Calle Mayor de Triana 62');
  assertNear(first('las palmas cathedral'), { lat: 28.1007, lng: -15.4147 }, 100);
  assertNear(first('Jardín Botánico Viera y Clavijo'), { lat: 28.06677, lng: -15.46237 }, 2);
});
