// How long a drive takes in ordinary daytime traffic. docs/routing.md gives the reasons.

export const TURNING_ROUND_SECONDS = 20;
export const ESTIMATED_LEG_KMH = 20;

export const PULLING_AWAY_SECONDS = 40;

/** In open country, then in a town. */
const CLASS_KMH = {
  motorway: [112, 100],
  trunk: [90, 72],
  primary: [82, 50],
  secondary: [68, 40],
  tertiary: [55, 35],
  unclassified: [42, 30],
  road: [35, 25],
  residential: [30, 26],
  living_street: [15, 15],
  service: [20, 17],
  track: [20, 15],
  busway: [40, 30],
  pedestrian: [10, 10],
};

const SHARE_OF_LIMIT = 0.95;
const LINK_KMH = 45;
const YARD_KMH = 12;
const UNPAVED_KMH = 25;
const SIDEWAYS_ACCELERATION = 2;
const SLOWEST_BEND_KMH = 20;

const SIGNAL_SECONDS = 10;
const MEETING_SECONDS = { greater: 6, equal: 3 };
const TOWN_WAIT_SECONDS_PER_KM = 5;
const CITY_WAIT_SECONDS_PER_KM = 35;
const CITY_MOTORWAY_SLOWDOWN = 0.15;

export const secondsAt = (kmh, metres) => (metres * 3.6) / kmh;

/** The speed that a yard or a loose surface holds any car to. */
export function roadwayKmh({ isYard, isUnpaved }) {
  return Math.min(isYard ? YARD_KMH : Infinity, isUnpaved ? UNPAVED_KMH : Infinity);
}

function bendKmh({ metres, bendRadians }) {
  if (bendRadians === 0) return Infinity;
  const radius = metres / bendRadians;
  return Math.max(SLOWEST_BEND_KMH, 3.6 * Math.sqrt(SIDEWAYS_ACCELERATION * radius));
}

function cruisingKmh(stretch) {
  const { profile, limitKmh, builtUp } = stretch;
  const [countryKmh, townKmh] = CLASS_KMH[profile.className];
  return Math.min(
    countryKmh + (townKmh - countryKmh) * builtUp,
    (limitKmh ?? Infinity) * SHARE_OF_LIMIT,
    profile.isLink && limitKmh === null ? LINK_KMH : Infinity,
    roadwayKmh(profile),
    bendKmh(stretch),
  );
}

/** The longest of several estimates of the same waits, so that a map with more detail is no slower. */
function waitingSeconds({ profile, metres, builtUp, cityTraffic, hasSignal, meeting }, driving) {
  const signal = hasSignal ? SIGNAL_SECONDS : 0;
  if (profile.isFastRoad) return Math.max(signal, driving * CITY_MOTORWAY_SLOWDOWN * cityTraffic);
  const perKm = TOWN_WAIT_SECONDS_PER_KM * builtUp + CITY_WAIT_SECONDS_PER_KM * cityTraffic;
  return Math.max(signal, MEETING_SECONDS[meeting] ?? 0, (perKm * metres) / 1000);
}

/** Seconds to drive a stretch (see build/stretches.js) and clear the junction at its end. */
export function emptyRoadSeconds(stretch) {
  const driving = secondsAt(cruisingKmh(stretch), stretch.metres);
  return driving + waitingSeconds(stretch, driving);
}

export const trafficShare = ({ cityTraffic }) => cityTraffic;
