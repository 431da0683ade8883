import assert from 'node:assert/strict';
import { statSync, truncateSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { createTempDir } from '../../testing/temp-dir.js';
import { readArrayFile, writeArrayFile } from '../array-file.js';
import { GrowableArray } from '../growable-array.js';

const newFile = () => path.join(createTempDir(), 'arrays.bin');

test('arrays come back as written, views and empty ones included', async () => {
  const arrays = {
    odd: Uint8Array.of(1, 2, 3),
    view: Float64Array.of(0, 2 ** 40, -1.5, 0).subarray(1, 3),
    empty: new Float32Array(),
  };
  const file = newFile();
  writeArrayFile(file, arrays, { name: 'Málaga' });
  assert.deepEqual(await readArrayFile(file), { arrays, meta: { name: 'Málaga' } });
});

test('integers keep their values, in as few bytes as hold them', async () => {
  const cases = [
    [Uint32Array.of(0, 255), 1],
    [Int32Array.of(256, 65_535), 2],
    [Int32Array.of(-32_768, 32_767), 2],
    [Int32Array.of(-1, 32_768), 4],
    [Uint32Array.of(65_536), 4],
    [Uint32Array.of(2 ** 32 - 1), 4],
  ];
  for (const [values, bytesEach] of cases) {
    const file = newFile();
    writeArrayFile(file, { values });
    const stored = (await readArrayFile(file)).arrays.values;
    assert.deepEqual([[...stored], stored.BYTES_PER_ELEMENT], [[...values], bytesEach]);
  }
});

test('an array too long for one read comes back whole', async () => {
  const values = new Float64Array(5_000_000).map((_, index) => index);
  const file = newFile();
  writeArrayFile(file, { before: Uint8Array.of(1, 2, 3), values });
  assert.deepEqual((await readArrayFile(file)).arrays.values, values);
});

test('a file cut short is refused', async () => {
  const file = newFile();
  writeArrayFile(file, { values: new Int32Array(100) });
  truncateSync(file, statSync(file).size - 1);
  await assert.rejects(readArrayFile(file), { code: 'bad_map', message: /incomplete/ });
});

test('a growable array keeps its values as it grows', () => {
  const values = Array.from({ length: 20_000 }, (_, i) => i * 1e9);
  const array = new GrowableArray(Float64Array);
  values.slice(0, 1500).forEach((value) => array.push(value));
  array.pushAll(values.slice(1500));
  assert.deepEqual([...array.toArray()], values);
});
