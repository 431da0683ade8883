import { isBackward, reverseOf, segmentOf } from '../arcs.js';
import { groupIndexes } from '../../lib/lists.js';
import { ACCESS } from '../rules/access.js';
import { measureShapes } from './shapes.js';

/** Junctions and the arcs between them, as the builder walks them. */
export class RoadGraph {
  #segments;
  #profiles;
  #arcsByTail;

  constructor(segments, { ways, profiles }) {
    this.#segments = segments;
    this.#profiles = profiles;
    this.shapes = segments.shapes;
    const { heading, bendRadians } = measureShapes(segments.shapes);
    this.heading = heading;
    this.bendRadians = bendRadians;
    this.metres = segments.metres;
    this.hasSignal = segments.hasSignal;
    this.profile = segments.way.map((way) => ways.profile.get(way));
    this.street = segments.way.map((way) => ways.street.get(way));
    this.segmentCount = segments.count;
    this.arcCount = segments.tail.length;
    this.junctionCount = segments.junctions.count;
    this.#arcsByTail = groupIndexes(segments.tail, this.junctionCount);
  }

  tailOf(arc) {
    return this.#segments.tail[arc];
  }

  headOf(arc) {
    return this.#segments.tail[reverseOf(arc)];
  }

  /** Every arc that leaves a junction, whether or not a taxi may drive it. */
  arcsFrom(junction) {
    const { start, members } = this.#arcsByTail;
    return members.subarray(start[junction], start[junction + 1]);
  }

  profileOf(segment) {
    return this.#profiles[this.profile[segment]];
  }

  accessOf(arc) {
    return this.profileOf(segmentOf(arc)).access[Number(isBackward(arc))];
  }

  isOpen(arc) {
    return this.accessOf(arc) !== ACCESS.closed;
  }

  /** The access that passing a junction takes: that of its gate, if it has one. */
  gateAt(junction) {
    return this.#segments.junctions.gate[junction];
  }
}
