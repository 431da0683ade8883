import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { createTempDir } from '../../testing/temp-dir.js';
import { scanExtracts } from '../scan-extracts.js';
import { encodeMessage, frameBlock } from '../write-pbf.js';

export const newFile = () => path.join(createTempDir(), 'test.osm.pbf');

export function fileOf(...parts) {
  const file = newFile();
  writeFileSync(file, Buffer.concat(parts));
  return file;
}

// Field numbers are spelt out here, from osmformat.proto, so that they check the reader's own.
export const headerBlock = (features = ['OsmSchema-V0.6', 'DenseNodes']) =>
  frameBlock(
    'OSMHeader',
    encodeMessage((pbf) => features.forEach((name) => pbf.writeStringField(4, name))),
  );

/** Everything that a scan shows a collector which wants every way's nodes. */
export async function readAll(...files) {
  const seen = { relations: [], ways: [], nodes: [], order: [] };
  const keep = (kind) => (element, wanted) => {
    seen[kind].push(element);
    if (seen.order.at(-1) !== kind) seen.order.push(kind);
    wanted?.add(element.refs);
  };
  const collector = { relation: keep('relations'), way: keep('ways'), node: keep('nodes') };
  const locations = await scanExtracts(files, [collector]);
  const positionOf = (id) => {
    const index = locations.indexOf(id);
    return index < 0 ? null : [locations.latE7[index] / 1e7, locations.lngE7[index] / 1e7];
  };
  return { ...seen, locations, positionOf };
}
