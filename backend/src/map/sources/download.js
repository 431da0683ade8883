import { createHash } from 'node:crypto';
import { createReadStream, createWriteStream, existsSync } from 'node:fs';
import { mkdir, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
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
export async function downloadRegions(
  regions,
  { baseUrl, dir, onProgress = () => {}, patienceMs = PATIENCE_MS },
) {
  const arrivals = [];
  for (const region of regions) {
    const url = `${baseUrl.replace(/\/+$/, '')}/${REGION_FOLDERS.get(region)}/${region}-latest.osm.pbf`;
    const file = regionFile(dir, region);
    const draft = `${file}.part`;
    try {
      const checksum = await fetchChecksum(`${url}.md5`, patienceMs.checksum);
      if (await hasChecksum(file, checksum)) continue;
      if (!(await hasChecksum(draft, checksum))) {
        const report = (progress) => onProgress({ step: `Downloading ${region}`, ...progress });
        await fetchFile(url, draft, { patienceMs: patienceMs.extract, report });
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

async function request(url, signal) {
  const response = await fetch(url, { signal });
  if (response.ok) return response;
  await response.body?.cancel();
  throw new Error(`the server answered ${response.status}`);
}

async function fetchChecksum(url, patienceMs) {
  const response = await request(url, AbortSignal.timeout(patienceMs));
  const checksum = /^[0-9a-f]{32}\b/i.exec(await response.text())?.[0];
  if (!checksum) throw new Error('the server gave no MD5 checksum for it');
  return checksum.toLowerCase();
}

async function fetchFile(url, file, { patienceMs, report }) {
  const stalled = new AbortController();
  const timer = setTimeout(
    () => stalled.abort(new Error('the server stopped sending')),
    patienceMs,
  );
  try {
    const response = await request(url, stalled.signal);
    const total = Number(response.headers.get('content-length'));
    async function* counted() {
      let bytes = 0;
      for await (const chunk of response.body) {
        timer.refresh();
        bytes += chunk.length;
        report({ done: bytes, total });
        yield chunk;
      }
    }
    await mkdir(path.dirname(file), { recursive: true });
    await pipeline(counted, createWriteStream(file, { flush: true }));
  } finally {
    clearTimeout(timer);
  }
}

async function hasChecksum(file, checksum) {
  if (!existsSync(file)) return false;
  const hash = createHash('md5');
  for await (const chunk of createReadStream(file)) hash.update(chunk);
  return hash.digest('hex') === checksum;
}
