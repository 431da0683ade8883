import { NONE, segmentOf } from '../arcs.js';
import { groupIndexes } from '../../lib/lists.js';
import { Snapper } from '../query/snapper.js';
import { crossesSea } from '../rules/sea.js';
import { firstPointOf, positionOf } from './shapes.js';
import { strongComponents } from './strong-components.js';

const LARGEST_FRAGMENT_METRES = 50_000;
// Water narrower than this is a dock beside a gated pier, not the sea around an island.
const WIDEST_HARBOUR_METRES = 500;
const SAMPLES_PER_FRAGMENT = 8;

/**
 * Marks the segments where a trip may start or end. A network is a set of roads that can all be
 * reached from each other. A small one with a larger one nearby is a fragment (a car park mapped
 * without its entrance, a lane with no way in) and is left out, unless the sea lies between them.
 */
export function findStoppableSegments(graph, searchGraph, { roads, lines, municipalities }) {
  const networkOf = findNetworks(graph, searchGraph);
  const metresOf = new Float64Array(searchGraph.vertexCount);
  networkOf.forEach((network, segment) => {
    if (network !== NONE) metresOf[network] += graph.metres[segment];
  });

  const isStoppable = new Uint8Array(graph.segmentCount);
  const snapper = new Snapper({ ...roads, isStoppable }, lines);
  const hasLargerNeighbour = (segment) => {
    const point = positionOf(graph.shapes, firstPointOf(graph.shapes, segment));
    const [nearest] = snapper.snap(point);
    if (!nearest) return false;
    return (
      nearest.metresAway <= WIDEST_HARBOUR_METRES ||
      !crossesSea(point, nearest.position, municipalities)
    );
  };

  // Largest first, so that whatever is stoppable so far is larger than the network in hand.
  const { start, members } = groupIndexes(networkOf, searchGraph.vertexCount);
  const networks = [...new Set(networkOf)].filter((network) => network !== NONE);
  for (const network of networks.sort((a, b) => metresOf[b] - metresOf[a])) {
    const segments = members.subarray(start[network], start[network + 1]);
    const isFragment =
      metresOf[network] < LARGEST_FRAGMENT_METRES && sampleOf(segments).some(hasLargerNeighbour);
    if (!isFragment) for (const segment of segments) isStoppable[segment] = 1;
  }

  // One-way roads that lead out of no network, or into none, serve only where there is nothing else.
  const loose = [];
  networkOf.forEach((network, segment) => {
    if (network === NONE && !hasLargerNeighbour(segment)) loose.push(segment);
  });
  for (const segment of loose) isStoppable[segment] = 1;
  return isStoppable;
}

function findNetworks(graph, searchGraph) {
  const { tail, head, arc } = searchGraph;
  const component = strongComponents(searchGraph);
  const size = new Int32Array(searchGraph.vertexCount);
  for (const label of component) size[label]++;

  const networkOf = new Int32Array(graph.segmentCount).fill(NONE);
  for (let edge = 0; edge < arc.length; edge++) {
    const network = component[tail[edge]];
    if (network !== component[head[edge]]) continue;
    const segment = segmentOf(arc[edge]);
    const isLarger = networkOf[segment] === NONE || size[network] > size[networkOf[segment]];
    if (isLarger) networkOf[segment] = network;
  }
  return networkOf;
}

function sampleOf(segments) {
  const stride = Math.ceil(segments.length / SAMPLES_PER_FRAGMENT);
  return segments.filter((_, index) => index % stride === 0);
}
