import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { latSchema, lngSchema, pointSchema, typedText } from './basics.js';

export const PLACE_KINDS = [
  'airport',
  'town',
  'district',
  'street',
  'address',
  'hotel',
  'beach',
  'sight',
  'station',
  'port',
  'venue',
  'pin',
];

export const placeSchema = pointSchema.extend({
  label: z.string().nullable(),
  address: z.string(),
  placeId: z.string().nullable(),
  isAirport: z.boolean(),
  kind: z.enum(PLACE_KINDS),
  town: z.string().nullable(),
});

/** A place as a client gives it: only `lat` and `lng` are needed. */
export const placeInputSchema = pointSchema.extend({
  label: typedText(LIMITS.placeTextLength).nullish(),
  address: typedText(LIMITS.placeTextLength).nullish(),
  placeId: typedText(LIMITS.placeTextLength).nullish(),
  isAirport: z.boolean().optional(),
  kind: z.enum(PLACE_KINDS).optional(),
  town: typedText(LIMITS.placeTextLength).nullish(),
});

const fromQuery = (schema) => z.string().trim().min(1).transform(Number).pipe(schema);

export const pointQuerySchema = z.object({ lat: fromQuery(latSchema), lng: fromQuery(lngSchema) });

export const placeQuerySchema = pointQuerySchema
  .partial()
  .extend({ q: z.string().max(LIMITS.queryLength) });
