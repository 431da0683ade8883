import { closeSync, openSync, readSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import Flatbush from 'flatbush';
import { PbfReader, PbfWriter } from 'pbf';
import { readArrayFile, writeArrayFile } from '../lib/array-file.js';

// What tiles show stays on disk, in small pages of neighbouring features; only the pages' boxes are
// in memory. A feature is `{ kind, lines, name?, weight? }`, and a line is `[x, y, x, y, …]`.

const PAGES_FILE = 'tiles.bin';
const INDEX_FILE = 'tiles-index.bin';
const PAGE_BYTES = 2048;
const PAGE = { feature: 1 };
const FEATURE = { kind: 1, line: 2, name: 3, weight: 4 };

export class PageWriter {
  #dir;
  #file;
  #position = 0;
  #layers = new Map();

  constructor(dir) {
    this.#dir = dir;
    this.#file = openSync(path.join(dir, PAGES_FILE), 'w');
  }

  /** Features of one layer must come with neighbours together, or pages cover too much ground. */
  add(layerName, feature) {
    if (!this.#layers.has(layerName)) this.#layers.set(layerName, { pages: [], page: newPage() });
    const layer = this.#layers.get(layerName);
    const { pbf, box } = layer.page;
    pbf.writeMessage(PAGE.feature, writeFeature, feature);
    for (const line of feature.lines) extendBox(box, line);
    if (pbf.pos >= PAGE_BYTES) this.#flush(layer);
  }

  finish() {
    const arrays = {};
    for (const [name, layer] of this.#layers) {
      if (layer.page.pbf.pos > 0) this.#flush(layer);
      const index = new Flatbush(layer.pages.length, undefined, Int32Array);
      for (const { box } of layer.pages) index.add(...box);
      index.finish();
      arrays[`${name} boxes`] = new Uint8Array(index.data);
      arrays[`${name} starts`] = Float64Array.from(layer.pages, ({ start }) => start);
      arrays[`${name} sizes`] = Uint32Array.from(layer.pages, ({ size }) => size);
    }
    closeSync(this.#file);
    writeArrayFile(path.join(this.#dir, INDEX_FILE), arrays);
  }

  #flush(layer) {
    const bytes = layer.page.pbf.finish();
    writeFileSync(this.#file, bytes);
    layer.pages.push({ box: layer.page.box, start: this.#position, size: bytes.length });
    this.#position += bytes.length;
    layer.page = newPage();
  }
}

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

const newPage = () => ({
  pbf: new PbfWriter(new Uint8Array(PAGE_BYTES * 2)),
  box: [Infinity, Infinity, -Infinity, -Infinity],
});

function extendBox(box, line) {
  for (let i = 0; i < line.length; i += 2) {
    box[0] = Math.min(box[0], line[i]);
    box[1] = Math.min(box[1], line[i + 1]);
    box[2] = Math.max(box[2], line[i]);
    box[3] = Math.max(box[3], line[i + 1]);
  }
}

function writeFeature({ kind = 0, lines, name, weight }, pbf) {
  pbf.writeVarintField(FEATURE.kind, kind);
  for (const line of lines) {
    const steps = line.map((value, i) => (i < 2 ? value : value - line[i - 2]));
    pbf.writePackedSVarint(FEATURE.line, steps);
  }
  if (name) pbf.writeStringField(FEATURE.name, name);
  if (weight) pbf.writeVarintField(FEATURE.weight, weight);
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
