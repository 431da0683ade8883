import { readFeatures } from './pages.js';
import { TILE_PIXELS, detailLevelOf, worldUnits } from './grid.js';

/** One tile's window on the stored features. */
export class TileView {
  #pages;
  #level;
  #pixelsPerUnit;

  constructor(pages, { z, x, y }) {
    this.#pages = pages;
    this.#level = detailLevelOf(z);
    this.#pixelsPerUnit = (TILE_PIXELS * 2 ** z) / worldUnits(this.#level);
    this.zoom = z;
    this.left = x * TILE_PIXELS;
    this.top = y * TILE_PIXELS;
  }

  /** A layer's features within `margin` pixels of the tile, and some others, in the tile's pixels. */
  *features(layer, margin) {
    const { left, top } = this;
    const scale = this.#pixelsPerUnit;
    const box = [
      left - margin,
      top - margin,
      left + TILE_PIXELS + margin,
      top + TILE_PIXELS + margin,
    ];
    const unitBox = box.map((pixels) => pixels / scale);
    for (const feature of readFeatures(this.#pages, `${layer} ${this.#level}`, unitBox)) {
      for (const line of feature.lines) {
        for (let i = 0; i < line.length; i += 2) {
          line[i] = line[i] * scale - left;
          line[i + 1] = line[i + 1] * scale - top;
        }
      }
      yield feature;
    }
  }
}

/** A bit for each side of the tile that the point is more than `margin` beyond. */
function sidesBeyond(x, y, margin) {
  const far = TILE_PIXELS + margin;
  return (x < -margin ? 1 : x > far ? 2 : 0) | (y < -margin ? 4 : y > far ? 8 : 0);
}

/** The line without the points that cannot change the picture, or null if none of it can. */
export function visiblePart(line, margin) {
  const kept = [];
  let sharedByAll = sidesBeyond(line[0], line[1], margin);
  let lastKept = 0;
  let current = sharedByAll;
  for (let i = 0; i < line.length; i += 2) {
    const next = i + 2 < line.length ? sidesBeyond(line[i + 2], line[i + 3], margin) : 0;
    if ((lastKept & current & next) === 0) {
      kept.push(line[i], line[i + 1]);
      lastKept = current;
    }
    sharedByAll &= current;
    current = next;
  }
  return sharedByAll === 0 ? kept : null;
}
