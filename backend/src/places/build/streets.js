import { metresBetween } from '@taxi-request/common';
import { mean } from '../../lib/statistics.js';
import { CATEGORY } from '../categories.js';
import { NEIGHBOUR_STEPS, cellGrid } from '../../lib/cell-grid.js';
import { groupBy } from '../../lib/group-by.js';
import { meaningOf } from '../text/vocabulary.js';
import { toWords } from '../text/words.js';
import { Place } from './place.js';
import { centreOf } from './shapes.js';

const cellOf = cellGrid(700);

// A street that runs this far from its middle is in no one district.
const LONG_STREET_METRES = 1000;
const MAX_NAMES = 8;
const VOTES_OF_A_WAY = 20;

/** Puts one municipality's ways and houses together. Gives each `{ street, parts }`. */
export function assembleStreets(pieces) {
  const spellings = groupBy(pieces, ({ names }) => names[0]);
  const keys = keysOfOtherNames(pieces.filter(({ isWay }) => isWay));
  const namesakes = groupBy(spellings, ([name]) => keys.get(keyOf(name)) ?? keyOf(name));
  return [...namesakes.values()]
    .flatMap((group) => splitByDistance(group.flatMap(([, spelt]) => spelt)))
    .map(toStreet);
}

const keyOf = (name) => meaningOf(toWords(name)).join(' ') || name;

/** A house may know its street by a former name or in the other language: where to file those. */
function keysOfOtherNames(ways) {
  const keys = new Map();
  const nameLists = [...new Set(ways.map(({ names }) => names))].map((names) => names.map(keyOf));
  for (const [own, ...others] of nameLists) for (const other of others) keys.set(other, own);
  for (const [own] of nameLists) keys.delete(own);
  return keys;
}

/** Pieces in touching cells are one street; farther apart, they are namesakes in two villages. */
function splitByDistance(pieces) {
  const parents = new Map();
  const rootOf = (cell) => {
    while (parents.get(cell) !== cell) {
      parents.set(cell, parents.get(parents.get(cell)));
      cell = parents.get(cell);
    }
    return cell;
  };
  const join = (a, b) => parents.set(rootOf(a), rootOf(b));

  for (const { points } of pieces) {
    const first = cellOf(points[0]);
    for (const cell of points.map(cellOf)) {
      if (!parents.has(cell)) parents.set(cell, cell);
      if (cell !== first) join(cell, first);
    }
  }
  for (const cell of parents.keys()) {
    for (const step of NEIGHBOUR_STEPS) if (parents.has(cell + step)) join(cell + step, cell);
  }
  return [...groupBy(pieces, ({ points }) => rootOf(cellOf(points[0]))).values()];
}

function toStreet(pieces) {
  const ways = pieces.filter(({ isWay }) => isWay);
  const backbone = ways.length > 0 ? ways : pieces;
  const prominence = mean(backbone, (piece) => piece.prominence);
  // A street that only a house or two name is often their misspelling of another.
  const isHearsay = ways.length === 0 && pieces.length <= 2;
  const size = isHearsay ? -0.8 : Math.min(1.2, 0.5 * Math.log10(pieces.length));
  const points = backbone.flatMap((piece) => piece.points);
  const street = new Place({
    // The lowest id is the oldest element, and so the likeliest to be in the next extract too.
    ref: backbone.reduce((lowest, { ref }) => Math.min(lowest, ref), Infinity),
    category: CATEGORY.street,
    names: namesByUse(pieces),
    importance: CATEGORY.street.importance + prominence + size,
  });
  street.moveTo(middleOf(points));
  street.isLong = points.some((point) => metresBetween(point, street) > LONG_STREET_METRES);
  return { street, parts: pieces };
}

/** The spelling on the street's own ways first, then the one that most houses use. */
function namesByUse(pieces) {
  const votes = new Map();
  for (const { names, isWay } of pieces) {
    names.forEach((name, at) => {
      const weight = at > 0 ? 0 : isWay ? VOTES_OF_A_WAY : 1;
      votes.set(name, (votes.get(name) ?? 0) + weight);
    });
  }
  const [label, ...others] = [...votes.keys()].sort((a, b) => votes.get(b) - votes.get(a));
  return [label.replace(/^\p{Ll}/u, (first) => first.toUpperCase()), ...others].slice(0, MAX_NAMES);
}

/** The point of the street nearest its centre, which for a bent street lies off it. */
function middleOf(points) {
  const centre = centreOf(points);
  const distances = points.map((point) => metresBetween(point, centre));
  return points[distances.indexOf(distances.reduce((a, b) => Math.min(a, b)))];
}
