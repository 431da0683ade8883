import simplify from 'simplify-js';
import { printable } from '../../lib/printable.js';
import { E7 } from '../../osm/pbf-format.js';
import { PageWriter } from '../feature-pages.js';
import { DETAIL_LEVELS, MAX_ZOOM, project, worldUnits } from '../grid.js';
import { PackedWays } from './packed-ways.js';
import { LABELS, LINK_MIN_ZOOM, ROADS, STREET_LABEL } from '../style.js';

const FINEST_FIRST = DETAIL_LEVELS.toReversed();
const SIMPLIFY_UNITS = 1;
/** A street's name is laid along a stretch that strays less than this from a straight line. */
const STRAIGHT_UNITS = 30;
const MIN_LABELLED_UNITS = 200;
const MAX_LABEL_LENGTH = 60;
const ORDER_BITS = 14;
const ORDER_INDEX_RANGE = 2 ** (53 - 2 * ORDER_BITS);

const ROAD_KINDS = new Map(
  ROADS.flatMap(({ values }, kind) => values.map((value) => [value, kind])),
);

/** Collects what tiles show: the land, roads and names, simplified for each level of detail. */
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
      roads.add({ kind, minZoom, name: labelText(tags), refs });
      wanted.add(refs);
    },

    node({ lat, lng, tags }) {
      const name = tags.place && labelText(tags);
      if (!name) return;
      const weight = /^\d{1,8}$/.test(tags.population) ? Number(tags.population) : 0;
      const kind = labelKind(tags.place, weight);
      if (kind >= 0) settlements.push({ kind, name, weight, point: project(lat, lng) });
    },

    finish({ locations, municipalities, dir, onProgress }) {
      const pages = new PageWriter(dir);
      writeLand(pages, municipalities.polygonOf().coordinates);
      writeSettlements(pages, settlements);
      writeRoads(pages, roads, locations, onProgress);
      pages.finish();
      return { roads: roads.count, settlements: settlements.length };
    },
  };
}

const labelText = ({ name = '' }) =>
  name.length <= MAX_LABEL_LENGTH ? printable(name).trim() : '';

function labelKind(place, population) {
  // A district's population must not make it look like a city.
  const isTown = place === 'city' || place === 'town';
  return LABELS.findIndex(
    (label) => label.places.includes(place) || (isTown && population >= label.population),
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

function writeSettlements(pages, settlements) {
  for (const index of neighboursTogether(settlements.length, (i) => settlements[i].point)) {
    const { point, ...label } = settlements[index];
    for (const level of DETAIL_LEVELS.filter((level) => level >= LABELS[label.kind].minZoom)) {
      pages.add(`settlements ${level}`, { ...label, lines: [toLine([point], level)] });
    }
  }
}

function writeRoads(pages, roads, locations, onProgress) {
  const pointOf = (id) => {
    const node = locations.indexOf(id);
    return node < 0 ? null : project(locations.latE7[node] / E7, locations.lngE7[node] / E7);
  };
  const anyPointOf = (i) => pointOf(roads.get(i).refs.find((id) => locations.indexOf(id) >= 0));

  let done = 0;
  for (const index of neighboursTogether(roads.count, anyPointOf)) {
    const road = roads.get(index);
    for (const points of unbrokenRuns(road.refs.map(pointOf))) writeRoad(pages, road, points);
    if (++done % 4096 === 0) onProgress({ done, total: roads.count });
  }
}

function writeRoad(pages, { kind, minZoom, name }, allPoints) {
  let points = allPoints;
  for (const level of FINEST_FIRST) {
    if (level < minZoom) break;
    points = simplifyTo(SIMPLIFY_UNITS, level, points);
    const line = toLine(points, level);
    // Ends snap to the same grid as the next way's, so dropping a way this short leaves no gap.
    if (hasLength(line)) pages.add(`roads ${level}`, { kind, lines: [line] });
  }
  if (!name) return;

  const corners = toLine(simplifyTo(STRAIGHT_UNITS, MAX_ZOOM, allPoints), MAX_ZOOM);
  for (let i = 0; i + 4 <= corners.length; i += 2) {
    const stretch = corners.slice(i, i + 4);
    if (Math.hypot(stretch[2] - stretch[0], stretch[3] - stretch[1]) < MIN_LABELLED_UNITS) continue;
    pages.add(`streets ${MAX_ZOOM}`, { kind: STREET_LABEL, name, weight: kind, lines: [stretch] });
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

/** The indexes below `count` along a Z-order curve, without those whose point is null. */
function* neighboursTogether(count, pointOf) {
  const keys = new Float64Array(count);
  for (let i = 0; i < count; i++) {
    const point = pointOf(i);
    keys[i] = point ? zOrder(point) * ORDER_INDEX_RANGE + i : -1;
  }
  for (const key of keys.sort()) if (key >= 0) yield key % ORDER_INDEX_RANGE;
}

function zOrder({ x, y }) {
  const [column, row] = [x * 2 ** ORDER_BITS, y * 2 ** ORDER_BITS];
  let order = 0;
  for (let bit = ORDER_BITS - 1; bit >= 0; bit--) {
    order = (order << 2) | (((row >> bit) & 1) << 1) | ((column >> bit) & 1);
  }
  return order;
}
