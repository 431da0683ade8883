import { join } from 'node:path';
import { readArrayFile } from '../lib/array-file.js';
import { openExtents } from './extents.js';
import { createIdentify } from './identify.js';
import { createDescriber, PLACES_FILE } from './place-table.js';
import { createRankFinder } from './ranks.js';
import { createReverse } from './reverse.js';
import { createSearch } from './search/search.js';

export { AIRFIELD_METRES, airportPlace, terminalAt as airportAt, terminalOf } from './terminals.js';

/** Opens a built place index. All that it gives is synchronous. */
export async function openPlaces(dir, { municipalities }) {
  const { arrays: index } = await readArrayFile(join(dir, PLACES_FILE));
  const placesAround = openExtents(index);
  const describe = createDescriber(index, municipalities);
  const reverse = createReverse(index, { placesAround, describe, municipalities });
  return {
    ...createSearch(index, { describe, reverse, municipalities }),
    identify: createIdentify(index, { placesAround, describe, reverse }),
    rankNear: createRankFinder(index, placesAround),
  };
}
