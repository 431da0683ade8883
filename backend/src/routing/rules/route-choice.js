import { ACCESS } from './access.js';
import { roadwayKmh, secondsAt } from './journey-time.js';
import { ROAD_CLASSES, kmhIn } from './road-classes.js';

// Routes are chosen by weight: tenths of a second on empty roads, plus penalties that take no real
// time. Drivers keep to the main roads, even at hours when the back streets are as quick.

export const weightOf = (seconds) => Math.round(seconds * 10);

// A slip road that runs beside the main line is no short cut.
const LINK_SHARE = 0.85;
const ROUNDABOUT_SHARE = 0.5;
const MOST_ABOVE_CLASS_SPEED = 1.3;

// Road densities, in km per km², between which each effect of a crowded district grows to its full.
const TOWN_SPEED_DENSITIES = [8, 14];
const RELUCTANCE_DENSITIES = [0, 21];
const RELUCTANCE = { country: 0.85, cityExtra: 0.375 };

const SECONDS_PER_METRE = 0.14;
const APPROACH_KMH = 4;

const ENTRY_SECONDS = {
  [ACCESS.public]: 0,
  [ACCESS.service]: 20,
  [ACCESS.track]: 600,
  [ACCESS.destination]: 1200,
  [ACCESS.private]: 3600,
};

export const U_TURN_WEIGHT = weightOf(400);

/** Paid once on entering roads of an access level, so that they are no short cut. */
export const entryWeight = (access) => weightOf(ENTRY_SECONDS[access]);

/** Between a pin and the road. It outweighs any driving, so that no route cuts across country. */
export const approachWeight = (metres) => weightOf(secondsAt(APPROACH_KMH, metres));

/** From 0 to 1: how far a district's road density is from the one figure to the other. */
export const crowding = (roadDensity, [sparse, dense]) =>
  Math.min(1, Math.max(0, (roadDensity - sparse) / (dense - sparse)));

function emptyRoadKmh({ profile, limitKmh, roadDensity }) {
  const { emptyKmh } = ROAD_CLASSES[profile.className];
  const classKmh = kmhIn(crowding(roadDensity, TOWN_SPEED_DENSITIES), emptyKmh);
  const kmh =
    limitKmh === null
      ? classKmh * (profile.isRoundabout ? ROUNDABOUT_SHARE : 1)
      : Math.min(limitKmh, classKmh * MOST_ABOVE_CLASS_SPEED);
  return Math.min(kmh * (profile.isLink ? LINK_SHARE : 1), roadwayKmh(profile));
}

/** What driving a stretch (see build/stretches.js) adds to a route, without the turns at its ends. */
export function drivingSeconds(stretch) {
  const crowded = crowding(stretch.roadDensity, RELUCTANCE_DENSITIES);
  const reluctance = RELUCTANCE.country + RELUCTANCE.cityExtra * crowded;
  return (
    secondsAt(emptyRoadKmh(stretch), stretch.metres) * reluctance +
    stretch.metres * SECONDS_PER_METRE
  );
}
