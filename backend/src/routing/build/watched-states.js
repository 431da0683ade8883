import FlatQueue from 'flatqueue';
import { NONE, reverseOf, segmentOf } from '../arcs.js';
import { ACCESS } from '../rules/access.js';
import { isMainRoad } from '../rules/road-classes.js';
import { U_TURN_WEIGHT } from '../rules/route-choice.js';
import { weightAfter } from './arc-costs.js';

// Bounds the work where a ban has no way round at all.
const HEAVIEST_DETOUR = 2 * U_TURN_WEIGHT;

/**
 * Marks the turn states that need a vertex of their own: those that a ban applies to, and those
 * near enough to one that driving on, turning round for free and coming back would beat the real
 * way round. So do arrivals that are let off an entry penalty, and those where a main road merely
 * goes on. At every other junction a taxi may turn round, which only serves to reach the right kerb.
 */
export function findWatchedStates(graph, costs, turns, bannedPaths) {
  const isWatched = new Uint8Array(turns.count).fill(1, graph.arcCount);

  /** Dijkstra over states from `start`, for as long as `visit` returns true. */
  function explore(start, weightOfMove, visit) {
    const queue = new FlatQueue();
    const settled = new Set();
    queue.push(start, 0);
    while (queue.length > 0) {
      const weight = queue.peekValue();
      const state = queue.pop();
      if (settled.has(state)) continue;
      settled.add(state);
      if (!visit(state, weight)) return;
      const arrival = turns.lastArcOf(state);
      for (const arc of graph.arcsFrom(graph.headOf(arrival))) {
        const next = graph.isOpen(arc) ? turns.after(state, arc) : NONE;
        if (next !== NONE) queue.push(next, weight + weightOfMove(arrival, arc));
      }
    }
  }

  const weightOf = (arc) => costs.weight[arc] + costs.entryWeight[arc];
  const onward = (arrival, arc) => weightAfter(graph, arrival, arc) + weightOf(arc);
  const thereAndBack = (arrival, arc) =>
    graph.isOpen(reverseOf(arc)) ? onward(arrival, arc) + weightOf(reverseOf(arc)) : Infinity;

  /** The weight of getting from the end of arc `from` to the start of arc `to`. */
  function weightOfDetour(from, to) {
    let detour = HEAVIEST_DETOUR;
    explore(from, onward, (state, weight) => {
      const arrival = turns.lastArcOf(state);
      if (graph.headOf(arrival) === graph.tailOf(to) && turns.after(state, to) !== NONE) {
        detour = Math.min(detour, weight + weightAfter(graph, arrival, to));
      }
      return weight < detour;
    });
    return detour;
  }

  for (const path of bannedPaths) {
    const [from, to] = [path[0], path.at(-1)];
    isWatched[from] = 1;
    if (to === reverseOf(from) || !graph.isOpen(to)) continue;
    const detour = weightOfDetour(from, to);
    for (const start of path.slice(0, -1)) {
      explore(start, thereAndBack, (state, weight) => {
        if (weight <= detour) isWatched[state] = 1;
        return weight <= detour;
      });
    }
  }

  const isLetOff = (arrival) => (arc) =>
    arc !== reverseOf(arrival) && graph.isOpen(arc) && weightAfter(graph, arrival, arc) < 0;
  const isTwoWayMainRoad = (arc) =>
    graph.isOpen(reverseOf(arc)) && isMainRoad(graph.profileOf(segmentOf(arc)));
  for (let arrival = 0; arrival < graph.arcCount; arrival++) {
    if (!graph.isOpen(arrival)) continue;
    const exits = graph.arcsFrom(graph.headOf(arrival));
    const isRestricted = graph.accessOf(arrival) >= ACCESS.destination;
    if (isRestricted && exits.some(isLetOff(arrival))) isWatched[arrival] = 1;
    if (exits.length === 2 && isTwoWayMainRoad(arrival)) isWatched[arrival] = 1;
  }
  return isWatched;
}
