import path from 'node:path';
import Flatbush from 'flatbush';
import { writeArrayFile } from '../../lib/array-file.js';
import { ListPacker, Numbering } from '../../lib/lists.js';
import { POLYGON_FILE, Polygons } from '../polygons.js';
import { numberLandmasses } from './landmasses.js';

const INDEX_NODE_SIZE = 8;

const least = (values) => values.reduce((a, b) => Math.min(a, b));
const most = (values) => values.reduce((a, b) => Math.max(a, b));

/** Writes `{ record, rings }` polygons, whose rings are `{ latE7, lngE7 }`. */
export function writePolygons(dir, polygons) {
  const records = new Numbering();
  const [lats, lngs] = [new ListPacker(Int32Array), new ListPacker(Int32Array)];
  const firstRing = [0];
  const boxes = new Flatbush(polygons.length, INDEX_NODE_SIZE, Int32Array);
  for (const { rings } of polygons) {
    for (const ring of rings) {
      lats.add(ring.latE7);
      lngs.add(ring.lngE7);
    }
    firstRing.push(firstRing.at(-1) + rings.length);
    const [{ latE7, lngE7 }] = rings;
    boxes.add(least(lngE7), least(latE7), most(lngE7), most(latE7));
  }
  boxes.finish();

  const [firstPoint, latE7] = lats.toArrays();
  const arrays = {
    latE7,
    lngE7: lngs.values.toArray(),
    firstPoint,
    firstRing: Uint32Array.from(firstRing),
    owner: Uint32Array.from(polygons, ({ record }) => records.numberOf(record)),
    boxes: new Uint8Array(boxes.data),
  };
  const land = numberLandmasses(new Polygons(arrays));
  writeArrayFile(path.join(dir, POLYGON_FILE), { ...arrays, land }, { records: records.values });
}
