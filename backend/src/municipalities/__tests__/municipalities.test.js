import assert from 'node:assert/strict';
import { test } from 'node:test';
import { METRES_PER_DEGREE } from '@taxi-request/common';
import fc from 'fast-check';
import { createTempDir } from '../../testing/temp-dir.js';
import { DrawnExtract, municipalityTags, square } from '../../map/__tests__/drawn-extract.js';
import { scanExtracts } from '../../osm/scan-extracts.js';
import { isInside } from '../../map/sample/shapes.js';
import { createMunicipalityCollector } from '../build/municipality-collector.js';
import { openMunicipalities } from '../open-municipalities.js';

async function build(draw) {
  const extract = new DrawnExtract();
  draw(extract);
  const dir = createTempDir();
  const collector = createMunicipalityCollector();
  const locations = await scanExtracts([await extract.write()], [collector]);
  const counts = collector.finish({ locations, dir });
  const municipalities = await openMunicipalities(dir);
  const codeAt = (lat, lng) => municipalities.at({ lat, lng })?.code ?? null;
  return { municipalities, counts, codeAt };
}

const addSquare = (extract, tags, ...box) =>
  extract.relation(tags, { outer: [extract.way(square(...box))] });

test('a boundary is joined from ways in any order and direction, with its enclave and island', async () => {
  const { municipalities, codeAt } = await build((extract) => {
    const [a, b, c, d] = square(36, -5, 1);
    const enclave = extract.way(square(36.375, -4.625, 0.25));
    const sides = [
      [c, b],
      [d, a],
      [a, b],
      [d, c],
    ].map((side) => extract.way(side));
    const tags = { ...municipalityTags('03014', 'Alacant'), 'name:es': 'Alicante' };
    extract.relation(tags, {
      inner: [enclave],
      outer: [...sides, sides[0], extract.way(square(38, -5, 0.125))],
    });
    extract.relation(municipalityTags('03050'), { outer: [enclave] });
  });

  assert.deepEqual(
    [codeAt(36.1, -4.9), codeAt(36.5, -4.5), codeAt(38.05, -4.95), codeAt(37.5, -4.95)],
    ['03014', '03050', '03014', null],
  );
  assert.deepEqual(municipalities.get('03014'), {
    code: '03014',
    name: 'Alacant',
    names: { es: 'Alicante' },
  });
  const { type, coordinates } = municipalities.polygonOf(['03014', '99999']);
  assert.equal(type, 'MultiPolygon');
  assert.deepEqual(
    coordinates.map((rings) => rings.length),
    [2, 1],
  );
  const asGeoJson = (ring) => ring.map(([lat, lng]) => [lng, lat]);
  assert.deepEqual(coordinates[0][1], asGeoJson(square(36.375, -4.625, 0.25)).reverse());
  assert.deepEqual(coordinates[1][0], asGeoJson(square(38, -5, 0.125)));
});

test('a point up to 150 m out at sea belongs to the nearest shore', async () => {
  const { municipalities, codeAt } = await build((extract) => {
    addSquare(extract, municipalityTags('29067'), 36, -5, 0.125);
    addSquare(extract, municipalityTags('29901'), 36, -4.875, 0.125);
  });
  const south = (metres) => 36 - metres / METRES_PER_DEGREE;

  assert.deepEqual([codeAt(south(145), -4.9), codeAt(south(155), -4.9)], ['29067', null]);
  assert.deepEqual([codeAt(south(50), -4.8755), codeAt(south(50), -4.8745)], ['29067', '29901']);
  assert.equal(municipalities.containing({ lat: south(5), lng: -4.9 }), null);
  assert.equal(codeAt(36.05, -4.8751), '29067');
});

test('land that touches is one landmass, and a municipality may lie on several', async () => {
  const { municipalities } = await build((extract) => {
    const enclave = extract.way(square(36.375, -4.625, 0.25));
    const [mainland, islet] = [square(36, -5, 1), square(35, -5, 0.125)];
    extract.relation(municipalityTags('35024'), {
      outer: [extract.way(mainland), extract.way(islet)],
      inner: [enclave],
    });
    addSquare(extract, municipalityTags('35004'), 36, -3, 1);
    addSquare(extract, municipalityTags('35018'), 36, -4, 1);
    extract.relation(municipalityTags('35028'), { outer: [enclave] });
  });
  const landAt = (lat, lng) => municipalities.landAt({ lat, lng });
  const onMainland = [landAt(36.1, -4.9), landAt(36.5, -4.5), landAt(36.5, -2.5)];
  assert.deepEqual([...onMainland, landAt(35.999, -4.9)], [1, 1, 1, 1]);
  assert.deepEqual([landAt(35.1, -4.9), landAt(35.5, -4.9)], [2, undefined]);
});

test('a boundary cut by the edge of the extract is left out, and its enclave is not taken for it', async () => {
  const { counts, codeAt } = await build((extract) => {
    const openSide = extract.way(square(36, -5, 1).slice(0, 3));
    const hole = extract.way(square(36.1, -4.3, 0.2));
    extract.relation(municipalityTags('29001'), { outer: [openSide, 9999], inner: [hole] });
    addSquare(extract, municipalityTags('29002'), 38, -5, 1);
    extract.ways.at(-1).refs[2] = 9999;
    extract.relation(municipalityTags('29003'), { outer: [extract.way(square(40, -5, 1)), 9998] });
  });
  assert.equal(counts.municipalities, 1);
  assert.deepEqual(Object.keys(counts.broken), ['29001', '29002', '29003']);
  assert.deepEqual(
    [codeAt(36.2, -4.2), codeAt(38.1, -4.9), codeAt(40.5, -4.5)],
    [null, null, '29003'],
  );
});

test('codes are read as OSM writes them, and only Spanish municipalities are land', async () => {
  const { 'ine:municipio': _, ...uncoded } = municipalityTags('');
  const cases = [
    [municipalityTags('8019'), '08019'],
    [{ ...uncoded, 'ref:ine': '35006000000' }, '35006'],
    [{ ...uncoded, 'idee:name': 'Bardenas Reales' }, '99001'],
    [{ ...uncoded, 'ref:INSEE': '64260' }, null],
    [{ ...municipalityTags('29067'), admin_level: '9' }, null],
  ];
  const { codeAt } = await build((extract) =>
    cases.forEach(([tags], i) => addSquare(extract, tags, 30 + i, 0, 0.5)),
  );
  assert.deepEqual(
    cases.map((_, i) => codeAt(30.25 + i, 0.25)),
    cases.map(([, code]) => code),
  );
});

test('look-up on a long, jagged coast agrees with testing every edge', async () => {
  const coast = Array.from({ length: 900 }, (_, i) => {
    const angle = (i / 900) * 2 * Math.PI;
    const radius = 0.6 + 0.25 * Math.sin(angle * 23) + 0.1 * Math.sin(i * i);
    return { lat: 40 + radius * Math.sin(angle), lng: radius * Math.cos(angle) };
  });
  const { municipalities } = await build((extract) => {
    const ring = [...coast, coast[0]].map(({ lat, lng }) => [lat, lng]);
    extract.relation(municipalityTags('07040'), { outer: [extract.way(ring)] });
  });
  const offset = fc.noBias(fc.integer({ min: -1e5, max: 1e5 })).map((value) => value / 1e5);
  const agrees = fc.property(offset, offset, (north, lng) => {
    const point = { lat: 40 + north, lng };
    return (municipalities.containing(point) !== null) === isInside(coast, point);
  });
  fc.assert(agrees, { seed: 1, numRuns: 2000 });
});
