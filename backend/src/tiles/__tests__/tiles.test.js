import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { createCanvas, loadImage } from '@napi-rs/canvas';
import { createTempDir } from '../../testing/temp-dir.js';
import { DrawnExtract, municipalityTags, square } from '../../map/__tests__/drawn-extract.js';
import { buildMap } from '../../map/build/build-map.js';
import { tileAt } from '../../testing/tile-at.js';
import { project } from '../grid.js';
import { MAX_WAITING_PER_CLIENT, openTiles } from '../open-tiles.js';
import { COLOURS, LABEL_STYLES, ROAD_STYLES } from '../style.js';

// The prime meridian is a tile's edge at every zoom.
const TOWN = { lat: 40.3, lng: 0 };
const MOTORWAY = { lat: 40.1, lng: 0.2 };
const STREET = { lat: 40.2, lng: 0.2 };
const RIVAL_TOWNS = { lat: 40.4, lng: 0.3 };
const HOTEL = { lat: 40.0003, lng: 0.4 };

let tiles;
before(async () => {
  const extract = new DrawnExtract();
  const [outer, inner] = [square(39.9, -0.4, 1), square(40.6, 0.2, 0.2)].map((ring) => [
    extract.way(ring),
  ]);
  extract.relation(municipalityTags('12040'), { outer, inner });
  extract.way(
    [
      [40.1, -0.3],
      [40.1, 0.5],
    ],
    { highway: 'motorway' },
  );
  extract.way(
    [
      [40.2, 0.19],
      [40.2, 0.21],
    ],
    { highway: 'residential' },
  );
  // In pieces that are each too short for the name.
  for (let piece = 0; piece < 20; piece++) {
    const ends = [piece, piece + 1].map((step) => [40.5, 0.19 + step / 1000]);
    extract.way(ends, { highway: 'residential', name: 'Carrer Major de Dalt' });
  }
  extract.nodeAt([HOTEL.lat, HOTEL.lng], { tourism: 'hotel', name: 'Hotel Mar' });
  extract.nodeAt([TOWN.lat, TOWN.lng], { place: 'town', name: 'HHHHHHHH' });
  extract.nodeAt([RIVAL_TOWNS.lat, RIVAL_TOWNS.lng], { place: 'town', name: 'HHHH' });
  extract.nodeAt([RIVAL_TOWNS.lat, RIVAL_TOWNS.lng + 0.015], { place: 'village', name: 'HHHHHH' });
  extract.nodeAt([40.8, -0.3], { place: 'town', name: 'Odd\0\nname', population: '9'.repeat(30) });
  const { dir } = await buildMap({ files: [await extract.write()], mapDir: createTempDir() });
  tiles = await openTiles(dir);
});
after(() => tiles.close());

/** The tile's colours as '#RRGGBB', row by row. */
async function pixelsOf(tile) {
  const image = await loadImage(await tiles.draw(...tile));
  assert.deepEqual([image.width, image.height], [512, 512]);
  const context = createCanvas(512, 512).getContext('2d');
  context.drawImage(image, 0, 0);
  const bytes = Buffer.from(context.getImageData(0, 0, 512, 512).data.buffer);
  return Array.from(
    { length: 512 * 512 },
    (_, i) => `#${bytes.toString('hex', i * 4, i * 4 + 3).toUpperCase()}`,
  );
}

async function colourAt(point, zoom) {
  const { x, y } = project(point.lat, point.lng);
  const [column, row] = [x, y].map((share) => Math.floor(share * 2 ** zoom * 512) % 512);
  return (await pixelsOf(tileAt(point, zoom)))[row * 512 + column];
}

const countOf = async (colour, tile) =>
  (await pixelsOf(tile)).filter((pixel) => pixel === colour).length;

test('land, sea and a hole in the land are where they belong, far out and close in', async () => {
  for (const zoom of [7, 18]) {
    assert.equal(await colourAt({ lat: 40.75, lng: -0.2 }, zoom), COLOURS.land);
    assert.equal(await colourAt({ lat: 40.7, lng: 0.3 }, zoom), COLOURS.sea);
    assert.equal(await colourAt({ lat: 39, lng: 0 }, zoom), COLOURS.sea);
  }
});

test('a motorway shows at every zoom, even with both ends off the tile; a street only close in', async () => {
  assert.notEqual(await colourAt(MOTORWAY, 8), COLOURS.land);
  assert.equal(await colourAt(MOTORWAY, 17), ROAD_STYLES.motorway.colour);
  assert.equal(await colourAt(STREET, 10), COLOURS.land);
  assert.equal(await colourAt(STREET, 16), ROAD_STYLES.street.colour);
});

test('a name on the edge of two tiles is half on each', async () => {
  const [z, x, y] = tileAt(TOWN, 12);
  const west = await countOf(LABEL_STYLES.town.colour, [z, x - 1, y]);
  const east = await countOf(LABEL_STYLES.town.colour, [z, x, y]);
  assert.ok(west > 100 && Math.abs(west - east) < west / 3, `${west} and ${east} pixels of text`);
});

test('of two names that would collide the lesser waits for a closer zoom; streets are named last', async () => {
  const minorText = LABEL_STYLES.village.colour;
  const streetText = LABEL_STYLES.street.colour;
  assert.equal(await countOf(minorText, tileAt(RIVAL_TOWNS, 11)), 0);
  assert.ok((await countOf(minorText, tileAt({ ...RIVAL_TOWNS, lng: 0.315 }, 13))) > 0);
  assert.equal(await countOf(streetText, tileAt({ lat: 40.5, lng: 0.2 }, 14)), 0);
  assert.ok((await countOf(streetText, tileAt({ lat: 40.5, lng: 0.2 }, 15))) > 0);
});

test('hotels show close in, and terminals from afar', async () => {
  assert.equal(await countOf(LABEL_STYLES.hotel.colour, tileAt(HOTEL, 14)), 0);
  assert.ok((await countOf(LABEL_STYLES.hotel.colour, tileAt(HOTEL, 15))) > 300);

  const terminal = { kind: 'airportTerminal', name: 'Aeropuerto', lat: 40.05, lng: -0.2 };
  for (const zoom of [9, 16]) {
    const tile = [...tileAt(terminal, zoom), { terminals: [terminal] }];
    assert.ok((await countOf(LABEL_STYLES.airportTerminal.colour, tile)) > 300);
  }
});

test('control characters in a name, or an absurd population, do no harm', async () => {
  assert.ok((await countOf(LABEL_STYLES.town.colour, tileAt({ lat: 40.8, lng: -0.3 }, 10))) > 0);
});

test('a client with a full queue is refused, holds nobody else up, and recovers', async () => {
  const known = await tiles.draw(0, 0, 0);
  const greedy = { client: 'greedy' };
  let drawnForGreedy = 0;
  const queued = Array.from({ length: MAX_WAITING_PER_CLIENT }, (_, x) =>
    tiles.draw(18, x, 0, greedy).then(() => drawnForGreedy++),
  );
  await assert.rejects(tiles.draw(18, 0, 1, greedy), { code: 'unavailable' });
  assert.equal(await tiles.draw(0, 0, 0, greedy), known);

  await Promise.all([0, 1, 2, 3].map((x) => tiles.draw(18, x, 2, { client: 'other' })));
  assert.ok(drawnForGreedy <= 4, `${drawnForGreedy} came first`);
  await Promise.all(queued);
  assert.ok((await tiles.draw(18, 0, 1, greedy)).length > 0);
});
