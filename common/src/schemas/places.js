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
  /** True for a house number that the map lacks, whose position is a guess. */
  approximate: z.boolean().optional(),
});

/** With the passenger's position, a result says how far off it is and, from Spain, whether roads join them. */
export const searchResultSchema = placeSchema.extend({
  distanceMetres: z.number().int().optional(),
  reachable: z.boolean().optional(),
});

/**
 * The response header that says why text which points at a position gave no place:
 * `outside_spain` or `unreadable_position`.
 */
export const SEARCH_NOTICE_HEADER = 'search-notice';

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

const pointQuerySchema = z.object({ lat: fromQuery(latSchema), lng: fromQuery(lngSchema) });

export const reverseQuerySchema = pointQuerySchema.extend({
  placeId: placeInputSchema.shape.placeId,
});

export const placeQuerySchema = pointQuerySchema
  .partial()
  .extend({ q: z.string().max(LIMITS.queryLength) });
