import { metresBetween } from '@taxi-request/common';

// Piers stand a little off the mapped shore, and neighbouring boundaries leave slivers between them.
const NARROWEST_SEA_METRES = 200;
const STEP_METRES = 50;

/** Whether the straight line from a point on land passes over open water. */
export function crossesSea(from, to, municipalities) {
  const metres = metresBetween(from, to);
  if (metres < NARROWEST_SEA_METRES || !municipalities.at(from)) return false;
  for (let along = 0, afloat = 0; along <= metres; along += STEP_METRES) {
    const lat = from.lat + ((to.lat - from.lat) * along) / metres;
    const lng = from.lng + ((to.lng - from.lng) * along) / metres;
    afloat = municipalities.containing({ lat, lng }) ? 0 : afloat + STEP_METRES;
    if (afloat > NARROWEST_SEA_METRES) return true;
  }
  return false;
}
