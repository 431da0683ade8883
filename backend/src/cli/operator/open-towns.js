import { openBuiltMunicipalities } from '../../map/open-map.js';
import { createTowns } from '../../reference/towns.js';

/** The towns of the map that is built, if one is. See reference/towns.js. */
export const openTowns = async ({ mapDir }) => createTowns(await openBuiltMunicipalities(mapDir));
