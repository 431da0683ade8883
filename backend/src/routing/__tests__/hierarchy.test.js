import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { sumOf } from '../../lib/statistics.js';
import { contract } from '../hierarchy/contract.js';
import { HierarchySearch } from '../hierarchy/hierarchy-search.js';
import { plainDijkstra } from './plain-dijkstra.js';

// Any directed graph: with loops, parallel edges, ties and parts that cannot be reached.
const anyGraph = fc.integer({ min: 1, max: 40 }).chain((vertexCount) => {
  const vertex = fc.nat(vertexCount - 1);
  const edge = fc.record({ tail: vertex, head: vertex, weight: fc.integer({ min: 1, max: 20 }) });
  const edges = fc.array(edge, { maxLength: 4 * vertexCount, size: 'max' });
  return fc.record({ vertexCount: fc.constant(vertexCount), edges });
});

function searchOver({ vertexCount, edges }) {
  const column = (read) => Int32Array.from(edges, read);
  const graph = {
    vertexCount,
    tail: column(({ tail }) => tail),
    head: column(({ head }) => head),
    weight: column(({ weight }) => weight),
    arc: column((_, index) => index),
  };
  const { rank, hierarchy } = contract(graph, edges.length);
  const search = new HierarchySearch(hierarchy);
  const end = (vertex) => [{ vertex: rank[vertex], weight: 0 }];
  return (from, to) => search.find(end(from), end(to));
}

function assertLeads(path, from, to, weight) {
  assert.deepEqual([from, ...path.map(({ head }) => head)], [...path.map(({ tail }) => tail), to]);
  assert.equal(
    sumOf(path, (edge) => edge.weight),
    weight,
  );
}

test('the hierarchy finds a path as light as plain Dijkstra does, between every two vertices', () => {
  const property = fc.property(anyGraph, (graph) => {
    const { vertexCount, edges } = graph;
    const find = searchOver(graph);
    const movesFrom = (vertex) =>
      edges.filter(({ tail }) => tail === vertex).map(({ head, weight }) => [head, weight]);
    for (let from = 0; from < vertexCount; from++) {
      const lightest = plainDijkstra([[from, 0]], movesFrom);
      for (let to = 0; to < vertexCount; to++) {
        const found = find(from, to);
        assert.equal(found?.weight, lightest.get(to));
        if (found)
          assertLeads(
            found.arcs.map((arc) => edges[arc]),
            from,
            to,
            found.weight,
          );
      }
    }
  });
  fc.assert(property, { seed: 2027, numRuns: 200 });
});
