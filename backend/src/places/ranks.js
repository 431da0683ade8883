import { metresBetween } from '@taxi-request/common';
import { CATEGORY } from './categories.js';
import { positionOf } from './place-table.js';

/** Gives `rankNear(point, metres)`: the `{ lat, lng }` of the nearest taxi rank that close, or undefined. */
export const createRankFinder = (index, placesAround) => (point, metres) =>
  placesAround(point, metres)
    .filter((id) => index.categories[id] === CATEGORY.rank.id)
    .map((id) => positionOf(index, id))
    .filter((rank) => metresBetween(rank, point) <= metres)
    .sort((a, b) => metresBetween(a, point) - metresBetween(b, point))[0];
