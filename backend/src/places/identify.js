import { metresBetween } from '@taxi-request/common';
import { IS_STREET } from './categories.js';
import { crossingPlace, findCrossing } from './crossings.js';
import { BEYOND_METRES, findHouse } from './houses.js';
import { placeIdOf } from './place-table.js';
import { terminalPlaceAt } from './terminals.js';
import { houseCodesIn } from './text/house-number.js';

// A saved place may come from an older map, or have had its position rounded.
const SAME_SPOT_METRES = 50;

// A place, then perhaps a house number or the street that crosses it.
const PLACE_ID = /^(osm:\w+\/\d+)(?::(.+)|&(.+))?$/;

/**
 * Gives `identify({ lat, lng, placeId }, { records, language })`: what a position is, whatever a
 * client calls it. That is the terminal there, or the place of that id if it lies there, or else
 * whatever names a pin there. The position is never moved.
 */
export function createIdentify(index, { placesAround, describe, reverse }) {
  function claimedPlace(point, placeId, language) {
    const [, own, number = '', crossed] = placeId?.match(PLACE_ID) ?? [];
    if (!own) return undefined;
    const around = placesAround(point, SAME_SPOT_METRES + BEYOND_METRES);
    // A hotel and the street that only it names have one id, and the hotel says more.
    const withId = (wanted) =>
      around
        .filter((id) => placeIdOf(index, id) === wanted)
        .sort((a, b) => IS_STREET[index.categories[a]] - IS_STREET[index.categories[b]]);
    const [code] = houseCodesIn(number);
    const other = withId(crossed).at(-1);
    return withId(own)
      .filter((id) => IS_STREET[index.categories[id]] || own === placeId)
      .map((id) => {
        const place = describe(id, { language, house: code && findHouse(index, id, code) });
        const crossing = other !== undefined && findCrossing(index, id, other);
        return crossing ? crossingPlace(place, describe(other, { language }), crossing) : place;
      })
      .find(
        (place) => place.placeId === placeId && metresBetween(place, point) <= SAME_SPOT_METRES,
      );
  }

  return ({ lat, lng, placeId }, { records, language }) => {
    const point = { lat, lng };
    const terminal = terminalPlaceAt(records, point, language);
    const claimed = claimedPlace(point, placeId, language);
    // A quay may be lined with hotels and houses.
    const isBesidePort = terminal?.kind === 'port' && ['hotel', 'address'].includes(claimed?.kind);
    const place = isBesidePort ? claimed : (terminal ?? claimed);
    return place ? { ...place, ...point } : reverse(point, { records, language });
  };
}
