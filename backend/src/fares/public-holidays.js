// Each region's usual holidays. The calendar that a year's gazette sets is in the operator's records.
import { easter } from 'date-easter';
import { DateTime } from 'luxon';

const FRIDAY = 5;
const SUNDAY = 7;

/** Such as `2027-03-28`. */
export const easterSunday = (year) => easter(year).toString();

// A day is a function from a year to its date.
const on = (monthAndDay) => (year) => DateTime.fromISO(`${year}-${monthAndDay}`, { zone: 'utc' });
const afterEaster = (days) => (year) => on(easterSunday(year).slice(5))(year).plus({ days });
const maundyThursday = afterEaster(-3);
const goodFriday = afterEaster(-2);
const easterMonday = afterEaster(1);
const corpusChristi = afterEaster(60);
function thirdFridayOfSeptember(year) {
  const latest = on('09-21')(year);
  return latest.minus({ days: (latest.weekday + 7 - FRIDAY) % 7 });
}

const NATIONAL = ['01-01', '01-06', '05-01', '08-15', '10-12', '11-01', '12-06', '12-08', '12-25'];
const CANARY = [maundyThursday, '05-30'];

/** Spain's regions, and the Canary islands, which each add a day of their own. */
const REGIONAL = {
  AN: [maundyThursday, '02-28'],
  AR: [maundyThursday, '04-23'],
  AS: [maundyThursday, '09-08'],
  CB: [maundyThursday, '07-28', '09-15'],
  CE: [maundyThursday, '08-05', '09-02'],
  CL: [maundyThursday, '04-23'],
  CM: [maundyThursday, corpusChristi, '05-31'],
  CN: CANARY,
  CT: [easterMonday, '06-24', '09-11', '12-26'],
  EX: [maundyThursday, '09-08'],
  GA: [maundyThursday, '03-19', '05-17', '07-25'],
  IB: [maundyThursday, easterMonday, '03-01'],
  MC: [maundyThursday, '03-19', '06-09'],
  MD: [maundyThursday, '05-02'],
  ML: [maundyThursday],
  NC: [maundyThursday, easterMonday, '03-19'],
  PV: [maundyThursday, easterMonday, '03-19', '07-25'],
  RI: [maundyThursday, easterMonday, '06-09'],
  VC: [easterMonday, '03-19', '06-24', '10-09'],
  'CN-EH': [...CANARY, '09-24'],
  'CN-FU': [...CANARY, thirdFridayOfSeptember],
  'CN-GC': [...CANARY, '09-08'],
  'CN-LA': [...CANARY, '09-15'],
  'CN-LG': [...CANARY, '10-05'],
  'CN-LP': [...CANARY, '08-05'],
  'CN-TE': [...CANARY, '02-02'],
};

/** The regions that as a rule keep a Sunday's holiday on the Monday too. */
const MOVING_REGIONS = ['AN', 'AR', 'AS', 'CL', 'EX'];

export const HOLIDAY_REGIONS = Object.keys(REGIONAL);

/** The usual holidays of a year in a region such as `AN` or `CN-TE`: `['2027-01-01', …]`. */
export function usualHolidays(region, year) {
  const dates = [...NATIONAL, goodFriday, ...REGIONAL[region]].map((day) =>
    (typeof day === 'string' ? on(day) : day)(year),
  );
  const mondays = dates
    .filter(({ weekday }) => weekday === SUNDAY && MOVING_REGIONS.includes(region))
    .map((sunday) => sunday.plus({ days: 1 }));
  return [...dates, ...mondays].map((date) => date.toISODate());
}
