import simplify from 'simplify-js';
import { groupBy } from '../../lib/group-by.js';
import { printable } from '../../lib/printable.js';
import { joinWays } from '../../osm/join-ways.js';
import { E7 } from '../../osm/pbf-format.js';
import { listPlaces } from '../../places/build/list-places.js';
import { DETAIL_LEVELS, project, worldUnits } from '../grid.js';
import { LABELS, LINK_MIN_ZOOM, ROADS } from '../layers.js';
import { neighboursTogether } from './neighbours-together.js';
import { PackedWays } from './packed-ways.js';
import { PageWriter } from './page-writer.js';

const FINEST_FIRST = DETAIL_LEVELS.toReversed();
const SIMPLIFY_UNITS = 1;
const MAX_LABEL_LENGTH = 60;
/** The pieces of a street are joined among this many neighbouring ways. */
const WAYS_AT_A_TIME = 4096;

const ROAD_KINDS = new Map(
  ROADS.flatMap(({ values }, kind) => values.map((value) => [value, kind])),
);

const PLACE_KINDS = new Map(
  LABELS.flatMap(({ categories = [] }, kind) => categories.map((category) => [category, kind])),
);

/** Collects the land, roads and names, simplified for each level of detail. Places must finish first. */
export function createTileCollector() {
  const roads = new PackedWays();
  const settlements = [];

  return {
    way({ tags, refs }, wanted) {
      const value = tags.highway ?? tags.aeroway;
      if (value === undefined || tags.area === 'yes' || refs.length < 2) return;
      const isLink = value.endsWith('_link');
      const kind = ROAD_KINDS.get(isLink ? value.slice(0, -'_link'.length) : value);
      if (kind === undefined) return;
      const minZoom = Math.max(ROADS[kind].minZoom, isLink ? LINK_MIN_ZOOM : 0);
      const number = ROADS[kind].goesByNumber && tags.ref?.split(';')[0];
      roads.add({ kind, minZoom, name: isLink ? '' : labelText(number || tags.name), refs });
      wanted.add(refs);
    },

    node({ lat, lng, tags }) {
      const name = tags.place && labelText(tags.name);
      if (!name) return;
      const weight = /^\d{1,8}$/.test(tags.population) ? Number(tags.population) : 0;
      const kind = labelKind(tags.place, weight);
      if (kind >= 0) settlements.push({ kind, name, weight, point: project(lat, lng) });
    },

    async finish({ locations, municipalities, dir, onProgress }) {
      const pages = new PageWriter(dir);
      writeLand(pages, municipalities.polygonOf().coordinates);
      writeNames(pages, [...settlements, ...(await namedPlaces(dir))]);
      writeRoads(pages, roads, locations, onProgress);
      pages.finish();
      return { roads: roads.count, settlements: settlements.length };
    },
  };
}

/** A name that is too long, or that lost letters to a wrong encoding, is better left off. */
const labelText = (name = '') =>
  name.length > MAX_LABEL_LENGTH || name.includes('\uFFFD') ? '' : printable(name).trim();

function labelKind(place, population) {
  // A district's population must not make it look like a city.
  const isTown = place === 'city' || place === 'town';
  return LABELS.findIndex(
    (label) => label.places?.includes(place) || (isTown && population >= label.population),
  );
}

function writeLand(pages, outlines) {
  const pointOf = ([lng, lat]) => project(lat, lng);
  for (const index of neighboursTogether(outlines.length, (i) => pointOf(outlines[i][0][0]))) {
    let rings = outlines[index].map((ring) => ring.map(pointOf));
    for (const level of FINEST_FIRST) {
      rings = rings.map((ring) => simplifyTo(SIMPLIFY_UNITS, level, ring));
      const lines = rings.map((ring) => toLine(ring, level)).filter(hasLength);
      if (lines.length > 0) pages.add(`land ${level}`, { lines });
    }
  }
}

async function namedPlaces(dir) {
  const places = await listPlaces(dir, [...PLACE_KINDS.keys()]);
  return places
    .map(({ name, category, importance, lat, lng }) => ({
      kind: PLACE_KINDS.get(category),
      name: labelText(name),
      weight: Math.round(importance * 100),
      point: project(lat, lng),
    }))
    .filter(({ name }) => name);
}

function writeNames(pages, names) {
  for (const index of neighboursTogether(names.length, (i) => names[i].point)) {
    const { point, ...label } = names[index];
    for (const level of DETAIL_LEVELS.filter((level) => level >= LABELS[label.kind].minZoom)) {
      pages.add(`names ${level}`, { ...label, lines: [toLine([point], level)] });
    }
  }
}

function writeRoads(pages, roads, locations, onProgress) {
  const pointOf = (id) => {
    const node = locations.indexOf(id);
    return node < 0 ? null : project(locations.latE7[node] / E7, locations.lngE7[node] / E7);
  };
  const anyPointOf = (i) => pointOf(roads.get(i).refs.find((id) => locations.indexOf(id) >= 0));

  function write(layer, feature, refs, minZoom) {
    for (let points of unbrokenRuns(refs.map(pointOf))) {
      for (const level of FINEST_FIRST.filter((level) => level >= minZoom)) {
        points = simplifyTo(SIMPLIFY_UNITS, level, points);
        const line = toLine(points, level);
        // Ends snap to the same grid as the next way's, so dropping a way this short leaves no gap.
        if (hasLength(line)) pages.add(`${layer} ${level}`, { ...feature, lines: [line] });
      }
    }
  }

  const order = Uint32Array.from(neighboursTogether(roads.count, anyPointOf));
  for (let done = 0; done < order.length; done += WAYS_AT_A_TIME) {
    const ways = Array.from(order.subarray(done, done + WAYS_AT_A_TIME), (i) => roads.get(i));
    for (const { kind, refs, minZoom } of ways) write('roads', { kind }, refs, minZoom);
    // OSM cuts a street at every change of its tags, into pieces too short for its name.
    const named = ways.filter(({ name }) => name);
    for (const pieces of groupBy(named, ({ name }) => name).values()) {
      for (const { kind, name, refs } of joinWays(pieces.sort((a, b) => b.kind - a.kind))) {
        write('streets', { kind, name }, refs, ROADS[kind].namesFrom);
      }
    }
    onProgress({ done, total: order.length });
  }
}

/** A way that leaves the extract and comes back is drawn in pieces, not straight across the gap. */
function unbrokenRuns(points) {
  const runs = [[]];
  for (const point of points) {
    if (point) runs.at(-1).push(point);
    else runs.push([]);
  }
  return runs.filter((run) => run.length > 1);
}

const simplifyTo = (units, level, points) => simplify(points, units / worldUnits(level), true);

const hasLength = (line) => line.length > 2;

function toLine(points, level) {
  const units = worldUnits(level);
  const line = [];
  for (const point of points) {
    const x = Math.round(point.x * units);
    const y = Math.round(point.y * units);
    if (x !== line.at(-2) || y !== line.at(-1)) line.push(x, y);
  }
  return line;
}
