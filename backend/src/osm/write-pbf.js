import { createWriteStream } from 'node:fs';
import { pipeline } from 'node:stream/promises';
import { deflateSync } from 'node:zlib';
import { PbfWriter } from 'pbf';
import {
  BLOB,
  BLOB_HEADER,
  BLOCK,
  DENSE_NODES,
  E7,
  ELEMENT,
  FEATURES,
  GROUP,
  HEADER_BLOCK,
  LENGTH_PREFIX_BYTES,
  MEMBER_TYPES,
  RELATION,
  STRINGS,
  WAY,
} from './pbf-format.js';

const ELEMENTS_PER_BLOCK = 8000;

/**
 * Writes an OSM PBF file from iterables of `{ id, lat, lng, tags? }`, `{ id, refs, tags? }` and
 * `{ id, members: [{ type, ref, role }], tags? }`. They are read once, in that order, a block at a time.
 */
export async function writePbf(path, { nodes = [], ways = [], relations = [] }) {
  function* blocks() {
    yield frameBlock('OSMHeader', encodeMessage(writeHeader));
    yield* dataBlocks(nodes, writeDenseNodes);
    yield* dataBlocks(ways, writeWays);
    yield* dataBlocks(relations, writeRelations);
  }
  await pipeline(blocks, createWriteStream(path));
}

/** The bytes of the protobuf message that `write(pbf)` writes. */
export function encodeMessage(write) {
  const pbf = new PbfWriter();
  write(pbf);
  return pbf.finish();
}

/** A block as it lies in the file: compressed, behind its header. */
export function frameBlock(type, bytes) {
  const blob = encodeMessage((pbf) => {
    pbf.writeVarintField(BLOB.rawSize, bytes.length);
    pbf.writeBytesField(BLOB.zlib, deflateSync(bytes));
  });
  return frameBlob(type, blob);
}

export function frameBlob(type, blob) {
  const header = encodeMessage((pbf) => {
    pbf.writeStringField(BLOB_HEADER.type, type);
    pbf.writeVarintField(BLOB_HEADER.dataSize, blob.length);
  });
  const prefix = Buffer.alloc(LENGTH_PREFIX_BYTES);
  prefix.writeUInt32BE(header.length);
  return Buffer.concat([prefix, header, blob]);
}

function writeHeader(pbf) {
  for (const feature of FEATURES) pbf.writeStringField(HEADER_BLOCK.requiredFeature, feature);
  pbf.writeStringField(HEADER_BLOCK.writingProgram, 'taxi-request');
}

function* dataBlocks(elements, writeGroup) {
  let batch = [];
  for (const element of elements) {
    if (batch.push(element) < ELEMENTS_PER_BLOCK) continue;
    yield dataBlock(batch, writeGroup);
    batch = [];
  }
  if (batch.length > 0) yield dataBlock(batch, writeGroup);
}

function dataBlock(elements, writeGroup) {
  // String 0 is reserved as the separator, so even an empty text gets a number of its own.
  const numbers = new Map();
  const numberOf = (text) => numbers.get(text) ?? numbers.set(text, numbers.size + 1).size;
  const group = encodeMessage((pbf) => writeGroup(pbf, elements, numberOf));
  const block = encodeMessage((pbf) => {
    pbf.writeMessage(BLOCK.strings, () => {
      for (const text of ['', ...numbers.keys()]) pbf.writeStringField(STRINGS.entry, text);
    });
    pbf.writeBytesField(BLOCK.group, group);
  });
  return frameBlock('OSMData', block);
}

function writeDenseNodes(pbf, nodes, numberOf) {
  const words = [];
  for (const { tags } of nodes) {
    for (const key in tags) words.push(numberOf(key), numberOf(tags[key]));
    words.push(0);
  }
  pbf.writeMessage(GROUP.denseNodes, () => {
    pbf.writePackedSVarint(DENSE_NODES.ids, deltas(nodes.map(({ id }) => id)));
    pbf.writePackedSVarint(DENSE_NODES.lats, deltas(nodes.map(({ lat }) => Math.round(lat * E7))));
    pbf.writePackedSVarint(DENSE_NODES.lngs, deltas(nodes.map(({ lng }) => Math.round(lng * E7))));
    pbf.writePackedVarint(DENSE_NODES.tags, words);
  });
}

function writeWays(pbf, ways, numberOf) {
  for (const way of ways) {
    pbf.writeMessage(GROUP.way, () => {
      writeIdAndTags(pbf, way, numberOf);
      pbf.writePackedSVarint(WAY.refs, deltas(way.refs));
    });
  }
}

function writeRelations(pbf, relations, numberOf) {
  for (const relation of relations) {
    const roles = relation.members.map(({ role = '' }) => numberOf(role));
    const types = relation.members.map(({ type }) => MEMBER_TYPES.indexOf(type));
    pbf.writeMessage(GROUP.relation, () => {
      writeIdAndTags(pbf, relation, numberOf);
      pbf.writePackedVarint(RELATION.roles, roles);
      pbf.writePackedSVarint(RELATION.refs, deltas(relation.members.map(({ ref }) => ref)));
      pbf.writePackedVarint(RELATION.types, types);
    });
  }
}

function writeIdAndTags(pbf, { id, tags = {} }, numberOf) {
  pbf.writeVarintField(ELEMENT.id, id);
  pbf.writePackedVarint(ELEMENT.keys, Object.keys(tags).map(numberOf));
  pbf.writePackedVarint(ELEMENT.values, Object.values(tags).map(numberOf));
}

const deltas = (values) => values.map((value, i) => (i === 0 ? value : value - values[i - 1]));
