import assert from 'node:assert/strict';
import { closeSync } from 'node:fs';
import { test } from 'node:test';
import { createCanvas } from '@napi-rs/canvas';
import { readManifest } from '../../map/map-store.js';
import { cachedMapDir } from '../../testing/cached-map.js';
import { needsSharedData, realMapDir } from '../../testing/shared-data.js';
import { tileAt } from '../../testing/tile-at.js';
import { TILE_PIXELS } from '../grid.js';
import { openPages } from '../pages.js';
import { placeLabels } from '../place-labels.js';

const widthOf = (text, { size }) => text.length * size * 0.55;

const INK = 100;
const idOf = ({ x, y }) => `${x} ${y}`;

/** A tile's bytes, in which each label's box adds `INK` to black. */
function inkOn([left, top], labels) {
  const context = createCanvas(TILE_PIXELS, TILE_PIXELS).getContext('2d');
  context.fillRect(0, 0, TILE_PIXELS, TILE_PIXELS);
  context.globalCompositeOperation = 'lighter';
  context.fillStyle = `rgb(${INK}, 0, 0)`;
  for (const { x, y, angle, width, height } of labels) {
    context.resetTransform();
    context.translate(x - left * TILE_PIXELS, y - top * TILE_PIXELS);
    context.rotate(angle);
    context.fillRect(-width / 2, -height / 2, width, height);
  }
  return context.getImageData(0, 0, TILE_PIXELS, TILE_PIXELS).data;
}

async function assertWholeAndApart(mapDir, centre) {
  const pages = await openPages((await readManifest(mapDir)).dir);
  for (const z of [12, 15, 16]) {
    const [, left, top] = tileAt(centre, z).map((index) => index - 1);
    const tiles = [0, 1, 2].flatMap((dx) => [0, 1, 2].map((dy) => [left + dx, top + dy]));
    const labelsByTile = tiles.map(([x, y]) =>
      placeLabels(pages, { z, x, y, terminals: [] }, widthOf),
    );
    const all = [...new Map(labelsByTile.flat().map((label) => [idOf(label), label])).values()];
    assert.ok(all.length > 3);

    tiles.forEach((tile, i) => {
      const own = new Set(labelsByTile[i].map(idOf));
      const others = all.filter((label) => !own.has(idOf(label)));
      assert.ok(!inkOn(tile, labelsByTile[i]).includes(2 * INK), `an overlap on ${z}/${tile}`);
      assert.ok(!inkOn(tile, others).includes(INK), `a label is cut at the edge of ${z}/${tile}`);
    });
  }
  closeSync(pages.file);
}

test('no label overlaps another, and each is on every tile that it touches', async () => {
  await assertWholeAndApart(await cachedMapDir('sample'), { lat: 36.718, lng: -4.4224 });
});

test('the same holds among the hotels of Playa del Inglés', needsSharedData, async () => {
  await assertWholeAndApart(await realMapDir(), { lat: 27.758, lng: -15.573 });
});
