import { join } from 'node:path';
import { readArrayFile } from '../../lib/array-file.js';
import { CATEGORIES } from '../categories.js';
import { PLACES_FILE, positionOf, textsOf } from '../place-table.js';
import { IMPORTANCE_STEPS } from '../word-index/word-index.js';

/**
 * The places of some categories of the index in `dir`, the most important first, each as
 * `{ name, category, lat, lng, importance }`. Importance runs from 0 to 10.
 */
export async function listPlaces(dir, categoryNames) {
  const { arrays: index } = await readArrayFile(join(dir, PLACES_FILE));
  const places = [];
  index.categories.forEach((categoryId, id) => {
    const category = CATEGORIES[categoryId].name;
    if (!categoryNames.includes(category)) return;
    const importance = index.importances[id] / IMPORTANCE_STEPS;
    places.push({ name: textsOf(index, id)[0], category, ...positionOf(index, id), importance });
  });
  return places;
}
