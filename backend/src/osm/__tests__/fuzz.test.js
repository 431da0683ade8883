import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';
import { Worker } from 'node:worker_threads';
import { oneTown } from '../../map/__tests__/drawn-extract.js';
import { newFile } from './pbf-bytes.js';

const runs = Number(process.env.FUZZ_RUNS ?? 3000);
const seed = Number(process.env.FUZZ_SEED ?? 1);
const HANG_MS = 60_000 + runs * 10;
const HEAP_MEGABYTES = 128;

test(
  'a mangled file is read or refused: never a crash, a hang or a swollen heap',
  { timeout: HANG_MS },
  async (t) => {
    const worker = new Worker(new URL('fuzz-worker.js', import.meta.url), {
      workerData: { original: await oneTown('Málaga').write(), scratch: newFile(), seed, runs },
      resourceLimits: { maxOldGenerationSizeMb: HEAP_MEGABYTES },
    });
    t.after(() => worker.terminate());
    const [{ read, refused }] = await once(worker, 'message');
    t.diagnostic(`${read} read, ${refused} refused`);
    assert.equal(read + refused, runs);
    assert.ok(read > runs / 20 && refused > runs / 20, 'both outcomes are exercised');
  },
);
