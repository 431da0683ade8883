import { metresBetween } from '@taxi-request/common';
import CheapRuler from 'cheap-ruler';
import { positionOf } from './place-table.js';
import { forEachHouse, forEachSegment } from './street-geometry.js';
import { numberOfHouse } from './text/house-number.js';

// The longest streets end near number 1,200, so one this far past the last mapped is no house.
const MOST_UNMAPPED_NUMBERS = 1000;
// A neighbour across the street counts as this many numbers farther off.
const ACROSS_THE_STREET = 9;
// A guess this near its street is on a pavement, and so on the right side already.
const ROADSIDE_METRES = 30;

/** How far past a street's last house a guess may lie, where the map has no line to follow. */
export const BEYOND_METRES = 100;

/**
 * Where a number of a street is: `{ code, lat, lng, isApproximate }`, or undefined for a number that
 * the street cannot have. "12" will do for "12B", and the reverse.
 */
export function findHouse(index, street, wantedCode) {
  const wanted = numberOfHouse(wantedCode);
  const houses = [];
  forEachHouse(index, street, (code, lat, lng) => {
    const number = numberOfHouse(code);
    const apart = Math.abs(number - wanted);
    const gap = code === wantedCode ? -1 : apart + (apart % 2) * ACROSS_THE_STREET;
    houses.push({ code, lat, lng, number, gap });
  });
  if (wanted > (houses.at(-1)?.number ?? 0) + MOST_UNMAPPED_NUMBERS) return undefined;

  const same = closest(houses.filter(({ number }) => number === wanted));
  if (same) return { code: same.code, lat: same.lat, lng: same.lng, isApproximate: false };
  const { lat, lng } =
    houses.length > 0 ? guess(index, street, houses, wanted) : positionOf(index, street);
  return { code: wantedCode, lat, lng, isApproximate: true };
}

const closest = (houses) =>
  houses.reduce((best, house) => (house.gap < best.gap ? house : best), houses[0]);

const partWay = (from, to, share) => ({
  lat: from.lat + share * (to.lat - from.lat),
  lng: from.lng + share * (to.lng - from.lng),
});

/** Between a number's neighbours, or past the last of them at the pace of the street's numbers. */
function guess(index, street, houses, wanted) {
  const lower = closest(houses.filter(({ number }) => number < wanted));
  const higher = closest(houses.filter(({ number }) => number > wanted));
  const [from, to] = [lower ?? houses.at(-1), higher ?? houses[0]];
  const nearest = closest([lower, higher].filter(Boolean));
  if (from.number === to.number) return nearest;

  const point = partWay(from, to, (wanted - from.number) / (to.number - from.number));
  const onLine = nearestOnLine(index, street, point);
  const metresToHouse = metresBetween(point, nearest);
  if (onLine?.metres < metresToHouse) return onLine.metres > ROADSIDE_METRES ? onLine : point;
  if (lower && higher) return point;
  return partWay(nearest, point, Math.min(1, BEYOND_METRES / metresToHouse));
}

function nearestOnLine(index, street, point) {
  const ruler = new CheapRuler(point.lat, 'meters');
  let nearest;
  forEachSegment(index, street, (fromLat, fromLng, toLat, toLng) => {
    // prettier-ignore
    const line = [[fromLng, fromLat], [toLng, toLat]];
    const { point: onLine, dist } = ruler.pointOnLine(line, [point.lng, point.lat]);
    if (!(nearest?.metres <= dist)) nearest = { lat: onLine[1], lng: onLine[0], metres: dist };
  });
  return nearest;
}
