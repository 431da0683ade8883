import CheapRuler from 'cheap-ruler';
import Flatbush from 'flatbush';
import { positionOf } from './place-table.js';
import { forEachHouse, forEachSegment } from './street-geometry.js';

// Streets this close meet: one may end at the other's side lane, or be known only by its doors.
const MEETING_METRES = 40;
// The carriageways of an avenue each cross a street, and those crossings are one.
const ONE_JUNCTION_METRES = 80;

/** Where two streets meet, as `{ lat, lng }`; undefined if they do not. */
export function findCrossing(index, street, other) {
  const ruler = new CheapRuler(positionOf(index, street).lat, 'meters');
  const [own, others] = [street, other].map((id) => stretchesOf(index, id));
  if (others.length === 0) return undefined;
  const boxes = new Flatbush(others.length);
  for (const stretch of others) boxes.add(...ruler.bufferBBox(boxOf(stretch), MEETING_METRES));
  boxes.finish();
  const meetings = own.flatMap((stretch) =>
    boxes.search(...boxOf(stretch)).map((at) => closestApproach(ruler, stretch, others[at])),
  );
  const [best] = meetings.sort((a, b) => a.dist - b.dist);
  if (!(best?.dist <= MEETING_METRES)) return undefined;

  const junction = meetings.filter(
    ({ dist, point }) =>
      dist <= best.dist + 1 && ruler.distance(point, best.point) <= ONE_JUNCTION_METRES,
  );
  const middle = (axis) => {
    const values = junction.map(({ point }) => point[axis]);
    return (Math.min(...values) + Math.max(...values)) / 2;
  };
  return { lat: middle(1), lng: middle(0) };
}

/** A street's straight stretches as pairs of `[lng, lat]`, and its doors, since the line may be partial. */
function stretchesOf(index, street) {
  const stretches = [];
  // prettier-ignore
  const add = (lat, lng, toLat = lat, toLng = lng) => stretches.push([[lng, lat], [toLng, toLat]]);
  forEachSegment(index, street, add);
  forEachHouse(index, street, (_, lat, lng) => add(lat, lng));
  return stretches;
}

const boxOf = ([from, to]) => [
  Math.min(from[0], to[0]),
  Math.min(from[1], to[1]),
  Math.max(from[0], to[0]),
  Math.max(from[1], to[1]),
];

/** `{ point, dist }`: where two stretches cross, or else where an end of one is nearest the other. */
function closestApproach(ruler, a, b) {
  const side = ([from, to], point) =>
    (to[0] - from[0]) * (point[1] - from[1]) - (to[1] - from[1]) * (point[0] - from[0]);
  const [start, end] = a.map((point) => side(b, point));
  if (start * end < 0 && side(a, b[0]) * side(a, b[1]) < 0) {
    const share = start / (start - end);
    return { point: a[0].map((value, axis) => value + share * (a[1][axis] - value)), dist: 0 };
  }
  return [
    ...a.map((point) => ruler.pointOnLine(b, point)),
    ...b.map((point) => ruler.pointOnLine(a, point)),
  ].reduce((nearest, next) => (next.dist < nearest.dist ? next : nearest));
}

/** Two described streets as the one place where they meet. */
export function crossingPlace(street, other, point) {
  const label = `${street.label} & ${other.label}`;
  return {
    ...street,
    ...point,
    label,
    address: label + street.address.slice(street.label.length),
    placeId: `${street.placeId}&${other.placeId}`,
  };
}
