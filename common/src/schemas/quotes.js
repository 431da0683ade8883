import { z } from 'zod';
import { LANGUAGES, LIMITS } from '../limits.js';
import { eurosSchema, idSchema, instantSchema, pointSchema } from './basics.js';
import {
  FARE_NOTICES,
  SUPPLEMENTS,
  breakdownSchema,
  localTimeSchema,
  nextTariffSchema,
  tariffSchema,
} from './fares.js';
import { placeInputSchema, placeSchema } from './places.js';

/** A quote has one of the two toll notices, always. */
export const QUOTE_NOTICES = [
  'tolls_may_apply',
  'toll_road',
  'estimated_leg',
  'sample_map',
  ...FARE_NOTICES,
];

export const passengersSchema = z.int().min(LIMITS.minPassengers).max(LIMITS.maxPassengers);

export const quoteRequestSchema = z.object({
  pickup: placeInputSchema,
  destination: placeInputSchema,
  passengers: passengersSchema.default(LIMITS.minPassengers),
  /** Asks for a preview. Without an offset, it is wall-clock time in the pickup's area. */
  at: z.iso.datetime({ offset: true, local: true }).optional(),
});

/** What a ride and an offer keep of their quote. */
export const tripSchema = z.object({
  pickup: placeSchema,
  destination: placeSchema,
  distanceKm: z.number(),
  durationMin: z.number(),
  /** Encoded polyline, precision 5, of the whole trip, estimated legs included. */
  routePolyline: z.string(),
  /** Straight stretches off the known roads: the polyline's first or last segment, to be drawn dashed. */
  estimatedLegs: z.array(
    z.object({
      end: z.enum(['pickup', 'destination']),
      metres: z.number(),
      from: pointSchema,
      to: pointSchema,
    }),
  ),
  /** Where the taxi waits, when that is not simply the pickup. `text` is a terminal's own directions. */
  meetingPoint: pointSchema
    .extend({
      name: z.string(),
      walkMin: z.number(),
      isRank: z.boolean(),
      text: z.record(z.enum(LANGUAGES), z.string()).nullable(),
    })
    .nullish(),
  fareLow: eurosSchema,
  fareHigh: eurosSchema,
});

export const quoteSchema = tripSchema.extend({
  id: idSchema,
  passengers: passengersSchema,
  /** The main roads taken, in order. */
  via: z.array(z.string()),
  tariffId: z.string(),
  tariff: tariffSchema,
  supplements: z.array(z.enum(SUPPLEMENTS)),
  breakdown: breakdownSchema,
  /** What nine real trips in ten stay under. Quotes stored by older releases have none. */
  cautious: z.object({ durationMin: z.number(), fare: eurosSchema }).optional(),
  /** The drivers that a request would reach, and the wait for the first. A preview has none. */
  nearby: z.object({ taxis: z.int(), waitMin: z.number().nullable() }).optional(),
  /** For showing to a driver, with no connection too. */
  destinationInSpanish: placeSchema.optional(),
  nextTariff: nextTariffSchema.nullable(),
  notices: z.array(z.enum(QUOTE_NOTICES)),
  timezone: z.string(),
  pickupAtLocal: localTimeSchema,
  /** Counts the wait for a taxi, where `nearby` gives one. */
  arrivalAtLocal: localTimeSchema,
  /** A price for another time, which cannot be sent. */
  preview: z.boolean(),
  createdAt: instantSchema,
  expiresAt: instantSchema,
});

/** The part of a quote that changes while its price holds. */
export const taxiOutlookSchema = quoteSchema
  .pick({ nearby: true, arrivalAtLocal: true })
  .required();
