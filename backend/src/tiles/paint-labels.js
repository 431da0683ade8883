import { createRequire } from 'node:module';
import { GlobalFonts, loadImage } from '@napi-rs/canvas';
import { LRUCache } from 'lru-cache';
import { TILE_PIXELS } from './grid.js';
import { placeLabels } from './place-labels.js';
import { BADGE_SIZE, COLOURS, FONT_FILES, ICON_SIZE, LABEL_STYLES, LINE_HEIGHT } from './style.js';

const HALO_WIDTH = 6;

const require = createRequire(import.meta.url);
for (const [family, file] of Object.entries(FONT_FILES)) {
  GlobalFonts.registerFromPath(require.resolve(file), family);
}

const lucide = require('@iconify-json/lucide/icons.json');
const icons = new Map();
for (const { icon } of Object.values(LABEL_STYLES).filter((style) => style.icon)) {
  const frame = `width="${ICON_SIZE}" height="${ICON_SIZE}" viewBox="0 0 ${lucide.width} ${lucide.height}"`;
  const shapes = lucide.icons[icon].body.replaceAll('currentColor', COLOURS.land);
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" ${frame}>${shapes}</svg>`;
  icons.set(icon, await loadImage(Buffer.from(svg)));
}

const fontOf = ({ size, font }) => `${size}px "${font}"`;
const textWidths = new LRUCache({ max: 20_000 });

/** Writes the names of tile `{ z, x, y, terminals }` on a canvas. */
export function paintLabels(context, pages, tile) {
  function widthOf(text, style) {
    const key = `${fontOf(style)} ${text}`;
    if (!textWidths.has(key)) {
      context.font = fontOf(style);
      textWidths.set(key, context.measureText(text).width);
    }
    return textWidths.get(key);
  }

  context.textAlign = 'center';
  context.textBaseline = 'middle';
  context.strokeStyle = COLOURS.land;
  context.lineWidth = HALO_WIDTH;
  for (const label of placeLabels(pages, tile, widthOf)) {
    context.save();
    context.translate(label.x - tile.x * TILE_PIXELS, label.y - tile.y * TILE_PIXELS);
    context.rotate(label.angle);
    context.fillStyle = label.style.colour;
    paintText(context, label);
    if (label.style.icon) paintBadge(context, label);
    context.restore();
  }
}

function paintText(context, { lines, style, side }) {
  const textY = (side * BADGE_SIZE) / 2;
  context.font = fontOf(style);
  const yOf = (row) => textY + (row - (lines.length - 1) / 2) * style.size * LINE_HEIGHT;
  lines.forEach((line, row) => context.strokeText(line, 0, yOf(row)));
  lines.forEach((line, row) => context.fillText(line, 0, yOf(row)));
}

function paintBadge(context, { style, side, height }) {
  const badgeY = (side * (BADGE_SIZE - height)) / 2;
  context.beginPath();
  context.arc(0, badgeY, BADGE_SIZE / 2 - 1, 0, 2 * Math.PI);
  context.fill();
  context.drawImage(icons.get(style.icon), -ICON_SIZE / 2, badgeY - ICON_SIZE / 2);
}
