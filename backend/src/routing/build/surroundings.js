import { boxAround, metresBetween } from '@taxi-request/common';
import Flatbush from 'flatbush';
import { NEIGHBOUR_STEPS, cellGrid } from '../../lib/cell-grid.js';
import { segmentOf } from '../arcs.js';
import { firstPointOf, lastPointOf, positionOf } from './shapes.js';

const STREET_CLASSES = ['residential', 'living_street', 'unclassified', 'tertiary', 'secondary'];
const CELL_METRES = 300;
// Street length in a block of three by three cells (about 0.65 km²) at which it is all town.
const BUILT_UP_STREET_METRES = 6000;
const DISTRICT_METRES = 1000;

// For a place whose node gives no population, as is usual for its kind.
const USUAL_POPULATION = new Map([
  ['city', 100_000],
  ['town', 10_000],
]);
const SMALLEST_TOWN = 5000;
const BIG_CITY = 200_000;
const PEOPLE_PER_SQUARE_KM = 4000;

/** `{ lat, lng, population }` for a node that marks a town large enough to have traffic, else null. */
export function townOf({ lat, lng, tags }) {
  if (!USUAL_POPULATION.has(tags.place)) return null;
  const population =
    Number(tags.population?.replace(/[.,\s]/g, '')) || USUAL_POPULATION.get(tags.place);
  return population >= SMALLEST_TOWN ? { lat, lng, population } : null;
}

/** For each segment: `builtUp` and `cityTraffic`, each from 0 to 1, and whether `areSignalsMapped` near it. */
export function surveySurroundings(graph, towns) {
  const middleOf = (segment) => {
    const first = positionOf(graph.shapes, firstPointOf(graph.shapes, segment));
    const last = positionOf(graph.shapes, lastPointOf(graph.shapes, segment));
    return { lat: (first.lat + last.lat) / 2, lng: (first.lng + last.lng) / 2 };
  };
  const streetDensityAt = surveyStreets(graph, middleOf);
  const hasSignalNear = surveySignals(graph, middleOf);
  const townsAt = surveyTowns(towns);

  const builtUp = new Float32Array(graph.segmentCount);
  const cityTraffic = new Float32Array(graph.segmentCount);
  const areSignalsMapped = new Uint8Array(graph.segmentCount);
  for (let segment = 0; segment < graph.segmentCount; segment++) {
    const middle = middleOf(segment);
    const town = townsAt(middle);
    builtUp[segment] = Math.max(streetDensityAt(middle), town.nearness);
    cityTraffic[segment] = town.cityTraffic;
    areSignalsMapped[segment] = hasSignalNear(middle);
  }
  return { builtUp, cityTraffic, areSignalsMapped };
}

const cellOf = cellGrid(CELL_METRES);

function surveyStreets(graph, middleOf) {
  const metresInCell = new Map();
  for (let segment = 0; segment < graph.segmentCount; segment++) {
    if (!STREET_CLASSES.includes(graph.profileOf(segment).className)) continue;
    const cell = cellOf(middleOf(segment));
    // A long country lane lies mostly in other cells, and makes none of them a town.
    const metres = Math.min(graph.metres[segment], CELL_METRES);
    metresInCell.set(cell, (metresInCell.get(cell) ?? 0) + metres);
  }

  return (point) => {
    const cell = cellOf(point);
    let metres = 0;
    for (const step of NEIGHBOUR_STEPS) metres += metresInCell.get(cell + step) ?? 0;
    return Math.min(1, metres / BUILT_UP_STREET_METRES);
  };
}

/** A city district with no signal on the map has them all the same. */
function surveySignals(graph, middleOf) {
  const districtOf = cellGrid(DISTRICT_METRES);
  const districts = new Set();
  graph.hasSignal.forEach((hasSignal, arc) => {
    if (!hasSignal) return;
    const district = districtOf(middleOf(segmentOf(arc)));
    for (const step of NEIGHBOUR_STEPS) districts.add(district + step);
  });
  return (point) => districts.has(districtOf(point));
}

/** A town is a disc that holds its people. Its effect is full inside, and gone at twice the radius. */
function surveyTowns(towns) {
  if (towns.length === 0) return () => ({ nearness: 0, cityTraffic: 0 });
  const discs = towns.map((town) => ({
    centre: town,
    radius: 1000 * Math.sqrt(town.population / PEOPLE_PER_SQUARE_KM / Math.PI),
    size: Math.min(
      1,
      Math.log(town.population / SMALLEST_TOWN) / Math.log(BIG_CITY / SMALLEST_TOWN),
    ),
  }));
  const index = new Flatbush(discs.length);
  for (const { centre, radius } of discs) {
    const { west, south, east, north } = boxAround(centre, 2 * radius);
    index.add(west, south, east, north);
  }
  index.finish();

  return (point) => {
    let nearness = 0;
    let cityTraffic = 0;
    for (const found of index.search(point.lng, point.lat, point.lng, point.lat)) {
      const { centre, radius, size } = discs[found];
      const effect = Math.min(1, 2 - metresBetween(point, centre) / radius);
      nearness = Math.max(nearness, effect);
      cityTraffic = Math.max(cityTraffic, effect * size);
    }
    return { nearness, cityTraffic };
  };
}
