import { decode } from '@googlemaps/polyline-codec';
import { boxAround, metresBetween } from '@taxi-request/common';
import { colours } from '@/design/tokens';

/** A lone point, or a very short trip, is shown with at least this much around it. */
const MIN_VIEW_RADIUS_METRES = 300;

const STROKES = {
  glow: { colour: `${colours.accent}33`, width: 12 },
  road: { colour: colours.accent, width: 4 },
  estimated: { colour: colours.accent, width: 3, dash: [2, 7] },
  walk: { colour: colours.text, width: 4, dash: [1, 8] },
};

/** Any nearer, and the pickup's own pin marks the spot. */
const SHORTEST_WALK_METRES = 20;

/** Where the taxi waits, if that is a walk away from the route's pickup. */
export const spotToWalkTo = ({ pickup, meetingPoint }) =>
  meetingPoint && metresBetween(pickup, meetingPoint) >= SHORTEST_WALK_METRES ? meetingPoint : null;

/** The lines that draw a route, each `{ id, points, colour, width, dash? }`, lowest first. */
export function routeLines(route) {
  const { routePolyline, estimatedLegs } = route;
  const spot = spotToWalkTo(route);
  const points = decode(routePolyline).map(([lat, lng]) => ({ lat, lng }));
  const hasLegAt = (end) => estimatedLegs.some((leg) => leg.end === end);
  const road = points.slice(hasLegAt('pickup') ? 1 : 0, hasLegAt('destination') ? -1 : undefined);
  return [
    { id: 'glow', points: road, ...STROKES.glow },
    { id: 'road', points: road, ...STROKES.road },
    ...estimatedLegs.map(({ end, from, to }) => ({
      id: `${end}-leg`,
      points: [from, to],
      ...STROKES.estimated,
    })),
    { id: 'walk', points: spot ? [route.pickup, spot] : [], ...STROKES.walk },
  ].filter((line) => line.points.length > 1);
}

/** `{ south, west, north, east }` around the points, or null when there are none. */
export function boundsOf(points, minRadiusMetres = MIN_VIEW_RADIUS_METRES) {
  if (points.length === 0) return null;
  const box = { south: Infinity, west: Infinity, north: -Infinity, east: -Infinity };
  const include = ({ lat, lng }) => {
    box.south = Math.min(box.south, lat);
    box.north = Math.max(box.north, lat);
    box.west = Math.min(box.west, lng);
    box.east = Math.max(box.east, lng);
  };
  points.forEach(include);
  const middle = { lat: (box.south + box.north) / 2, lng: (box.west + box.east) / 2 };
  const least = boxAround(middle, minRadiusMetres);
  include({ lat: least.south, lng: least.west });
  include({ lat: least.north, lng: least.east });
  return box;
}
