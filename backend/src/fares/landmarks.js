import { metresBetween } from '@taxi-request/common';
import pointInPolygon from 'point-in-polygon';

const toPair = ({ lat, lng }) => [lng, lat];
const isInCircle = (point, site) => metresBetween(point, site) <= site.radiusMetres;

const isWithin = (point, site) =>
  site.outline ? pointInPolygon(toPair(point), site.outline.map(toPair)) : isInCircle(point, site);

export const isNear = (end, site) => isInCircle(end, site) || isWithin(end, site);

/** Whether an end is the landmark itself. A circle is rough, and holds hotels and streets too. */
export const isAt = (end, site) =>
  isWithin(end, site) && (Boolean(site.outline) || end.kind === site.kind);

/** The official fixed fares between the trip's two ends, in either direction, newest first. */
export function fixedFaresOf(records, { pickup, destination }) {
  const joins = ({ terminals, site }, airportEnd, otherEnd) =>
    airportEnd.isAirport &&
    terminals.some((terminal) => isInCircle(airportEnd, terminal)) &&
    isWithin(otherEnd, site);

  return records.fixedFares.filter(
    (fare) => joins(fare, pickup, destination) || joins(fare, destination, pickup),
  );
}
