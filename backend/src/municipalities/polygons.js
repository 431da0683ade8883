import { boxAround } from '@taxi-request/common';
import Flatbush from 'flatbush';
import { E7 } from '../osm/pbf-format.js';
import { Outline } from './outline.js';

export const POLYGON_FILE = 'municipalities.bin';

/**
 * Numbered polygons, each one unbroken piece of a municipality with its holes. Ring `r` has the points
 * of `latE7` and `lngE7` from `firstPoint[r]` to the next; `firstRing` likewise gives each polygon's
 * rings, the outer one first; `boxes` is a Flatbush index.
 */
export class Polygons {
  #arrays;
  #boxes;
  #outlines;

  constructor(arrays) {
    this.#arrays = arrays;
    this.#boxes = Flatbush.from(arrays.boxes.buffer);
    this.count = this.#boxes.numItems;
    this.#outlines = new Array(this.count);
  }

  around(point) {
    const [lat, lng] = [point.lat * E7, point.lng * E7];
    return this.#boxes
      .search(lng, lat, lng, lat)
      .find((polygon) => this.#outlineOf(polygon).contains(lat, lng));
  }

  /** The polygon whose edge is nearest, within `metres`, of those that `isWanted`. */
  nearest(point, metres, isWanted) {
    const { west, south, east, north } = boxAround(point, metres);
    const near = this.#boxes.search(west * E7, south * E7, east * E7, north * E7, isWanted);
    let [nearest, least] = [undefined, metres];
    for (const polygon of near) {
      const away = this.#outlineOf(polygon).metresToEdge(point, least);
      if (away <= least) [nearest, least] = [polygon, away];
    }
    return nearest;
  }

  /** Each is a list of `[lng, lat]`. */
  ringsOf(polygon) {
    const { latE7, lngE7 } = this.#arrays;
    const starts = this.#ringStartsOf(polygon);
    return Array.from(starts.subarray(1), (end, ring) => {
      const points = [];
      for (let i = starts[ring]; i < end; i++) points.push([lngE7[i] / E7, latE7[i] / E7]);
      return points;
    });
  }

  #ringStartsOf(polygon) {
    const { firstPoint, firstRing } = this.#arrays;
    return firstPoint.subarray(firstRing[polygon], firstRing[polygon + 1] + 1);
  }

  #outlineOf(polygon) {
    return (this.#outlines[polygon] ??= new Outline(this.#arrays, this.#ringStartsOf(polygon)));
  }
}
