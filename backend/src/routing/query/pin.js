import CheapRuler from 'cheap-ruler';
import { E5 } from '../units.js';

/** Measures from a position to roads nearby, on a flat map around it. Points are `[lng, lat]`. */
export class Pin {
  #point;
  #ruler;

  constructor({ lat, lng }) {
    this.#point = [lng, lat];
    this.#ruler = new CheapRuler(lat, 'meters');
  }

  /** `[west, south, east, north]`, in 1e-5 degrees, of the box that reaches this far each way. */
  boxWithin(metres) {
    return this.#ruler.bufferPoint(this.#point, metres).map((degrees) => degrees * E5);
  }

  metresToBox(west, south, east, north) {
    const [lng, lat] = this.#point;
    const clamp = (degrees, from, to) => Math.min(Math.max(degrees, from / E5), to / E5);
    return this.#ruler.distance(this.#point, [clamp(lng, west, east), clamp(lat, south, north)]);
  }

  /**
   * The nearest place on a line, at `share` of its length and after `pointsBefore` of its points.
   * `east` and `north` are the metres to it, and `isOnRight` is the pin's side of the line.
   */
  nearestOn(points) {
    const ruler = this.#ruler;
    const { point, index, t, dist } = ruler.pointOnLine(points, this.#point);
    const [from, to] = [points[index], points[index + 1]];
    const along = ruler.lineDistance(points.slice(0, index + 1)) + t * ruler.distance(from, to);
    const east = (point[0] - this.#point[0]) * ruler.kx;
    const north = (point[1] - this.#point[1]) * ruler.ky;
    return {
      position: { lat: point[1], lng: point[0] },
      metresAway: dist,
      pointsBefore: index + 1,
      share: Math.min(1, along / ruler.lineDistance(points)) || 0,
      east,
      north,
      isOnRight: (to[0] - from[0]) * ruler.kx * north > (to[1] - from[1]) * ruler.ky * east,
    };
  }
}
