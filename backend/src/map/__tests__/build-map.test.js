import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import {
  mkdirSync,
  readFileSync,
  readdirSync,
  rmSync,
  statSync,
  truncateSync,
  writeFileSync,
} from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { createTempDir } from '../../testing/temp-dir.js';
import { buildMap } from '../build/build-map.js';
import { openMap } from '../open-map.js';
import { tileAt } from '../../testing/tile-at.js';
import { TOWN_CENTRE, oneTown } from './drawn-extract.js';

const build = async (mapDir, name) => buildMap({ files: [await oneTown(name).write()], mapDir });

async function townIn(mapDir) {
  const map = await openMap(mapDir);
  const { name } = map.municipalities.at(TOWN_CENTRE);
  await map.close();
  return name;
}

test('a bad extract is refused and the previous map stays', async () => {
  const mapDir = createTempDir();
  await build(mapDir, 'First');
  const before = readdirSync(mapDir);

  const truncated = await oneTown('Second').write();
  truncateSync(truncated, statSync(truncated).size - 10);
  const noBoundaries = await Object.assign(oneTown('Second'), { relations: [] }).write();
  const noRoads = oneTown('Second');
  noRoads.ways.pop();
  const cases = [
    [truncated, /truncated/],
    [import.meta.filename, /not an OSM PBF/],
    [createTempDir(), /not built|not an OSM PBF/],
    [noBoundaries, /No whole Spanish municipality/],
    [await noRoads.write(), /No road/],
  ];
  for (const [file, message] of cases) {
    await assert.rejects(buildMap({ files: [file], mapDir }), { name: 'Refusal', message });
  }
  assert.deepEqual(readdirSync(mapDir), before);
  assert.equal(await townIn(mapDir), 'First');
});

test('a map that is open goes on working while it is replaced', async (t) => {
  const mapDir = createTempDir();
  await build(mapDir, 'First');
  const running = await openMap(mapDir);
  t.after(running.close);
  await build(mapDir, 'Second');

  assert.equal(running.municipalities.at(TOWN_CENTRE).name, 'First');
  assert.ok(
    running.router.route(TOWN_CENTRE, { ...TOWN_CENTRE, lng: -4.492 }).distanceMetres > 200,
  );
  assert.notDeepEqual(
    await running.tiles.draw(...tileAt(TOWN_CENTRE, 14)),
    await running.tiles.draw(14, 0, 0),
  );
  assert.equal(await townIn(mapDir), 'Second');
});

test('a killed build changes nothing, and the next clears up after it and nobody else', async () => {
  const mapDir = createTempDir();
  await build(mapDir, 'First');
  mkdirSync(path.join(mapDir, 'build-notes'));
  const job = { files: [await oneTown('Second').write()], mapDir };
  const script = `
    const { buildMap } = await import(${JSON.stringify(new URL('../build/build-map.js', import.meta.url))});
    await buildMap({ ...${JSON.stringify(job)}, onProgress: () => process.kill(process.pid, 'SIGKILL') });`;
  spawnSync(process.execPath, ['--input-type=module', '--eval', script]);
  assert.equal(readdirSync(mapDir).length, 4);
  assert.equal(await townIn(mapDir), 'First');

  const { dir } = await build(mapDir, 'Third');
  assert.deepEqual(readdirSync(mapDir).sort(), [
    path.basename(dir),
    'build-notes',
    'manifest.json',
  ]);
});

test('two builds at once leave one whole map', async () => {
  const mapDir = createTempDir();
  await Promise.all([build(mapDir, 'One'), build(mapDir, 'Other')]);
  assert.match(await townIn(mapDir), /^(One|Other)$/);
  assert.equal(readdirSync(mapDir).length, 2);
});

test('a missing map, or one in another format, is not opened', async () => {
  const mapDir = createTempDir();
  await assert.rejects(openMap(mapDir), { code: 'bad_map', message: /has not been built/ });
  await build(mapDir, 'First');
  const file = path.join(mapDir, 'manifest.json');
  writeFileSync(file, JSON.stringify({ ...JSON.parse(readFileSync(file)), formatVersion: 0 }));
  await assert.rejects(openMap(mapDir), { code: 'bad_map', message: /another version/ });
});

test('any file that is changed in one bit, cut short or missing is named, and nothing opens', async () => {
  const mapDir = createTempDir();
  const { dir } = await build(mapDir, 'First');
  for (const name of readdirSync(dir)) {
    const file = path.join(dir, name);
    const sound = readFileSync(file);
    const damages = [
      () => writeFileSync(file, sound.with(-1, sound.at(-1) ^ 1)),
      () => truncateSync(file, sound.length - 1),
      () => rmSync(file),
    ];
    for (const damage of damages) {
      damage();
      const message = new RegExp(`missing or damaged file, ${name}. Run`);
      await assert.rejects(openMap(mapDir), { code: 'bad_map', message });
      writeFileSync(file, sound);
    }
  }
  assert.equal(await townIn(mapDir), 'First');
});

test('a build that is called off leaves the previous map and nothing else', async () => {
  const mapDir = createTempDir();
  await build(mapDir, 'First');
  const before = readdirSync(mapDir);
  const stopping = new AbortController();
  const job = { files: [await oneTown('Second').write()], mapDir, signal: stopping.signal };
  await assert.rejects(buildMap({ ...job, onProgress: () => stopping.abort() }), {
    name: 'AbortError',
  });
  assert.deepEqual(readdirSync(mapDir), before);
});
