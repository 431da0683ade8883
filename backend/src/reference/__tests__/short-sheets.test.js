import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { TOWNS, price } from '../../fares/__tests__/price.js';
import { openSampleMap } from '../../testing/sample-map.js';
import { diffTables } from '../parts.js';
import { createTowns } from '../towns.js';
import { openSeeded, readTables, shipped, tariff, toCsv } from './records.js';

const map = await openSampleMap();
await map.close();
const towns = createTowns(map.municipalities);

const changedIn = async (db) => diffTables(shipped, await readTables(db)).map(({ after }) => after);

describe('a sheet with only the key and the changed columns', () => {
  test('corrects a price', async (t) => {
    const { db, importCsv } = await openSeeded(t);
    await importCsv('tariffs', 'zone;band;validFrom;perKm\nibiza;day;01/01/2025;1,25');
    assert.deepEqual(await changedIn(db), [tariff('ibiza', 'day', { perKm: 1.25 })]);
  });

  test("adds a year's prices on top of those before, but for their end and their source", async (t) => {
    const { db, importCsv } = await openSeeded(t);
    await importCsv('tariffs', 'zone,band,validFrom,perKm\nbarcelona-amb,day,2027-01-18,1.39');
    await importCsv(
      'tariffs',
      'zone,band,validFrom,flagFall\nbarcelona-amb,day,2029-01-15,3\nbarcelona-amb,day,2028-01-17,2.9',
    );

    const unsourced = {
      source: 'Entered by the operator',
      sourceYear: null,
      standing: 'assumed',
      notes: null,
    };
    const edition = (validFrom, flagFall) =>
      tariff('barcelona-amb', 'day', {
        ...unsourced,
        validFrom,
        validUntil: null,
        flagFall,
        perKm: 1.39,
      });
    assert.deepEqual(await changedIn(db), [
      edition('2027-01-18', 2.8),
      edition('2029-01-15', 3),
      edition('2028-01-17', 2.9),
    ]);
  });

  test('removes a record', async (t) => {
    const { db, importCsv } = await openSeeded(t);
    await importCsv('landmarks', 'id,remove\nformentor,yes');
    assert.equal((await readTables(db)).landmarks.length, shipped.landmarks.length - 1);
  });
});

describe('towns', () => {
  test('go by code or by any of their names', async (t) => {
    const { db, importCsv } = await openSeeded(t, towns);
    await importCsv(
      'zones',
      'id;municipalities\nalicante-urban;3014 03050 ELCHE, Benidorm | sant joan d’alacant',
    );
    await importCsv('holidays', 'area;town;date;change;name\nalicante;Elx;29/12/2027;add;Vinguda');

    const [zone, holiday] = await changedIn(db);
    assert.deepEqual(zone.municipalities, ['03014', '03050', '03065', '03031', '03119']);
    assert.equal(holiday.town, TOWNS.elche);
  });

  test('are not guessed from a part of a name, or among namesakes', async (t) => {
    const namesakes = ['29070', '03031'].map((code) => ({ code, name: 'La Cala', names: {} }));
    const { importCsv } = await openSeeded(
      t,
      createTowns({ all: () => [...map.municipalities.all(), ...namesakes] }),
    );
    const importTowns = (cell) => importCsv('zones', `id;municipalities\nmalaga-urban;${cell}`);
    await assert.rejects(
      importTowns('Málaga Torremolinos'),
      /not a municipality on the map; alike are .*29901 \(Torremolinos\)/,
    );
    await assert.rejects(importTowns('la cala'), /is the name of 29070 .*03031/);
    await assert.rejects(importTowns('La Palma'), /not a municipality on the map/);
  });

  const ownTariffs = (zone) =>
    toCsv(
      'tariffs',
      ['day', 'night', 'weekend'].map((band) => tariff('catalunya-interurban', band, { zone })),
    );

  test('get their own tariff in one import', async (t) => {
    const { reference, importCsv } = await openSeeded(t, towns);
    const { warnings } = await importCsv('tariffs', ownTariffs('marbella'), { town: ['Marbella'] });
    assert.match(warnings.join(), /has no extras/);
    const quote = price({ from: TOWNS.marbella }, await reference.current());
    assert.deepEqual(
      [quote.tariff.zoneName, quote.tariff.perKm, quote.notices],
      ['Marbella', 1.64, []],
    );
  });

  test('leave a joint zone for their own, which stays as it was for the others', async (t) => {
    const { reference, importCsv } = await openSeeded(t, towns);
    await importCsv('tariffs', ownTariffs('sant-joan'), { town: ['03119'] });
    const records = await reference.current();
    assert.deepEqual(
      ['03119', TOWNS.alicante].map((from) => price({ from }, records).tariff.zoneId),
      ['sant-joan', 'alicante-urban'],
    );
  });

  test("do not take over another town's zone when the sheet still names it", async (t) => {
    const { importCsv } = await openSeeded(t, towns);
    await assert.rejects(
      importCsv('tariffs', toCsv('tariffs', [tariff('malaga-urban', 'day', { perKm: 1.2 })]), {
        town: ['Marbella'],
      }),
      /malaga-urban also serves other towns/,
    );
  });
});

describe('a slip is refused:', () => {
  const cases = [
    [
      'a price halved in place',
      'tariffs',
      'zone,band,validFrom,perKm\nandalucia-interurban,day,2026-03-12,0.71',
      /perKm goes from 1.42 to 0.71/,
    ],
    [
      'a fixed fare halved',
      'fixed-fares',
      'airport,landmark,validFrom,amount\nBCN,moll-adossat,2027-01-18,23',
      /amount goes from 46 to 23/,
    ],
    [
      'a minimum left empty',
      'tariffs',
      'zone,band,validFrom,airportMinimum\nmalaga-urban,day,2027-03-01,',
      /airportMinimum goes from 18.24 to empty/,
    ],
    [
      'a misspelt column',
      'tariffs',
      toCsv('tariffs', [tariff('ibiza', 'day')]).replace('perKm', 'precioKm'),
      /Unknown columns are ignored: precioKm/,
    ],
    [
      'prices under no header',
      'tariffs',
      'zone,band,validFrom,\nibiza,day,2027-03-01,1.3',
      /Unknown columns are ignored: column 4/,
    ],
    [
      'a municipality that does not exist',
      'zones',
      'id,municipalities\nmalaga-urban,29067 29999',
      /Municipality 29999 is not on the map/,
    ],
    [
      'a terminal in the sea',
      'airports',
      'id,code,area,town,nameEn,nameEs,nameDe,lat,lng\nAGP-T4,AGP,malaga,Málaga,T4,T4,T4,36.6,-4.4',
      /36.6, -4.4 is in the sea/,
    ],
    [
      'traffic that an earlier record would hide',
      'traffic',
      'area,road,band,days,from,to,extraPercent\nmalaga,,lunch,mon-fri,12:00,13:00,60',
      /Overlap: the band .* also covers 12:00–13:00/,
    ],
    [
      'a position that lost its decimals',
      'landmarks',
      'id,lat,lng\nbarcelona-sants,41.4,2.1',
      /It moves by \d+ m/,
    ],
  ];
  for (const [title, tableName, csv, message] of cases) {
    test(title, async (t) => {
      const { db, importCsv } = await openSeeded(t, towns);
      await assert.rejects(importCsv(tableName, csv), message);
      assert.deepEqual(await changedIn(db), []);
      assert.match(
        (await importCsv(tableName, csv, { acceptUnusual: true })).warnings.join(),
        message,
      );
    });
  }

  test('a new municipality or a name, while there is no map to check it on', async (t) => {
    const { importCsv } = await openSeeded(t, createTowns(null));
    for (const cell of ['29999', 'Marbella'])
      await assert.rejects(
        importCsv('zones', `id,municipalities\nmalaga-urban,${cell}`),
        /npm run map/,
      );
  });
});
