import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { createTempDir } from '../../testing/temp-dir.js';
import { fingerprintCode } from '../format-version.js';

function versionWith(rules) {
  const dir = createTempDir();
  writeFileSync(path.join(dir, 'rules.js'), rules);
  writeFileSync(path.join(dir, 'build.js'), "export { speedOf } from './rules.js';");
  return fingerprintCode(path.join(dir, 'build.js'));
}

test('the version follows what the builder does, however deep, and nothing else', async () => {
  const rule = 'export const speedOf = (road) => road.limit ?? 50;';
  const version = await versionWith(rule);
  assert.notEqual(await versionWith(rule.replace('50', '30')), version);
  assert.equal(await versionWith(`/** In km/h. */\n${rule.replace('=>', '=>\n  ')}`), version);
  assert.equal(await versionWith(`${rule} export const forQueries = () => 1;`), version);
});
