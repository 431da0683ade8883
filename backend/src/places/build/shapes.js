import { mean } from '../../lib/statistics.js';
import { GrowableArray } from '../../lib/growable-array.js';
import { toE7 } from '../e7.js';
import { ListPacker } from '../../lib/lists.js';

/**
 * Where elements are. A node's position is known at once, a way's only when the scan is over, so
 * both are kept behind one number: a way's counts up from 0, a node's down from -1.
 */
export class Shapes {
  #ways = new ListPacker(Float64Array);
  #nodes = new GrowableArray(Int32Array);

  addNode({ lat, lng }) {
    this.#nodes.pushAll([toE7(lat), toE7(lng)]);
    return -this.#nodes.length / 2;
  }

  addWay(refs) {
    return this.#ways.add(refs);
  }

  /** A shape's `{ lat, lng }` points, less those that the extract cut off. */
  pointsOf(shape, locations) {
    if (shape < 0) {
      const at = (-shape - 1) * 2;
      return [{ lat: this.#nodes.get(at) / 1e7, lng: this.#nodes.get(at + 1) / 1e7 }];
    }
    const { starts, values } = this.#ways;
    const points = [];
    for (let at = starts.get(shape); at < starts.get(shape + 1); at++) {
      const node = locations.indexOf(values.get(at));
      if (node < 0) continue;
      points.push({ lat: locations.latE7[node] / 1e7, lng: locations.lngE7[node] / 1e7 });
    }
    return points;
  }
}

/** At most `count` of a way's nodes, evenly spread: enough to find its middle. */
export function spread(refs, count) {
  const distinct = refs[0] === refs.at(-1) ? refs.length - 1 : refs.length;
  const length = Math.min(count, distinct);
  return Array.from({ length }, (_, at) => refs[Math.floor((at * distinct) / length)]);
}

export function centreOf(points) {
  const middle = (axis) => mean(points, (point) => point[axis]);
  return { lat: middle('lat'), lng: middle('lng') };
}
