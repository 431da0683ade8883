import Flatbush from 'flatbush';
import { groupBy } from '../lib/group-by.js';
import { TILE_PIXELS } from './grid.js';
import { MAX_LABEL_WIDTH, candidatesOn } from './label-candidates.js';
import { TileView } from './tile-view.js';

// A label is drawn unless a more important one that is drawn comes too close. Rivals are followed
// onto other tiles as far as they matter, so every tile that a label touches reaches the same answer.

const SPACING = 10;
/** Icons of one class keep further apart, which leaves room for street names in a resort. */
const ICON_SPACING = 34;
/** Between the middles of two labels with one name. */
const NAMESAKE_DISTANCE = 380;
/** How far a label reaches beyond the tile that holds its middle. */
const OVERSPILL = MAX_LABEL_WIDTH / 2 + 50;

/** The labels to draw on tile `{ z, x, y, terminals }`, as `candidatesOn` describes them. */
export function placeLabels(pages, { z, x, y, terminals }, widthOf) {
  const known = new Map();

  function candidatesOfTiles([left, top, right, bottom]) {
    const found = [];
    for (let x = tileOf(left - OVERSPILL); x <= tileOf(right + OVERSPILL); x++) {
      for (let y = tileOf(top - OVERSPILL); y <= tileOf(bottom + OVERSPILL); y++) {
        const key = `${x}/${y}`;
        if (!known.has(key)) {
          const view = new TileView(pages, { z, x, y });
          known.set(key, indexLabels(candidatesOn(view, terminals, widthOf)));
        }
        found.push(known.get(key));
      }
    }
    return found;
  }

  const labelsIn = (box) => candidatesOfTiles(box).flatMap((tile) => tile.within(box));

  function namesakesOf(label) {
    const reach = NAMESAKE_DISTANCE - OVERSPILL;
    return candidatesOfTiles([label.x - reach, label.y - reach, label.x + reach, label.y + reach])
      .flatMap((tile) => tile.byName.get(label.name) ?? [])
      .filter(({ x, y }) => Math.hypot(x - label.x, y - label.y) < NAMESAKE_DISTANCE);
  }

  function isDrawn(label) {
    const beats = (rival) => byRank(rival, label) < 0;
    return (label.isDrawn ??=
      !namesakesOf(label).some((rival) => beats(rival) && isDrawn(rival)) &&
      !labelsIn(boxOf(label, ICON_SPACING)).some(
        (rival) => beats(rival) && crowds(rival, label) && isDrawn(rival),
      ));
  }

  const [left, top] = [x * TILE_PIXELS - SPACING, y * TILE_PIXELS - SPACING];
  const size = TILE_PIXELS + 2 * SPACING;
  return labelsIn([left, top, left + size, top + size]).filter(isDrawn);
}

const tileOf = (pixel) => Math.floor(pixel / TILE_PIXELS);

function indexLabels(labels) {
  const byName = groupBy(labels, ({ name }) => name);
  if (labels.length === 0) return { byName, within: () => [] };
  const boxes = new Flatbush(labels.length);
  for (const label of labels) boxes.add(...boxOf(label, 0));
  boxes.finish();
  return { byName, within: (box) => boxes.search(...box).map((index) => labels[index]) };
}

function byRank(a, b) {
  const differing = a.rank.findIndex((value, i) => value !== b.rank[i]);
  if (differing >= 0) return a.rank[differing] - b.rank[differing];
  return a.y - b.y || a.x - b.x || a.name.localeCompare(b.name);
}

function boxOf(label, margin) {
  const across = halfExtent(label, 0) + margin;
  const down = halfExtent(label, Math.PI / 2) + margin;
  return [label.x - across, label.y - down, label.x + across, label.y + down];
}

/** Two turned boxes overlap unless one of their four sides' directions separates them. */
function crowds(a, b) {
  const spacing = a.style === b.style && a.style.icon ? ICON_SPACING : SPACING;
  return [a.angle, a.angle + Math.PI / 2, b.angle, b.angle + Math.PI / 2].every((axis) => {
    const apart = Math.abs((b.x - a.x) * Math.cos(axis) + (b.y - a.y) * Math.sin(axis));
    return apart < halfExtent(a, axis) + halfExtent(b, axis) + spacing;
  });
}

function halfExtent({ angle, width, height }, axis) {
  const turn = angle - axis;
  return (width * Math.abs(Math.cos(turn)) + height * Math.abs(Math.sin(turn))) / 2;
}
