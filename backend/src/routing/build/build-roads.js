import { ArcLines } from '../arc-lines.js';
import { NONE } from '../arcs.js';
import { groupIndexes } from '../../lib/lists.js';
import { contract } from '../hierarchy/contract.js';
import { writeRoadFile } from '../road-files.js';
import { packStreetNames } from '../street-names.js';
import { costArcs } from './arc-costs.js';
import { timeArcs } from './arc-times.js';
import { findBannedPaths } from './banned-paths.js';
import { encodeLines } from './encode-lines.js';
import { findHairpins } from './hairpins.js';
import { RoadGraph } from './road-graph.js';
import { buildSearchGraph } from './search-graph.js';
import { indexSegments } from './segment-index.js';
import { cutIntoSegments } from './segments.js';
import { findStoppableSegments } from './stoppable-segments.js';
import { surveySurroundings } from './surroundings.js';

/** Writes the road files into `dir`, and returns counts of what they hold. */
export function buildRoads(collected, context) {
  const { searchGraph, arcWeight, counts } = writeRoads(collected, context);
  // Typed arrays put no pressure on the collector, so their memory has to be asked for.
  globalThis.gc?.();
  const { rank, hierarchy } = contract(searchGraph, arcWeight.length, (progress) =>
    context.onProgress?.({ step: 'Finding through routes', ...progress }),
  );
  writeRoadFile(context.dir, 'hierarchy', hierarchy);
  writeRoadFile(context.dir, 'ends', describeTripEnds(searchGraph, arcWeight, rank));
  return { ...counts, shortcuts: hierarchy.halves.length / 2 };
}

/** Everything but the hierarchy. Its working data can be freed before contraction needs the room. */
function writeRoads(collected, { locations, municipalities, dir }) {
  const { ways, profiles, labels, streets, towns } = collected;
  const segments = cutIntoSegments(collected, locations);
  const graph = new RoadGraph(segments, collected);
  const surroundings = surveySurroundings(graph, towns);
  const costs = costArcs(graph, surroundings);
  const bannedPaths = [
    ...findBannedPaths(graph, segments, collected, locations),
    ...findHairpins(graph),
  ];
  const searchGraph = buildSearchGraph(graph, costs, bannedPaths);

  const encoded = encodeLines(graph);
  writeRoadFile(dir, 'lines', encoded);

  const roads = {
    index: indexSegments(graph),
    metres: graph.metres,
    ...timeArcs(graph, surroundings),
    profile: graph.profile,
    profiles,
    label: segments.way.map((way) => ways.label.get(way)),
    labels,
    street: graph.street,
    ...packStreetNames(streets),
  };
  const lines = new ArcLines(encoded);
  const isStoppable = findStoppableSegments(graph, searchGraph, { roads, lines, municipalities });
  writeRoadFile(dir, 'segments', { ...roads, isStoppable });

  const counts = {
    junctions: graph.junctionCount,
    segments: graph.segmentCount,
    bannedTurns: bannedPaths.length,
    junctionCopies: searchGraph.vertexCount - graph.junctionCount,
  };
  return { searchGraph, arcWeight: costs.weight, counts };
}

/** Where a trip that starts or ends part-way along an arc joins the hierarchy. */
function describeTripEnds({ arc, tail, weight, arrivalVertex }, arcWeight, rank) {
  const { start, members: edges } = groupIndexes(arc, arcWeight.length);
  return {
    arcWeight,
    arrivalVertex: arrivalVertex.map((vertex) => (vertex === NONE ? NONE : rank[vertex])),
    entryStart: start,
    entryVertex: edges.map((edge) => rank[tail[edge]]),
    entryWeight: edges.map((edge) => weight[edge] - arcWeight[arc[edge]]),
  };
}
