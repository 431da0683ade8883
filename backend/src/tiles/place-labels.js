import { LABELS, STREET_LABEL } from './style.js';
import { sidesBeyond } from './tile-view.js';

// A label is drawn unless a more important one comes too close, whether or not that one is drawn.
// The rule looks only at a label's neighbours, so every tile that it touches reaches the same answer.

const MAX_WIDTH = 400;
const TOWN_SPACING = 22;
const STREET_SPACING = 8;
const NAMESAKE_SPACING = 130;
/** A long street is named again after this many pixels. */
const REPEAT_EVERY = 900;
const REACH = MAX_WIDTH / 2 + 20;
const RIVAL_REACH = REACH + MAX_WIDTH + NAMESAKE_SPACING;

/** `{ name, style, x, y, angle }` of the labels to draw. `widthOf(name, style)` is in pixels. */
export function placeLabels(view, widthOf) {
  const candidates = [...townLabels(view, widthOf), ...streetLabels(view, widthOf)]
    .filter(({ width }) => width <= MAX_WIDTH)
    .sort(byImportance);
  return candidates.filter(
    (label, rank) =>
      !sidesBeyond(label.x, label.y, REACH) &&
      !candidates.some((rival, rivalRank) => rivalRank < rank && crowds(rival, label)),
  );
}

const isShownAt = (zoom, { minZoom, maxZoom }) => zoom >= minZoom && zoom <= maxZoom;
export const showsStreetNames = (zoom) => isShownAt(zoom, LABELS[STREET_LABEL]);

function* townLabels(view, widthOf) {
  for (const { kind, name, weight, lines } of view.features('settlements', RIVAL_REACH)) {
    const style = LABELS[kind];
    const [x, y] = lines[0];
    if (!isShownAt(view.zoom, style) || sidesBeyond(x, y, RIVAL_REACH)) continue;
    const width = widthOf(name, style);
    yield { kind, name, weight, style, x, y, angle: 0, width, room: 0, spacing: TOWN_SPACING };
  }
}

function* streetLabels(view, widthOf) {
  if (!showsStreetNames(view.zoom)) return;
  for (const { kind, name, weight, lines } of view.features('streets', RIVAL_REACH)) {
    const style = LABELS[kind];
    const [x1, y1, x2, y2] = lines[0];
    const room = Math.hypot(x2 - x1, y2 - y1);
    const count = Math.ceil(room / REPEAT_EVERY);
    // The arctangent of the slope keeps text upright whichever way the street was drawn.
    const angle = Math.atan((y2 - y1) / (x2 - x1));
    for (let i = 0; i < count; i++) {
      const x = x1 + ((x2 - x1) * (i + 0.5)) / count;
      const y = y1 + ((y2 - y1) * (i + 0.5)) / count;
      if (sidesBeyond(x, y, RIVAL_REACH)) continue;
      const width = widthOf(name, style);
      if (width <= room)
        yield { kind, name, weight, style, x, y, angle, width, room, spacing: STREET_SPACING };
    }
  }
}

const byImportance = (a, b) =>
  a.kind - b.kind || b.weight - a.weight || b.room - a.room || a.y - b.y || a.x - b.x;

/** Two turned boxes overlap unless one of their four sides' directions separates them. */
function crowds(a, b) {
  const spacing = a.name === b.name ? NAMESAKE_SPACING : Math.min(a.spacing, b.spacing);
  const [dx, dy] = [b.x - a.x, b.y - a.y];
  if (Math.hypot(dx, dy) > (a.width + b.width) / 2 + spacing) return false;
  return [a.angle, a.angle + Math.PI / 2, b.angle, b.angle + Math.PI / 2].every((axis) => {
    const apart = Math.abs(dx * Math.cos(axis) + dy * Math.sin(axis));
    return apart < halfExtent(a, axis) + halfExtent(b, axis) + spacing;
  });
}

function halfExtent({ angle, width, style }, axis) {
  const turn = angle - axis;
  return (width * Math.abs(Math.cos(turn)) + style.size * Math.abs(Math.sin(turn))) / 2;
}
