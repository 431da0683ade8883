import Holidays from 'date-holidays';
import { LRUCache } from 'lru-cache';

function lookUp(key) {
  const [region, year] = key.split(' ');
  const days = new Holidays('ES', ...region.split('-')).getHolidays(year);
  const dateOf = (day) => day.date.slice(0, 10);
  return {
    holidays: days.filter((day) => day.type === 'public').map(dateOf),
    easter: dateOf(days.find((day) => day.rule === 'easter')),
  };
}

const years = new LRUCache({ max: 200, memoMethod: lookUp });

/** `{ holidays: ['2027-01-01', …], easter: '2027-03-28' }` by the usual rules of a region such as `AN` or `CN-TE`. */
export const publicHolidays = (region, year) => years.memo(`${region} ${year}`);
