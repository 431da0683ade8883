// Cells that hold dates, times of day and the days on which a record holds. See cells.js.
import { DateTime } from 'luxon';
import { FEAST_DAYS, MONTHS, WEEKDAYS } from '../fares/calendar.js';
import { MINUTES_PER_DAY } from '../fares/local-time.js';
import { CellError, listOf } from './cells.js';

const SPANISH_MONTHS = 'ene feb mar abr may jun jul ago sep oct nov dic'.split(' ');
const LEAP_YEAR = 2028;

const YEAR_FIRST = /^(?<year>\d{4})[-/.](?<month>\d{1,2})[-/.](?<day>\d{1,2})$/;
const DAY_FIRST =
  /^(?<day>\d{1,2})[-/. ](?<month>\d{1,2}|[a-z]{3,10})\.?[-/. ](?<year>\d{4}|\d{2})$/i;
const MIDNIGHT = /[ T]0?0:00(:00(\.0+)?)?Z?$/;

/** 1 to 12 for a month's number or its English or Spanish name, else 0. */
function monthNumber(month) {
  if (/^\d+$/.test(month)) return Number(month);
  const start = month.slice(0, 3).toLowerCase();
  return Math.max(MONTHS.indexOf(start), SPANISH_MONTHS.indexOf(start)) + 1;
}

export const date = {
  read(cell) {
    const dateOnly = cell.replace(MIDNIGHT, '');
    if (/^\d\d-\d\d-\d\d$/.test(dateOnly))
      throw new CellError('could have the day or the year first; write the year in full');
    const parts = (YEAR_FIRST.exec(dateOnly) ?? DAY_FIRST.exec(dateOnly))?.groups;
    const parsed =
      parts &&
      DateTime.utc(
        Number(parts.year.padStart(4, '20')),
        monthNumber(parts.month),
        Number(parts.day),
      );
    if (!parsed?.isValid)
      throw new CellError('is not a date; write 2027-01-18, or 18/01/2027 with the day first');
    if (parsed.year < 2000 || parsed.year > 2100)
      throw new CellError('is not between 2000 and 2100');
    return parsed.toISODate();
  },
  write: String,
};

const TIME = /^(?<hour>\d{1,2}):(?<minute>[0-5]\d)(:00)? ?((?<half>[ap])\.? ?m\.?|h)?$/i;

/** Minutes since midnight; 24:00 is 0. */
export const timeOfDay = {
  read(cell) {
    const parts = TIME.exec(cell)?.groups;
    const half = parts?.half?.toLowerCase();
    const hour = Number(parts?.hour);
    const minutes =
      (half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour) * 60 + Number(parts?.minute);
    if (!parts || minutes > MINUTES_PER_DAY || (half && hour > 12))
      throw new CellError('is not a time like 06:00');
    return minutes % MINUTES_PER_DAY;
  },
  write: (minutes) =>
    [Math.floor(minutes / 60), minutes % 60].map((part) => String(part).padStart(2, '0')).join(':'),
};

function readDayLabels(word) {
  if (WEEKDAYS.includes(word) || FEAST_DAYS.includes(word)) return [word];

  const ends = word.split(/[-–]/);
  if (ends.length === 2 && ends.every((end) => WEEKDAYS.includes(end))) {
    const twoWeeks = [...WEEKDAYS, ...WEEKDAYS];
    const first = twoWeeks.indexOf(ends[0]);
    return twoWeeks.slice(first, twoWeeks.indexOf(ends[1], first) + 1);
  }

  const yearly = /^(?<day>\d{1,2})-(?<month>[a-z]{3,10})\.?$/.exec(word)?.groups;
  const day = yearly && DateTime.utc(LEAP_YEAR, monthNumber(yearly.month), Number(yearly.day));
  if (day?.isValid) return [`${day.day}-${MONTHS[day.month - 1]}`];

  if (YEAR_FIRST.test(word) || DAY_FIRST.test(word)) return [date.read(word)];
  throw new CellError(
    `is not a day like mon, mon-fri, ${FEAST_DAYS.join(', ')}, 24-dec or 2027-08-16`,
  );
}

const ANY_RUN_OF_WEEKDAYS =
  /\b(mon|tue|wed|thu|fri|sat|sun)(?: (?:mon|tue|wed|thu|fri|sat|sun)\b){2,}/g;
const dayLabels = listOf({ read: (word) => readDayLabels(word.toLowerCase()), write: String });

/** The labels of calendar.js, with a run of weekdays written as `mon-fri`. */
export const days = {
  read: (cell) => dayLabels.read(cell.replaceAll(/ ?[-–] ?/g, '-')),
  write: (labels) =>
    labels.join(' ').replaceAll(ANY_RUN_OF_WEEKDAYS, (run) => {
      const range = `${run.slice(0, 3)}-${run.slice(-3)}`;
      return readDayLabels(range).join(' ') === run ? range : run;
    }),
};
