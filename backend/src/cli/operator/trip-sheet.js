import { LIMITS } from '@taxi-request/common';
import {
  CellError,
  decimal,
  euros,
  latitude,
  longitude,
  optional,
  text,
} from '../../reference/cells.js';
import { readRows } from '../../reference/read-rows.js';
import { refuseFile } from '../../reference/refuse-file.js';
import { date, timeOfDay } from '../../reference/time-cells.js';

const CLOCK_TIME =
  /^(?:(?<day>.*?\d)(?:T|,? ))?(?<time>\d{1,2}:\d\d)(?::\d\d(?:\.\d+)?)?(?<half> ?[ap]\.? ?m\.?| ?h)?(?<offset>Z|[+-]\d\d:\d\d)?$/i;

/** `{ day, time }`: a time of day, after its date unless that has a column of its own. */
const moment = {
  read(cell) {
    const { day, time, half = '', offset = '' } = CLOCK_TIME.exec(cell)?.groups ?? {};
    if (!time) throw new CellError('is not a time like 2027-01-14 08:30');
    return {
      day: day && date.read(day),
      time: timeOfDay.write(timeOfDay.read(time + half)) + offset.toUpperCase(),
    };
  },
};

const plainMinutes = decimal({ min: 0, max: 999, unit: /(min(utes?|utos?|s)?\.?|')$/i });

/** Minutes, or a spreadsheet's h:mm:ss. Two parts alone could be hours or minutes. */
const minutes = {
  read(cell) {
    const parts = /^(\d+):(\d\d):(\d\d)$/.exec(cell)?.slice(1).map(Number);
    if (parts) return parts[0] * 60 + parts[1] + parts[2] / 60;
    if (cell.includes(':')) throw new CellError('could be hours or minutes; write 25, or 0:25:00');
    return plainMinutes.read(cell);
  },
};

const COLUMNS = Object.fromEntries(
  Object.entries({
    from: text,
    to: text,
    time: moment,
    localTime: moment,
    date,
    fromLat: latitude,
    fromLng: longitude,
    toLat: latitude,
    toLng: longitude,
    minutes,
    km: decimal({ min: 0, max: 999, unit: /km$/i }),
    fare: euros,
    passengers: decimal({ min: LIMITS.minPassengers, max: LIMITS.maxPassengers, places: 0 }),
  }).map(([name, cell]) => [name, optional(cell)]),
);

const endOf = (name, lat, lng) => (lat != null && lng != null ? { lat, lng } : name);

function toTrip({ number, values }) {
  const { minutes, km, fare, passengers } = values;
  const when = values.time ?? values.localTime;
  const day = when?.day ?? values.date;
  const from = endOf(values.from, values.fromLat, values.fromLng);
  const to = endOf(values.to, values.toLat, values.toLng);
  const lacking = [
    !from && 'from (or fromLat and fromLng)',
    !to && 'to (or toLat and toLng)',
    !(when && day) && 'a time with its date',
    (minutes ?? km ?? fare) == null && 'minutes, km or fare',
  ].filter(Boolean);
  if (lacking.length > 0) return { cause: `Row ${number}: It lacks ${lacking.join('; ')}.` };
  return {
    number,
    from,
    to,
    time: `${day}T${when.time}`,
    passengers: passengers ?? LIMITS.minPassengers,
    real: { minutes, km, fare },
  };
}

/** CSV text as `{ trips: [{ number, from, to, time, passengers, real }], ignoredColumns }`. An end is text or a point. */
export function readTripSheet(csv) {
  const { rows, ignoredColumns } = readRows(csv, COLUMNS, { required: [] });
  const trips = rows.map(toTrip);
  const causes = trips.flatMap(({ cause }) => cause ?? []);
  if (causes.length > 0) throw refuseFile(causes);
  return { trips, ignoredColumns };
}
