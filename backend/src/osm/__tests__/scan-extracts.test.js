import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { deflateSync } from 'node:zlib';
import fc from 'fast-check';
import { needsSharedData, sharedCasesDir } from '../../testing/shared-data.js';
import { SortedIds } from '../sorted-ids.js';
import { encodeMessage, frameBlob, frameBlock, writePbf } from '../write-pbf.js';
import { fileOf, headerBlock, newFile, readAll } from './pbf-bytes.js';

async function written(elements) {
  const file = newFile();
  await writePbf(file, elements);
  return file;
}

const id = fc.integer({ min: -1000, max: 2 ** 48 });
const degrees = (limit) =>
  fc.integer({ min: -limit * 1e7, max: limit * 1e7 }).map((e7) => e7 / 1e7);
const text = fc.string({ unit: 'grapheme', maxLength: 30 });
const tags = fc.dictionary(fc.stringMatching(/^[a-z:]{1,9}$/), text, {
  minKeys: 1,
  noNullPrototype: true,
});
const elements = (shape) =>
  fc.uniqueArray(fc.record({ id, tags, ...shape }, { noNullPrototype: true }), {
    selector: (element) => element.id,
  });
const member = fc.record(
  { type: fc.constantFrom('node', 'way', 'relation'), ref: id, role: text },
  { noNullPrototype: true },
);

test('any elements, in any order, are read as they were written', async () => {
  const extract = fc.record({
    nodes: elements({ lat: degrees(90), lng: degrees(180) }),
    ways: elements({ refs: fc.array(id) }),
    relations: elements({ members: fc.array(member) }),
  });
  const roundTrip = fc.asyncProperty(extract, async (drawn) => {
    const { nodes, ways, relations } = await readAll(await written(drawn));
    assert.deepEqual({ nodes, ways, relations }, { ...drawn });
  });
  await fc.assert(roundTrip, { seed: 1, numRuns: 50 });
});

test('relations come first, then ways, then tagged nodes; only wanted nodes are located', async () => {
  const nodes = Array.from({ length: 20_000 }, (_, i) => ({
    id: 9e10 - i * 7,
    lat: i / 1000,
    lng: -4,
  }));
  nodes[5].tags = { barrier: 'bollard' };
  const ways = [{ id: 1, refs: [nodes[19_999].id, 123, nodes[0].id] }];
  const seen = await readAll(await written({ nodes, ways, relations: [{ id: 1, members: [] }] }));

  assert.deepEqual(seen.order, ['relations', 'ways', 'nodes']);
  assert.deepEqual(seen.nodes, [nodes[5]]);
  assert.deepEqual(ways[0].refs.map(seen.positionOf), [[19.999, -4], null, [0, -4]]);
  assert.equal(seen.locations.count, 2);
});

test('what two extracts share is seen once, and a way finds its nodes in either', async () => {
  const border = { id: 2, lat: 2, lng: 2, tags: { name: 'Border' } };
  const shared = { ways: [{ id: 7, refs: [1, 2, 3] }], relations: [{ id: 7, members: [] }] };
  const seen = await readAll(
    await written({ ...shared, nodes: [{ id: 1, lat: 1, lng: 1 }, border] }),
    await written({ ...shared, nodes: [border, { id: 3, lat: 3, lng: 3 }] }),
  );
  assert.deepEqual([seen.relations.length, seen.ways.length, seen.nodes.length], [1, 1, 1]);
  assert.deepEqual([1, 3].map(seen.positionOf), [
    [1, 1],
    [3, 3],
  ]);
});

test('plain nodes, other granularities, offsets, raw blobs and unknown blocks are all legal', async () => {
  const block = encodeMessage((pbf) => {
    pbf.writeMessage(2, () =>
      pbf.writeMessage(1, () => {
        pbf.writeSVarintField(1, 42);
        pbf.writePackedVarint(2, [1]);
        pbf.writePackedVarint(3, [2]);
        pbf.writeMessage(4, () => pbf.writeVarintField(1, 3));
        pbf.writeSVarintField(8, 500);
        pbf.writeSVarintField(9, -250);
      }),
    );
    pbf.writeMessage(1, () =>
      ['', 'name', 'Faro'].forEach((word) => pbf.writeStringField(1, word)),
    );
    pbf.writeVarintField(17, 1_000_000);
    pbf.writeVarintField(19, 36e9);
    pbf.writeVarintField(20, -4e9);
  });
  const raw = frameBlob(
    'OSMData',
    encodeMessage((pbf) => pbf.writeBytesField(1, block)),
  );
  const { nodes } = await readAll(
    fileOf(headerBlock(), frameBlock('Index', Buffer.from('x')), raw),
  );
  assert.deepEqual(nodes, [{ id: 42, lat: 36.5, lng: -4.25, tags: { name: 'Faro' } }]);
});

test('a bad file is refused with its name and the cause', async (t) => {
  const good = readFileSync(
    await written({ nodes: [{ id: 1, lat: 1, lng: 1, tags: { a: 'b' } }] }),
  );
  const withBlob = (field, bytes) => [
    headerBlock(),
    frameBlob(
      'OSMData',
      encodeMessage((pbf) => pbf.writeBytesField(field, bytes)),
    ),
  ];
  const overLimit = Buffer.alloc(33 * 1024 * 1024);
  const offEarth = readFileSync(await written({ nodes: [{ id: 1, lat: 91, lng: 0 }] }));
  const cases = {
    empty: [[], /not an OSM PBF/],
    XML: [[Buffer.from('<?xml version="1.0"?><osm></osm>')], /not an OSM PBF/],
    truncated: [[good.subarray(0, -1)], /truncated/],
    'followed by litter': [[good, Buffer.from('<html></html>')], /damaged/],
    'with a changed byte': [[good.with(-6, good.at(-6) ^ 1)], /damaged/],
    'with history': [[headerBlock(['HistoricalInformation'])], /"HistoricalInformation"/],
    'in Zstandard': [withBlob(7, Buffer.from('x')), /Zstandard.*osmium cat/],
    'with an oversize block': [withBlob(1, overLimit), /over 32 MiB/],
    'that inflates too far': [withBlob(3, deflateSync(overLimit)), /damaged/],
    'with a node off the Earth': [[offEarth], /node 1 has no valid position/],
  };
  for (const [name, [parts, cause]] of Object.entries(cases)) {
    await t.test(name, async () => {
      const file = fileOf(...parts);
      await assert.rejects(readAll(file), { code: 'bad_extract', message: cause });
      await assert.rejects(readAll(file), ({ message }) => message.startsWith(file));
    });
  }
});

test('sorted ids answer as a plain list does, whatever was asked before', () => {
  const ids = fc.array(fc.integer({ min: 0, max: 200 }), { size: 'large' });
  const agrees = fc.property(ids, ids, (members, questions) => {
    const sorted = SortedIds.from(Float64Array.from(members));
    const plain = [...new Set(members)].sort((a, b) => a - b);
    for (const asked of questions) assert.equal(sorted.indexOf(asked), plain.indexOf(asked));
  });
  fc.assert(agrees, { seed: 1 });
});

test('an untouched OSM clip has the counts that osmium gives', needsSharedData, async () => {
  const { ways, relations } = await readAll(path.join(sharedCasesDir, 'las-palmas-2023.osm.pbf'));
  assert.deepEqual([ways.length, relations.length], [53_760, 3005]);
  assert.equal(relations.find(({ id }) => id === 345_442).tags.name, 'Santa Brígida');
});
