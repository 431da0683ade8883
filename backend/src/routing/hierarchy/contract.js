import { GrowableArray } from '../../lib/growable-array.js';
import { EDGE_SIZE, EdgeLists, PATH, WEIGHT } from './edge-lists.js';
import { ShortcutFinder } from './shortcut-finder.js';

const BAR_STEP = 0.5;
const GROWTH_FACTOR = 4;
// Losing a neighbour may make a vertex cheaper to remove, so it gets looked at again a little sooner.
const GROWTH_DECAY = 0.85;

/**
 * Builds a contraction hierarchy: vertices are removed one by one, least important first, and
 * shortcuts keep the lightest paths between those that remain. `rank` maps each vertex to its number
 * in the hierarchy. Weights must be positive integers.
 *
 * A path below `arcCount` is that arc; path `arcCount + i` is `halves[2i]`, then `halves[2i + 1]`.
 */
export function contract(graph, arcCount, onProgress = () => {}) {
  const contraction = new Contraction(graph, arcCount);
  const { vertexCount } = graph;
  const rank = new Int32Array(vertexCount);
  let remaining = rank.map((_, vertex) => vertex);
  let removed = 0;

  // Sweeping in vertex order under a rising bar, rather than popping a queue, keeps neighbours
  // together in the processor's cache.
  for (let bar = BAR_STEP; remaining.length > 0; bar += BAR_STEP) {
    let kept = 0;
    for (const vertex of remaining) {
      if (contraction.removeIfBelow(bar, vertex)) rank[vertex] = removed++;
      else remaining[kept++] = vertex;
    }
    remaining = remaining.subarray(0, kept);
    onProgress({ done: removed, total: vertexCount });
  }
  return { rank, hierarchy: contraction.toHierarchy(rank) };
}

class Contraction {
  #arcCount;
  #outgoing;
  #incoming;
  #finder;
  #depth;
  #growth;
  #halves = new GrowableArray(Int32Array);
  #arcsInShortcut = new GrowableArray(Int32Array);

  constructor({ vertexCount, tail, head, weight, arc }, arcCount) {
    this.#arcCount = arcCount;
    this.#outgoing = new EdgeLists(vertexCount, tail);
    this.#incoming = new EdgeLists(vertexCount, head);
    this.#finder = new ShortcutFinder(vertexCount, this.#outgoing, this.#incoming);
    this.#growth = new Float32Array(vertexCount);
    this.#depth = new Uint16Array(vertexCount);
    for (let edge = 0; edge < tail.length; edge++) {
      if (tail[edge] !== head[edge]) this.#link(tail[edge], head[edge], weight[edge], arc[edge]);
    }
  }

  /**
   * Removes a vertex, and says so, if its importance is below `bar`. That is how deep in the
   * hierarchy it lies so far, plus how much its removal would add for what it takes away.
   */
  removeIfBelow(bar, vertex) {
    // The growth found last time saves most of the searches.
    if (this.#depth[vertex] + this.#growth[vertex] >= bar) return false;
    const shortcuts = this.#finder.find(vertex);
    this.#growth[vertex] = this.#growthFrom(vertex, shortcuts);
    if (this.#depth[vertex] + this.#growth[vertex] >= bar) return false;
    this.#remove(vertex, shortcuts);
    return true;
  }

  #growthFrom(vertex, shortcuts) {
    let arcsAdded = 0;
    for (let i = 0; i < shortcuts.length; i += 2) {
      arcsAdded += this.#arcsIn(this.#incoming.data[shortcuts[i] + PATH]);
      arcsAdded += this.#arcsIn(this.#outgoing.data[shortcuts[i + 1] + PATH]);
    }
    const edgesRemoved = this.#outgoing.countOf(vertex) + this.#incoming.countOf(vertex);
    const arcsRemoved = this.#arcsAt(vertex, this.#outgoing) + this.#arcsAt(vertex, this.#incoming);
    const edgesAdded = shortcuts.length / 2;
    return GROWTH_FACTOR * (edgesAdded / (edgesRemoved + 1) + arcsAdded / (arcsRemoved + 1));
  }

  /** The vertex keeps its own lists, which now lead only to more important vertices. */
  #remove(vertex, shortcuts) {
    const outgoing = this.#outgoing;
    const incoming = this.#incoming;
    this.#detach(vertex, outgoing, incoming);
    this.#detach(vertex, incoming, outgoing);
    for (let i = 0; i < shortcuts.length; i += 2) {
      const into = shortcuts[i];
      const out = shortcuts[i + 1];
      const path = this.#join(incoming.data[into + PATH], outgoing.data[out + PATH]);
      const weight = incoming.data[into + WEIGHT] + outgoing.data[out + WEIGHT];
      this.#link(incoming.data[into], outgoing.data[out], weight, path);
    }
  }

  /** Vertex v's edges are in `edges`: those going up from `bounds[2v]`, those coming down from `bounds[2v + 1]`. */
  toHierarchy(rank) {
    const lists = [this.#outgoing, this.#incoming];
    const bounds = new Int32Array(2 * rank.length + 1);
    rank.forEach((ranked, vertex) => {
      bounds[2 * ranked + 1] = this.#outgoing.countOf(vertex) * EDGE_SIZE;
      bounds[2 * ranked + 2] = this.#incoming.countOf(vertex) * EDGE_SIZE;
    });
    for (let i = 1; i < bounds.length; i++) bounds[i] += bounds[i - 1];

    const edges = new Int32Array(bounds.at(-1));
    rank.forEach((ranked, vertex) => {
      let at = bounds[2 * ranked];
      for (const { start, end, data } of lists) {
        for (let edge = start[vertex]; edge < end[vertex]; edge += EDGE_SIZE, at += EDGE_SIZE) {
          edges[at] = rank[data[edge]];
          edges[at + WEIGHT] = data[edge + WEIGHT];
          edges[at + PATH] = data[edge + PATH];
        }
      }
    });
    return { arcCount: this.#arcCount, bounds, edges, halves: this.#halves.toArray() };
  }

  #link(tail, head, weight, path) {
    this.#outgoing.offer(tail, head, weight, path);
    this.#incoming.offer(head, tail, weight, path);
  }

  #detach(vertex, own, neighbours) {
    for (let edge = own.start[vertex]; edge < own.end[vertex]; edge += EDGE_SIZE) {
      const neighbour = own.data[edge];
      neighbours.remove(neighbour, vertex);
      this.#growth[neighbour] *= GROWTH_DECAY;
      this.#depth[neighbour] = Math.max(this.#depth[neighbour], this.#depth[vertex] + 1);
    }
  }

  #join(first, second) {
    this.#halves.push(first);
    this.#halves.push(second);
    this.#arcsInShortcut.push(this.#arcsIn(first) + this.#arcsIn(second));
    return this.#arcCount + this.#arcsInShortcut.length - 1;
  }

  #arcsIn(path) {
    return path < this.#arcCount ? 1 : this.#arcsInShortcut.get(path - this.#arcCount);
  }

  #arcsAt(vertex, { start, end, data }) {
    let arcs = 0;
    for (let edge = start[vertex]; edge < end[vertex]; edge += EDGE_SIZE) {
      arcs += this.#arcsIn(data[edge + PATH]);
    }
    return arcs;
  }
}
