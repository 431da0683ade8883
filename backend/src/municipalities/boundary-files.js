import { closeSync, openSync, readSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { readArrayFile, writeArrayFile } from '../lib/array-file.js';

// Names and boxes are in memory. The points stay on disk, because a server needs few of Spain's
// 8,000 outlines: for each in turn, its latitudes and then its longitudes.
const INDEX_FILE = 'municipalities.bin';
const POINTS_FILE = 'municipality-points.bin';
const BYTES_PER_POINT = 2 * Int32Array.BYTES_PER_ELEMENT;

const least = (values) => values.reduce((a, b) => Math.min(a, b));
const most = (values) => values.reduce((a, b) => Math.max(a, b));

/** Writes an iterable of `{ record, latE7, lngE7, ringEnds }`, and returns how many there were. */
export function writeBoundaries(dir, boundaries) {
  const [records, boxes, allRingEnds] = [[], [], []];
  const [firstRing, firstPoint] = [[0], [0]];
  const file = openSync(path.join(dir, POINTS_FILE), 'w');
  for (const { record, latE7, lngE7, ringEnds } of boundaries) {
    writeFileSync(file, latE7);
    writeFileSync(file, lngE7);
    records.push(record);
    boxes.push(least(lngE7), least(latE7), most(lngE7), most(latE7));
    for (const end of ringEnds) allRingEnds.push(end);
    firstRing.push(allRingEnds.length);
    firstPoint.push(firstPoint.at(-1) + latE7.length);
  }
  closeSync(file);

  const arrays = {
    boxes: Int32Array.from(boxes),
    ringEnds: Uint32Array.from(allRingEnds),
    firstRing: Uint32Array.from(firstRing),
    firstPoint: Uint32Array.from(firstPoint),
  };
  writeArrayFile(path.join(dir, INDEX_FILE), arrays, { records });
  return records.length;
}

export async function openBoundaries(dir) {
  const { arrays, meta } = await readArrayFile(path.join(dir, INDEX_FILE));
  const { boxes, ringEnds, firstRing, firstPoint } = arrays;
  const file = openSync(path.join(dir, POINTS_FILE), 'r');
  /** `[west, south, east, north]`. */
  const boxOf = (index) => boxes.subarray(index * 4, index * 4 + 4);

  /** `{ latE7, lngE7, ringEnds, south, north }`, read from disk. */
  function shapeOf(index) {
    const count = firstPoint[index + 1] - firstPoint[index];
    const points = new Int32Array(count * 2);
    readSync(file, points, 0, points.byteLength, firstPoint[index] * BYTES_PER_POINT);
    const [, south, , north] = boxOf(index);
    return {
      latE7: points.subarray(0, count),
      lngE7: points.subarray(count),
      ringEnds: ringEnds.subarray(firstRing[index], firstRing[index + 1]),
      south,
      north,
    };
  }

  /** `{ latE7, lngE7 }` of each ring. */
  function ringsOf(index) {
    const shape = shapeOf(index);
    return Array.from(shape.ringEnds, (end, ring) => {
      const start = shape.ringEnds[ring - 1] ?? 0;
      return { latE7: shape.latE7.subarray(start, end), lngE7: shape.lngE7.subarray(start, end) };
    });
  }

  return { records: meta.records, boxOf, shapeOf, ringsOf, close: () => closeSync(file) };
}
