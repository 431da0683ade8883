import assert from 'node:assert/strict';
import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { setTimeout } from 'node:timers/promises';
import { createApiClient } from '../../http/api-client.js';
import { PASSWORD } from '../../testing/people.js';
import { commandEnv, spawnServer } from '../../testing/processes.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { TOWN_CENTRE, oneTown } from './drawn-extract.js';
import { startExtractServer } from './extract-server.js';

const ACCOUNT = {
  email: 'visitor@example.com',
  password: PASSWORD,
  role: 'passenger',
  displayName: 'Visitor',
  language: 'en',
};

/** A server with no map, whose download has begun and is held back: `response` is that request's. */
async function startWithNoMap(t) {
  const extracts = await startExtractServer(t);
  const bytes = readFileSync(await oneTown('Realtown').write());
  const file = extracts.publish('europe/spain/andalucia', bytes);
  const download = new Promise((resolve) => extracts.answers.set(file, resolve));
  const dataDir = createTempDir();
  const source = { DATA_DIR: dataDir, MAP_SOURCE: 'andalucia', MAP_DOWNLOAD_URL: extracts.url };
  const server = await spawnServer({ ...(await commandEnv()), ...source });
  t.after(() => server.stop());

  const { token } = await createApiClient(server.url).call('POST /auth/sign-in', ACCOUNT);
  async function logs(pattern) {
    while (!pattern.test(server.output())) await setTimeout(20, null, { signal: t.signal });
  }
  const api = createApiClient(server.url, token);
  return { server, api, logs, bytes, dataDir, response: await download };
}

test('the sample is served during the download, and the real map after it', async (t) => {
  const { server, api, logs, bytes, response } = await startWithNoMap(t);
  const trip = {
    pickup: { ...TOWN_CENTRE, lng: -4.498 },
    destination: { ...TOWN_CENTRE, lng: -4.492 },
  };
  const tileCaching = async () =>
    (await fetch(`${server.url}/tiles/0/0/0.png`)).headers.get('cache-control');
  assert.equal((await api.call('GET /config')).sampleMap, true);
  assert.match(JSON.stringify((await api.call('POST /quotes', trip)).notices), /sample/);
  assert.equal(await tileCaching(), 'no-store');

  response.end(bytes);
  await logs(/Now serving the new map/);
  assert.match(server.output(), /SAMPLE MAP[^]*Downloading andalucia/);
  assert.equal((await api.call('GET /config')).sampleMap, false);
  const quote = await api.call('POST /quotes', trip);
  assert.doesNotMatch(JSON.stringify(quote.notices), /sample/);
  assert.equal(quote.pickup.town, 'Realtown');
  assert.equal((await api.call('GET /places?q=Realtown'))[0].label, 'Realtown');
  assert.match(await tileCaching(), /max-age/);
});

test('when the download fails it says why, and goes on with the sample', async (t) => {
  const { api, logs, response } = await startWithNoMap(t);
  response.writeHead(503).end();
  await logs(/answered 503[^]*Staying on the SAMPLE MAP/);
  assert.equal((await api.call('GET /config')).sampleMap, true);
});

test('it stops cleanly in the middle of the download', async (t) => {
  const { server, dataDir } = await startWithNoMap(t);
  assert.equal(await server.stop(), 0);
  assert.deepEqual(readdirSync(path.join(dataDir, 'osm')), []);
});
