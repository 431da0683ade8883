import { ACCESS } from './access.js';

/** How much of the through traffic a road carries, in steps down from the main network. */
export const GRADE = { side: 0, local: 1, district: 2, through: 3 };

/**
 * The `highway` values that a taxi drives on. `secondsPerKm` decides between routes, in the country
 * and then in a city. For main roads it is near their travel times in Spain, junctions included
 * (OpenStreetMapSpeeds, MIT). Country lanes and village streets weigh more, so that they are no short
 * cut. A closed class opens only where its tags let taxis in.
 */
export const ROAD_CLASSES = {
  motorway: { grade: GRADE.through, secondsPerKm: [35, 45] },
  trunk: { grade: GRADE.through, secondsPerKm: [50, 90] },
  primary: { grade: GRADE.through, secondsPerKm: [80, 150] },
  secondary: { grade: GRADE.district, secondsPerKm: [135, 155] },
  tertiary: { grade: GRADE.local, secondsPerKm: [180, 200] },
  unclassified: { secondsPerKm: [700, 240] },
  road: { secondsPerKm: [700, 240] },
  residential: { secondsPerKm: [450, 240] },
  living_street: { secondsPerKm: [700, 550], access: ACCESS.service },
  service: { secondsPerKm: [700, 400], access: ACCESS.service },
  track: { secondsPerKm: [900, 900], access: ACCESS.track },
  busway: { secondsPerKm: [180, 200], access: ACCESS.closed },
  pedestrian: { secondsPerKm: [900, 900], access: ACCESS.closed },
};

export const gradeOf = ({ className }) => ROAD_CLASSES[className].grade ?? GRADE.side;
export const isMainRoad = (profile) => gradeOf(profile) > GRADE.side;
