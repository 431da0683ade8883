import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { createTestDatabase } from '../../testing/test-database.js';
import { checkTables } from '../checks/index.js';
import { followRelease, keepParts, takeParts } from '../follow-release.js';
import { openReference } from '../index.js';
import { diffTables } from '../parts.js';
import { readRevision } from '../store.js';
import { clock, openSeeded, readTables, shipped, tariff, toCsv, toRemovalCsv } from './records.js';

const isSameBand = (a, b) => a.zone === b.zone && a.band === b.band;

/** The shipped tables, but for these tariffs. */
const tablesWith = (...changed) => ({
  ...shipped,
  tariffs: shipped.tariffs.map((old) => changed.find((record) => isSameBand(record, old)) ?? old),
});

const ownDay = tariff('malaga-urban', 'day', { perKm: 1.1 });
const dearerIbiza = tariff('ibiza', 'day', { perKm: 1.3 });

/** A seeded database, with `upgradeTo(release)`, which gives the parts that have news, and `assertHolds(tables)`. */
async function openUpgradable(t) {
  const seeded = await openSeeded(t);
  const context = { db: seeded.db, clock };
  return {
    ...seeded,
    context,
    upgradeTo: async (release) =>
      (await followRelease(context, release)).news.map(({ part }) => part),
    assertHolds: async (tables) =>
      assert.deepEqual(diffTables(tables, await readTables(seeded.db)), []),
  };
}

test('the shipped records have no error and nothing unusual', () => {
  for (const level of ['error', 'unusual'])
    assert.deepEqual(checkTables(shipped, { level, now: clock.now() }), []);
});

test('several starts at once seed the records once, and a later start writes nothing', async (t) => {
  const db = await createTestDatabase(t);
  await Promise.all([1, 2, 3].map(() => followRelease({ db, clock }, shipped)));
  assert.deepEqual(await readTables(db), shipped);

  const revision = await readRevision(db);
  await followRelease({ db, clock }, shipped);
  assert.equal(await readRevision(db), revision);
});

test("an upgrade keeps the operator's changes and removals, and renews everything else", async (t) => {
  const { importRows, importCsv, upgradeTo, assertHolds } = await openUpgradable(t);
  // The whole table goes back in, as it does after an export.
  await importRows('tariffs', tablesWith(ownDay).tariffs);
  await importCsv('fixed-fares', toRemovalCsv('fixed-fares', shipped['fixed-fares']));

  const release = { ...tablesWith(dearerIbiza), holidays: shipped.holidays.slice(1) };
  assert.deepEqual(await upgradeTo(release), []);
  await assertHolds({
    ...release,
    tariffs: tablesWith(ownDay, dearerIbiza).tariffs,
    'fixed-fares': [],
  });
});

test("a release that only moves a record's validFrom does not undo the operator's price", async (t) => {
  const { importRows, upgradeTo, assertHolds } = await openUpgradable(t);
  await importRows('tariffs', [ownDay]);

  const release = tablesWith(tariff('malaga-urban', 'day', { validFrom: '2026-03-15' }));
  assert.deepEqual(await upgradeTo(release), ['zones/malaga-urban']);
  await assertHolds(tablesWith(ownDay));
});

test('a price fix to a zone with an edited note is announced, and taken whole', async (t) => {
  const { context, importRows, upgradeTo, assertHolds } = await openUpgradable(t);
  const noted = tariff('ibiza', 'day', { notes: 'Ask the council.' });
  await importRows('tariffs', [noted]);

  const release = tablesWith(dearerIbiza, tariff('ibiza', 'night', { perKm: 1.6 }));
  assert.deepEqual(await upgradeTo(release), ['zones/ibiza']);
  await assertHolds(tablesWith(noted));

  await takeParts(context, release, ['zones/ibiza']);
  assert.deepEqual(await upgradeTo(release), []);
  await assertHolds(release);
});

test('news is repeated until the operator keeps theirs, and then only for a further change', async (t) => {
  const { context, importRows, upgradeTo } = await openUpgradable(t);
  await importRows('tariffs', [ownDay]);
  const release = tablesWith({ ...ownDay, perKm: 1.07 });
  await upgradeTo(release);
  await importRows('tariffs', [{ ...ownDay, perKm: 1.12 }]);
  assert.deepEqual(await upgradeTo(release), ['zones/malaga-urban']);

  await keepParts(context, release, ['zones/malaga-urban']);
  assert.deepEqual(await upgradeTo(release), []);
  assert.match(
    (await openReference(context)).startLog.join('\n'),
    /^zones\/malaga-urban: .*other values.*\n.*-- release/,
  );
});

test('a start names the prices that it renews, once, and none on a new database', async (t) => {
  const { context, reference, upgradeTo } = await openUpgradable(t);
  await upgradeTo(tablesWith(dearerIbiza));
  const logs = [reference, await openReference(context), await openReference(context)].map(
    ({ startLog }) => startLog,
  );
  assert.deepEqual(logs, [
    [],
    ['This release has renewed the prices or notes of zones/ibiza.'],
    [],
  ]);
});

test('an edit that is undone gives the part back to the release', async (t) => {
  const { importRows, upgradeTo, assertHolds } = await openUpgradable(t);
  await importRows('tariffs', [dearerIbiza]);
  await importRows('tariffs', [tariff('ibiza', 'day')]);
  await upgradeTo(shipped);

  const release = tablesWith(tariff('ibiza', 'night', { perKm: 1.6 }));
  await upgradeTo(release);
  await assertHolds(release);
});

test("other hours for the operator's zone hold back no other zone", async (t) => {
  const { importRows, upgradeTo, assertHolds } = await openUpgradable(t);
  await importRows('tariffs', [dearerIbiza]);

  const laterNights = [
    tariff('ibiza', 'day', { to: 22 * 60 }),
    tariff('ibiza', 'night', { from: 22 * 60 }),
  ];
  assert.deepEqual(await upgradeTo(tablesWith(...laterNights, ownDay)), ['zones/ibiza']);
  await assertHolds(tablesWith(dearerIbiza, ownDay));
});

test("only the part that clashes with the operator's is held back, until that is settled", async (t) => {
  const { context, importCsv, upgradeTo, assertHolds } = await openUpgradable(t);
  await importCsv('zones', 'id,municipalities\nmalaga-urban,29067 29901');
  const before = await readTables(context.db);

  const torremolinos = { ...shipped.zones[0], id: 'torremolinos', municipalities: ['29901'] };
  const itsTariffs = shipped.tariffs
    .filter(({ zone }) => zone === 'ibiza')
    .map((record) => ({ ...record, zone: torremolinos.id }));
  const { tariffs } = tablesWith(dearerIbiza);
  const release = {
    ...shipped,
    zones: [...shipped.zones, torremolinos],
    tariffs: [...tariffs, ...itsTariffs],
  };

  const { news } = await followRelease(context, release);
  assert.deepEqual(
    news.map(({ part }) => part),
    ['zones/torremolinos'],
  );
  assert.match(news[0].message, /held back.*29901 is also in/);
  await assertHolds({ ...before, tariffs });
  await assert.rejects(takeParts(context, release, ['zones/torremolinos']), /Nothing was taken/);

  await takeParts(context, release, ['zones/malaga-urban']);
  assert.deepEqual(await upgradeTo(release), []);
  await assertHolds(release);
});

describe('a sheet exported before an upgrade', () => {
  const sheet = toCsv('tariffs', tablesWith(ownDay).tariffs);
  const moved = tariff('canarias-t3', 'day', { validFrom: '2023-03-01', perKm: 1.4 });
  const release = tablesWith(dearerIbiza, moved, tariff('malaga-urban', 'day', { flagFall: 2 }));

  test('brings its edits, and undoes nothing of the upgrade', async (t) => {
    const { importCsv, upgradeTo, assertHolds } = await openUpgradable(t);
    await upgradeTo(release);
    const { warnings } = await importCsv('tariffs', sheet);

    await assertHolds(tablesWith(dearerIbiza, moved, { ...ownDay, flagFall: 2 }));
    assert.match(warnings[0], /malaga-urban day .*, ibiza day .*, canarias-t3 day .*--accept-old/);
  });

  test('brings back the old values when asked to', async (t) => {
    const { importCsv, upgradeTo, assertHolds } = await openUpgradable(t);
    await upgradeTo(release);
    await importCsv('tariffs', sheet, { acceptOld: true });
    await assertHolds({ ...shipped, tariffs: [...tablesWith(ownDay).tariffs, moved] });
  });
});
