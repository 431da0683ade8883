import { Refusal } from '../lib/refusal.js';
import { openMunicipalities } from '../municipalities/open-municipalities.js';
import { openPlaces } from '../places/index.js';
import { createTowns } from '../reference/towns.js';
import { openRouter } from '../routing/index.js';
import { openTiles } from '../tiles/open-tiles.js';
import { FORMAT_VERSION } from './format-version.js';
import { findDamagedFile, readManifest } from './map-store.js';

/** `{ manifest, problem }`: what is in `mapDir`, and why it cannot be opened, if so. */
export async function inspectMap(mapDir) {
  const manifest = await readManifest(mapDir);
  const unfit = (reason) => ({ manifest, problem: `The map in ${mapDir} ${reason}.` });
  if (!manifest) return unfit('has not been built');
  if (manifest.formatVersion !== FORMAT_VERSION) return unfit('was built by another version');
  const damaged = await findDamagedFile(manifest);
  return damaged ? unfit(`has a missing or damaged file, ${damaged}`) : { manifest };
}

/** Opens the map in `mapDir`, or refuses one that is missing, outdated or damaged. */
export async function openMap(mapDir) {
  const { manifest, problem } = await inspectMap(mapDir);
  if (problem) throw new Refusal('bad_map', `${problem} Run "npm run map".`);
  return openBuild(manifest);
}

/** Opens an inspected map. Every file is read or held open now, so a rebuild cannot disturb it. */
export async function openBuild({ dir, sample, builtAt, sources }) {
  const municipalities = await openMunicipalities(dir);
  const [router, places, tiles] = await Promise.all([
    openRouter(dir, { municipalities }),
    openPlaces(dir, { municipalities }),
    openTiles(dir),
  ]);
  const info = { sample, builtAt, sources };
  return { info, router, places, municipalities, tiles, close: tiles.close };
}

/** Only the towns (see reference/towns.js) of the map that is built, if one is. */
export async function openTowns({ mapDir }) {
  const { manifest, problem } = await inspectMap(mapDir);
  return createTowns(problem ? null : await openMunicipalities(manifest.dir));
}
