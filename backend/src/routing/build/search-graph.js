import { GrowableArray } from '../../lib/growable-array.js';
import { NONE } from '../arcs.js';
import { weightAfter } from './arc-costs.js';
import { TurnStates } from './turn-states.js';
import { findWatchedStates } from './watched-states.js';

/**
 * The graph that is searched. Its vertices are the junctions, plus a copy of a junction for each
 * watched turn state, without the exits that are banned from it. Edge e drives `arc[e]` from vertex
 * `tail[e]` to `head[e]`. A trip that starts along arc a reaches vertex `arrivalVertex[a]`.
 */
export function buildSearchGraph(graph, costs, bannedPaths) {
  const turns = new TurnStates(graph.arcCount, bannedPaths);
  const isWatched = findWatchedStates(graph, costs, turns, bannedPaths);

  let vertexCount = graph.junctionCount;
  const vertexOf = new Int32Array(turns.count).fill(NONE);
  for (let state = 0; state < turns.count; state++) {
    const arc = turns.lastArcOf(state);
    if (graph.isOpen(arc)) vertexOf[state] = isWatched[state] ? vertexCount++ : graph.headOf(arc);
  }

  const [tail, head, arcs, weight] = Array.from({ length: 4 }, () => new GrowableArray(Int32Array));
  const addEdge = (vertex, arc, nextState, weightOfTurn) => {
    if (nextState === NONE || !graph.isOpen(arc)) return;
    tail.push(vertex);
    head.push(vertexOf[nextState]);
    arcs.push(arc);
    weight.push(weightOfTurn + costs.entryWeight[arc] + costs.weight[arc]);
  };

  for (let arc = 0; arc < graph.arcCount; arc++) addEdge(graph.tailOf(arc), arc, arc, 0);
  for (let state = 0; state < turns.count; state++) {
    if (vertexOf[state] < graph.junctionCount) continue;
    const arrival = turns.lastArcOf(state);
    for (const arc of graph.arcsFrom(graph.headOf(arrival))) {
      addEdge(vertexOf[state], arc, turns.after(state, arc), weightAfter(graph, arrival, arc));
    }
  }

  return {
    vertexCount,
    tail: tail.toArray(),
    head: head.toArray(),
    arc: arcs.toArray(),
    weight: weight.toArray(),
    arrivalVertex: vertexOf.subarray(0, graph.arcCount),
  };
}
