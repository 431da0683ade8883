import { createHash } from 'node:crypto';
import { createReadStream, createWriteStream, existsSync } from 'node:fs';
import { mkdir, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { text } from 'node:stream/consumers';
import { pipeline } from 'node:stream/promises';
import { lock } from 'proper-lockfile';
import { Refusal } from '../../lib/refusal.js';
import { REGION_FOLDERS } from './regions.js';

/** The first, tiny request finds out quickly that there is no network; a big one may pause for longer. */
const PATIENCE_MS = { checksum: 8_000, extract: 60_000 };

export const regionFile = (dir, region) => path.join(dir, `${region}.osm.pbf`);

/**
 * Brings regions' extracts in `dir` up to date from a server laid out like Geofabrik's. They take
 * their real names only when all have passed their checksums, so half a country is never mistaken
 * for the whole; a second try does not fetch again what the first completed.
 */
export async function downloadRegions(regions, options) {
  await mkdir(options.dir, { recursive: true });
  // The retries outlast the lock of a process that was killed.
  const unlock = await lock(options.dir, { retries: 4 }).catch((error) => {
    if (error.code !== 'ELOCKED') throw error;
    throw new Refusal('download_failed', `Another process is downloading into ${options.dir}.`);
  });
  await fetchRegions(regions, options).finally(unlock);
}

async function fetchRegions(
  regions,
  { baseUrl, dir, signal, onProgress = () => {}, patienceMs = PATIENCE_MS },
) {
  const arrivals = [];
  for (const region of regions) {
    const url = `${baseUrl.replace(/\/+$/, '')}/${REGION_FOLDERS.get(region)}/${region}-latest.osm.pbf`;
    const file = regionFile(dir, region);
    const draft = `${file}.part`;
    try {
      const checksum = await fetchChecksum(`${url}.md5`, {
        patienceMs: patienceMs.checksum,
        signal,
      });
      if (await hasChecksum(file, checksum)) continue;
      if (!(await hasChecksum(draft, checksum))) {
        const report = (progress) => onProgress({ step: `Downloading ${region}`, ...progress });
        const chunks = chunksAt(url, { patienceMs: patienceMs.extract, report, signal });
        await pipeline(chunks, createWriteStream(draft, { flush: true }));
        if (!(await hasChecksum(draft, checksum)))
          throw new Error('it does not match its checksum');
      }
      arrivals.push([draft, file]);
    } catch (error) {
      await rm(draft, { force: true });
      const reason = error.cause?.code ?? error.message;
      throw new Refusal('download_failed', `Could not download ${url}: ${reason}.`);
    }
  }
  for (const [draft, file] of arrivals) await rename(draft, file);
}

/** The body at a URL. It fails when the server is silent for `patienceMs`. */
async function* chunksAt(url, { patienceMs, signal, report }) {
  const stalled = new AbortController();
  const giveUp = () => stalled.abort(new Error('timeout, the server stopped sending'));
  const timer = setTimeout(giveUp, patienceMs);
  try {
    const signals = [stalled.signal, signal].filter(Boolean);
    const response = await fetch(url, { signal: AbortSignal.any(signals) });
    if (!response.ok) throw new Error(`the server answered ${response.status}`);
    const total = Number(response.headers.get('content-length'));
    let done = 0;
    for await (const chunk of response.body) {
      timer.refresh();
      report?.({ done: (done += chunk.length), total });
      yield chunk;
    }
  } finally {
    clearTimeout(timer);
    stalled.abort();
  }
}

async function fetchChecksum(url, options) {
  const checksum = /^[0-9a-f]{32}\b/i.exec(await text(chunksAt(url, options)))?.[0];
  if (!checksum) throw new Error('the server gave no MD5 checksum for it');
  return checksum.toLowerCase();
}

async function hasChecksum(file, checksum) {
  if (!existsSync(file)) return false;
  const hash = createHash('md5');
  for await (const chunk of createReadStream(file)) hash.update(chunk);
  return hash.digest('hex') === checksum;
}
