import { metresBetween } from '@taxi-request/common';
import { isTown } from '../categories.js';
import { crossingPlace } from '../crossings.js';
import { createPostcodeLookup } from '../postcodes.js';
import { provinceOf } from '../regions.js';
import { terminalAt } from '../terminals.js';
import { Bias } from './bias.js';
import { CLOSE_MATCH } from './costs.js';
import { findCrossroads } from './crossroads.js';
import { findHits } from './find-hits.js';
import { createFinder } from './finder.js';
import { Hits } from './hits.js';
import { isKindOfPlace, isTownCentre } from './kinds.js';
import { orderHits } from './order-hits.js';
import { parseQuery } from './parse-query.js';
import { readPastedPosition } from './pasted-position.js';
import { prepareRecords } from './reference-places.js';

const RESULTS = 8;
// Only a link is ever longer.
const MAX_WORDING_LENGTH = 200;

// Some hits turn out to read the same as a better one, and are dropped.
const SPARE_HITS = 4;

/**
 * Gives `search(text, { records, near, language })`: places, best first. With `near`, each has
 * its `distanceMetres`, and says whether it is `reachable` by road if `near` is in Spain.
 * `readPosition` takes the same, and answers as `readPastedPosition` does.
 */
export function createSearch(mapIndex, { describe, reverse, municipalities }) {
  const findOnMap = createFinder(mapIndex);
  const placeOfPostcode = createPostcodeLookup(mapIndex, municipalities);
  const preparedRecords = new WeakMap();

  function referenceOf(records) {
    if (!preparedRecords.has(records)) {
      preparedRecords.set(records, prepareRecords(records, { mapIndex, municipalities }));
    }
    return preparedRecords.get(records);
  }

  /** The towns whose centre a passenger at an airport may mean: its own, and its area's main one. */
  function townsOfAirport(passenger, { airports, areas }) {
    const airport = terminalAt(airports, passenger);
    const area = areas.find(({ id }) => id === airport?.areaId);
    return area ? [airport, area.centre].flatMap((point) => municipalities.at(point) ?? []) : [];
  }

  function searchWords(typed, { records, near: passenger, language }, mostCost = Infinity) {
    const text = typed.slice(0, MAX_WORDING_LENGTH);
    const { areaBonuses, isShown, findTerminals, describeTerminal } = referenceOf(records);
    const { parts, postcode } = parseQuery(text);
    const postalArea = postcode ? placeOfPostcode(postcode, language) : null;
    const province = postcode ? provinceOf(postcode) : 0;

    const biasOf = (someParts, near = postalArea ?? passenger) => {
      const land = near && municipalities.landAt(near);
      const isKindOnly = isKindOfPlace(someParts.flat());
      return new Bias({ areaBonuses, near, land, province, isKindOnly });
    };
    const find = (someParts, { near, isWanted = isShown, count = RESULTS + SPARE_HITS } = {}) => {
      const hits = new Hits(count, isWanted);
      const bias = biasOf(someParts, near);
      findHits(someParts, { findTerminals, findOnMap, mapIndex, bias, hits });
      return hits.list;
    };
    const findName = (name, options) => find(parseQuery(name).parts, options);

    let hits = find(parts);
    hits = hits.concat(findCrossroads(text, hits[0], { mapIndex, find: findName }) ?? []);
    if (passenger && isTownCentre(parts.flat())) {
      const towns = townsOfAirport(passenger, records);
      hits = hits.concat(
        towns.flatMap(({ name }) => findName(name, { count: 1, isWanted: isTown })),
      );
    }
    // Of an address that the map lacks, the postcode or the town is still a start.
    if (hits.length === 0 && postalArea) return [postalArea];
    if (hits.length === 0 && parts.length > 1) hits = find(parts.slice(-1));
    hits = hits.filter(({ cost }) => cost <= mostCost);

    const results = new Map();
    for (const { index, place, house, crossed, point } of orderHits(
      hits,
      parts.flat(),
      biasOf(parts),
    )) {
      let result =
        index === mapIndex
          ? describe(place, { language, house })
          : describeTerminal(place, language);
      if (point) result = crossingPlace(result, describe(crossed, { language }), point);
      const appearance = [result.kind, result.label, result.address].join('\n');
      if (!results.has(appearance)) results.set(appearance, result);
      if (results.size === RESULTS) break;
    }
    return [...results.values()];
  }

  function readPosition(text, options) {
    const { near, ...anywhere } = options;
    const locate = (words) => (/\w/.test(words) ? searchWords(words, anywhere)[0] : near);
    return readPastedPosition(text, { language: options.language, locate });
  }

  function placesOf(text, options) {
    const pasted = readPosition(text, options);
    if (!pasted) return searchWords(text, options);
    if (!pasted.point) return searchWords(pasted.words, options, CLOSE_MATCH);
    return municipalities.at(pasted.point) ? [reverse(pasted.point, options)] : [];
  }

  function search(text, options) {
    const places = placesOf(text, options);
    const { near } = options;
    if (!near) return places;
    const land = municipalities.landAt(near);
    return places.map((place) => ({
      ...place,
      distanceMetres: Math.round(metresBetween(near, place)),
      // The end of a long pier is on no land that the map knows.
      ...(land && { reachable: (municipalities.landAt(place) ?? land) === land }),
    }));
  }

  return { search, readPosition };
}
