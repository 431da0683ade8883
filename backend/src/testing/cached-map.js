import { existsSync } from 'node:fs';
import { mkdir, readdir, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS, MINUTE_MS } from '@taxi-request/common';
import { lock } from 'proper-lockfile';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { FORMAT_VERSION } from '../map/format-version.js';
import { prepareMap } from '../map/prepare-map.js';
import { sampleFingerprint } from '../map/sample/build-sample-map.js';
import { parseSettings } from '../settings.js';

const CACHE_DIR = path.join(PROJECT_ROOT, 'node_modules', '.cache', 'taxi-request-maps');
const AWAIT_OTHER_BUILD = {
  realpath: false,
  stale: MINUTE_MS,
  retries: { forever: true, minTimeout: 250, maxTimeout: 250 },
};

async function removeOldMaps() {
  for (const name of await readdir(CACHE_DIR)) {
    const dir = path.join(CACHE_DIR, name);
    const { mtimeMs } = await stat(dir).catch(() => ({}));
    if (Date.now() - mtimeMs > DAY_MS) await rm(dir, { recursive: true, force: true });
  }
}

/** A `DATA_DIR` with the map of a `MAP_SOURCE`. One test process builds it, and the others wait for that. */
export async function cachedDataDir(mapSource) {
  const name = mapSource === 'sample' ? `sample-${sampleFingerprint()}` : path.basename(mapSource);
  const dataDir = path.join(CACHE_DIR, `${name}-${FORMAT_VERSION}`);
  const isBuilt = () => existsSync(path.join(dataDir, 'map', 'manifest.json'));
  if (isBuilt()) return dataDir;

  await mkdir(CACHE_DIR, { recursive: true });
  await removeOldMaps();
  const unlock = await lock(dataDir, AWAIT_OTHER_BUILD);
  try {
    const settings = parseSettings({ DATA_DIR: dataDir, MAP_SOURCE: mapSource });
    if (!isBuilt()) await prepareMap(settings, { log: () => {}, showProgress: (work) => work() });
  } finally {
    await unlock();
  }
  return dataDir;
}

export const cachedMapDir = async (mapSource) => path.join(await cachedDataDir(mapSource), 'map');
