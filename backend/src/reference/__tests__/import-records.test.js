import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { TOWNS, price } from '../../fares/__tests__/price.js';
import { openReference } from '../index.js';
import { clock, openSeeded, readTables, shipped, tariff, toRemovalCsv } from './records.js';

const dearerDay = tariff('malaga-urban', 'day', { perKm: 1.1 });

test('an import reaches every open reference at once, and the tariff gets a new id', async (t) => {
  const { db, importRows } = await openSeeded(t);
  const other = await openReference({ db, clock });
  const earlier = await other.current();
  assert.equal(await other.current(), earlier);

  await importRows('tariffs', [dearerDay]);

  const [before, after] = [earlier, await other.current()].map(
    (records) => price({}, records).tariff,
  );
  assert.deepEqual([before.perKm, after.perKm], [1.05, 1.1]);
  assert.equal(before.id, price().tariff.id);
  assert.notEqual(after.id, before.id);
});

test("next year's prices can be loaded ahead, and leave the rest alone", async (t) => {
  const { db, reference, importRows } = await openSeeded(t);
  const nextYear = ['day', 'night', 'weekend'].map((band) =>
    tariff('barcelona-amb', band, { validFrom: '2027-01-18', validUntil: null, flagFall: 3.5 }),
  );

  const { warnings } = await importRows('tariffs', nextYear);

  assert.deepEqual(warnings, []);
  assert.deepEqual((await readTables(db)).tariffs, [...shipped.tariffs, ...nextYear]);
  const records = await reference.current();
  const [last, first] = ['2027-01-17T23:50', '2027-01-18T00:00'].map((time) =>
    price({ from: TOWNS.barcelona, time }, records),
  );
  assert.deepEqual(
    [last.tariff.flagFall, last.nextTariff.startsAtLocal],
    [2.8, '2027-01-18T00:00'],
  );
  assert.deepEqual([first.tariff.flagFall, first.notices], [3.5, []]);
});

describe('an import warns of', () => {
  test('bands that new prices leave behind', async (t) => {
    const { importRows } = await openSeeded(t);
    const { warnings } = await importRows('tariffs', [
      tariff('canarias-t3', 'day', { validFrom: '2027-03-01' }),
    ]);
    assert.match(
      warnings.join('\n'),
      /canarias-t3 night 2023-03-24: It goes on applying.*\n.*canarias-t3 weekend/,
    );
  });

  test('a record that a newer one hides', async (t) => {
    const { importRows } = await openSeeded(t);
    const { warnings } = await importRows('tariffs', [{ ...dearerDay, validFrom: '2026-02-01' }]);
    assert.match(warnings[0], /Row 2 .*The newer record of 2026-03-01 applies in its place/);
  });
});

test('nothing is saved of a file that would spoil the records', async (t) => {
  const { db, importRows, importCsv } = await openSeeded(t);
  const beside = (record) => () => importRows('tariffs', [dearerDay, record]);
  const cases = [
    [
      beside(tariff('ibiza', 'day', { to: 20 * 60 })),
      /ibiza: Gap: no tariff covers 20:00–21:00 on mon, tue, wed, thu, fri/,
    ],
    [
      beside(tariff('ibiza', 'night', { to: 8 * 60 })),
      /Overlap: the band night also covers 07:00–08:00/,
    ],
    [beside(tariff('ibiza', 'day', { zone: 'eivissa' })), /Row 3 .*zone "eivissa" is not in zones/],
    [
      beside(tariff('ibiza', 'day', { perKm: 12.1 })),
      /--accept-unusual.*\n.*Row 3 .*perKm is 12.1/,
    ],
    [
      beside(tariff('andalucia-interurban', 'day', { validFrom: '2027-03-01', perKm: 0.73 })),
      /perKm goes from 1.42 to 0.73/,
    ],
    [
      () => importCsv('tariffs', toRemovalCsv('tariffs', [tariff('malaga-urban', 'monday-early')])),
      /00:00–06:00 on mon/,
    ],
    [
      () => importCsv('tariffs', toRemovalCsv('tariffs', [{ ...dearerDay, band: 'dya' }])),
      /no "malaga-urban dya 2026-03-01" to remove/,
    ],
    [
      () => importCsv('zones', toRemovalCsv('zones', [shipped.zones[1]])),
      /"andalucia-interurban" is not in zones/,
    ],
    [
      () => importRows('areas', [{ ...shipped.areas[3], municipalities: ['07040'] }]),
      /07040 is also in palma/,
    ],
    [
      () => importRows('airports', [{ ...shipped.airports[0], lng: 4.49076 }]),
      /km from the centre of malaga/,
    ],
    [
      () => importRows('holidays', [{ ...shipped.holidays[0], town: TOWNS.alicante }]),
      /03014 is not in the area malaga/,
    ],
  ];
  for (const [attempt, message] of cases)
    await assert.rejects(attempt, { name: 'Refusal', message });
  assert.deepEqual(await readTables(db), shipped);
});

test("a town's holiday, and its eve, count for pickups in that town only", async (t) => {
  const { reference, importRows } = await openSeeded(t);
  await importRows('holidays', [
    { ...shipped.holidays[0], area: 'malaga', town: TOWNS.malaga, date: '2027-09-15' },
  ]);

  const records = await reference.current();
  const reasonAt = (from, time) => price({ from, time }, records).tariff.dayReason;
  assert.equal(reasonAt(TOWNS.malaga, '2027-09-14T23:00'), 'holiday_eve');
  assert.equal(reasonAt(TOWNS.malaga, '2027-09-15T12:00'), 'holiday');
  assert.equal(reasonAt(TOWNS.marbella, '2027-09-15T12:00'), null);
});

test('of two imports at once that are sound alone but not together, one is refused', async (t) => {
  const { importRows } = await openSeeded(t);
  const extra = (band) => tariff('ibiza', 'day', { band, days: ['24-dec'] });
  const results = await Promise.allSettled(
    ['one', 'other'].map((band) => importRows('tariffs', [extra(band)])),
  );
  assert.deepEqual(results.map(({ status }) => status).sort(), ['fulfilled', 'rejected']);
});
