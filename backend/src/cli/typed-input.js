import { DateTime } from 'luxon';
import { Refusal } from '../lib/refusal.js';
import { printable } from '../lib/printable.js';

const DAY_FIRST_FORMATS = ['d/M/yyyy H:mm', 'd.M.yyyy H:mm', 'd-M-yyyy H:mm'];

/** A place from typed text: the position that it holds, in Spain or not, or its best match. */
export function findTypedPlace(text, { map, records, language, near }) {
  const options = { records, language, near };
  const place =
    map.places.readPosition(text, options)?.point ?? map.places.search(text, options)[0];
  if (!place) throw new Refusal('not_found', `No place matches "${printable(text)}".`);
  return place;
}

/** ISO 8601 text for a typed time. A bare "23:30" is today's, by the calendar of `timezone`. */
export function readTypedTime(text, { timezone, now }) {
  const typed = text.trim().toUpperCase();
  if (/^\d{4}-\d\d-\d\d[T ]\d\d:\d\d/.test(typed)) return typed.replace(' ', 'T');

  const today = DateTime.fromMillis(now, { zone: timezone }).toFormat('d/M/yyyy');
  const dated = typed.includes(' ') ? typed : `${today} ${typed}`;
  const time = DAY_FIRST_FORMATS.map((format) =>
    DateTime.fromFormat(dated, format, { zone: 'utc' }),
  ).find(({ isValid }) => isValid);
  if (!time)
    throw new Refusal(
      'invalid_input',
      '--at takes a time such as 23:30, "14/01/2027 23:30" or 2027-01-14T23:30.',
    );
  return time.toISO({ includeOffset: false });
}
