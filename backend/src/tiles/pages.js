import { openSync, readSync } from 'node:fs';
import path from 'node:path';
import Flatbush from 'flatbush';
import { PbfReader } from 'pbf';
import { readArrayFile } from '../lib/array-file.js';

// What tiles show stays on disk, in small pages of neighbouring features; only the pages' boxes are
// in memory. A feature is `{ kind, lines, name?, weight? }`, and a line is `[x, y, x, y, …]`.

export const PAGES_FILE = 'tiles.bin';
export const INDEX_FILE = 'tiles-index.bin';
export const FEATURE = { kind: 1, line: 2, name: 3, weight: 4 };

/** `{ file, arrays }`, which can be sent to a worker thread. The caller closes `file`. */
export async function openPages(dir) {
  const { arrays } = await readArrayFile(path.join(dir, INDEX_FILE));
  return { arrays, file: openSync(path.join(dir, PAGES_FILE), 'r') };
}

/** The features of every page that reaches into `[left, top, right, bottom]`, so some lie outside it. */
export function* readFeatures({ file, arrays }, layerName, box) {
  const boxes = arrays[`${layerName} boxes`];
  if (!boxes) return;
  const pages = Flatbush.from(boxes.buffer).search(...box);
  for (const page of pages.sort((a, b) => a - b)) {
    const bytes = Buffer.allocUnsafe(arrays[`${layerName} sizes`][page]);
    readSync(file, bytes, 0, bytes.length, arrays[`${layerName} starts`][page]);
    const pbf = new PbfReader(bytes);
    while (pbf.nextField())
      yield pbf.readMessage(readFeatureField, { kind: 0, lines: [], name: '', weight: 0 });
  }
}

function readFeatureField(field, feature, pbf) {
  if (field === FEATURE.kind) feature.kind = pbf.readVarint();
  else if (field === FEATURE.name) feature.name = pbf.readString();
  else if (field === FEATURE.weight) feature.weight = pbf.readVarint();
  else if (field === FEATURE.line) {
    const line = pbf.readPackedSVarint();
    for (let i = 2; i < line.length; i++) line[i] += line[i - 2];
    feature.lines.push(line);
  }
}
