import { join } from 'node:path';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '@taxi-request/common';
import { createMunicipalityCollector } from '../../municipalities/build/municipality-collector.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { scanExtracts } from '../../osm/scan-extracts.js';
import { writePbf } from '../../osm/write-pbf.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { createPlaceCollector } from '../build/collector.js';
import { openPlaces } from '../index.js';

const MUNICIPALITY_METRES = 20_000;

/** The point that lies `east` and `north` metres from another. */
export const offset = ({ lat, lng }, east, north) => ({
  lat: lat + north / METRES_PER_DEGREE,
  lng: lng + east / metresPerDegreeLng(lat),
});

/** An OSM extract drawn element by element. */
export class Drawing {
  nodes = [];
  ways = [];
  relations = [];
  #nextId;

  constructor(firstId = 1) {
    this.#nextId = firstId;
  }

  #add(elements, element) {
    elements.push({ id: this.#nextId, ...element });
    return this.#nextId++;
  }

  node(point, tags = {}) {
    return this.#add(this.nodes, { ...point, tags });
  }

  /** A number among the points is the id of a node, which the extract need not have. */
  way(points, tags = {}) {
    const refs = points.map((point) => (typeof point === 'number' ? point : this.node(point)));
    return this.#add(this.ways, { refs, tags });
  }

  square(centre, metres, tags) {
    const corner = (east, north) => offset(centre, (east * metres) / 2, (north * metres) / 2);
    const first = this.node(corner(-1, -1));
    return this.way([first, corner(1, -1), corner(1, 1), corner(-1, 1), first], tags);
  }

  multipolygon(centre, metres, tags) {
    const members = [{ type: 'way', ref: this.square(centre, metres), role: 'outer' }];
    this.#add(this.relations, { members, tags: { type: 'multipolygon', ...tags } });
  }

  municipality(centre, code, names) {
    const boundary = { type: 'boundary', boundary: 'administrative', admin_level: '8' };
    this.multipolygon(centre, MUNICIPALITY_METRES, {
      ...boundary,
      'ine:municipio': code,
      ...names,
    });
  }

  /** A street that runs 400 m east, with houses at `{ number: metres along }`. */
  street(start, name, houses = {}) {
    this.way([start, offset(start, 400, 0)], { highway: 'residential', name });
    for (const [number, metres] of Object.entries(houses)) {
      this.node(offset(start, metres, 10), { 'addr:street': name, 'addr:housenumber': number });
    }
  }

  async open() {
    const file = join(createTempDir(), 'drawn.osm.pbf');
    await writePbf(file, this);
    return buildPlaces([file]);
  }
}

/** Builds only the boundaries and the places of some extracts: `{ places, municipalities, dir }`. */
export async function buildPlaces(files) {
  const dir = createTempDir();
  const onProgress = () => {};
  const collectors = [createMunicipalityCollector(), createPlaceCollector()];
  const locations = await scanExtracts(files, collectors, { onProgress });
  await collectors[0].finish({ locations, dir, onProgress });
  const municipalities = await openMunicipalities(dir);
  await collectors[1].finish({ locations, municipalities, dir, onProgress });
  return { places: await openPlaces(dir, { municipalities }), municipalities, dir };
}
