import { toE7 } from './e7.js';

/** Parts the ways of a street in its list of line points: no place in Spain lies at 0°, 0°. */
export const LINE_BREAK = 0;
export const HOUSE_FIELDS = 3;

const anywhere = () => true;

/** A filter for the two functions below: whether a house or stretch reaches into a box of degrees. */
export function reachingInto(box) {
  const [south, west, north, east] = [box.south, box.west, box.north, box.east].map(toE7);
  return (lat1, lng1, lat2, lng2) =>
    (lat1 >= south || lat2 >= south) &&
    (lat1 <= north || lat2 <= north) &&
    (lng1 >= west || lng2 >= west) &&
    (lng1 <= east || lng2 <= east);
}

/** Calls `visit(code, lat, lng)` for each house of a place, in order of number. */
export function forEachHouse(
  { geometries, houseStarts, houses },
  place,
  visit,
  isWanted = anywhere,
) {
  const geometry = geometries[place];
  for (let at = houseStarts[geometry]; at < houseStarts[geometry + 1]; at += HOUSE_FIELDS) {
    const lat = houses[at + 1];
    const lng = houses[at + 2];
    if (isWanted(lat, lng, lat, lng)) visit(houses[at], lat / 1e7, lng / 1e7);
  }
}

/** Calls `visit(fromLat, fromLng, toLat, toLng)` for each straight stretch of a street. */
export function forEachSegment(
  { geometries, lineStarts, lines },
  place,
  visit,
  isWanted = anywhere,
) {
  const geometry = geometries[place];
  const line = lines.subarray(lineStarts[geometry], lineStarts[geometry + 1]);
  for (let at = 0; at + 2 < line.length; at += 2) {
    if (line[at] === LINE_BREAK || line[at + 2] === LINE_BREAK) continue;
    if (!isWanted(line[at], line[at + 1], line[at + 2], line[at + 3])) continue;
    visit(line[at] / 1e7, line[at + 1] / 1e7, line[at + 2] / 1e7, line[at + 3] / 1e7);
  }
}
