import path from 'node:path';
import codec from '@googlemaps/polyline-codec';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '@taxi-request/common';
import { sumOf } from '../../lib/statistics.js';
import { createMunicipalityCollector } from '../../municipalities/build/municipality-collector.js';
import { openMunicipalities } from '../../municipalities/open-municipalities.js';
import { scanExtracts } from '../../osm/scan-extracts.js';
import { writePbf } from '../../osm/write-pbf.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { createRoadCollector } from '../build/road-collector.js';
import { openRouter } from '../index.js';

const ORIGIN = { lat: 28.5, lng: -14 };
const ALL_LAND = [[-50_000, -50_000, 50_000, 50_000]];
// OSM's ids have outgrown 32 bits.
const FIRST_ID = 2 ** 33;

/** The position `[east, north]` metres from the drawing's origin. */
export const at = ([east, north]) => ({
  lat: ORIGIN.lat + north / METRES_PER_DEGREE,
  lng: ORIGIN.lng + east / metresPerDegreeLng(ORIGIN.lat),
});

const toMetres = ([lat, lng]) => [
  (lng - ORIGIN.lng) * metresPerDegreeLng(ORIGIN.lat),
  (lat - ORIGIN.lat) * METRES_PER_DEGREE,
];

export const metresApart = ([x1, y1], [x2, y2]) => Math.hypot(x2 - x1, y2 - y1);

/** Builds the road files of an extract, as the map builder does, and opens them: `{ dir, router }`. */
export async function buildRouter(file, roads = createRoadCollector()) {
  const dir = createTempDir();
  const boundaries = createMunicipalityCollector();
  const locations = await scanExtracts([file], [boundaries, roads]);
  await boundaries.finish({ locations, dir });
  const municipalities = await openMunicipalities(dir);
  await roads.finish({ locations, dir, municipalities });
  return { dir, router: await openRouter(dir, { municipalities }) };
}

function toElements({ nodes, ways, restrictions = [], land = ALL_LAND }) {
  const ids = new Map();
  const idOf = (name) => ids.get(name) ?? ids.set(name, FIRST_ID + ids.size).get(name);
  const member = (role) => (name) => ({
    type: name.includes(' ') ? 'way' : 'node',
    ref: idOf(name),
    role,
  });
  const elements = {
    nodes: Object.entries(nodes).map(([name, [east, north, tags]]) => ({
      id: idOf(name),
      ...at([east, north]),
      tags,
    })),
    ways: Object.entries(ways).map(([name, tags]) => ({
      id: idOf(name),
      refs: name.split(' ').map(idOf),
      tags: { highway: 'residential', ...tags },
    })),
    relations: restrictions.map(({ from, via, to, ...tags }, index) => ({
      id: index + 1,
      members: Object.entries({ from, via, to }).flatMap(([role, names]) =>
        [names].flat().map(member(role)),
      ),
      tags: { type: 'restriction', ...tags },
    })),
  };

  land.forEach(([west, south, east, north], island) => {
    const corners = [at([west, south]), at([east, south]), at([east, north]), at([west, north])];
    const refs = corners.map((_, corner) => idOf(`corner-${island}-${corner}`));
    elements.nodes.push(...corners.map((corner, index) => ({ id: refs[index], ...corner })));
    elements.ways.push({ id: idOf(`shore ${island}`), refs: [...refs, refs[0]] });
    elements.relations.push({
      id: idOf(`land-${island}`),
      members: [member('outer')(`shore ${island}`)],
      tags: { boundary: 'administrative', admin_level: '8', 'ine:municipio': `3500${island}` },
    });
  });
  return elements;
}

/**
 * Writes a drawing as an OSM extract and builds a router from it.
 * - `nodes`: `{ a: [east, north, tags?] }`, in metres.
 * - `ways`: `{ 'a b c': tags }`; residential streets unless the tags say otherwise.
 * - `restrictions`: `[{ from: 'a b', via: 'b', to: 'b c', ...tags }]`; `via` may be a way, or several.
 * - `land`: boxes of `[west, south, east, north]`.
 *
 * `route` takes pins in metres, and adds the `line` in metres and the names of the nodes it `passes`.
 */
export async function drawMap(drawing) {
  const file = path.join(createTempDir(), 'drawing.osm.pbf');
  await writePbf(file, toElements(drawing));
  const { dir, router } = await buildRouter(file);
  const nodeAt = (point) =>
    Object.keys(drawing.nodes).find((name) => metresApart(drawing.nodes[name], point) < 1);

  function route(from, to) {
    const found = router.route(at(from), at(to));
    const line = codec.decode(found.polyline).map(toMetres);
    const names = line.map(nodeAt).filter((name, i, all) => name && name !== all[i - 1]);
    return { ...found, line, passes: names.join(' ') };
  }
  return { dir, router, route };
}

export const lengthOf = (line) =>
  sumOf(line.slice(1).map((point, index) => metresApart(line[index], point)));
