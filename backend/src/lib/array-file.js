import { closeSync, openSync, writeFileSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { Refusal } from './refusal.js';

// The file is: the length of a JSON header (4 bytes), that header, then each array's bytes in turn.

const TYPES = {
  Int8Array,
  Uint8Array,
  Int16Array,
  Uint16Array,
  Int32Array,
  Uint32Array,
  Float32Array,
  Float64Array,
  BigInt64Array,
  BigUint64Array,
};

const PART_BYTES = 32e6;

const bytesOf = (array) => new Uint8Array(array.buffer, array.byteOffset, array.byteLength);

/** An array of 32-bit integers in the narrowest type that holds its values. */
function narrowed(array) {
  if (!(array instanceof Int32Array || array instanceof Uint32Array)) return array;
  const least = array.reduce((a, b) => Math.min(a, b), 0);
  const most = array.reduce((a, b) => Math.max(a, b), 0);
  const holds = (Type) => Type.of(least)[0] === least && Type.of(most)[0] === most;
  const Type = [Uint8Array, Uint16Array, Int16Array].find(holds);
  return Type ? new Type(array) : array;
}

/** Writes named typed arrays, and any JSON value as `meta`. Integers may come back in a narrower type. */
export function writeArrayFile(path, named, meta = {}) {
  const arrays = Object.values(named).map(narrowed);
  const columns = Object.keys(named).map((name, index) => {
    const type = arrays[index]?.[Symbol.toStringTag];
    if (!(type in TYPES)) throw new TypeError(`"${name}" is not a typed array`);
    return { name, type, length: arrays[index].length };
  });
  const header = Buffer.from(JSON.stringify({ columns, meta }));
  const file = openSync(path, 'w');
  try {
    for (const part of [Uint32Array.of(header.length), header, ...arrays]) {
      writeFileSync(file, bytesOf(part));
    }
  } finally {
    closeSync(file);
  }
}

/** Reads in parts at once: on a large map, most of the time goes on touching new memory. */
async function fill(array, file, position) {
  const bytes = bytesOf(array);
  const readPart = async (from, to) => {
    while (from < to) from += (await file.read(bytes, from, to - from, position + from)).bytesRead;
  };
  const parts = [];
  for (let from = 0; from < bytes.length; from += PART_BYTES) {
    parts.push(readPart(from, Math.min(from + PART_BYTES, bytes.length)));
  }
  await Promise.all(parts);
  return array;
}

/** `{ arrays, meta }`. Each array is read straight into a buffer of its own. */
export async function readArrayFile(path) {
  const file = await open(path);
  const { size } = await file.stat();
  let end = 0;

  async function next(Type, length) {
    const position = end;
    end += length * Type.BYTES_PER_ELEMENT;
    if (end <= size) return fill(new Type(length), file, position);
    throw new Refusal('bad_map', `${path} is incomplete. Rebuild it with "npm run map".`);
  }

  try {
    const [headerLength] = await next(Uint32Array, 1);
    const header = new TextDecoder().decode(await next(Uint8Array, headerLength));
    const { columns, meta } = JSON.parse(header);
    const read = async ({ name, type, length }) => [name, await next(TYPES[type], length)];
    return { arrays: Object.fromEntries(await Promise.all(columns.map(read))), meta };
  } finally {
    await file.close();
  }
}
