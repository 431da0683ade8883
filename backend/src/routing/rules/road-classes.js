import { ACCESS } from './access.js';

/**
 * The `highway` values that a taxi drives on. `rank` says who gives way to whom. Each pair of speeds
 * is for open country, then a town: `emptyKmh` decides between routes.
 * A closed class opens only where its tags let taxis in.
 */
export const ROAD_CLASSES = {
  motorway: { rank: 7, emptyKmh: [105, 89] },
  trunk: { rank: 6, emptyKmh: [90, 73] },
  primary: { rank: 5, emptyKmh: [75, 57] },
  secondary: { rank: 4, emptyKmh: [60, 49] },
  tertiary: { rank: 3, emptyKmh: [50, 40] },
  unclassified: { rank: 2, emptyKmh: [40, 35] },
  road: { rank: 2, emptyKmh: [35, 25] },
  residential: { rank: 1, emptyKmh: [35, 30] },
  living_street: { rank: 0, emptyKmh: [8, 8], access: ACCESS.service },
  service: { rank: 0, emptyKmh: [8, 7], access: ACCESS.service },
  track: { rank: 0, emptyKmh: [7, 6], access: ACCESS.track },
  busway: { rank: 2, emptyKmh: [40, 35], access: ACCESS.closed },
  pedestrian: { rank: 0, emptyKmh: [6, 6], access: ACCESS.closed },
};

export const MAIN_ROAD_RANK = ROAD_CLASSES.tertiary.rank;

/** A speed between the two of a pair, for surroundings that are `builtUp` from 0 to 1. */
export const kmhIn = (builtUp, [countryKmh, townKmh]) =>
  countryKmh + (townKmh - countryKmh) * builtUp;
