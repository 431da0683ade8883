import { closeSync, openSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import Flatbush from 'flatbush';
import { PbfWriter } from 'pbf';
import { writeArrayFile } from '../../lib/array-file.js';
import { FEATURE, INDEX_FILE, PAGES_FILE } from '../pages.js';

const PAGE_BYTES = 2048;
const PAGE = { feature: 1 };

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
