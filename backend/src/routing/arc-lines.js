import codec from '@googlemaps/polyline-codec';
import { forwardArc } from './arcs.js';
import { E5 } from './units.js';

// An encoded polyline is a list of steps from one point to the next, so the steps of consecutive
// arcs, encoded when the map is built, join into a route's line without any arithmetic. They are
// also the map's only copy of its shapes. Points here are `[lat, lng]` in whole 1e-5 degrees.

/** Encodes the steps from `origin` through `points`. */
export function encodeSteps([originLat, originLng], points) {
  const relative = points.map(([lat, lng]) => [lat - originLat, lng - originLng]);
  return codec.encode(relative, 0);
}

/** The steps of arc a are the ASCII `text` from `textStart[a]` to before `textStart[a + 1]`. */
export class ArcLines {
  #text;
  #textStart;
  #originLat;
  #originLng;
  #joined = Buffer.alloc(4096);

  constructor({ text, textStart, originLat, originLng }) {
    this.#text = Buffer.from(text.buffer, text.byteOffset, text.length);
    this.#textStart = textStart;
    this.#originLat = originLat;
    this.#originLng = originLng;
  }

  /** A segment's points as it is drawn, each `[lng, lat]` in degrees. */
  pointsOf(segment) {
    const arc = forwardArc(segment);
    const steps = this.#text.toString('latin1', this.#textStart[arc], this.#textStart[arc + 1]);
    const lat = this.#originLat[segment];
    const lng = this.#originLng[segment];
    const points = [[lng / E5, lat / E5]];
    for (const point of codec.decode(steps, 0))
      points.push([(lng + point[1]) / E5, (lat + point[0]) / E5]);
    return points;
  }

  /** The encoded steps of consecutive arcs. */
  stepsOf(arcs) {
    const text = this.#text;
    let length = 0;
    for (const arc of arcs) {
      const first = this.#textStart[arc];
      const end = this.#textStart[arc + 1];
      const joined = this.#roomFor(length + end - first);
      for (let at = first; at < end; at++) joined[length++] = text[at];
    }
    return this.#joined.toString('latin1', 0, length);
  }

  #roomFor(size) {
    if (size > this.#joined.length) this.#joined = Buffer.concat([this.#joined], size * 2);
    return this.#joined;
  }
}
