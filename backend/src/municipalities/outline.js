import { METRES_PER_DEGREE, metresPerDegreeLng } from '@taxi-request/common';
import { E7 } from '../osm/pbf-format.js';

const EDGES_PER_BAND = 16;

/**
 * The closed rings of one municipality, in E7 units. A point is inside when a ray from it crosses an
 * odd number of edges. The outline is cut into bands of latitude that list the edges reaching into
 * them, so a look-up tests a few dozen edges however long the coast.
 */
export class Outline {
  #south;
  #height;
  #bandCount;
  #firstInBand;
  #edges;

  /** `ringEnds` holds the index just past each ring's last point. Edge `i` joins points `i` and `i + 1`. */
  constructor({ latE7, lngE7, ringEnds, south, north }) {
    this.latE7 = latE7;
    this.lngE7 = lngE7;
    this.#south = south;
    this.#height = north - south + 1;

    const edges = [];
    ringEnds.forEach((end, ring) => {
      for (let edge = ringEnds[ring - 1] ?? 0; edge < end - 1; edge++) edges.push(edge);
    });
    // Tall edges are listed in many bands: an outline full of them gets fewer, to stay linear in size.
    const climb = edges.reduce((sum, edge) => sum + Math.abs(latE7[edge + 1] - latE7[edge]), 0);
    this.#bandCount = Math.ceil(edges.length / Math.max(EDGES_PER_BAND, climb / this.#height));

    const bands = Array.from({ length: this.#bandCount }, () => []);
    for (const edge of edges) {
      const from = this.#bandAt(Math.min(latE7[edge], latE7[edge + 1]));
      const to = this.#bandAt(Math.max(latE7[edge], latE7[edge + 1]));
      for (let band = from; band <= to; band++) bands[band].push(edge);
    }
    const firstInBand = (this.#firstInBand = new Uint32Array(bands.length + 1));
    bands.forEach((band, i) => (firstInBand[i + 1] = firstInBand[i] + band.length));
    this.#edges = new Uint32Array(firstInBand.at(-1));
    bands.forEach((band, i) => this.#edges.set(band, firstInBand[i]));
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
  metresToEdge(lat, lng, reachMetres) {
    const { latE7, lngE7 } = this;
    const northScale = METRES_PER_DEGREE / E7;
    const eastScale = metresPerDegreeLng(lat / E7) / E7;
    const from = this.#firstInBand[this.#bandAt(lat - reachMetres / northScale)];
    const to = this.#firstInBand[this.#bandAt(lat + reachMetres / northScale) + 1];
    let nearestSquared = Infinity;
    for (let i = from; i < to; i++) {
      const edge = this.#edges[i];
      const x = (lngE7[edge] - lng) * eastScale;
      const y = (latE7[edge] - lat) * northScale;
      const dx = (lngE7[edge + 1] - lngE7[edge]) * eastScale;
      const dy = (latE7[edge + 1] - latE7[edge]) * northScale;
      const along = Math.min(1, Math.max(0, -(x * dx + y * dy) / (dx * dx + dy * dy || 1)));
      nearestSquared = Math.min(nearestSquared, (x + along * dx) ** 2 + (y + along * dy) ** 2);
    }
    return Math.sqrt(nearestSquared);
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
