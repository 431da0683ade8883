import { closeSync } from 'node:fs';
import { LRUCache } from 'lru-cache';
import { Tinypool } from 'tinypool';
import { Refusal } from '../lib/refusal.js';
import { openPages } from './feature-pages.js';
import { MAX_ZOOM } from './grid.js';

/** About ten phone screens. Anyone further back in the queue would have scrolled on by then. */
export const MAX_WAITING_TILES = 128;
/** Overview tiles are slow to draw and the same for everyone. Apps cache their own closer ones. */
const MAX_CACHED_ZOOM = 8;
const CACHE_BYTES = 2 * 1024 * 1024;

/** Draws a built map's tiles on one worker thread, which starts when the first is asked for. */
export async function openTiles(dir) {
  const pages = await openPages(dir);
  const drawn = new LRUCache({ maxSize: CACHE_BYTES, sizeCalculation: (png) => png.length });
  const waiting = new Map();
  let pool = null;
  let closing = null;

  async function drawInWorker(key, tile) {
    pool ??= startPool(pages);
    try {
      const bytes = await pool.run(tile);
      const png = Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length);
      if (tile.z <= MAX_CACHED_ZOOM) drawn.set(key, png);
      return png;
    } finally {
      waiting.delete(key);
    }
  }

  async function close() {
    await Promise.allSettled(waiting.values());
    await pool?.destroy();
    closeSync(pages.file);
  }

  return {
    maxZoom: MAX_ZOOM,

    /** A 512 px PNG. */
    async draw(z, x, y) {
      if (!isTile(z, x, y)) throw new Refusal('not_found', 'There is no such tile.');
      const key = `${z}/${x}/${y}`;
      const known = drawn.get(key) ?? waiting.get(key);
      if (known) return known;
      if (closing || waiting.size >= MAX_WAITING_TILES) {
        throw new Refusal('unavailable', 'The map is busy. Try again in a moment.');
      }
      waiting.set(key, drawInWorker(key, { z, x, y }));
      return waiting.get(key);
    },

    close: () => (closing ??= close()),
  };
}

const isBelow = (limit, value) => Number.isInteger(value) && value >= 0 && value < limit;
const isTile = (z, x, y) => isBelow(MAX_ZOOM + 1, z) && isBelow(2 ** z, x) && isBelow(2 ** z, y);

function startPool(pages) {
  return new Tinypool({
    filename: new URL('tile-worker.js', import.meta.url).href,
    name: 'draw',
    minThreads: 1,
    maxThreads: 1,
    workerData: pages,
    // The rest keeps the thread small. The canvas frees its memory only on a turn of the event loop,
    // which never comes while the thread waits on atomics, and only after a collection.
    useAtomics: false,
    resourceLimits: { maxYoungGenerationSizeMb: 2, maxOldGenerationSizeMb: 256 },
    env: { DISABLE_SYSTEM_FONTS_LOAD: '1' },
  });
}
