import assert from 'node:assert/strict';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { Command } from 'commander';
import { keepParts } from '../../reference/follow-release.js';
import { readShippedTables } from '../../reference/shipped.js';
import { TABLES } from '../../reference/tables.js';
import { cachedMapDir } from '../../testing/cached-map.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { createTestDatabase } from '../../testing/test-database.js';
import { addReferenceCommands } from '../operator/reference-commands.js';

/** `run(...args)` gives what a command prints, on a database that no server has seeded. */
async function openBackOffice(t, now = '2027-01-06T12:00Z') {
  const db = await createTestDatabase(t);
  const mapDir = await cachedMapDir('sample');
  async function run(...args) {
    const printed = [];
    const program = new Command().exitOverride();
    addReferenceCommands(program, {
      db,
      settings: { mapDir },
      clock: { now: () => Date.parse(now) },
      print: (text) => printed.push(text),
    });
    await program.parseAsync(args, { from: 'user' });
    return printed.join('\n');
  }
  return { db, run, file: path.join(createTempDir(), 'records.csv') };
}

const edit = (file, from, to) => writeFileSync(file, readFileSync(file, 'utf8').replace(from, to));

test('export, edit, dry run, import, list', async (t) => {
  const { run, file } = await openBackOffice(t);
  await run('tariffs', 'export', file);
  edit(file, '1,88;1,05', '1,88;1,10');
  const change =
    '~ malaga-urban day 2026-03-01\n    perKm: 1.05 → 1.10\nYours from now on, so no upgrade changes them: zones/malaga-urban.';
  const counts = '0 added, 1 changed, 0 removed, 43 unchanged.';

  assert.equal(
    await run('tariffs', 'import', file, '--dry-run'),
    `${change}\nDry run, nothing saved: ${counts}`,
  );
  assert.match(await run('tariffs', 'list'), /malaga-urban +day .* 1\.05 /);

  assert.equal(await run('tariffs', 'import', file), `${change}\nImported tariffs: ${counts}`);
  assert.match(await run('tariffs', 'list'), /malaga-urban +day .* 1\.10 /);
});

test("each table's export imports as no change", async (t) => {
  const { run, file } = await openBackOffice(t);
  for (const { name } of TABLES) {
    writeFileSync(file, await run(name, 'export', '--style', 'en'));
    assert.match(await run(name, 'import', file), /^Imported .*: 0 added, 0 changed, 0 removed/);
  }
});

test('a record is removed by its remove column, not by leaving it out', async (t) => {
  const { run, file } = await openBackOffice(t);
  const [header, firstRow] = (await run('holidays', 'export')).split('\r\n');
  writeFileSync(file, `${header}\n${firstRow}yes`);

  const report = await run('holidays', 'import', file);
  assert.match(report, /^- malaga 2027-01-01\nKept, as the file does not name them: \d+\./);
  assert.doesNotMatch(await run('holidays', 'list'), /malaga +2027-01-01/);
  assert.match(await run('holidays', 'list'), /tenerife/);
});

test('an export does not overwrite a file unasked', async (t) => {
  const { run, file } = await openBackOffice(t);
  writeFileSync(file, 'an afternoon of edits');
  await assert.rejects(run('areas', 'export', file), /it exists/);
  assert.equal(readFileSync(file, 'utf8'), 'an afternoon of edits');

  await run('areas', 'export', file, '--overwrite');
  assert.match(readFileSync(file, 'utf8'), /^\uFEFFid;name;/);
});

test('a missing file is named', async (t) => {
  const { run, file } = await openBackOffice(t);
  await assert.rejects(run('tariffs', 'import', file), {
    name: 'Refusal',
    message: /records\.csv: no such file/,
  });
});

test('check reports unusual, ending, old and unconfirmed records', async (t) => {
  const { run, file } = await openBackOffice(t);
  await run('tariffs', 'export', file);
  edit(file, '1,88;1,05', '18,80;1,05');
  await run('tariffs', 'import', file, '--accept-unusual');

  const report = await run('check');
  assert.equal(await run('tariffs', 'check'), report);
  assert.match(report, /Ends on 2027-01-17.*(\n {4}.*)*\n +fixed-fares BCN moll-adossat/);
  assert.match(report, /flagFall is 18.8; it is usually 0 to 8.\n +tariffs malaga-urban day/);
  assert.match(
    report,
    /Ends on 2027-01-17, with no prices for the day after.\n +tariffs barcelona-amb day/,
  );
  assert.match(report, /Old: last known to be right in 2022.\n +tariffs arrecife-urban day/);
  assert.match(report, /Unconfirmed: their standing is assumed/);
});

test('check warns two months before a year whose holidays are not on record', async (t) => {
  const checkOn = async (day) => (await openBackOffice(t, `${day}T12:00Z`)).run('check');
  assert.doesNotMatch(await checkOn('2027-10-30'), /Its holidays of/);
  assert.match(
    await checkOn('2027-11-03'),
    /Its holidays of 2028 are not on record.*\n +areas malaga/,
  );
});

test("check names what a release has changed of the operator's, and one command shows and takes it", async (t) => {
  const { db, run, file } = await openBackOffice(t);
  writeFileSync(
    file,
    'zone;band;validFrom;perKm\nibiza;day;2025-01-01;1,25\nmalaga-urban;day;2026-03-01;1,10',
  );
  await run('tariffs', 'import', file);
  assert.doesNotMatch(await run('check'), /other values/);
  assert.match(await run('release', '--take'), /nothing new/);

  const shipped = readShippedTables();
  const earlierRelease = {
    ...shipped,
    extras: shipped.extras.filter(({ zone }) => zone !== 'ibiza'),
  };
  await keepParts({ db }, earlierRelease, ['zones/ibiza']);
  assert.match(await run('check'), /this release has other values.*\n +zones\/ibiza\n/);
  assert.match(
    await run('release'),
    /zones\/ibiza: .*other values.\n +~ tariffs ibiza day 2025-01-01\n +perKm: 1.25 → 1.21/,
  );

  assert.match(await run('release', '--take'), /1.25 → 1.21\nTaken: zones\/ibiza.$/);
  assert.match(await run('tariffs', 'list'), /malaga-urban +day .* 1\.10 /);
  await run('release', 'zones/malaga-urban', '--take');
  assert.match(await run('tariffs', 'list'), /malaga-urban +day .* 1\.05 /);
  await assert.rejects(run('release', 'ibiza', '--keep'), /ibiza is not among those that differ/);
});

test('check fails when a zone has no tariff', async (t) => {
  const { run } = await openBackOffice(t, '2026-03-05T12:00Z');
  await assert.rejects(
    run('tariffs', 'check'),
    /Gap: no tariff is in force.*\n +tariffs andalucia-interurban/,
  );
});

test("an area's calendar shows the library's holidays as corrected", async (t) => {
  const { run } = await openBackOffice(t);
  const calendar = await run('holidays', 'calendar', 'tenerife');
  assert.match(calendar, /2027-01-06 +wed +whole area\n2027-01-20 +wed +Adeje\n/);
  assert.doesNotMatch(calendar, /2027-09-07.*whole area/);
  await assert.rejects(run('holidays', 'calendar', 'madrid'), /The areas are malaga, alicante/);
});
