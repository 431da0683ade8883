import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { listHolidays } from '../holiday-list.js';
import { shippedRecords } from '../../testing/shipped-records.js';
import { needsSharedData, sharedCasesDir } from '../../testing/shared-data.js';
import { TOWNS, price } from '../../fares/__tests__/price.js';

const { malaga, marbella, alicante, elche, barcelona, elPrat, adeje, lasPalmas } = TOWNS;
const BENIDORM = '03031';
const records = shippedRecords();

const isHoliday = (from, date, to = from) =>
  price({ from, to, time: `${date}T12:00` }).tariff.name === 'holiday';

/** The holidays that quotes see in a town, as `MM-DD`. */
const holidaysIn = (town, year) =>
  listHolidays(records, [town], year).map(({ date }) => date.slice(5));

test('every day of 2027 is as the gazettes have it, in every town', needsSharedData, () => {
  const file = path.join(sharedCasesDir, '..', 'tariffs', 'holidays-2027.csv');
  const gazetted = parse(readFileSync(file), { columns: true });
  for (const area of records.areas) {
    for (const town of area.municipalities) {
      const localDaysOf = area.id === 'barcelona' ? barcelona : town;
      const applies = ({ scope, code, name }) =>
        ({
          region: area.holidayRegion.startsWith(code),
          island: name === area.name,
          municipality: code === localDaysOf,
        })[scope];
      const expected = new Set(gazetted.filter(applies).map(({ date }) => date.slice(5)));
      assert.deepEqual(holidaysIn(town, 2027), [...expected].sort(), town);
    }
  }
});

test('2027 has twelve common days in every town, and both its local days or neither', () => {
  const towns = records.areas.flatMap((area) => area.municipalities);
  const counts = new Set(towns.map((town) => holidaysIn(town, 2027).length));
  assert.deepEqual(counts, new Set([12, 14]));
});

test('a holiday belongs to its region, island or town', () => {
  const among = (towns, date) => towns.map((town) => isHoliday(town, date));
  assert.deepEqual(among([alicante, malaga], '2027-03-19'), [true, false]);
  assert.deepEqual(among([lasPalmas, adeje], '2027-09-08'), [true, false]);
  assert.deepEqual(among([malaga, marbella], '2027-08-19'), [true, false]);
});

test('24 June 2027 is a holiday in Alicante, and a working day from its airport to Benidorm', () => {
  assert.equal(isHoliday(alicante, '2027-06-24'), true);
  assert.equal(isHoliday(elche, '2027-06-24', BENIDORM), false);
});

test("Barcelona's local days hold across its zone, in both directions", () => {
  for (const date of ['2027-05-17', '2027-09-24']) {
    assert.equal(isHoliday(barcelona, date, elPrat), true);
    assert.equal(isHoliday(elPrat, date, barcelona), true);
    assert.equal(isHoliday(elPrat, date), true);
  }
});

test('days that other calendars take for holidays are working days', () => {
  assert.equal(isHoliday(adeje, '2027-09-07'), false);
  assert.equal(isHoliday(barcelona, '2027-05-03'), false);
});

test("later years keep each region's usual days, and Easter moves", () => {
  assert.deepEqual(
    holidaysIn(adeje, 2028),
    '01-01 01-06 02-02 04-13 04-14 05-01 05-30 08-15 10-12 11-01 12-06 12-08 12-25'.split(' '),
  );
  assert.equal(isHoliday(alicante, '2028-10-09'), true);
  assert.equal(isHoliday(barcelona, '2029-04-02'), true);
});

test("a Sunday's holiday moves to Monday in Andalusia, and not in Catalonia", () => {
  assert.equal(isHoliday(malaga, '2031-10-13'), true);
  assert.equal(isHoliday(barcelona, '2031-10-13'), false);
});

test("Fuerteventura's day is the third Friday of September", () => {
  const [town] = records.areas.find(({ id }) => id === 'fuerteventura').municipalities;
  const inSeptember = (year) => holidaysIn(town, year).filter((day) => day.startsWith('09'));
  assert.deepEqual([2028, 2029, 2030].flatMap(inSeptember), ['09-15', '09-21', '09-20']);
});
