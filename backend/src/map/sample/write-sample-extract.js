import { writePbf } from '../../osm/write-pbf.js';
import { createStreetNamer, drawTown } from './draw-town.js';
import { readSampleData } from './sample-data.js';
import { curveThrough, isInside, joinAtCrossings, nearestPart } from './shapes.js';

const COAST_WANDER = 0.035;
const ROAD_WANDER = 0.015;

/** Writes the sample map, a schematic of the nine areas and Madrid, as an OSM extract. */
export async function writeSampleExtract(path) {
  const { coasts, towns, landmarks, roads } = readSampleData();
  const extract = new Extract();
  const lines = roads.map(drawRoad);

  for (const { land, outline } of coasts) {
    const shore = curveThrough([...outline, outline[0]], COAST_WANDER).slice(1);
    const ownTowns = towns.filter((town) => town.land === land);
    drawMunicipalities(extract, shore, ownTowns, landmarks);

    const namers = new Map(ownTowns.map(({ code }) => [code, createStreetNamer(code)]));
    for (const town of ownTowns) {
      const surroundings = nearestPart(shore, town, pointsAround(town));
      const { streets, places } = drawTown(town, {
        isOnLand: (point) => isInside(surroundings, point),
        nextStreetName: namers.get(town.code),
      });
      lines.push(...streets);
      for (const { tags, ...point } of places) extract.addPlace(point, tags);
    }
  }

  for (const { points, tags } of joinAtCrossings(lines, mayJoin)) extract.addWay(points, tags);
  for (const landmark of landmarks) drawLandmark(extract, landmark);
  await writePbf(path, extract);
}

/** Rivals that leave a town the square around it: a short ring is quick to test points against. */
const pointsAround = ({ lat, lng }) =>
  [-0.2, 0.2].flatMap((step) => [
    { lat: lat + step, lng },
    { lat, lng: lng + step },
  ]);

function drawRoad({ ref, highway, toll, through }) {
  // One line stands for both carriageways.
  return { points: curveThrough(through, ROAD_WANDER), tags: { highway, ref, toll, oneway: 'no' } };
}

/** Motorways pass over side streets. */
function mayJoin(a, b) {
  const classes = [a.tags.highway, b.tags.highway];
  return !(classes.includes('motorway') && classes.includes('residential'));
}

function drawMunicipalities(extract, shore, towns, landmarks) {
  const seatOf = ({ code }) => towns.find((town) => town.code === code);
  const seeds = [...towns, ...landmarks.filter(seatOf)];
  for (const seed of seeds) {
    const { code, name, municipality, spanishName } = seatOf(seed);
    const ring = nearestPart(
      shore,
      seed,
      seeds.filter((other) => other !== seed),
    );
    extract.addArea(ring, {
      type: 'boundary',
      boundary: 'administrative',
      admin_level: '8',
      'ine:municipio': code,
      name: municipality || name,
      'name:es': municipality ? '' : spanishName,
    });
  }
}

function drawLandmark(extract, { id, name, lat, lng, runway }) {
  if (runway.length > 0) {
    extract.addWay(runway, { aeroway: 'runway' });
    extract.addPlace(runway[0], { aeroway: 'aerodrome', name, iata: id.slice(0, 3) });
  } else if (name) {
    extract.addPlace({ lat, lng }, { amenity: 'ferry_terminal', name });
  }
}

/** Numbers OSM elements. Ways that pass through the same position share its node. */
class Extract {
  nodes = [];
  ways = [];
  relations = [];
  #nodeAt = new Map();

  addPlace({ lat, lng }, tags) {
    return add(this.nodes, { lat, lng }, tags);
  }

  addWay(points, tags) {
    const ids = points.map((point) => this.#sharedNode(point));
    return add(this.ways, { refs: ids.filter((id, i) => id !== ids[i - 1]) }, tags);
  }

  addArea(ring, tags) {
    const members = [{ type: 'way', ref: this.addWay([...ring, ring[0]]), role: 'outer' }];
    return add(this.relations, { members }, tags);
  }

  #sharedNode(point) {
    const position = `${point.lat.toFixed(7)} ${point.lng.toFixed(7)}`;
    if (!this.#nodeAt.has(position)) this.#nodeAt.set(position, this.addPlace(point));
    return this.#nodeAt.get(position);
  }
}

/** Returns the new element's id. The tables' empty cells give no tag. */
function add(elements, element, tags = {}) {
  const given = Object.entries(tags).filter(([, value]) => value);
  return elements.push({ id: elements.length + 1, ...element, tags: Object.fromEntries(given) });
}
