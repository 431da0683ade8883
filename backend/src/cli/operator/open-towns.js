import { readManifest } from '../../map/map-store.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { createTowns } from '../../reference/towns.js';

/** The towns of the map that is built, if one is. See reference/towns.js. */
export async function openTowns({ mapDir }) {
  const manifest = await readManifest(mapDir);
  return createTowns(manifest && (await openMunicipalities(manifest.dir)));
}
