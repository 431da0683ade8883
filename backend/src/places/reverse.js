import { boxAround } from '@taxi-request/common';
import CheapRuler from 'cheap-ruler';
import { CATEGORIES } from './categories.js';
import { addressLine, positionOf, signedName, townName } from './place-table.js';
import { forEachHouse, forEachSegment, reachingInto } from './street-geometry.js';
import { terminalPlaceAt } from './terminals.js';

/**
 * How far from a pin each kind of place can be and still name it (`within`), and the metres added
 * to its distance when they compete: a door says more than its street, and a hotel more than a door.
 */
const CLAIMS = {
  hotel: { within: 60, handicap: 0 },
  station: { within: 60, handicap: 15 },
  sight: { within: 40, handicap: 20 },
  address: { within: 50, handicap: 20 },
  venue: { within: 20, handicap: 35 },
  street: { within: 150, handicap: 45 },
  beach: { within: 150, handicap: 45 },
  port: { within: 150, handicap: 45 },
};
const SEARCH_METRES = Math.max(...Object.values(CLAIMS).map(({ within }) => within));

/** Gives `reverse(point, { records, language })`, which names a position without moving it. */
export function createReverse(index, { placesAround, describe, municipalities }) {
  function strongestClaim(point) {
    const metresTo = distancesFrom(point);
    let best = { rank: Infinity };
    const claim = (kind, metres, id, house) => {
      if (!(metres <= CLAIMS[kind]?.within)) return;
      const rank = metres + CLAIMS[kind].handicap;
      if (rank < best.rank) best = { rank, id, house };
    };
    const streetsNear = reachingInto(boxAround(point, CLAIMS.street.within));
    const housesNear = reachingInto(boxAround(point, CLAIMS.address.within));
    for (const id of placesAround(point, SEARCH_METRES)) {
      const { lat, lng } = positionOf(index, id);
      const { kind, name } = CATEGORIES[index.categories[id]];
      if (name !== 'rank') claim(name === 'busStop' ? 'venue' : kind, metresTo(lat, lng), id);
      if (kind !== 'street') continue;
      const claimAsHouse = (code, lat, lng) =>
        claim('address', metresTo(lat, lng), id, { code, lat, lng });
      forEachSegment(index, id, (...ends) => claim('street', metresTo(...ends), id), streetsNear);
      forEachHouse(index, id, claimAsHouse, housesNear);
    }
    return best.rank < Infinity ? best : null;
  }

  function barePin(point, language) {
    const municipality = municipalities.at(point);
    const coordinates = `${point.lat.toFixed(5)}, ${point.lng.toFixed(5)}`;
    return {
      label: null,
      address: addressLine([coordinates, municipality && signedName(municipality)]),
      isAirport: false,
      kind: 'pin',
      town: municipality ? townName(municipality, language) : null,
    };
  }

  return ({ lat, lng }, { records, language }) => {
    const point = { lat, lng };
    const terminal = terminalPlaceAt(records, point, language);
    if (terminal) return { ...terminal, ...point };
    const claim = strongestClaim(point);
    const place = claim
      ? describe(claim.id, { language, house: claim.house })
      : barePin(point, language);
    return { ...place, ...point, placeId: null };
  };
}

/** Gives the metres from a point to another, or to a segment. */
function distancesFrom({ lat, lng }) {
  const ruler = new CheapRuler(lat, 'meters');
  return (fromLat, fromLng, toLat = fromLat, toLng = fromLng) =>
    ruler.pointToSegmentDistance([lng, lat], [fromLng, fromLat], [toLng, toLat]);
}
