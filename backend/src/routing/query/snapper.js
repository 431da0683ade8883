import Flatbush from 'flatbush';
import {
  MAX_SNAP_METRES,
  kerbWeights,
  leewayMetres,
  stoppingHandicapMetres,
} from '../rules/kerbside.js';
import { Pin } from './pin.js';

const FIRST_RADIUS_METRES = 60;
const RADIUS_GROWTH = 3;
const MAX_STOPS = 12;

/** Finds where on the roads a taxi could stop for a pin. A road's score is its distance plus its handicap. */
export class Snapper {
  #roads;
  #lines;
  #index;
  #handicaps;

  constructor(roads, lines) {
    this.#roads = roads;
    this.#lines = lines;
    this.#index = roads.index.length > 0 ? Flatbush.from(roads.index.buffer) : null;
    this.#handicaps = roads.profiles.map(stoppingHandicapMetres);
  }

  /**
   * The best stops that `isUsable`, best first, or none. A stop is what `Pin.nearestOn` gives for the
   * `points` of a `segment`, with the `weights` that it adds to a route going forward and backward.
   */
  snap(point, isUsable = () => true) {
    if (!this.#index) return [];
    const pin = new Pin(point);
    let radius = FIRST_RADIUS_METRES;
    for (;;) {
      const { found, worstScore } = this.#searchWithin(pin, radius, isUsable);
      if (worstScore <= radius || radius === MAX_SNAP_METRES) {
        found.sort((a, b) => a.score - b.score);
        const stops = found
          .filter(({ score, handicap }) => score <= worstScore && handicap <= found[0].handicap)
          .slice(0, MAX_STOPS);
        for (const stop of stops) stop.weights = kerbWeights(stop, found);
        return stops;
      }
      radius = Math.min(worstScore, radius * RADIUS_GROWTH, MAX_SNAP_METRES);
    }
  }

  /** Stops on the roads whose boxes are this near, and the worst score that still counts as near. */
  #searchWithin(pin, radius, isUsable) {
    const { isStoppable, profile, profiles } = this.#roads;
    const boxes = [];
    this.#index.search(...pin.boxWithin(radius), (segment, west, south, east, north) => {
      if (!isStoppable[segment]) return;
      boxes.push({ segment, metres: pin.metresToBox(west, south, east, north) });
    });

    // A road that scores too badly to stop on may still lie in the way, so it is kept.
    const found = [];
    let worstScore = Infinity;
    for (const { segment, metres } of boxes.sort((a, b) => a.metres - b.metres)) {
      if (metres > worstScore) break;
      const points = this.#lines.pointsOf(segment);
      const stop = pin.nearestOn(points);
      if (stop.metresAway > Math.min(worstScore, MAX_SNAP_METRES) || !isUsable(stop)) continue;
      const road = profiles[profile[segment]];
      const handicap = this.#handicaps[profile[segment]];
      const score = stop.metresAway + handicap;
      found.push(Object.assign(stop, { segment, points, road, handicap, score }));
      worstScore = Math.min(worstScore, score + leewayMetres(stop.metresAway));
    }
    return { found, worstScore };
  }
}
