import { DAY_MS } from '@taxi-request/common';
import { LRUCache } from 'lru-cache';
import { toIsoDate } from './local-time.js';
import { easterSunday, usualHolidays } from './public-holidays.js';

export const WEEKDAYS = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];
export const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
export const FEAST_DAYS = ['holiday', 'holiday_eve', 'holy_week'];

/** `[town, calendar]` for each town of an area. `corrections` are the operator's holiday records. */
export function townCalendars(area, corrections) {
  const ofArea = corrections.filter((correction) => correction.area === area.id);
  const areaWide = ofArea.filter(({ town }) => town === null);
  const shared = createCalendar(area.holidayRegion, areaWide);
  return area.municipalities.map((town) => {
    const own = ofArea.filter((correction) => correction.town === town);
    return [
      town,
      own.length > 0 ? createCalendar(area.holidayRegion, [...areaWide, ...own]) : shared,
    ];
  });
}

/**
 * `dayAt(dayNumber)` gives `{ date, labels }`. The labels are the words by which a record can name
 * that day, the most particular first and null where one does not fit:
 * `['2027-12-24', '24-dec', null, 'holiday_eve', null, 'fri']`.
 */
function createCalendar(region, corrections) {
  // A correction for one year beats a yearly one, and a town's beats its area's.
  const byPrecedence = corrections.toSorted(
    (a, b) => a.everyYear - b.everyYear || (a.town === null) - (b.town === null),
  );

  function isHoliday(date) {
    const correction = byPrecedence.find((record) => fallsOn(record, date));
    if (correction) return correction.change === 'add';
    return usualHolidays(region, yearOf(date)).includes(date);
  }

  function isInHolyWeek(date) {
    const daysToEaster = (Date.parse(easterSunday(yearOf(date))) - Date.parse(date)) / DAY_MS;
    return daysToEaster >= 0 && daysToEaster <= 7;
  }

  function describeDay(dayNumber) {
    const date = toIsoDate(dayNumber);
    const midnight = new Date(date);
    const labels = [
      date,
      `${midnight.getUTCDate()}-${MONTHS[midnight.getUTCMonth()]}`,
      isHoliday(date) ? 'holiday' : null,
      isHoliday(toIsoDate(dayNumber + 1)) ? 'holiday_eve' : null,
      isInHolyWeek(date) ? 'holy_week' : null,
      WEEKDAYS.at(midnight.getUTCDay() - 1),
    ];
    return { date, labels };
  }

  const days = new LRUCache({ max: 400, memoMethod: describeDay });
  return { dayAt: (dayNumber) => days.memo(dayNumber) };
}

const yearOf = (date) => Number(date.slice(0, 4));

function fallsOn({ date: firstDate, everyYear }, date) {
  return everyYear ? date >= firstDate && date.slice(4) === firstDate.slice(4) : date === firstDate;
}
