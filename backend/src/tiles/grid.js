// Tiles are the usual Web Mercator z/x/y squares: 256 points, drawn at two pixels to the point.
export const TILE_PIXELS = 512;
export const MAX_ZOOM = 18;

/** Geometry is stored once for each of these zooms, simplified for it and the zooms below. */
export const DETAIL_LEVELS = [5, 7, 9, 11, 13, MAX_ZOOM];

const UNITS_PER_PIXEL = 2;
const MAX_MERCATOR_LATITUDE = 85.0511;

export const detailLevelOf = (zoom) => DETAIL_LEVELS.find((level) => level >= zoom);

/** The width of the world in a level's whole-number units. */
export const worldUnits = (level) => TILE_PIXELS * UNITS_PER_PIXEL * 2 ** level;

/** `{ x, y }` from 0 to 1, from the world's north-west corner. */
export function project(lat, lng) {
  const clamped = Math.max(-MAX_MERCATOR_LATITUDE, Math.min(MAX_MERCATOR_LATITUDE, lat));
  const sine = Math.sin((clamped * Math.PI) / 180);
  return { x: lng / 360 + 0.5, y: 0.5 - Math.log((1 + sine) / (1 - sine)) / (4 * Math.PI) };
}
