import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { describe, test } from 'node:test';
import { parse } from 'csv-parse/sync';
import iconv from 'iconv-lite';
import { createTempDir } from '../../testing/temp-dir.js';
import { mergeRows } from '../merge-rows.js';
import { readTextFile } from '../read-file.js';
import { readRecords } from '../read-records.js';
import { TABLES, tableNamed } from '../tables.js';
import { shipped, tariff, toCsv } from './records.js';

const read = (tableName, csv) =>
  mergeRows(tableNamed(tableName), [], readRecords(tableNamed(tableName), csv).rows);

function saved(bytes) {
  const file = path.join(createTempDir(), 'tarifas.csv');
  writeFileSync(file, bytes);
  return file;
}

const day = tariff('malaga-urban', 'day');
const dayCsv = toCsv('tariffs', [day]).slice(1);

test('every table comes back from its export unchanged, in both styles', () => {
  for (const { name } of TABLES) {
    for (const style of ['es', 'en'])
      assert.deepEqual(read(name, toCsv(name, shipped[name], style)), shipped[name]);
  }
});

describe('what Spanish Excel saves', () => {
  const byHand =
    'Tarifas de Málaga;;;\r\n;;;\r\n' +
    dayCsv
      .replace('flagFall', 'Flag fall (€)')
      .replace('2026-03-01', '01/03/2026')
      .replace('06:00;22:00', '6:00:00;22:00:00')
      .replace('1,88;1,05', '1,88\u00a0€; 1,0500000000000003 ')
      .replace('mon-fri', 'Mon – Fri') +
    '\r\n;;;;\r\n';

  const encodings = {
    'UTF-8': false,
    'utf8 with a mark': true,
    'windows-1252': false,
    'utf-16le with a mark': true,
  };
  for (const [title, addBOM] of Object.entries(encodings)) {
    test(`is read in ${title}`, async () => {
      const file = saved(iconv.encode(byHand, title.split(' ')[0], { addBOM }));
      assert.deepEqual(read('tariffs', await readTextFile(file)), [day]);
    });
  }

  test('is read with tabs', () => {
    assert.deepEqual(read('tariffs', byHand.replaceAll(';', '\t')), [day]);
  });

  test('gets back the zero that it drops from a municipality code', () => {
    const zone = { ...shipped.zones[0], municipalities: ['07040'] };
    assert.deepEqual(read('zones', toCsv('zones', [zone]).replace('07040', '7040')), [zone]);
  });

  test('may have turned a lone day into its own kind of date', () => {
    const daysOf = (cell) => read('tariffs', dayCsv.replace('mon-fri', cell))[0].days;
    assert.deepEqual(['05-ene', '24-dic.', '16/08/2027'].flatMap(daysOf), [
      '5-jan',
      '24-dec',
      '2027-08-16',
    ]);
  });
});

describe('a file is refused, with the row and the cause, for', () => {
  const english = toCsv('tariffs', [day], 'en');
  const cases = [
    ['a word for a price', dayCsv.replace('1,05', 'n/d'), /Row 2: perKm "n\/d" is not a number/],
    ['a missing price', dayCsv.replace('1,05', ''), /Row 2: perKm is empty/],
    ['a negative price', dayCsv.replace('1,88', '-1,88'), /flagFall "-1,88" is not between/],
    ['a lost decimal mark', dayCsv.replace('1,05', '105'), /perKm "105" is not between/],
    [
      'a fraction of a cent',
      dayCsv.replace('1,88', '1.880,5'),
      /flagFall "1.880,5" is not a number/,
    ],
    ['a third decimal', dayCsv.replace('1,88', '1,885'), /has more than 2 decimals/],
    [
      'a month-first date',
      dayCsv.replace('2026-03-01', '03/25/2026'),
      /validFrom "03\/25\/2026" is not a date/,
    ],
    [
      'a date that may be American',
      english.replace('2026-03-01', '3/1/2026'),
      /Row 2: "3\/1\/2026" could have/,
    ],
    [
      'an American date between tabs',
      'zone\tband\tvalidFrom\nibiza\tday\t3/1/2026',
      /could have the day or the month/,
    ],
    [
      'an American date between semicolons',
      'zone;band;validFrom;perKm\nibiza;day;3/1/2026;1.25',
      /could have the day or the month/,
    ],
    ...['3/1/2026', '03/01/26'].map((date) => [
      `${date} between semicolons, with no number to show its country`,
      `zone;band;validFrom;meter\nibiza;day;${date};T1`,
      /could have the day or the month/,
    ]),
    [
      'an American date beside a Spanish note',
      'zone,band,validFrom,notes\nibiza,day,3/1/2026,25/12/2025 BOIB',
      /could have the day or the month/,
    ],
    [
      'a date with a short year first',
      dayCsv.replace('2026-03-01', '26-03-01'),
      /the day or the year first/,
    ],
    [
      'UTF-8 that was once opened as Windows-1252',
      dayCsv.replace('Málaga', 'MÃ¡laga'),
      /source .* has garbled characters/,
    ],
    [
      "a spreadsheet's fraction of a day",
      dayCsv.replace('06:00', '0,25'),
      /from "0,25" is not a time/,
    ],
    [
      'an unknown day',
      dayCsv.replace('mon-fri', 'mon laborables'),
      /has "laborables", which is not a day/,
    ],
    [
      'a name that belies the kind',
      dayCsv.replace('day;day;mon', 'day;night;mon'),
      /named day cannot be of kind night/,
    ],
    [
      'an unquoted decimal comma',
      english.replace('1.88,1.05', '1,88,1,05'),
      /Row 2: It has more cells than the header/,
    ],
    [
      'a key column left out',
      dayCsv.replace('validFrom', 'desde'),
      /lacks these columns: validFrom/,
    ],
    [
      'a new record with no price',
      'zone;band;validFrom\nibiza;day;',
      /is new, so the sheet also needs name, kind/,
    ],
    ['a doubled column', dayCsv.replace('notes', 'perKm'), /has perKm twice/],
    [
      'two prices for one record',
      toCsv('tariffs', [day, { ...day, perKm: 1.1 }]),
      /Row 3: It differs from row 2/,
    ],
    ['an unclosed quotation mark', `${dayCsv}\r\n"ibiza;day`, /Row 4: A quotation mark/],
    ['a row cut short', dayCsv.slice(0, dayCsv.indexOf('1,05') + 3), /Row 2: perWaitHour is empty/],
    [
      'a header sorted to the bottom',
      dayCsv.trim().split('\r\n').reverse().join('\n'),
      /Row 1 looks like a record/,
    ],
    [
      'a fault below a title and an empty row',
      `Tarifas\n\n${dayCsv.replace('1,05', '?')}`,
      /Row 4: perKm/,
    ],
    ['an endless row', dayCsv + 'mon '.repeat(20_000), /Row 3: It is over 50000 characters/],
    ['a workbook', 'PK\x03\x04\x14\x00', /save it as CSV/],
    ['nothing at all', '', /No header row/],
  ];
  for (const [title, csv, message] of cases) {
    test(title, () => assert.throws(() => read('tariffs', csv), { name: 'Refusal', message }));
  }

  for (const [format, codePage] of Object.entries({ 'MS-DOS': 'cp850', Macintosh: 'macintosh' })) {
    test(`Excel's ${format} CSV, even with one accent in it`, async () => {
      for (const name of [
        'Málaga',
        'Tías',
        'Güímar',
        'Vélez',
        'Rincón',
        'Alcúdia',
        'Calvià',
        'Logroño',
        'Águilas',
        'MÁLAGA',
      ]) {
        const csv = `id;name\r\nibiza;${name}\r\n`;
        await assert.rejects(
          readTextFile(saved(iconv.encode(csv, codePage))),
          new RegExp(`${format}.*Save it as "CSV UTF-8"`),
          name,
        );
        assert.equal(await readTextFile(saved(iconv.encode(csv, 'windows-1252'))), csv);
      }
    });
  }

  test('more than 5 MB', async () => {
    await assert.rejects(readTextFile(saved(Buffer.alloc(5 * 1024 * 1024 + 1, ';'))), /over 5 MB/);
  });
});

test('exported text cannot run as a formula, and comes back as it was', () => {
  for (const notes of ['=1+1', '+34 952', '-2', '@SUM(A1)', "'=quoted", 'a;=1+1']) {
    const csv = toCsv('tariffs', [{ ...day, notes }]);
    const [row] = parse(csv, { bom: true, delimiter: ';', columns: true });
    assert.doesNotMatch(row.notes, /^[=+\-@]/);
    assert.equal(read('tariffs', csv)[0].notes, notes);
  }
});

test('a negative longitude is exported as a number', () => {
  assert.match(toCsv('airports', shipped.airports), /;36,67716;-4,49076;/);
});
