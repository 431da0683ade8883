import { join } from 'node:path';
import { readArrayFile } from '../../../lib/array-file.js';
import { formatMunicipalityCode } from '../../municipality-code.js';
import { createDescriber, PLACES_FILE } from '../../place-table.js';
import { forEachHouse } from '../../street-geometry.js';

/** Every place of the index in `dir`, as search shows it, with its `municipality`, `labelIn(language)` and `houses()`. */
export async function listMapPlaces(dir, municipalities) {
  const { arrays: index } = await readArrayFile(join(dir, PLACES_FILE));
  const describe = createDescriber(index, municipalities);
  const housesOf = (id) => {
    const houses = [];
    forEachHouse(index, id, (code, lat, lng) =>
      houses.push(describe(id, { house: { code, lat, lng } })),
    );
    return houses;
  };
  return Array.from(index.municipalities, (code, id) => ({
    ...describe(id, {}),
    municipality: formatMunicipalityCode(code),
    labelIn: (language) => describe(id, { language }).label,
    houses: () => housesOf(id),
  }));
}
