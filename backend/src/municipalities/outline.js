import CheapRuler from 'cheap-ruler';
import { sumOf } from '../lib/statistics.js';
import { packPairs } from '../lib/lists.js';
import { E7 } from '../osm/pbf-format.js';

const EDGES_PER_BAND = 16;

/**
 * The closed rings of one polygon, in E7 units. A point is inside when a ray from it crosses an
 * odd number of edges. The outline is cut into bands of latitude that list the edges reaching into
 * them, so a look-up tests a few dozen edges however long the coast.
 */
export class Outline {
  #south;
  #height;
  #bandCount;
  #firstInBand;
  #edges;

  /** Ring `r` has the points from `ringStarts[r]` to the next. Edge `i` joins points `i` and `i + 1`. */
  constructor({ latE7, lngE7 }, ringStarts) {
    this.latE7 = latE7;
    this.lngE7 = lngE7;

    const edges = [];
    for (let ring = 0; ring < ringStarts.length - 1; ring++) {
      for (let edge = ringStarts[ring]; edge < ringStarts[ring + 1] - 1; edge++) edges.push(edge);
    }
    this.#south = edges.reduce((south, edge) => Math.min(south, latE7[edge]), Infinity);
    this.#height = edges.reduce((most, edge) => Math.max(most, latE7[edge] - this.#south), 0) + 1;
    // Tall edges are listed in many bands: an outline full of them gets fewer, to stay linear in size.
    const climb = sumOf(edges, (edge) => Math.abs(latE7[edge + 1] - latE7[edge]));
    this.#bandCount = Math.ceil(edges.length / Math.max(EDGES_PER_BAND, climb / this.#height));

    [this.#firstInBand, this.#edges] = packPairs(this.#bandCount, (add) => {
      for (const edge of edges) {
        const from = this.#bandAt(Math.min(latE7[edge], latE7[edge + 1]));
        const to = this.#bandAt(Math.max(latE7[edge], latE7[edge + 1]));
        for (let band = from; band <= to; band++) add(band, edge);
      }
    });
  }

  contains(lat, lng) {
    const band = this.#bandAt(lat);
    let isInside = false;
    for (let i = this.#firstInBand[band]; i < this.#firstInBand[band + 1]; i++) {
      if (passesEastOf(this, this.#edges[i], lat, lng)) isInside = !isInside;
    }
    return isInside;
  }

  /** Metres to the nearest edge: exact up to `reachMetres`, and beyond that only known to be more. */
  metresToEdge(point, reachMetres) {
    const ruler = new CheapRuler(point.lat, 'meters');
    const here = [point.lng, point.lat];
    const [, south, , north] = ruler.bufferPoint(here, reachMetres);
    const corner = (index) => [this.lngE7[index] / E7, this.latE7[index] / E7];
    const from = this.#firstInBand[this.#bandAt(south * E7)];
    const to = this.#firstInBand[this.#bandAt(north * E7) + 1];
    let nearest = Infinity;
    for (const edge of this.#edges.subarray(from, to)) {
      const metres = ruler.pointToSegmentDistance(here, corner(edge), corner(edge + 1));
      nearest = Math.min(nearest, metres);
    }
    return nearest;
  }

  #bandAt(lat) {
    const band = Math.floor(((lat - this.#south) / this.#height) * this.#bandCount);
    return Math.min(this.#bandCount - 1, Math.max(0, band));
  }
}

/** Whether a ray running east from the point crosses the edge. */
export function passesEastOf({ latE7, lngE7 }, edge, lat, lng) {
  if (latE7[edge] > lat === latE7[edge + 1] > lat) return false;
  const share = (lat - latE7[edge]) / (latE7[edge + 1] - latE7[edge]);
  return lng < lngE7[edge] + share * (lngE7[edge + 1] - lngE7[edge]);
}
