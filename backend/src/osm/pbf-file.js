import { closeSync, fstatSync, openSync, readSync } from 'node:fs';
import { inflateSync } from 'node:zlib';
import { PbfReader } from 'pbf';
import { Refusal } from '../lib/refusal.js';
import {
  BLOB,
  BLOB_HEADER,
  FEATURES,
  HEADER_BLOCK,
  LENGTH_PREFIX_BYTES,
  MAX_BLOB_BYTES,
  MAX_BLOB_HEADER_BYTES,
  OTHER_COMPRESSIONS,
} from './pbf-format.js';

const NOT_PBF = 'is not an OSM PBF file (.osm.pbf)';
const INFLATE_CHUNK_BYTES = 256 * 1024;

/**
 * The outer layer of an OSM PBF file: a run of compressed blocks. Opening it checks the header and
 * finds every block, so a foreign or truncated file is refused before any work is done.
 */
export class PbfFile {
  #descriptor;
  /** `{ start, size }` of each data block. */
  blocks = [];

  constructor(path) {
    this.path = path;
    this.#descriptor = openSync(path, 'r');
    try {
      this.size = fstatSync(this.#descriptor).size;
      this.#findBlocks();
    } catch (error) {
      this.close();
      throw error;
    }
  }

  /** Unpacks a block and returns `decode(bytes)`. Whatever fails in there is the file's fault. */
  read({ start, size }, decode) {
    const blob = this.#bytesAt(start, size);
    try {
      return decode(this.#unpack(blob));
    } catch (error) {
      throw error instanceof Refusal ? error : this.#damage(start, error.message);
    }
  }

  close() {
    closeSync(this.#descriptor);
  }

  #findBlocks() {
    const header = this.size > LENGTH_PREFIX_BYTES ? this.#blockAt(0) : null;
    if (header?.type !== 'OSMHeader') throw this.#refusal(NOT_PBF);

    for (let position = 0; position < this.size;) {
      const block = this.#blockAt(position);
      if (!block) throw this.#damage(position, 'no block starts there');
      if (block.size > MAX_BLOB_BYTES) throw this.#damage(position, 'a block is over 32 MiB');
      position = block.start + block.size;
      if (position > this.size) throw this.#truncation();
      // The format asks readers to pass over block types that they do not know.
      if (block.type === 'OSMHeader') this.#checkFeatures(block);
      else if (block.type === 'OSMData') this.blocks.push(block);
    }
  }

  /** `{ type, start, size }`, or null when the bytes there are not a block's header. */
  #blockAt(position) {
    const headerSize = this.#bytesAt(position, LENGTH_PREFIX_BYTES).readUInt32BE();
    if (headerSize > MAX_BLOB_HEADER_BYTES) return null;
    const headerStart = position + LENGTH_PREFIX_BYTES;
    const header = new PbfReader(this.#bytesAt(headerStart, headerSize));
    const block = { type: null, start: headerStart + headerSize, size: 0 };
    try {
      header.readFields((field) => {
        if (field === BLOB_HEADER.type) block.type = header.readString();
        else if (field === BLOB_HEADER.dataSize) block.size = header.readVarint();
      });
    } catch {
      return null;
    }
    return block.type && block.size > 0 ? block : null;
  }

  #checkFeatures(headerBlock) {
    const required = this.read(headerBlock, (bytes) =>
      new PbfReader(bytes).readFields((field, features, pbf) => {
        if (field === HEADER_BLOCK.requiredFeature) features.push(pbf.readString());
      }, []),
    );
    const unknown = required.find((feature) => !FEATURES.includes(feature));
    if (unknown === undefined) return;
    const quoted = JSON.stringify(unknown.slice(0, 60));
    throw this.#refusal(`needs the PBF feature ${quoted}. Use a plain extract, without history`);
  }

  #unpack(blob) {
    const pbf = new PbfReader(blob);
    for (let field; (field = pbf.nextField());) {
      if (field === BLOB.raw) return pbf.readBytes();
      if (field === BLOB.zlib) {
        const limits = { maxOutputLength: MAX_BLOB_BYTES, chunkSize: INFLATE_CHUNK_BYTES };
        return inflateSync(pbf.readBytes(), limits);
      }
      if (field in OTHER_COMPRESSIONS) {
        throw this.#refusal(
          `is compressed with ${OTHER_COMPRESSIONS[field]}, and only zlib is read. ` +
            'Convert it with "osmium cat IN.osm.pbf -o OUT.osm.pbf"',
        );
      }
    }
    throw new Error('a block holds no data');
  }

  #bytesAt(position, length) {
    const bytes = Buffer.allocUnsafe(length);
    if (readSync(this.#descriptor, bytes, 0, length, position) < length) throw this.#truncation();
    return bytes;
  }

  #truncation() {
    return this.#refusal('is truncated: it ends in the middle of a block. Download it again');
  }

  #damage(position, reason) {
    return this.#refusal(`is damaged at byte ${position} (${reason}). Download it again`);
  }

  #refusal(problem) {
    return new Refusal('bad_extract', `${this.path} ${problem}.`);
  }
}
