import { createRequire } from 'node:module';
import { LRUCache } from 'lru-cache';
import { TILE_PIXELS } from './grid.js';
import { placeLabels, showsStreetNames } from './place-labels.js';
import { COLOURS, FONT_FILES, ROADS, roadWidth } from './style.js';
import { TileView, visiblePart } from './tile-view.js';

/** Half the widest stroke: geometry farther from the tile cannot colour it. */
const MARGIN = 40;
/** Neighbouring municipalities are simplified apart; an outline this wide closes the cracks. */
const SEAM_WIDTH = 2;
const SHORE_WIDTH = 5;
const SHORE_MIN_ZOOM = 8;
const HALO_WIDTH = 6;

// Importing a CommonJS package would also load a parser for its exports into this thread.
const require = createRequire(import.meta.url);
const { GlobalFonts, PngFilter, clearAllCache, createCanvas } = require('@napi-rs/canvas');

/** Flat colours pack smaller unfiltered, and the default effort would double a tile's time. */
const PNG_OPTIONS = { filters: PngFilter.None, compressionLevel: 1 };

for (const [family, file] of Object.entries(FONT_FILES)) {
  GlobalFonts.registerFromPath(require.resolve(file), family);
}

const canvas = createCanvas(TILE_PIXELS, TILE_PIXELS);
const context = canvas.getContext('2d', { alpha: false });
const textWidths = new LRUCache({ max: 5000 });

/** The PNG of tile `{ z, x, y }`. */
export function paintTile(pages, tile) {
  const view = new TileView(pages, tile);
  context.reset();
  context.lineJoin = 'round';
  context.lineCap = 'round';
  context.fillStyle = COLOURS.sea;
  context.fillRect(0, 0, TILE_PIXELS, TILE_PIXELS);
  paintLand(view);
  paintRoads(view);
  paintLabels(view);
  const png = canvas.encodeSync('png', PNG_OPTIONS);
  // Skia would keep 6 MB of letters, one set for each angle that a street has run at.
  if (showsStreetNames(view.zoom)) clearAllCache();
  return png;
}

const visibleLines = ({ lines }) => lines.map((line) => visiblePart(line, MARGIN)).filter(Boolean);

function trace(lines) {
  context.beginPath();
  for (const line of lines) {
    context.moveTo(line[0], line[1]);
    for (let i = 2; i < line.length; i += 2) context.lineTo(line[i], line[i + 1]);
  }
}

function setPen(colour, width) {
  context.strokeStyle = colour;
  context.lineWidth = width;
}

function paintLand(view) {
  const outlines = Array.from(view.features('land', MARGIN), visibleLines).filter(
    (rings) => rings.length > 0,
  );
  // Every boundary gets a shore, and the land then covers all but those that face the sea.
  if (view.zoom >= SHORE_MIN_ZOOM) {
    setPen(COLOURS.shore, SHORE_WIDTH);
    for (const rings of outlines) {
      trace(rings);
      context.stroke();
    }
  }
  context.fillStyle = COLOURS.land;
  setPen(COLOURS.land, SEAM_WIDTH);
  for (const rings of outlines) {
    trace(rings);
    context.fill('evenodd');
    context.stroke();
  }
}

function paintRoads(view) {
  const linesByKind = ROADS.map(() => []);
  for (const feature of view.features('roads', MARGIN)) {
    if (view.zoom >= ROADS[feature.kind].minZoom)
      linesByKind[feature.kind].push(...visibleLines(feature));
  }
  ROADS.forEach((road, kind) => {
    setPen(road.colour, roadWidth(road, view.zoom));
    for (const line of linesByKind[kind]) {
      trace([line]);
      context.stroke();
    }
  });
}

const fontOf = ({ size, font }) => `${size}px "${font}"`;

function widthOf(name, style) {
  const key = `${fontOf(style)} ${name}`;
  if (!textWidths.has(key)) {
    context.font = fontOf(style);
    textWidths.set(key, context.measureText(name).width);
  }
  return textWidths.get(key);
}

function paintLabels(view) {
  context.textAlign = 'center';
  context.textBaseline = 'middle';
  setPen(COLOURS.land, HALO_WIDTH);
  for (const { name, style, x, y, angle } of placeLabels(view, widthOf)) {
    context.save();
    context.translate(x, y);
    context.rotate(angle);
    context.font = fontOf(style);
    context.fillStyle = style.colour;
    context.strokeText(name, 0, 0);
    context.fillText(name, 0, 0);
    context.restore();
  }
}
