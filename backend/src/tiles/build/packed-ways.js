import { PbfReader, PbfWriter } from 'pbf';
import { GrowableArray } from '../../lib/growable-array.js';

/** Holds `{ kind, minZoom, name, refs }` for millions of ways, at about three bytes a node. */
export class PackedWays {
  #writer = new PbfWriter();
  #reader = null;
  #starts = new GrowableArray(Uint32Array);

  get count() {
    return this.#starts.length;
  }

  add({ kind, minZoom, name, refs }) {
    const pbf = this.#writer;
    this.#starts.push(pbf.pos);
    pbf.writeVarint(refs.length);
    refs.forEach((id, i) => pbf.writeSVarint(i === 0 ? id : id - refs[i - 1]));
    pbf.writeVarint(kind);
    pbf.writeVarint(minZoom);
    pbf.writeString(name);
  }

  /** Only once every way has been added. */
  get(index) {
    const pbf = (this.#reader ??= new PbfReader(this.#writer.finish()));
    pbf.pos = this.#starts.get(index);
    const refs = [];
    for (let left = pbf.readVarint(), id = 0; left > 0; left--)
      refs.push((id += pbf.readSVarint()));
    return { refs, kind: pbf.readVarint(), minZoom: pbf.readVarint(), name: pbf.readString() };
  }
}
