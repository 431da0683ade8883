import { join } from 'node:path';
import { boxAround } from '@taxi-request/common';
import { groupBy } from '../../lib/group-by.js';
import { writeArrayFile } from '../../lib/array-file.js';
import { buildExtents } from './extents.js';
import { columnOf } from '../../lib/lists.js';
import { PLACES_FILE } from '../place-table.js';
import { packPlaceTexts } from './place-texts.js';
import { provinceOf } from '../regions.js';
import { StreetGeometry } from './street-geometry.js';
import { buildWordIndex } from '../word-index/word-index.js';
import { mergeDuplicates } from './merge-duplicates.js';
import { withShortName } from './names.js';
import { favourResorts } from './resorts.js';
import { indexSettlements } from './settlements.js';
import { centreOf } from './shapes.js';
import { assembleStreets } from './streets.js';
import { attachTerminals } from './terminals.js';
import { assignZones } from './zones.js';

/** Turns what the scan collected into the place index. Whatever lies in no municipality is left out. */
export function writePlaces(collected, { municipalities, dir, onProgress }) {
  const { named, entrances, pieces, postcodes, pointsOf } = collected;
  const municipalityAt = (point) => Number(municipalities.at(point)?.code ?? 0);
  const found = named.places.filter((place, at) =>
    locate(place, pointsOf(named.shapes.get(at)), municipalityAt),
  );
  entrances.assign();
  attachTerminals(found);

  const geometry = new StreetGeometry();
  let done = 0;
  for (const [municipality, own] of pieces.byMunicipality(pointsOf, municipalityAt)) {
    for (const { street, parts } of assembleStreets(own)) {
      street.municipality = municipality;
      street.geometry = geometry.add(parts);
      found.push(street);
    }
    done += own.length;
    onProgress({ step: 'Putting streets together', done, total: pieces.count });
  }

  const provinces = [...groupBy(found, ({ municipality }) => provinceOf(municipality)).values()];
  const places = provinces.flatMap((own, at) => {
    onProgress({ step: 'Merging places', done: at, total: provinces.length });
    return mergeDuplicates(own);
  });

  onProgress({ step: 'Indexing places' });
  // Only now, since twins are known by their whole names and their middles.
  for (const place of places) {
    place.names = withShortName(place.names);
    place.moveTo(place.entrance ?? place);
    place.land = municipalities.landAt(place) ?? 0;
  }
  const settlementsAround = indexSettlements(places);
  favourResorts(places, settlementsAround);
  places.sort((a, b) => b.importance - a.importance || a.ref - b.ref);
  const arrays = {
    ...buildWordIndex({ places, ...assignZones(places, { municipalities, settlementsAround }) }),
    ...packPlaceTexts(places),
    ...geometry.toArrays(),
    ...postcodes.toArrays(pointsOf, municipalityAt),
    refs: columnOf(Float64Array, places, ({ ref }) => ref),
    geometries: columnOf(Uint32Array, places, (place) => place.geometry),
  };
  writeArrayFile(join(dir, PLACES_FILE), { ...arrays, extents: buildExtents(arrays) });
  return { places: places.length, addresses: geometry.houseCount };
}

const WATERSIDE = ['port', 'beach'];
const SHORE_METRES = [200, 400, 600];

/** Where to look for the shore, nearest first. */
const ringsAround = (point) =>
  SHORE_METRES.flatMap((metres) => {
    const { south, west, north, east } = boxAround(point, metres);
    return [{ lat: north }, { lng: west }, { lat: south }, { lng: east }].map((side) => ({
      ...point,
      ...side,
    }));
  });

/** Sets a place's position and municipality, and says whether it has both. */
function locate(place, points, municipalityAt) {
  if (points.length === 0) return false;
  // The middle of a harbour or of a curved beach is in the sea; some of its outline is not.
  const centre = centreOf(points);
  const mayBeAtSea = place.isRough || WATERSIDE.includes(place.category.family);
  return [centre, ...points, ...(mayBeAtSea ? ringsAround(centre) : [])].some((point) => {
    place.moveTo(point);
    place.municipality = municipalityAt(point);
    return place.municipality > 0;
  });
}
