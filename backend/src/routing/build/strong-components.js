import { NONE } from '../arcs.js';
import { groupIndexes } from '../../lib/lists.js';

/**
 * Labels each vertex so that two share a label when each can be reached from the other.
 * Labels are below `vertexCount`. This is Tarjan's algorithm, without recursion.
 */
export function strongComponents({ vertexCount, tail, head }) {
  const { start, members: edges } = groupIndexes(tail, vertexCount);
  const nextEdge = start.slice();
  const component = new Int32Array(vertexCount).fill(NONE);
  const order = new Int32Array(vertexCount).fill(NONE);
  const lowest = new Int32Array(vertexCount);
  const path = [];
  const unassigned = [];
  let visited = 0;

  const enter = (vertex) => {
    order[vertex] = lowest[vertex] = visited++;
    path.push(vertex);
    unassigned.push(vertex);
  };
  const leave = (vertex) => {
    path.pop();
    if (lowest[vertex] === order[vertex]) {
      while (component[vertex] === NONE) component[unassigned.pop()] = vertex;
    } else {
      const parent = path[path.length - 1];
      lowest[parent] = Math.min(lowest[parent], lowest[vertex]);
    }
  };

  for (let root = 0; root < vertexCount; root++) {
    if (order[root] === NONE) enter(root);
    while (path.length > 0) {
      const vertex = path[path.length - 1];
      if (nextEdge[vertex] === start[vertex + 1]) {
        leave(vertex);
        continue;
      }
      const next = head[edges[nextEdge[vertex]++]];
      if (order[next] === NONE) enter(next);
      else if (component[next] === NONE) lowest[vertex] = Math.min(lowest[vertex], order[next]);
    }
  }
  return component;
}
