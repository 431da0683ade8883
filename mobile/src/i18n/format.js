import dayjs from 'dayjs';
import 'dayjs/locale/de';
import 'dayjs/locale/es';
import { useLanguage } from '@/state/session';
import { i18n } from './index';

const NUMBER_LOCALES = { en: 'en-GB', es: 'es-ES', de: 'de-DE' };
const MINUTES_PER_HOUR = 60;

function createFormats(language) {
  const t = i18n.getFixedT(language);
  const numbers = (options) => new Intl.NumberFormat(NUMBER_LOCALES[language], options).format;
  const money = numbers({ style: 'currency', currency: 'EUR' });
  const decimal = numbers({ maximumFractionDigits: 2 });
  const tenths = numbers({ maximumFractionDigits: 1 });
  const dated = (pattern) => (when) => dayjs(when).locale(language).format(pattern);

  return {
    money,
    decimal,
    /** A tariff's rate, with the fractions of a cent that it may have. */
    rate: numbers({ style: 'currency', currency: 'EUR', maximumFractionDigits: 4 }),
    fare: ({ fareLow, fareHigh }) =>
      fareLow === fareHigh ? money(fareLow) : `${money(fareLow)} – ${money(fareHigh)}`,
    distance: (km) =>
      km < 1
        ? t('common.units.metres', { value: Math.round(km * 100) * 10 })
        : t('common.units.km', { value: tenths(km) }),
    duration(totalMinutes) {
      const rounded = Math.max(1, Math.round(totalMinutes));
      const hours = Math.floor(rounded / MINUTES_PER_HOUR);
      const minutes = rounded % MINUTES_PER_HOUR;
      return hours
        ? t('common.units.hoursMinutes', { hours, minutes })
        : t('common.units.minutes', { minutes });
    },
    time: dated('HH:mm'),
    /** The API's wall-clock `2027-01-14T22:30`, which belongs to no zone. */
    localTime: (wallClock) => wallClock.split('T')[1],
    weekday: dated('ddd'),
    shortMonth: dated('MMM'),
    month: dated(t('common.datePatterns.month')),
    day: dated(t('common.datePatterns.day')),
    date: dated(t('common.datePatterns.date')),
    dateTime: dated(`${t('common.datePatterns.date')}, HH:mm`),
  };
}

const cache = {};

/** Money, distances, durations and dates as a language writes them. Instants show in the device's zone. */
export const formatsFor = (language) => (cache[language] ??= createFormats(language));

export const useFormat = () => formatsFor(useLanguage());
