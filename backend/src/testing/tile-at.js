import { project } from '../tiles/grid.js';

/** `[z, x, y]` of the tile that shows a point. */
export function tileAt({ lat, lng }, zoom) {
  const { x, y } = project(lat, lng);
  return [zoom, Math.floor(x * 2 ** zoom), Math.floor(y * 2 ** zoom)];
}
