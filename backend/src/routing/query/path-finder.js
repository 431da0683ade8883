import { NONE, backwardArc, forwardArc, isBackward } from '../arcs.js';
import { HierarchySearch } from '../hierarchy/hierarchy-search.js';

function toPath({ source: { start }, target: { end }, arcs, weight }) {
  return { arcs: [start.arc].concat(arcs, end.arc), start, end, weight };
}

/**
 * Finds the best path between stops that lie part-way along segments. A path is `{ arcs, start, end }`:
 * it joins its first arc at `start.share` of that arc's length, and leaves its last at `end.share`.
 */
export class PathFinder {
  #ends;
  #search;

  constructor(ends, hierarchy) {
    this.#ends = ends;
    this.#search = new HierarchySearch(hierarchy);
  }

  /** The best path from one of `pickups` to one of `destinations`, or null. */
  find(pickups, destinations) {
    const starts = this.#onOpenArcs(pickups);
    const ends = this.#onOpenArcs(destinations);
    const direct = this.#alongOneArc(starts, ends);
    const found = this.#search.find(this.#sources(starts), this.#targets(ends), direct?.weight);
    return found ? toPath(found) : direct;
  }

  #onOpenArcs(stops) {
    const places = [];
    for (const stop of stops) {
      for (const arc of [forwardArc(stop.segment), backwardArc(stop.segment)]) {
        const arrivalVertex = this.#ends.arrivalVertex[arc];
        if (arrivalVertex === NONE) continue;
        const share = isBackward(arc) ? 1 - stop.share : stop.share;
        const weight = stop.weights[Number(isBackward(arc))];
        places.push({ stop, arc, share, weight, arrivalVertex });
      }
    }
    return places;
  }

  #weightOf(arc, share) {
    return Math.round(this.#ends.arcWeight[arc] * share);
  }

  #alongOneArc(starts, ends) {
    let best = null;
    for (const start of starts) {
      for (const end of ends) {
        if (start.arc !== end.arc || start.share > end.share) continue;
        const weight =
          start.weight + this.#weightOf(start.arc, end.share - start.share) + end.weight;
        if (!best || weight < best.weight) best = { arcs: [start.arc], start, end, weight };
      }
    }
    return best;
  }

  #sources(starts) {
    return starts.map((start) => ({
      vertex: start.arrivalVertex,
      weight: start.weight + this.#weightOf(start.arc, 1 - start.share),
      start,
    }));
  }

  /** An arc is entered from its junction, and from each copy of it that has no ban on the turn. */
  #targets(ends) {
    const { entryStart, entryVertex, entryWeight } = this.#ends;
    const targets = [];
    for (const end of ends) {
      const weight = this.#weightOf(end.arc, end.share) + end.weight;
      const afterLast = entryStart[end.arc + 1];
      for (let entry = entryStart[end.arc]; entry < afterLast; entry++) {
        targets.push({
          vertex: entryVertex[entry],
          weight: weight + entryWeight[entry],
          end,
        });
      }
    }
    return targets;
  }
}
