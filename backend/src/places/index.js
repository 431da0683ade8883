import { join } from 'node:path';
import { readArrayFile } from '../lib/array-file.js';
import { createDescriber, PLACES_FILE } from './place-table.js';
import { createReverse } from './reverse.js';
import { createSearch } from './search/search.js';

export { airportAt, airportPlace } from './airports.js';

/** Opens a built place index. `search` and `reverse` are synchronous. */
export async function openPlaces(dir, { municipalities }) {
  const { arrays: index } = await readArrayFile(join(dir, PLACES_FILE));
  const describe = createDescriber(index, municipalities);
  const reverse = createReverse(index, { describe, municipalities });
  return {
    search: createSearch(index, { describe, reverse, municipalities }),
    reverse,
  };
}
