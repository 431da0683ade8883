import { existsSync } from 'node:fs';
import { mkdir, mkdtemp, readdir, rename, rm, stat } from 'node:fs/promises';
import path from 'node:path';
import { DAY_MS } from '@taxi-request/common';
import { fingerprint } from '../lib/fingerprint.js';
import { prepareMap } from '../map/prepare-map.js';
import { PROJECT_ROOT } from '../lib/project-root.js';
import { parseSettings } from '../settings.js';

const CACHE_DIR = path.join(PROJECT_ROOT, 'node_modules', '.cache', 'taxi-request-maps');
const BUILDER = fingerprint(PROJECT_ROOT, [
  'backend/src/lib',
  'backend/src/osm',
  'backend/src/municipalities',
  'backend/src/tiles',
  'backend/src/map',
  'backend/src/routing',
  'backend/src/places',
]);

async function removeOldMaps() {
  for (const name of await readdir(CACHE_DIR)) {
    const dir = path.join(CACHE_DIR, name);
    const { mtimeMs } = await stat(dir).catch(() => ({}));
    if (Date.now() - mtimeMs > DAY_MS) await rm(dir, { recursive: true, force: true });
  }
}

/** A `DATA_DIR` with the map of a `MAP_SOURCE`, shared by all test processes until the builder's code changes. */
export async function cachedDataDir(mapSource) {
  const dataDir = path.join(CACHE_DIR, `${path.basename(mapSource)}-${BUILDER}`);
  if (existsSync(dataDir)) return dataDir;

  await mkdir(CACHE_DIR, { recursive: true });
  await removeOldMaps();
  const draft = await mkdtemp(`${dataDir}-draft-`);
  try {
    const quietly = { log: () => {}, showProgress: (work) => work() };
    await prepareMap(parseSettings({ DATA_DIR: draft, MAP_SOURCE: mapSource }), quietly);
    await rename(draft, dataDir);
  } catch (error) {
    await rm(draft, { recursive: true, force: true });
    const builtByAnotherProcess = existsSync(dataDir);
    if (!builtByAnotherProcess) throw error;
  }
  return dataDir;
}

export const cachedMapDir = async (mapSource) => path.join(await cachedDataDir(mapSource), 'map');
