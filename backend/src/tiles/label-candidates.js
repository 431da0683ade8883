import simplify from 'simplify-js';
import { TILE_PIXELS, project } from './grid.js';
import { LABELS, ROADS } from './layers.js';
import { BADGE_SIZE, LABEL_STYLES, LINE_HEIGHT } from './style.js';
import { visiblePart } from './tile-view.js';

export const MAX_LABEL_WIDTH = 400;
/** A longer name of a point goes on two lines. */
const ONE_LINE_WIDTH = 190;
/** A street's name lies along a stretch that strays less than this from a straight line. */
const STRAIGHT_PIXELS = 7;
/** It may run this far past each end, and is tried again after each step along it. */
const OVERHANG_PIXELS = 12;
const STEP_PIXELS = 70;

/** As street signs shorten them. */
const SHORT_FORMS = [
  [/^(Calle|Carrer) /, 'C. '],
  [/^(Avenida|Avinguda) /, 'Av. '],
  [/^Carretera /, 'Ctra. '],
  [/^Paseo /, 'P.º '],
  [/^Passeig /, 'Pg. '],
  [/^Urbanización /, 'Urb. '],
];

const kindOf = (id) => LABELS.findIndex((label) => label.id === id);
const [MAIN_ROAD, STREET] = ['mainRoad', 'street'].map(kindOf);

/**
 * Every way of writing a name whose middle falls on one tile: `{ name, style, lines, rank }` and a box
 * `{ x, y, width, height, angle }` in the world's pixels. `rank` is a list of numbers; lower comes first.
 * `side` is 1 for text below an icon, -1 above it, and 0 with none. `widthOf(text, style)` measures.
 */
export function candidatesOn(view, terminals, widthOf) {
  const points = [...terminalPoints(view, terminals), ...storedPoints(view)].filter(
    ({ kind, x, y }) => isOnTile(x, y) && isShownAt(view.zoom, LABELS[kind]),
  );
  const labels = [
    ...points.flatMap((point) => pointLabels(point, widthOf)),
    ...streetLabels(view, widthOf),
  ];
  for (const label of labels) {
    label.x += view.left;
    label.y += view.top;
  }
  return labels.filter(({ width }) => width <= MAX_LABEL_WIDTH);
}

const isOnTile = (x, y) => x >= 0 && x < TILE_PIXELS && y >= 0 && y < TILE_PIXELS;
const isShownAt = (zoom, { minZoom, maxZoom = Infinity }) => zoom >= minZoom && zoom <= maxZoom;

function terminalPoints({ zoom, left, top }, terminals) {
  const pixels = TILE_PIXELS * 2 ** zoom;
  return terminals.flatMap(({ kind: id, name, lat, lng }) => {
    const kind = LABELS.findIndex((label) => label.id === id && isShownAt(zoom, label));
    const { x, y } = project(lat, lng);
    return kind < 0 ? [] : { kind, name, weight: 0, x: x * pixels - left, y: y * pixels - top };
  });
}

function* storedPoints(view) {
  for (const { kind, name, weight, lines } of view.features('names', 0)) {
    yield { kind, name, weight, x: lines[0][0], y: lines[0][1] };
  }
}

/** Text is centred on its point, or goes below its icon, or failing that above. */
function pointLabels({ kind, name, weight, x, y: pointY }, widthOf) {
  const style = LABEL_STYLES[LABELS[kind].id];
  const lines = wrap(style.text ?? name, (text) => widthOf(text, style));
  const textHeight = lines.length * style.size * LINE_HEIGHT;
  const width = Math.max(BADGE_SIZE, ...lines.map((line) => widthOf(line, style)));
  const height = textHeight + (style.icon ? BADGE_SIZE : 0);
  return (style.icon ? [1, -1] : [0]).map((side) => {
    const [y, rank] = [pointY + (side * textHeight) / 2, [kind, -weight, -side]];
    return { name, style, lines, rank, x, y, width, height, angle: 0, side };
  });
}

/** On one line, or on the two that are nearest in length. */
function wrap(text, widthOf) {
  if (widthOf(text) <= ONE_LINE_WIDTH) return [text];
  const offCentre = ({ index }) => Math.abs(index - text.length / 2);
  const [space] = [...text.matchAll(/ /g)].sort((a, b) => offCentre(a) - offCentre(b));
  return space ? [text.slice(0, space.index), text.slice(space.index + 1)] : [text];
}

function* streetLabels(view, widthOf) {
  for (const { kind: road, name, lines } of view.features('streets', STRAIGHT_PIXELS)) {
    const { namesFrom } = ROADS[road];
    const [line] = lines;
    if (view.zoom < namesFrom || !visiblePart(line, STRAIGHT_PIXELS)) continue;
    const kind = namesFrom < LABELS[STREET].minZoom ? MAIN_ROAD : STREET;
    const style = LABEL_STYLES[LABELS[kind].id];
    const text = SHORT_FORMS.reduce((short, form) => short.replace(...form), name);
    const [width, height] = [widthOf(text, style), style.size];
    for (const { x, y, angle, slack } of placesAlong(line, width)) {
      if (!isOnTile(x, y)) continue;
      const rank = [kind, -road, -slack];
      yield { name, style, lines: [text], rank, x, y, width, height, angle, side: 0 };
    }
  }
}

/** Where text of some width fits on a line. `slack` is how far it is from the nearer bend. */
function* placesAlong(line, width) {
  const points = [];
  for (let i = 0; i < line.length; i += 2) points.push({ x: line[i], y: line[i + 1] });
  const bends = simplify(points, STRAIGHT_PIXELS, true);
  for (let i = 1; i < bends.length; i++) {
    const [from, to] = [bends[i - 1], bends[i]];
    const [dx, dy] = [to.x - from.x, to.y - from.y];
    const length = Math.hypot(dx, dy);
    const play = (length - width) / 2 + OVERHANG_PIXELS;
    const steps = Math.floor(play / STEP_PIXELS);
    // The arctangent of the slope keeps text upright whichever way the street was drawn.
    const angle = Math.atan(dy / dx);
    for (let step = -steps; step <= steps; step++) {
      const share = 0.5 + (step * STEP_PIXELS) / length;
      const slack = play - Math.abs(step) * STEP_PIXELS;
      yield { x: from.x + dx * share, y: from.y + dy * share, angle, slack };
    }
  }
}
