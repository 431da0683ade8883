import { join } from 'node:path';
import { readArrayFile, writeArrayFile } from '../lib/array-file.js';

// Each part is a file of its own, so that the builder can write it and let go of it.
const pathOf = (dir, part) => join(dir, `roads-${part}.bin`);

/** Writes an object's typed arrays as they are, and its other fields as JSON. */
export function writeRoadFile(dir, part, fields) {
  const arrays = {};
  const meta = {};
  for (const [name, value] of Object.entries(fields)) {
    (ArrayBuffer.isView(value) ? arrays : meta)[name] = value;
  }
  writeArrayFile(pathOf(dir, part), arrays, meta);
}

export async function readRoadFile(dir, part) {
  const { arrays, meta } = await readArrayFile(pathOf(dir, part));
  return { ...arrays, ...meta };
}
