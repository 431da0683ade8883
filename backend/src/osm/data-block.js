import { PbfReader } from 'pbf';
import {
  BLOCK,
  DENSE_NODES,
  E7,
  ELEMENT,
  GROUP,
  MEMBER_TYPES,
  NANODEGREES_PER_E7,
  NODE,
  RELATION,
  STRINGS,
  WAY,
} from './pbf-format.js';

// OSM allows a way 2,000 nodes and a relation 32,000 members, which take far less than this.
const MAX_ELEMENT_BYTES = 4 * 1024 * 1024;
const KIND_OF_FIELD = {
  [GROUP.node]: 'nodes',
  [GROUP.denseNodes]: 'nodes',
  [GROUP.way]: 'ways',
  [GROUP.relation]: 'relations',
};

/** One unpacked block of OSM elements. Nothing is decoded until it is asked for, strings included. */
export class DataBlock {
  #pbf;
  #stringReader;
  #stringStarts = [];
  #strings;
  #groups = [];
  #granularity = NANODEGREES_PER_E7;
  #latOffset = 0;
  #lngOffset = 0;

  constructor(bytes) {
    const pbf = (this.#pbf = new PbfReader(bytes));
    this.#stringReader = new PbfReader(bytes);
    pbf.readFields((field) => {
      if (field === BLOCK.strings) this.#findStrings();
      else if (field === BLOCK.group) this.#findGroup();
      else if (field === BLOCK.granularity) this.#granularity = pbf.readVarint(true);
      else if (field === BLOCK.latOffset) this.#latOffset = pbf.readVarint(true);
      else if (field === BLOCK.lngOffset) this.#lngOffset = pbf.readVarint(true);
    });
    this.#strings = new Array(this.#stringStarts.length);
  }

  /** Which of 'nodes', 'ways' and 'relations' the block holds. */
  get kinds() {
    return new Set(this.#groups.map(({ kind }) => kind));
  }

  relations() {
    const relations = [];
    this.#eachMessage('relations', (field, end) => {
      if (field === GROUP.relation) relations.push(this.#readRelation(end));
    });
    return relations;
  }

  ways() {
    const ways = [];
    this.#eachMessage('ways', (field, end) => {
      if (field === GROUP.way) ways.push(this.#readWay(end));
    });
    return ways;
  }

  /** Every node's position as columns `{ ids, latE7, lngE7 }`, and objects only for the `tagged`. */
  nodes() {
    const nodes = { ids: [], latE7: [], lngE7: [], tagged: [] };
    this.#eachMessage('nodes', (field, end) => {
      if (field === GROUP.denseNodes) this.#readDenseNodes(end, nodes);
      else if (field === GROUP.node) this.#readNode(end, nodes);
    });
    return nodes;
  }

  #findStrings() {
    const pbf = this.#pbf;
    const end = this.#messageEnd();
    for (let field; (field = pbf.nextField(end));) {
      if (field === STRINGS.entry) this.#stringStarts.push(pbf.pos);
    }
  }

  // A group holds one kind of element only, so its first field tells which.
  #findGroup() {
    const pbf = this.#pbf;
    const end = this.#messageEnd();
    const start = pbf.pos;
    const kind = start < end && KIND_OF_FIELD[pbf.readVarint() >>> 3];
    if (kind) this.#groups.push({ kind, start, end });
    pbf.pos = end;
  }

  #eachMessage(kind, read) {
    for (const group of this.#groups) {
      if (group.kind !== kind) continue;
      const pbf = (this.#pbf = new PbfReader(this.#pbf.buf));
      pbf.pos = group.start;
      for (let field; (field = pbf.nextField(group.end));) {
        if (!(field in KIND_OF_FIELD)) continue;
        const end = this.#messageEnd();
        if (field !== GROUP.denseNodes && end - pbf.pos > MAX_ELEMENT_BYTES) {
          throw new Error('an element is over 4 MiB');
        }
        read(field, end);
        if (pbf.pos > end) throw new Error('a field runs past the end of its element');
        pbf.pos = end;
      }
    }
  }

  #readRelation(end) {
    const pbf = this.#pbf;
    const [keys, values, roles, refs, types] = [[], [], [], [], []];
    let id = 0;
    for (let field; (field = pbf.nextField(end));) {
      if (field === ELEMENT.id) id = pbf.readVarint(true);
      else if (field === ELEMENT.keys) pbf.readPackedVarint(keys);
      else if (field === ELEMENT.values) pbf.readPackedVarint(values);
      else if (field === RELATION.roles) pbf.readPackedVarint(roles);
      else if (field === RELATION.refs) this.#readDeltas(refs);
      else if (field === RELATION.types) pbf.readPackedVarint(types);
    }
    const members = refs.map((ref, i) => {
      const type = MEMBER_TYPES[types[i]];
      if (!type) throw new Error('a relation member has no type');
      return { type, ref, role: this.#string(roles[i]) };
    });
    return { id, tags: this.#tags(keys, values), members };
  }

  #readWay(end) {
    const pbf = this.#pbf;
    const [keys, values, refs] = [[], [], []];
    let id = 0;
    for (let field; (field = pbf.nextField(end));) {
      if (field === ELEMENT.id) id = pbf.readVarint(true);
      else if (field === ELEMENT.keys) pbf.readPackedVarint(keys);
      else if (field === ELEMENT.values) pbf.readPackedVarint(values);
      else if (field === WAY.refs) this.#readDeltas(refs);
    }
    return { id, tags: this.#tags(keys, values), refs };
  }

  #readNode(end, nodes) {
    const pbf = this.#pbf;
    const [keys, values] = [[], []];
    let id, lat, lng;
    for (let field; (field = pbf.nextField(end));) {
      if (field === ELEMENT.id) id = pbf.readSVarint();
      else if (field === ELEMENT.keys) pbf.readPackedVarint(keys);
      else if (field === ELEMENT.values) pbf.readPackedVarint(values);
      else if (field === NODE.lat) lat = pbf.readSVarint();
      else if (field === NODE.lng) lng = pbf.readSVarint();
    }
    if (id === undefined) throw new Error('a node has no id');
    this.#addNode(nodes, id, lat, lng, keys.length > 0 ? this.#tags(keys, values) : null);
  }

  #readDenseNodes(end, nodes) {
    const pbf = this.#pbf;
    const [ids, lats, lngs, words] = [[], [], [], []];
    for (let field; (field = pbf.nextField(end));) {
      if (field === DENSE_NODES.ids) this.#readDeltas(ids);
      else if (field === DENSE_NODES.lats) this.#readDeltas(lats);
      else if (field === DENSE_NODES.lngs) this.#readDeltas(lngs);
      else if (field === DENSE_NODES.tags) pbf.readPackedVarint(words);
    }
    // Each node's tags are pairs of string numbers, ended by a 0.
    for (let i = 0, word = 0; i < ids.length; i++, word++) {
      let tags = null;
      for (; word < words.length && words[word] !== 0; word += 2) {
        tags ??= {};
        tags[this.#string(words[word])] = this.#string(words[word + 1]);
      }
      this.#addNode(nodes, ids[i], lats[i], lngs[i], tags);
    }
  }

  #addNode(nodes, id, storedLat, storedLng, tags) {
    const latE7 = Math.round(
      (this.#latOffset + this.#granularity * storedLat) / NANODEGREES_PER_E7,
    );
    const lngE7 = Math.round(
      (this.#lngOffset + this.#granularity * storedLng) / NANODEGREES_PER_E7,
    );
    const isOnEarth = Math.abs(latE7) <= 90 * E7 && Math.abs(lngE7) <= 180 * E7;
    if (!isOnEarth) throw new Error(`node ${id} has no valid position`);
    nodes.ids.push(id);
    nodes.latE7.push(latE7);
    nodes.lngE7.push(lngE7);
    if (tags) nodes.tagged.push({ id, lat: latE7 / E7, lng: lngE7 / E7, tags });
  }

  #readDeltas(list) {
    const pbf = this.#pbf;
    const end = pbf.readPackedEnd();
    let value = list.at(-1) ?? 0;
    while (pbf.pos < end) list.push((value += pbf.readSVarint()));
  }

  #tags(keys, values) {
    const tags = {};
    for (let i = 0; i < keys.length; i++) tags[this.#string(keys[i])] = this.#string(values[i]);
    return tags;
  }

  #string(index) {
    return this.#strings[index] ?? this.#decodeString(index);
  }

  #decodeString(index) {
    if (!(index < this.#stringStarts.length)) throw new Error('a tag or role has no text');
    this.#stringReader.pos = this.#stringStarts[index];
    return (this.#strings[index] = this.#stringReader.readString());
  }

  #messageEnd() {
    const end = this.#pbf.readVarint() + this.#pbf.pos;
    if (end > this.#pbf.length) throw new Error('a field runs past the end of its block');
    return end;
  }
}
