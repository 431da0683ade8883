import { GrowableArray } from '../../lib/growable-array.js';
import { encodeSteps } from '../arc-lines.js';
import { backwardArc, forwardArc } from '../arcs.js';
import { pointsOf } from './shapes.js';

/** The arrays that `ArcLines` reads. A closed backward arc is never driven, and gets no text. */
export function encodeLines(graph) {
  const text = new GrowableArray(Uint8Array);
  const textStart = new Uint32Array(graph.arcCount + 1);
  const originLat = new Int32Array(graph.segmentCount);
  const originLng = new Int32Array(graph.segmentCount);
  const append = (points) =>
    text.pushAll(Buffer.from(encodeSteps(points[0], points.slice(1)), 'latin1'));

  for (let segment = 0; segment < graph.segmentCount; segment++) {
    const points = pointsOf(graph.shapes, segment);
    [originLat[segment], originLng[segment]] = points[0];
    append(points);
    textStart[forwardArc(segment) + 1] = text.length;
    if (graph.isOpen(backwardArc(segment))) append(points.reverse());
    textStart[backwardArc(segment) + 1] = text.length;
  }
  return { text: text.toArray(), textStart, originLat, originLng };
}
