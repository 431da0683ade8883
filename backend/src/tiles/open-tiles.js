import { once } from 'node:events';
import { closeSync } from 'node:fs';
import { Worker } from 'node:worker_threads';
import { MINUTE_MS } from '@taxi-request/common';
import { LRUCache } from 'lru-cache';
import PQueue from 'p-queue';
import { Refusal } from '../lib/refusal.js';
import { openPages } from './pages.js';

/** About ten phone screens. Anyone further back in the queue would have scrolled on by then. */
export const MAX_WAITING_PER_CLIENT = 128;
const MAX_WAITING = 8 * MAX_WAITING_PER_CLIENT;
/** Overview tiles are few, and the same for everyone. Apps cache their own closer ones. */
const MAX_CACHED_ZOOM = 10;
const CACHE_BYTES = 4 * 2 ** 20;
/** After this, a terminal that the operator has moved or renamed shows. */
const CACHE_MS = 10 * MINUTE_MS;

const busy = () => new Refusal('unavailable', 'The map is busy. Try again in a moment.');

/** Draws a built map's tiles on one worker thread, which starts when the first is asked for. */
export async function openTiles(dir) {
  const pages = await openPages(dir);
  const drawn = new LRUCache({
    maxSize: CACHE_BYTES,
    sizeCalculation: (png) => png.length,
    ttl: CACHE_MS,
  });
  const queue = new PQueue({ concurrency: 1 });
  const waitingOf = new Map();
  let worker, closing;

  async function drawInWorker(key, tile) {
    worker ??= startWorker(pages).on('error', () => (worker = undefined));
    worker.postMessage(tile);
    const [bytes] = await once(worker, 'message');
    const png = Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length);
    if (tile.z <= MAX_CACHED_ZOOM) drawn.set(key, png);
    return png;
  }

  function count(client, change) {
    const waiting = (waitingOf.get(client) ?? 0) + change;
    if (waiting > 0) waitingOf.set(client, waiting);
    else waitingOf.delete(client);
  }

  async function close() {
    await queue.onIdle();
    await worker?.terminate();
    closeSync(pages.file);
  }

  return {
    /**
     * A 512 px PNG. `terminals` are `{ kind, name, lat, lng }` to label. The fewer tiles a `client` is
     * waiting for, the sooner its turn; one whose `signal` aborts before its turn is not drawn.
     */
    async draw(z, x, y, { terminals = [], client, signal } = {}) {
      const key = `${z}/${x}/${y}`;
      const known = drawn.get(key);
      if (known) return known;
      const waiting = waitingOf.get(client) ?? 0;
      if (closing || waiting >= MAX_WAITING_PER_CLIENT || queue.size >= MAX_WAITING) throw busy();

      // The queue is not given the signal: it would start the next tile while this one is in the worker.
      function drawIfWanted() {
        if (signal?.aborted) throw busy();
        return drawn.get(key) ?? drawInWorker(key, { z, x, y, terminals });
      }
      count(client, 1);
      return queue.add(drawIfWanted, { priority: -waiting }).finally(() => count(client, -1));
    },

    close: () => (closing ??= close()),
  };
}

function startWorker(pages) {
  const worker = new Worker(new URL('tile-worker.js', import.meta.url), {
    workerData: pages,
    // Left alone, the thread would size its heap by the machine's memory.
    resourceLimits: { maxYoungGenerationSizeMb: 12, maxOldGenerationSizeMb: 256 },
    env: { DISABLE_SYSTEM_FONTS_LOAD: '1' },
  });
  worker.unref();
  return worker;
}
