import { ACCESS } from './access.js';

/**
 * The `highway` values that a taxi drives on. `secondsPerKm` decides between routes, in the country
 * and then in a city. For main roads it is near their travel times in Spain, junctions included
 * (OpenStreetMapSpeeds, MIT). Country lanes and village streets weigh more, so that they are no short
 * cut. A closed class opens only where its tags let taxis in.
 */
export const ROAD_CLASSES = {
  motorway: { isMain: true, secondsPerKm: [35, 45] },
  trunk: { isMain: true, secondsPerKm: [50, 90] },
  primary: { isMain: true, secondsPerKm: [80, 150] },
  secondary: { isMain: true, secondsPerKm: [135, 155] },
  tertiary: { isMain: true, secondsPerKm: [180, 200] },
  unclassified: { secondsPerKm: [400, 240] },
  road: { secondsPerKm: [400, 240] },
  residential: { secondsPerKm: [450, 240] },
  living_street: { secondsPerKm: [700, 550], access: ACCESS.service },
  service: { secondsPerKm: [600, 400], access: ACCESS.service },
  track: { secondsPerKm: [900, 900], access: ACCESS.track },
  busway: { secondsPerKm: [180, 200], access: ACCESS.closed },
  pedestrian: { secondsPerKm: [900, 900], access: ACCESS.closed },
};
