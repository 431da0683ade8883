import { metresBetween } from '@taxi-request/common';
import { findHouse } from './houses.js';
import { placeIdOf } from './place-table.js';
import { terminalPlaceAt } from './terminals.js';
import { houseCodesIn } from './text/house-number.js';

// A saved place may come from an older map, or have had its position rounded.
const SAME_SPOT_METRES = 50;
const PLACE_ID = /^(osm:\w+\/\d+)(?::(.+))?$/;

/**
 * Gives `identify({ lat, lng, placeId }, { records, language })`: what a position is, whatever a
 * client calls it. That is the terminal there, or the place of that id if it lies there, or else
 * whatever names a pin there. The position is never moved.
 */
export function createIdentify(index, { placesAround, describe, reverse }) {
  function claimedPlace(point, placeId, language) {
    const [, wanted, number = ''] = placeId?.match(PLACE_ID) ?? [];
    if (!wanted) return undefined;
    const [code] = houseCodesIn(number);
    return placesAround(point, SAME_SPOT_METRES)
      .filter((id) => placeIdOf(index, id) === wanted)
      .map((id) => describe(id, { language, house: code && findHouse(index, id, code) }))
      .find((place) => metresBetween(place, point) <= SAME_SPOT_METRES);
  }

  return ({ lat, lng, placeId }, { records, language }) => {
    const point = { lat, lng };
    const place =
      terminalPlaceAt(records, point, language) ?? claimedPlace(point, placeId, language);
    return place ? { ...place, ...point } : reverse(point, { records, language });
  };
}
