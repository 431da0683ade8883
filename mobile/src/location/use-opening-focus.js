import { metresBetween } from '@taxi-request/common';
import { getCalendars } from 'expo-localization';
import { useConfig } from '@/api/config';

const AREA_VIEW_METRES = 6000;
const STREET_VIEW_METRES = 500;

/** With no position at all, the device's time zone is the only clue to the nearest area. */
function nearestArea(areas, point) {
  if (!point)
    return areas.find((area) => area.timezone === getCalendars()[0]?.timeZone) ?? areas[0];
  const distance = (area) => metresBetween(area.centre, point);
  return areas.reduce((nearest, area) => (distance(area) < distance(nearest) ? area : nearest));
}

/** A map's `focus`: the streets around `point` (as far as its own `radiusMetres`), or else the service area nearest to `clue`. */
export function useOpeningFocus(point, clue) {
  const areas = useConfig().data?.areas;
  if (point) return { points: [point], radiusMetres: point.radiusMetres ?? STREET_VIEW_METRES };
  const points = areas?.length ? [nearestArea(areas, clue).centre] : [];
  return { points, radiusMetres: AREA_VIEW_METRES };
}
