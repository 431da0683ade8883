import { PngFilter, createCanvas } from '@napi-rs/canvas';
import { TILE_PIXELS } from './grid.js';
import { ROADS } from './layers.js';
import { paintLabels } from './paint-labels.js';
import { COLOURS, ROAD_STYLES, roadWidth } from './style.js';
import { TileView, visiblePart } from './tile-view.js';

/** Half the widest stroke: geometry farther from the tile cannot colour it. */
const MARGIN = 45;
/** Neighbouring municipalities are simplified apart; an outline this wide closes the cracks. */
const SEAM_WIDTH = 2;
const SHORE_WIDTH = 5;
const SHORE_MIN_ZOOM = 8;

/** Flat colours pack smaller unfiltered, and the default effort would double a tile's time. */
const PNG_OPTIONS = { filters: PngFilter.None, compressionLevel: 1 };

const canvas = createCanvas(TILE_PIXELS, TILE_PIXELS);
const context = canvas.getContext('2d', { alpha: false });

/** The PNG of tile `{ z, x, y, terminals }`. */
export function paintTile(pages, tile) {
  const view = new TileView(pages, tile);
  context.reset();
  context.lineJoin = 'round';
  context.lineCap = 'round';
  context.fillStyle = COLOURS.sea;
  context.fillRect(0, 0, TILE_PIXELS, TILE_PIXELS);
  paintLand(view);
  paintRoads(view);
  paintLabels(context, pages, tile);
  return canvas.encodeSync('png', PNG_OPTIONS);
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
  ROADS.forEach(({ id }, kind) => {
    setPen(ROAD_STYLES[id].colour, roadWidth(ROAD_STYLES[id], view.zoom));
    for (const line of linesByKind[kind]) {
      trace([line]);
      context.stroke();
    }
  });
}
