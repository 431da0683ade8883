import { ACCESS } from './access.js';
import { GRADE, ROAD_CLASSES, gradeOf } from './road-classes.js';

// One weight chooses every route, in tenths of a second: the going on each road, plus a price on
// distance, which is what the meter charges for. It is no part of the journey time.

export const weightOf = (seconds) => Math.round(seconds * 10);

const DISTANCE_SECONDS_PER_KM = 140;
const EXTRA_SECONDS_PER_KM = { link: 130, cobbled: 90, unpaved: 300 };
const BEND_SECONDS_PER_RADIAN = 10;
const SIGNAL_SECONDS = 11;
const TURN_OFF_SECONDS_PER_GRADE = 100;
const WIDEST_MEDIAN_METRES = 30;

const ENTRY_SECONDS = {
  [ACCESS.public]: 0,
  [ACCESS.service]: 20,
  [ACCESS.track]: 1500,
  [ACCESS.destination]: 2400,
  [ACCESS.private]: 6000,
};

export const U_TURN_WEIGHT = weightOf(900);

/** Paid once on entering roads of an access level, so that they are no short cut. */
export const entryWeight = (access) => weightOf(ENTRY_SECONDS[access]);

/**
 * Paid outside cities on turning off for a lesser road. Every way to a side street pays as much, so
 * it only counts against leaving a main road to rejoin it: through a village, or across a hairpin.
 */
export function turnOffWeight({ profile, metres, cityTraffic }, gradeAtStart, gradeAtEnd) {
  const joinsCarriageways = metres <= WIDEST_MEDIAN_METRES && gradeAtEnd >= gradeAtStart;
  const grades = joinsCarriageways ? 0 : gradeAtStart - gradeOf(profile);
  return weightOf(TURN_OFF_SECONDS_PER_GRADE * grades * (1 - cityTraffic));
}

/** In the country a through road winds only where it must, and a straighter way is a steeper one. */
const bendSeconds = ({ profile, bendRadians, cityTraffic }) =>
  BEND_SECONDS_PER_RADIAN * bendRadians * (gradeOf(profile) === GRADE.through ? cityTraffic : 1);

function goingSecondsPerKm({ profile, limitKmh, builtUp, cityTraffic }) {
  const { className, isFastRoad, isLink, isCobbled, isUnpaved } = profile;
  const [country, city] = ROAD_CLASSES[isFastRoad ? 'motorway' : className].secondsPerKm;
  // A village slows its main road as a city does, but its side streets are no better for it.
  const urban = city > country ? builtUp : cityTraffic;
  return (
    Math.max(country + (city - country) * urban, 3600 / (limitKmh ?? Infinity)) +
    (isLink ? EXTRA_SECONDS_PER_KM.link : 0) +
    (isCobbled ? EXTRA_SECONDS_PER_KM.cobbled : 0) +
    (isUnpaved ? EXTRA_SECONDS_PER_KM.unpaved : 0)
  );
}

/** What driving a stretch (see build/stretches.js) adds to a route. */
export const drivingWeight = (stretch) =>
  weightOf(
    ((DISTANCE_SECONDS_PER_KM + goingSecondsPerKm(stretch)) * stretch.metres) / 1000 +
      bendSeconds(stretch) +
      (stretch.hasSignal ? SIGNAL_SECONDS : 0),
  );
