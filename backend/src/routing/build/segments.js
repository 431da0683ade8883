import { haversineMetres } from '@taxi-request/common';
import { E7 } from '../../osm/pbf-format.js';
import { NONE, backwardArc, forwardArc } from '../arcs.js';
import { ACCESS } from '../rules/access.js';
import { E5 } from '../units.js';

const toE5 = (degreesE7) => Math.round(degreesE7 / (E7 / E5));

/**
 * Cuts ways into segments at every junction and barrier. Segment s is part of way `way[s]`, and has
 * the points from `pointStart[s]` to before `pointStart[s + 1]`; arc a leaves junction `tail[a]`.
 * Points are kept at the polyline's precision, 1e-5 degrees.
 */
export function cutIntoSegments({ ways, wayNodes, barriers, signals }, locations) {
  const runs = () => unbrokenRuns(ways, wayNodes);
  const barrierAt = markNodes(barriers, locations);
  const signalAt = markNodes(signals, locations);
  const isCut = findCuts(runs, barrierAt);
  const { count, pointCount } = countSegments(runs, isCut);
  const junctions = new Junctions(barrierAt, 2 * count);

  const way = new Int32Array(count);
  const metres = new Float32Array(count);
  const tail = new Int32Array(2 * count);
  const hasSignal = new Uint8Array(2 * count);
  const pointStart = new Int32Array(count + 1);
  const latE5 = new Int32Array(pointCount);
  const lngE5 = new Int32Array(pointCount);

  let segment = 0;
  const addSegment = (wayIndex, nodes, first, last) => {
    way[segment] = wayIndex;
    tail[forwardArc(segment)] = junctions.at(nodes[first]);
    tail[backwardArc(segment)] = junctions.at(nodes[last]);
    let point = pointStart[segment];
    for (let i = first; i <= last; i++, point++) {
      latE5[point] = toE5(locations.latE7[nodes[i]]);
      lngE5[point] = toE5(locations.lngE7[nodes[i]]);
      if (i === first) continue;
      metres[segment] += metresBetweenNodes(nodes[i - 1], nodes[i], locations);
      hasSignal[forwardArc(segment)] |= signalAt[nodes[i]];
      hasSignal[backwardArc(segment)] |= signalAt[nodes[i - 1]];
    }
    pointStart[++segment] = point;
  };
  for (const { wayIndex, nodes } of runs()) {
    for (let first = 0, last = 1; last < nodes.length; last++) {
      if (!isCut[nodes[last]]) continue;
      addSegment(wayIndex, nodes, first, last);
      first = last;
    }
  }
  return { count, way, metres, tail, hasSignal, junctions, shapes: { pointStart, latE5, lngE5 } };
}

/** Numbers junctions as they are first met. `gate` is the access that passing each one takes. */
class Junctions {
  #barrierAt;
  #junctionAt;
  count = 0;

  constructor(barrierAt, capacity) {
    this.#barrierAt = barrierAt;
    this.#junctionAt = new Int32Array(barrierAt.length).fill(NONE);
    this.gate = new Uint8Array(capacity);
  }

  at(node) {
    // Each road ends at a closed barrier in a junction of its own, so nothing leads through.
    if (this.#barrierAt[node] === ACCESS.closed) return this.count++;
    if (this.#junctionAt[node] === NONE) {
      this.gate[this.count] = this.#barrierAt[node];
      this.#junctionAt[node] = this.count++;
    }
    return this.#junctionAt[node];
  }

  find(node) {
    return node === NONE ? NONE : this.#junctionAt[node];
  }
}

/** Each way's runs of located nodes: an extract's edge may leave gaps in a way. */
function* unbrokenRuns(ways, wayNodes) {
  for (let wayIndex = 0, first = 0; wayIndex < ways.nodeCount.length; wayIndex++) {
    const end = first + ways.nodeCount.get(wayIndex);
    for (let i = first; i <= end; i++) {
      if (i < end && wayNodes[i] !== NONE) continue;
      if (i - first > 1) yield { wayIndex, nodes: wayNodes.subarray(first, i) };
      first = i + 1;
    }
    first = end;
  }
}

/** Spreads `{ id, mark }` records over all located nodes; the rest get 0. */
function markNodes(marked, locations) {
  const marks = new Uint8Array(locations.count);
  for (const { id, mark } of marked) {
    const node = locations.indexOf(id);
    if (node !== NONE) marks[node] = mark;
  }
  return marks;
}

function findCuts(runs, barrierAt) {
  const isSeen = new Uint8Array(barrierAt.length);
  const isCut = barrierAt.slice();
  for (const { nodes } of runs()) {
    isCut[nodes[0]] = isCut[nodes[nodes.length - 1]] = 1;
    for (const node of nodes) {
      if (isSeen[node]) isCut[node] = 1;
      isSeen[node] = 1;
    }
  }
  return isCut;
}

function countSegments(runs, isCut) {
  let count = 0;
  let steps = 0;
  for (const { nodes } of runs()) {
    steps += nodes.length - 1;
    for (let i = 1; i < nodes.length; i++) if (isCut[nodes[i]]) count++;
  }
  return { count, pointCount: steps + count };
}

function metresBetweenNodes(from, to, { latE7, lngE7 }) {
  return haversineMetres(latE7[from] / E7, lngE7[from] / E7, latE7[to] / E7, lngE7[to] / E7);
}
