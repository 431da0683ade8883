import { z } from 'zod';
import { eurosSchema, instantSchema } from './basics.js';

/** What the passenger is told that the tariff is. `day` only when the meter runs its plain day tariff. */
export const TARIFF_NAMES = [
  'day',
  'night',
  'saturday',
  'weekend',
  'holiday',
  'weekend_night',
  'fixed',
];

/** Why a tariff other than the working day's applies. */
export const DAY_REASONS = [
  'saturday',
  'sunday',
  'holiday',
  'friday_night',
  'holiday_eve',
  'special_day',
];

export const TARIFF_STANDINGS = ['official', 'secondary', 'derived', 'assumed'];

/** Official charges beyond a tariff's own prices. The range holds those that are certain. */
export const METER_EXTRAS = [
  'radio_call',
  'port',
  'station',
  'trade_fair',
  'mountain',
  'special_night',
  'group',
  'run_to_pickup',
];

export const SUPPLEMENTS = ['airport', ...METER_EXTRAS.filter((code) => code !== 'run_to_pickup')];

/** More passengers than this are a group, and need a large taxi. */
export const ORDINARY_TAXI_SEATS = 4;

export const FARE_NOTICES = ['stand_in_tariff', 'tariff_past_end', 'tariff_changes_soon'];

/** Wall-clock time in the area, as `2027-01-14T22:30`, so that the app needs no time zone data. */
export const localTimeSchema = z.string();

const tariffLabel = { name: z.enum(TARIFF_NAMES), meterNumber: z.string().nullable() };

/** The record that applies, with the flag fall and minimum that hold for this very trip. */
export const tariffSchema = z.object({
  id: z.string(),
  kind: z.enum(['day', 'night']),
  ...tariffLabel,
  dayReason: z.enum(DAY_REASONS).nullable(),
  zoneId: z.string(),
  zoneName: z.string(),
  /** `single` where one tariff serves trips inside and between towns. */
  zoneScope: z.enum(['urban', 'interurban', 'single']),
  startMinute: z.number(),
  endMinute: z.number(),
  flagFall: eurosSchema,
  perKm: eurosSchema,
  perWaitMinute: eurosSchema,
  minimumFare: eurosSchema,
  airportSupplement: eurosSchema,
  validFrom: z.string().nullable(),
  validUntil: z.string().nullable(),
  source: z.string(),
  standing: z.enum(TARIFF_STANDINGS),
});

export const breakdownSchema = z.object({
  flagFall: eurosSchema,
  distance: eurosSchema,
  slowMinutes: z.number(),
  slowTraffic: eurosSchema,
  supplements: z.array(z.object({ code: z.enum(SUPPLEMENTS), amount: eurosSchema })),
  base: eurosSchema,
  /** Which minimum lifted `fareLow`, if one did. */
  minimumApplied: z.enum(['standard', 'airport']).nullable(),
  /** An official fixed fare, which is then both ends of the range. */
  fixedFare: eurosSchema.nullable(),
  /**
   * What is only possible. `amount` is null where it is not known; `upTo` is set where it varies.
   * For `run_to_pickup`, `upTo` is the most that the meter may show then, flag fall included.
   */
  meterMayAdd: z.array(
    z.object({
      code: z.enum(METER_EXTRAS),
      amount: eurosSchema.nullable(),
      upTo: eurosSchema.nullable(),
    }),
  ),
});

/** The same trip after a change of tariff that is less than half an hour away. */
export const nextTariffSchema = z.object({
  ...tariffLabel,
  startsAt: instantSchema,
  startsAtLocal: localTimeSchema,
  fareLow: eurosSchema,
  fareHigh: eurosSchema,
});
