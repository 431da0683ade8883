import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { parseInstant, toLocalTime } from '../index.js';
import { TOWNS, price } from './price.js';

const { malaga, marbella, ibiza, barcelona, adeje, lasPalmas } = TOWNS;
const kindAt = (from, time) => price({ from, time }).tariff.kind;

describe('local time', () => {
  test("21:30 UTC is night in Málaga and day on Tenerife, whatever the server's zone", (t) => {
    const original = process.env.TZ;
    t.after(() => (original ? (process.env.TZ = original) : delete process.env.TZ));
    // A week apart, so that no answer comes from a cache.
    const zones = { '01-14': 'UTC', '01-21': 'Pacific/Kiritimati', '01-28': 'America/Los_Angeles' };
    for (const [day, zone] of Object.entries(zones)) {
      process.env.TZ = zone;
      assert.equal(kindAt(malaga, `2027-${day}T21:30Z`), 'night');
      assert.equal(kindAt(adeje, `2027-${day}T21:30Z`), 'day');
    }
  });

  test('04:30 UTC in Málaga follows both clock changes', () => {
    const kinds = ['03-27', '03-28', '10-30', '10-31'].map((day) =>
      kindAt(malaga, `2027-${day}T04:30Z`),
    );
    assert.deepEqual(kinds, ['night', 'day', 'day', 'night']);
  });

  test('a tariff starts on its first millisecond', () => {
    assert.equal(kindAt(malaga, '2027-01-14T21:59:59.999'), 'day');
    assert.equal(kindAt(malaga, '2027-01-14T22:00'), 'night');
  });

  test('wall-clock text is read and written in the given zone', () => {
    const utc = (text, zone) => new Date(parseInstant(text, zone)).toISOString().slice(0, 16);
    assert.equal(utc('2027-07-01T12:00', 'Atlantic/Canary'), '2027-07-01T11:00');
    assert.equal(utc('2027-07-01T12:00-04:00', 'Atlantic/Canary'), '2027-07-01T16:00');
    assert.equal(utc('2027-03-28T02:30', 'Europe/Madrid'), '2027-03-28T01:30', 'skipped');
    assert.equal(utc('2027-10-31T02:30', 'Europe/Madrid'), '2027-10-31T00:30', 'repeated');
    assert.equal(toLocalTime(Date.parse('2027-03-28T00:59Z'), 'Europe/Madrid'), '2027-03-28T01:59');
    assert.equal(toLocalTime(Date.parse('2027-03-28T01:00Z'), 'Europe/Madrid'), '2027-03-28T03:00');
    assert.throws(() => parseInstant('tonight', 'Europe/Madrid'), { code: 'invalid_input' });
  });
});

describe('what the tariff is called, and why', () => {
  // 15 January 2027 is a Friday; 12 October is a holiday on a Tuesday, and 1 November on a Monday.
  const cases = [
    ['Friday by day', malaga, '01-15T21:59', 'day', null, 'T1'],
    ["Friday's small hours", malaga, '01-15T02:00', 'night', null, 'T2'],
    ['Friday night', malaga, '01-15T22:00', 'weekend_night', 'friday_night', 'T3'],
    ["Saturday's small hours", malaga, '01-16T02:00', 'weekend_night', 'saturday', 'T3'],
    ['Saturday by day', malaga, '01-16T06:00', 'weekend', 'saturday', 'T2'],
    ["Sunday's small hours", malaga, '01-17T02:00', 'weekend_night', 'sunday', 'T3'],
    ['Sunday until midnight', malaga, '01-17T23:59', 'weekend_night', 'sunday', 'T3'],
    ['Monday from midnight', malaga, '01-18T00:00', 'night', null, 'T2'],
    ["a holiday's eve by day", malaga, '10-11T12:00', 'day', null, 'T1'],
    ["a holiday's eve", malaga, '10-11T23:00', 'weekend_night', 'holiday_eve', 'T3'],
    ["a holiday's small hours", malaga, '10-12T02:00', 'weekend_night', 'holiday', 'T3'],
    ['a holiday by day', malaga, '10-12T12:00', 'holiday', 'holiday', 'T2'],
    ['a holiday until midnight', malaga, '10-12T23:59', 'weekend_night', 'holiday', 'T3'],
    ['the midnight after a holiday', malaga, '10-13T00:00', 'night', null, 'T2'],
    ["a Monday holiday's small hours", malaga, '11-01T02:00', 'weekend_night', 'holiday', 'T3'],
    ['Holy Week', malaga, '03-22T12:00', 'holiday', 'special_day', 'T2'],
    ["New Year's Eve by day", malaga, '12-31T12:00', 'holiday', 'special_day', 'T2'],
    ["New Year's Eve", malaga, '12-31T23:00', 'weekend_night', 'holiday_eve', 'T3'],
    ['a Canary Saturday', adeje, '01-16T12:00', 'day', null, 'T3'],
    ['a Canary Sunday', adeje, '01-17T12:00', 'weekend', 'sunday', 'T3'],
    ['Saturday in Las Palmas', lasPalmas, '01-16T12:00', 'saturday', 'saturday', 'T1'],
    ['a Saturday holiday in Las Palmas', lasPalmas, '05-01T12:00', 'holiday', 'holiday', 'T1'],
    ['Sunday night in Las Palmas', lasPalmas, '01-17T23:00', 'night', null, 'T1'],
    [
      'Sunday night before a holiday',
      lasPalmas,
      '10-31T23:00',
      'weekend_night',
      'holiday_eve',
      'T1',
    ],
    ['the night after a holiday', lasPalmas, '10-12T23:00', 'night', null, 'T1'],
    ['a Saturday morning holiday on Ibiza', ibiza, '05-01T10:00', 'holiday', 'holiday', null],
    ['Saturday night in Barcelona', barcelona, '01-16T23:00', 'night', null, 'T-2'],
  ];
  for (const [title, from, time, ...expected] of cases) {
    test(title, () => {
      const { name, dayReason, meterNumber } = price({ from, time: `2027-${time}` }).tariff;
      assert.deepEqual([name, dayReason, meterNumber], expected);
    });
  }
});

describe('a change of tariff', () => {
  test('is announced from 30 minutes before, with the range after it', () => {
    assert.equal(price({ time: '2027-01-14T21:29:59' }).nextTariff, null);

    const { nextTariff, notices } = price({ time: '2027-01-14T21:30' });
    assert.deepEqual(notices, ['tariff_changes_soon']);
    assert.deepEqual(nextTariff, {
      name: 'night',
      meterNumber: 'T2',
      startsAt: '2027-01-14T21:00:00.000Z',
      startsAtLocal: '2027-01-14T22:00',
      fareLow: 13.5,
      fareHigh: 17,
    });
  });

  test('is announced at midnight too', () => {
    assert.equal(price({ time: '2027-01-17T23:45' }).nextTariff.startsAtLocal, '2027-01-18T00:00');
  });

  test('is not announced when only the name changes', () => {
    assert.equal(price({ to: marbella, time: '2027-01-16T21:45' }).nextTariff, null);
  });
});
