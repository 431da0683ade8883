// Runs under the limits that fuzz.test.js sets, and reports how the mangled files fared.
import { writeFileSync } from 'node:fs';
import { parentPort, workerData } from 'node:worker_threads';
import fc from 'fast-check';
import { Refusal } from '../../lib/refusal.js';
import { PbfFile } from '../pbf-file.js';
import { frameBlock } from '../write-pbf.js';
import { headerBlock, readAll } from './pbf-bytes.js';

const { original, scratch, seed, runs } = workerData;
const source = new PbfFile(original);
const blocks = source.blocks.map((block) => source.read(block, Buffer.from));
source.close();

const HUGE_VARINT = [0xff, 0xff, 0xff, 0xff, 0xff, 0xff, 0xff, 0xff, 0x7f];
const edits = fc.array(
  fc.record({
    at: fc.noBias(fc.nat()),
    removed: fc.constantFrom(0, 1, 1, 1, 2, 9, Infinity),
    added: fc.oneof(
      fc.uint8Array({ maxLength: 2 }),
      fc.constantFrom(HUGE_VARINT, HUGE_VARINT.slice(-4), [0], [0x80]),
    ),
  }),
  { minLength: 1, maxLength: 3 },
);

const mangle = (bytes, changes) =>
  changes.reduce((mangled, { at, removed, added }) => {
    const start = at % (mangled.length + 1);
    return Buffer.concat([
      mangled.subarray(0, start),
      Buffer.from(added),
      mangled.subarray(start + removed),
    ]);
  }, bytes);

const assemble = (parts) =>
  Buffer.concat([headerBlock(), ...parts.map((part) => frameBlock('OSMData', part))]);

// zlib's checksum stops nearly every change to a finished file, so most are made before compression.
const mangledFile = fc.oneof(
  edits.map((changes) => mangle(assemble(blocks), changes)),
  ...blocks.map((block, i) =>
    edits.map((changes) => assemble(blocks.with(i, mangle(block, changes)))),
  ),
);

const isText = (value) => typeof value === 'string';
const isSound = ({ id, tags, lat = 0, refs = [], members = [] }) =>
  [id, ...refs, ...members.map(({ ref }) => ref)].every(Number.isInteger) &&
  [...Object.values(tags), ...members.flatMap(({ type, role }) => [type, role])].every(isText) &&
  Math.abs(lat) <= 90;

const outcomes = { read: 0, refused: 0 };
const isReadOrRefused = fc.asyncProperty(mangledFile, async (bytes) => {
  writeFileSync(scratch, bytes);
  try {
    const { nodes, ways, relations } = await readAll(scratch);
    outcomes.read++;
    return [...nodes, ...ways, ...relations].every(isSound);
  } catch (error) {
    outcomes.refused++;
    return error instanceof Refusal && error.message.startsWith(scratch);
  }
});
await fc.assert(isReadOrRefused, { seed, numRuns: runs });
parentPort.postMessage(outcomes);
