import assert from 'node:assert/strict';
import { existsSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import { createApiClient } from '../../backend/src/http/api-client.js';
import { PROJECT_ROOT } from '../../backend/src/lib/project-root.js';
import { PASSWORD } from '../../backend/src/testing/people.js';
import { run, spawnServer } from '../../backend/src/testing/processes.js';
import { createTempDir } from '../../backend/src/testing/temp-dir.js';
import { FROM_AIRPORT } from '../../backend/src/testing/trips.js';
import { NPM } from '../setup/step.js';

async function npm(cwd, ...args) {
  const { exitCode, stdout, stderr } = await run([...NPM, ...args], { cwd });
  assert.equal(exitCode, 0, stderr);
  return stdout.trim();
}

const SOURCES = {
  'npm pack’s package': async (dir) => {
    const output = await npm(PROJECT_ROOT, 'pack', '--pack-destination', dir);
    return path.join(dir, output.split('\n').at(-1));
  },
  'a git URL': async () => `git+${pathToFileURL(PROJECT_ROOT)}`,
};

for (const [name, sourceFor] of Object.entries(SOURCES)) {
  test(`installed from ${name}, the product starts and gives a quote`, async (t) => {
    const home = createTempDir();
    writeFileSync(path.join(home, 'package.json'), '{}');
    writeFileSync(path.join(home, '.env'), 'MAP_SOURCE=sample\nPORT=0\n');
    await npm(home, 'install', await sourceFor(createTempDir()));

    const args = [path.join(home, 'node_modules/taxi-request/scripts/taxi-request.js'), 'start'];
    const server = await spawnServer(process.env, { args, cwd: home });
    t.after(() => server.stop());
    const nobody = createApiClient(server.url);
    const account = {
      email: 'visitor@example.com',
      password: PASSWORD,
      role: 'passenger',
      displayName: 'Visitor',
      language: 'en',
    };
    const { token } = await nobody.call('POST /auth/sign-in', account);
    const quote = await createApiClient(server.url, token).call('POST /quotes', FROM_AIRPORT);

    assert.deepEqual(quote.supplements, ['airport']);
    assert.match(String(await nobody.call('GET /')), /<title>Taxi Request<\/title>/);
    assert.match(server.output(), /sample map/i);
    assert.ok(
      existsSync(path.join(home, 'data', 'taxi-request.db')),
      'the data must outlive an upgrade',
    );
    assert.match(
      await npm(home, 'exec', '--no', '--', 'taxi-request', 'quote', 'AGP', 'Marbella'),
      /Fare +€/,
    );
  });
}
