import { LIMITS } from '@taxi-request/common';
import { airportPlace } from '../terminals.js';
import { createPostcodeLookup } from '../postcodes.js';
import { provinceOf } from '../regions.js';
import { Bias } from './bias.js';
import { findHits } from './find-hits.js';
import { createFinder } from './finder.js';
import { Hits } from './hits.js';
import { isKindOfPlace } from './kinds.js';
import { parseCoordinates, parseQuery } from './parse-query.js';
import { prepareRecords } from './reference-places.js';

const DEFAULT_LIMIT = 8;

// Some hits turn out to read the same as a better one, and are dropped.
const SPARE_HITS = 4;

/** Gives `search(text, { records, near, language, limit })`: places, best first. */
export function createSearch(mapIndex, { describe, reverse, municipalities }) {
  const findOnMap = createFinder(mapIndex);
  const placeOfPostcode = createPostcodeLookup(mapIndex, municipalities);
  const preparedRecords = new WeakMap();

  return (typed, { records, near, language, limit = DEFAULT_LIMIT }) => {
    const text = typed.slice(0, LIMITS.queryLength);
    const point = parseCoordinates(text);
    if (point) return municipalities.at(point) ? [reverse(point, { records, language })] : [];

    if (!preparedRecords.has(records)) {
      preparedRecords.set(records, prepareRecords(records, { mapIndex, municipalities }));
    }
    const { areaBonuses, hiddenPlaces, findAirports, airportOf } = preparedRecords.get(records);
    const { parts, postcode } = parseQuery(text);
    const postalArea = postcode ? placeOfPostcode(postcode, language) : null;
    const province = postcode ? provinceOf(postcode) : 0;
    const bias = new Bias({
      areaBonuses,
      near: postalArea ?? near,
      province,
      isKindOnly: isKindOfPlace(parts.flat()),
    });
    const hits = new Hits(
      limit + SPARE_HITS,
      ({ index, place }) => index === mapIndex && hiddenPlaces.has(place),
    );
    const context = { finders: [findAirports, findOnMap], mapIndex, bias, hits };
    findHits(parts, context);
    // Of an address that the map lacks, the postcode or the town is still a start.
    if (hits.list.length === 0 && postalArea) return [postalArea];
    if (hits.list.length === 0 && parts.length > 1) findHits(parts.slice(-1), context);

    const results = new Map();
    for (const { index, place, house } of hits.list) {
      const result =
        index === mapIndex
          ? describe(place, { language, house })
          : airportPlace(airportOf(place), language);
      const appearance = [result.kind, result.label, result.address].join('\n');
      if (!results.has(appearance)) results.set(appearance, result);
      if (results.size === limit) break;
    }
    return [...results.values()];
  };
}
