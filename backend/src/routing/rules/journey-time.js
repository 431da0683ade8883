// How long a drive takes on empty roads, and how much of it traffic lengthens. Town figures are fitted to real
// taxi trips; docs/routing.md gives the reasons.

export const PULLING_AWAY_SECONDS = 40;
export const TURNING_ROUND_SECONDS = 20;
export const ESTIMATED_LEG_KMH = 20;

/** In open country, then in a town. */
const CLASS_KMH = {
  motorway: [112, 90],
  trunk: [90, 70],
  primary: [75, 53],
  secondary: [60, 41],
  tertiary: [48, 38],
  unclassified: [38, 30],
  road: [35, 25],
  residential: [30, 30],
  living_street: [15, 15],
  service: [20, 17],
  track: [20, 15],
  busway: [40, 30],
  pedestrian: [10, 10],
};

const SHARE_OF_LIMIT = 0.95;
const LINK_KMH = 55;
const YARD_KMH = 12;
const UNPAVED_KMH = 25;
const SIDEWAYS_ACCELERATION = 2;
const SLOWEST_BEND_KMH = 20;
const SIGNAL_SECONDS = 5;
const USUAL_CITY_SIGNALS_PER_KM = 3.8;

/** Against the streets of a city. */
const TRAFFIC_SHARE = { openRoad: 0.15, builtUp: 0.4, cityFastRoad: 0.7 };

export const secondsAt = (kmh, metres) => (metres * 3.6) / kmh;

/** The speed that a yard or a loose surface holds any car to. */
function roadwayKmh({ isYard, isUnpaved }) {
  return Math.min(isYard ? YARD_KMH : Infinity, isUnpaved ? UNPAVED_KMH : Infinity);
}

function bendKmh({ metres, bendRadians }) {
  if (bendRadians === 0) return Infinity;
  const radius = metres / bendRadians;
  return Math.max(SLOWEST_BEND_KMH, 3.6 * Math.sqrt(SIDEWAYS_ACCELERATION * radius));
}

function cruisingKmh(stretch) {
  const { profile, limitKmh, builtUp, cityTraffic } = stretch;
  const [countryKmh, townKmh] = CLASS_KMH[profile.className];
  // Houses beside a motorway do not slow it; a city's junctions do.
  const inTown = profile.isFastRoad ? cityTraffic : builtUp;
  return Math.min(
    countryKmh + (townKmh - countryKmh) * inTown,
    (limitKmh ?? Infinity) * SHARE_OF_LIMIT,
    profile.isLink && limitKmh === null ? LINK_KMH : Infinity,
    roadwayKmh(profile),
    bendKmh(stretch),
  );
}

/** Seconds to drive a stretch (see build/stretches.js) with no other traffic. */
export function emptyRoadSeconds(stretch, areSignalsMapped) {
  const { profile, metres, hasSignal, cityTraffic } = stretch;
  const signals =
    areSignalsMapped || profile.isFastRoad
      ? Number(hasSignal)
      : (USUAL_CITY_SIGNALS_PER_KM * cityTraffic * metres) / 1000;
  return secondsAt(cruisingKmh(stretch), metres) + signals * SIGNAL_SECONDS;
}

/** From 0 to 1: how much of the delay on a city's streets a stretch suffers. */
export const trafficShare = ({ profile, builtUp, cityTraffic }) =>
  Math.max(
    TRAFFIC_SHARE.openRoad,
    profile.isFastRoad
      ? TRAFFIC_SHARE.cityFastRoad * cityTraffic
      : Math.max(TRAFFIC_SHARE.builtUp * builtUp, cityTraffic),
  );
