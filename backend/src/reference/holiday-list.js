import { DAY_MS } from '@taxi-request/common';

/** The days of a year that are a holiday in any of `towns`: `[{ date, weekday, towns }]`. */
export function listHolidays(records, towns, year) {
  const lastDay = Date.parse(`${year}-12-31`) / DAY_MS;
  const holidays = [];
  for (let day = Date.parse(`${year}-01-01`) / DAY_MS; day <= lastDay; day++) {
    const dayIn = (town) => records.calendarOf(town).dayAt(day);
    const observing = towns.filter((town) => dayIn(town).labels.includes('holiday'));
    if (observing.length === 0) continue;
    const { date, labels } = dayIn(towns[0]);
    holidays.push({ date, weekday: labels.at(-1), towns: observing });
  }
  return holidays;
}
