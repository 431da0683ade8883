import { NONE } from '../arcs.js';
import { EDGE_SIZE, PATH, WEIGHT } from './edge-lists.js';
import { Frontier, UNREACHED } from './frontier.js';

/** One half of the search: upwards from the sources (side 0), or from the targets (side 1). */
class Climb extends Frontier {
  /**
   * Each step in turn: the vertex reached, the vertex before it and the path from there, or NONE and
   * the end's index. A search takes a few hundred, so on a large map this beats a table by vertex.
   */
  #steps = [];
  #stepsEnd = 0;

  constructor({ bounds, edges }, side) {
    super((bounds.length - 1) / 2);
    this.bounds = bounds;
    this.edges = edges;
    this.side = side;
  }

  begin(ends) {
    this.clear();
    this.#stepsEnd = 0;
    ends.forEach(({ vertex, weight }, index) => this.#step(NONE, index, vertex, weight));
  }

  /** Settles the next vertex and returns it. */
  advance() {
    const { bounds, edges } = this;
    const weight = this.lightest;
    const vertex = this.queue.pop();
    if (weight > this.weight[vertex] || this.#isStalled(vertex, weight)) return vertex;
    const list = 2 * vertex + this.side;
    for (let edge = bounds[list]; edge < bounds[list + 1]; edge += EDGE_SIZE) {
      this.#step(vertex, edges[edge + PATH], edges[edge], weight + edges[edge + WEIGHT]);
    }
    return vertex;
  }

  /** The paths from `vertex` back down to an end, and that end's index. */
  descend(vertex) {
    const paths = [];
    // The last step to a vertex is the lightest, and comes before every step from it.
    for (let at = this.#stepsEnd - 3; at >= 0; at -= 3) {
      if (this.#steps[at] !== vertex) continue;
      vertex = this.#steps[at + 1];
      paths.push(this.#steps[at + 2]);
    }
    const end = paths.pop();
    return { paths, end };
  }

  #step(from, path, to, weight) {
    if (!this.reach(to, weight)) return;
    this.#steps[this.#stepsEnd++] = to;
    this.#steps[this.#stepsEnd++] = from;
    this.#steps[this.#stepsEnd++] = path;
  }

  /** A vertex that is lighter to reach by coming down from above is on no lightest route upwards. */
  #isStalled(vertex, weight) {
    const { bounds, edges } = this;
    const list = 2 * vertex + 1 - this.side;
    for (let edge = bounds[list]; edge < bounds[list + 1]; edge += EDGE_SIZE) {
      if (this.weight[edges[edge]] + edges[edge + WEIGHT] < weight) return true;
    }
    return false;
  }
}

/** Finds lightest paths in what `contract` built. */
export class HierarchySearch {
  #forward;
  #backward;
  #halves;
  #arcCount;

  constructor(hierarchy) {
    this.#forward = new Climb(hierarchy, 0);
    this.#backward = new Climb(hierarchy, 1);
    this.#halves = hierarchy.halves;
    this.#arcCount = hierarchy.arcCount;
  }

  /**
   * The lightest path from any source to any target, each `{ vertex, weight }`, as
   * `{ source, target, weight, arcs }`; or null if there is none lighter than `limit`.
   */
  find(sources, targets, limit = UNREACHED) {
    const forward = this.#forward;
    const backward = this.#backward;
    forward.begin(sources);
    backward.begin(targets);

    let best = limit;
    let summit = NONE;
    for (;;) {
      const climb = forward.lightest <= backward.lightest ? forward : backward;
      if (climb.lightest >= best) break;
      const vertex = climb.advance();
      const weight = forward.weight[vertex] + backward.weight[vertex];
      if (weight < best) {
        best = weight;
        summit = vertex;
      }
    }
    return summit === NONE ? null : this.#pathOver(summit, sources, targets);
  }

  #pathOver(summit, sources, targets) {
    const up = this.#forward.descend(summit);
    const down = this.#backward.descend(summit);
    return {
      source: sources[up.end],
      target: targets[down.end],
      weight: this.#forward.weight[summit] + this.#backward.weight[summit],
      arcs: this.#unpack(down.paths.reverse().concat(up.paths)),
    };
  }

  /** The arcs of a stack of paths, whose top is driven first. */
  #unpack(stack) {
    const halves = this.#halves;
    const arcCount = this.#arcCount;
    const arcs = [];
    while (stack.length > 0) {
      let path = stack.pop();
      while (path >= arcCount) {
        const first = 2 * (path - arcCount);
        stack.push(halves[first + 1]);
        path = halves[first];
      }
      arcs.push(path);
    }
    return arcs;
  }
}
