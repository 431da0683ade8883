import { openPlaces } from '../places/index.js';
import { Refusal } from '../lib/refusal.js';
import { openRouter } from '../routing/index.js';
import { FORMAT_VERSION } from './format-version.js';
import { readManifest } from './map-store.js';
import { openMunicipalities } from '../municipalities/open-municipalities.js';
import { openTiles } from '../tiles/open-tiles.js';

/** Opens the map in `mapDir`. Every file is read or held open now, so a rebuild cannot disturb it. */
export async function openMap(mapDir) {
  const manifest = await readManifest(mapDir);
  if (manifest?.formatVersion !== FORMAT_VERSION) {
    const problem = manifest ? 'was built by another version' : 'has not been built';
    throw new Refusal('bad_map', `The map in ${mapDir} ${problem}. Run "npm run map".`);
  }

  const { dir, sample, builtAt, sources } = manifest;
  const municipalities = await openMunicipalities(dir);
  const [router, places, tiles] = await Promise.all([
    openRouter(dir, { municipalities }),
    openPlaces(dir, { municipalities }),
    openTiles(dir),
  ]);
  return {
    info: { sample, builtAt, sources },
    router,
    places,
    municipalities,
    tiles,
    close: tiles.close,
  };
}
