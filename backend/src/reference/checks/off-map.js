import { readShippedTables } from '../shipped.js';
import { about } from './links.js';

const townsIn = (record) => record.municipalities ?? [];

const toText = ({ lat, lng }) => `${lat}, ${lng}`;

/**
 * Municipalities that the map does not have, and positions that are not on its land. The release's
 * own are taken on trust, since a map of one region, or the sample, lacks most of them.
 */
export function* findOffMap({ landmarks, ...tables }, today, towns) {
  if (!towns) return;
  const shipped = Object.values(readShippedTables()).flat();
  const shippedTowns = new Set(shipped.flatMap(townsIn));
  const shippedPoints = new Set(shipped.map(toText));
  const orUnchecked = (fault) =>
    towns.hasMap ? fault : 'cannot be checked until "npm run map" has built the map';

  // Landmarks are left out: the middle of a port's circle may well be water.
  for (const [table, records] of Object.entries(tables)) {
    for (const record of records) {
      for (const code of townsIn(record)) {
        if (shippedTowns.has(code) || towns.get(code)) continue;
        yield about(table, record, `Municipality ${code} ${orUnchecked('is not on the map')}.`);
      }
      if ('lat' in record && !shippedPoints.has(toText(record)) && !towns.isOnLand(record))
        yield about(
          table,
          record,
          `${toText(record)} ${orUnchecked('is in the sea, or off the map')}.`,
        );
    }
  }
}
