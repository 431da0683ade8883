import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { describe, test } from 'node:test';
import { openDatabase } from '../../db/open-database.js';
import { clock } from '../../reference/__tests__/records.js';
import { importRecords } from '../../reference/import-records.js';
import { openReference } from '../../reference/index.js';
import { tableNamed } from '../../reference/tables.js';
import { parseSettings } from '../../settings.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { prepareMap, prepareMapAtOnce } from '../prepare-map.js';
import { municipalityTags, oneTown, square } from './drawn-extract.js';
import { startExtractServer } from './extract-server.js';

/** A data folder, two empty folders to search, and a download server with nothing on it. */
async function setUp(t) {
  const server = await startExtractServer(t);
  const settings = parseSettings({ DATA_DIR: createTempDir(), MAP_DOWNLOAD_URL: server.url });
  const searchDirs = [createTempDir(), createTempDir()];
  const said = [];
  const quiet = { log: (line) => said.push(line), showProgress: (work) => work(() => {}) };
  const prepare = (changes, options) =>
    prepareMap({ ...settings, ...changes }, { ...quiet, searchDirs, ...options });
  const start = (changes) =>
    prepareMapAtOnce({ ...settings, ...changes }, { ...quiet, searchDirs });
  return { server, settings, searchDirs, said, prepare, start };
}

const writeTown = (dir, name = 'Town') => oneTown(name).write(path.join(dir, 'town.osm.pbf'));

/** With fewer than five `corners`, the second town's boundary has a gap. */
function writeWithSecondTown(dir, code, name, corners) {
  const extract = oneTown('Málaga');
  const outer = [extract.way(square(28.1, -16.8, 0.1).slice(0, corners))];
  extract.relation(municipalityTags(code, name), { outer });
  return extract.write(path.join(dir, 'town.osm.pbf'));
}

const pathsOf = ({ sources }) => sources.map((source) => source.path);

describe('preparing the map', { concurrency: true }, () => {
  test('MAP_SOURCE outranks the first folder with extracts, which outranks the next', async (t) => {
    const { server, searchDirs, prepare } = await setUp(t);
    const second = await writeTown(searchDirs[1]);
    assert.deepEqual(pathsOf(await prepare()), [second]);
    const first = await writeTown(searchDirs[0]);
    assert.deepEqual(pathsOf(await prepare()), [first]);
    assert.deepEqual(pathsOf(await prepare({ mapSource: `${searchDirs[1]}, ${first}` })), [
      second,
      first,
    ]);
    assert.deepEqual(server.requests, []);
  });

  test('it builds again only when a source or the format has changed', async (t) => {
    const { settings, searchDirs, prepare } = await setUp(t);
    await writeTown(searchDirs[0]);
    const first = await prepare();
    assert.equal((await prepare()).dir, first.dir);

    const file = await writeTown(searchDirs[0], 'Renamed town');
    const second = await prepare();
    assert.notEqual(second.dir, first.dir);

    writeFileSync(
      path.join(settings.mapDir, 'manifest.json'),
      JSON.stringify({ ...second, formatVersion: 0 }),
    );
    const third = await prepare();
    assert.notEqual(third.dir, second.dir);

    rmSync(third.dir, { recursive: true });
    const fourth = await prepare();
    assert.ok(existsSync(fourth.dir));

    rmSync(file);
    assert.equal((await prepare()).dir, fourth.dir, 'a map outlives its extracts');
    await assert.rejects(prepare({}, { rebuild: true }), { code: 'download_failed' });
  });

  test('a start keeps to the sources that were last asked for', async (t) => {
    const { searchDirs, prepare } = await setUp(t);
    const usual = await writeTown(searchDirs[0]);
    const chosen = await writeTown(createTempDir());
    const { dir } = await prepare({}, { requested: [chosen], rebuild: true });
    assert.equal((await prepare()).dir, dir);
    assert.deepEqual(pathsOf(await prepare({}, { rebuild: true })), [usual]);
  });

  test('with no extracts it downloads Spain and the Canaries, once', async (t) => {
    const { server, prepare } = await setUp(t);
    const bytes = readFileSync(await oneTown('Town').write());
    for (const region of ['europe/spain', 'africa/canary-islands']) server.publish(region, bytes);
    const map = await prepare();
    assert.equal(map.sample, false);
    assert.deepEqual(
      pathsOf(map)
        .map((file) => path.basename(file))
        .sort(),
      ['canary-islands.osm.pbf', 'spain.osm.pbf'],
    );

    const searchDirs = [path.dirname(pathsOf(map)[0])];
    assert.equal((await prepare({}, { searchDirs })).dir, map.dir);
    assert.equal(server.requests.length, 4);
  });

  test('offline a build says why and uses the sample, which production refuses and real data replaces', async (t) => {
    const { server, searchDirs, said, prepare, start } = await setUp(t);
    server.stop();
    const sample = await prepare({}, { rebuild: true });
    assert.equal(sample.sample, true);
    assert.match(said.join('\n'), /Could not download .*ECONNREFUSED/);
    assert.deepEqual(await start(), {
      manifest: JSON.parse(JSON.stringify(sample)),
      isStopgap: true,
    });
    assert.match(said.join('\n'), /SAMPLE MAP/);

    await assert.rejects(start({ production: true }), { code: 'download_failed' });
    await assert.rejects(start({ production: true, mapSource: 'sample' }), {
      code: 'sample_in_production',
    });
    await writeTown(searchDirs[0]);
    assert.equal((await start()).manifest.sample, false);
  });

  test('a start says which file is damaged, and builds the map again', async (t) => {
    const { searchDirs, said, prepare, start } = await setUp(t);
    await writeTown(searchDirs[0]);
    const { dir } = await prepare();
    rmSync(path.join(dir, 'places.bin'));
    assert.notEqual((await start()).manifest.dir, dir);
    assert.match(said.join('\n'), /missing or damaged file, places.bin/);
  });

  test('a gap in a served boundary is named, and the map that had it whole stays', async (t) => {
    const { searchDirs, said, prepare, start } = await setUp(t);
    const writeWithAdeje = (corners) =>
      writeWithSecondTown(searchDirs[0], '38001', 'Adeje', corners);
    const gap = /The boundary of Adeje \(38001\) has a gap: see OSM relation 2/;
    await writeWithAdeje(5);
    const whole = await prepare();
    assert.match(said.join('\n'), /Tenerife South Airport lies in no municipality/);

    await writeWithAdeje(4);
    await assert.rejects(prepare({}, { rebuild: true }), { code: 'worse_map', message: gap });
    assert.equal((await start()).manifest.dir, whole.dir);
    assert.match(said.at(-1), gap);

    assert.notEqual((await prepare({}, { rebuild: true, force: true })).dir, whole.dir);
    assert.match(said.at(-1), gap);
  });

  test('so it is for a town that the operator has served only since the last build', async (t) => {
    const { settings, searchDirs, prepare } = await setUp(t);
    await writeWithSecondTown(searchDirs[0], '07024', 'Formentera', 5);
    await prepare();

    const db = await openDatabase(settings.databaseUrl);
    t.after(() => db.destroy());
    const { areas } = await (await openReference({ db, clock })).current();
    const towns = [...areas.find(({ id }) => id === 'ibiza').municipalities, '07024'];
    const sheet = `id;municipalities\nibiza;${towns.join(' ')}`;
    await importRecords({ db, clock }, tableNamed('areas'), sheet);

    await writeWithSecondTown(searchDirs[0], '07024', 'Formentera', 4);
    await assert.rejects(prepare(), {
      code: 'worse_map',
      message: /Formentera \(07024\) has a gap/,
    });
  });

  test('a relative MAP_SOURCE starts from the folder of .env, as an installed package needs', async (t) => {
    const { prepare } = await setUp(t);
    const home = createTempDir();
    const file = await writeTown(home);
    const settings = parseSettings({ TAXI_REQUEST_HOME: home, MAP_SOURCE: 'town.osm.pbf' });
    assert.deepEqual(pathsOf(await prepare(settings)), [file]);
  });

  test('a source that names nothing is refused', async (t) => {
    const { prepare } = await setUp(t);
    const refused = (mapSource, message) =>
      assert.rejects(prepare({ mapSource }), { code: 'bad_source', message });
    await refused('atlantis', /"atlantis" is not a file, a folder or a region[^]*andalucia/);
    await refused(',', /not a file/);
    await refused(createTempDir(), /holds no .osm.pbf/);
    await refused('sample,madrid', /cannot be combined/);
  });
});

test('the command builds from a path as typed, and reports a bad file without a stack', async () => {
  const typedIn = createTempDir();
  await writeTown(typedIn);
  writeFileSync(path.join(typedIn, 'page.osm.pbf'), '<html></html>');
  const env = { ...process.env, DATA_DIR: createTempDir(), INIT_CWD: typedIn };
  const run = (source) =>
    spawnSync(process.execPath, [path.join(import.meta.dirname, '../../cli/map.js'), source], {
      env,
      encoding: 'utf8',
    });

  const good = run('town.osm.pbf');
  assert.equal(good.status, 0);
  assert.match(good.stdout, /Built .*map/);
  assert.match(good.stderr, /100%.*Reading ways/);

  const bad = run('page.osm.pbf');
  assert.equal(bad.status, 1);
  assert.equal(
    bad.stderr,
    `${path.join(typedIn, 'page.osm.pbf')} is not an OSM PBF file (.osm.pbf).\n`,
  );
});
