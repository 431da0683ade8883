import { wallMinutes } from '../fares/local-time.js';
import { findInForce, momentAt } from '../fares/timetable.js';
import { toMinutes } from '../lib/rounding.js';
import { sumOf } from '../lib/statistics.js';
import { HEADINGS } from '../reference/tables/traffic.js';

// The router times empty roads. The area's traffic records say how much longer they take at an hour.

const BOARDING_SECONDS = 45;

// Fitted to real trips. Jams vary from day to day, and luck at junctions evens out as a trip grows.
const CAUTION = { ofJourney: 0.1, ofDelay: 0.5, perRootTownMinute: 1.2 };

/** The day's labels end with its weekday. */
const holidayAsSunday = ({ date, labels }) => ({
  date,
  labels: labels.includes('holiday') ? labels.with(-1, 'sun') : labels,
});

/** The moment (see timetable.js) at a point, as traffic knows it; undefined outside every area. */
export function trafficMomentAt(point, at, { map, records }) {
  const town = map.municipalities.at(point)?.code;
  const area = records.areaOf(town);
  if (!area) return undefined;
  const { minute, today, yesterday } = momentAt(
    records.calendarOf(town),
    wallMinutes(at, area.timezone),
  );
  return { area, minute, today: holidayAsSunday(today), yesterday: holidayAsSunday(yesterday) };
}

const plainName = (road) => road.toLowerCase().replaceAll(/[ -]/g, '');

/**
 * `{ record, seconds }` for each of a route's stretches: the traffic record in force on it, and the
 * seconds to which its percentage applies. One that names the road applies in full, in town or out.
 */
export function exposureOf(route, moment, { map, records }) {
  const ofArea = records.traffic.filter((record) => record.area === moment.area.id);
  const general = findInForce(
    ofArea.filter(({ road }) => !road),
    moment,
  )?.record;
  const ofRoads = ofArea.filter(({ road }) => road);
  return route.stretches.map((stretch) => {
    const holds = ({ road, heading }) =>
      plainName(road) === plainName(stretch.road) &&
      (!heading || HEADINGS[heading](map.router.displacementOf(stretch)));
    const own = findInForce(ofRoads.filter(holds), moment)?.record;
    return own
      ? { record: own, seconds: stretch.seconds }
      : { record: general, seconds: stretch.trafficSeconds };
  });
}

const minutesOver = (exposure, secondsOf) => sumOf(exposure, secondsOf) / 60;
const delayOf = ({ record, seconds }) => (seconds * (record?.extraPercent ?? 0)) / 100;

/**
 * A passenger's `minutes` and `cautiousMinutes` on a route with that exposure. `delayMinutes` is the
 * part that traffic adds, and `townMinutes` the part of the empty road's time that is open to it.
 */
export function timeJourney(route, exposure) {
  const delayMinutes = minutesOver(exposure, delayOf);
  const townMinutes = minutesOver(route.stretches, ({ trafficSeconds }) => trafficSeconds);
  const minutes = (BOARDING_SECONDS + route.durationSeconds) / 60 + delayMinutes;
  const margin =
    CAUTION.ofJourney * minutes +
    CAUTION.ofDelay * Math.max(0, delayMinutes) +
    CAUTION.perRootTownMinute * Math.sqrt(townMinutes);
  return { minutes, cautiousMinutes: minutes + margin, delayMinutes, townMinutes };
}

/** Whole minutes for a taxi that is already on its way, or null where no road leads. `context` is `{ map, records, now }`. */
export function driveMinutes(from, to, context) {
  const { map, now } = context;
  const route = map.router.measure(from, to);
  if (!route) return null;
  const moment = trafficMomentAt(from, now, context) ?? trafficMomentAt(to, now, context);
  const exposure = moment ? exposureOf(route, moment, context) : [];
  return toMinutes(route.durationSeconds + 60 * minutesOver(exposure, delayOf));
}
