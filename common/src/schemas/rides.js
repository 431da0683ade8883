import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { DRIVER_STEPS, RIDE_STATUSES, SYSTEM_CANCEL_REASONS } from '../ride-transitions.js';
import { idSchema, instantSchema, pointSchema, typedText } from './basics.js';
import { taxiSchema } from './drivers.js';
import { passengersSchema, quoteSchema } from './quotes.js';

const noteSchema = typedText(LIMITS.noteLength);
export const cancelReasonSchema = typedText(LIMITS.cancelReasonLength)
  .min(1)
  .refine(
    (reason) => !Object.values(SYSTEM_CANCEL_REASONS).includes(reason),
    'Only the system gives this reason',
  );
export const messageBodySchema = typedText(LIMITS.messageLength).min(1);

export const rideRequestSchema = z.object({
  quoteId: idSchema,
  passengers: passengersSchema,
  note: noteSchema.nullish(),
});

/** A driver must give the reason. */
export const cancellationSchema = z.object({ reason: cancelReasonSchema.optional() }).nullish();
export const statusChangeSchema = z.object({ status: z.enum(DRIVER_STEPS) });

export const historyQuerySchema = z.object({
  /** The id of the last ride on the previous page. */
  before: idSchema.optional(),
  limit: z.coerce
    .number()
    .int()
    .min(1)
    .max(LIMITS.maxHistoryPageSize)
    .default(LIMITS.historyPageSize),
});

export const rideSchema = z.object({
  id: idSchema,
  /** Rises with every change, so that a client can drop a stale copy. */
  version: z.number(),
  status: z.enum(RIDE_STATUSES),
  passengerId: idSchema,
  driverId: idSchema.nullable(),
  quoteId: idSchema,
  /** A driver's names its ends in their language, or only their towns if the ride ended before the trip began. */
  quote: quoteSchema,
  passengers: passengersSchema,
  note: z.string().nullable(),
  /** How many drivers were sent the request. */
  driverCount: z.number(),
  /** Null until accepted, and once that account is deleted. */
  driver: taxiSchema.extend({ displayName: z.string() }).nullable(),
  /** Null once that account is deleted. The phone is given only during the ride; to a driver, so are the name and the note. */
  passenger: z.object({ displayName: z.string(), phone: z.string().nullable() }).nullable(),
  /** Only during the ride, and if under 2 minutes old. `etaMin` is to the meeting point, or to the destination once under way. */
  driverPosition: pointSchema
    .extend({ etaMin: z.number().nullable(), ageMs: z.number() })
    .nullable(),
  chat: z.enum(['none', 'open', 'read_only', 'closed']),
  createdAt: instantSchema,
  expiresAt: instantSchema,
  acceptedAt: instantSchema.nullable(),
  arrivedAt: instantSchema.nullable(),
  startedAt: instantSchema.nullable(),
  completedAt: instantSchema.nullable(),
  cancelledAt: instantSchema.nullable(),
  cancelReason: z.string().nullable(),
  /** The server's clock, so that a countdown does not depend on the phone's. */
  serverTime: instantSchema,
});

export const activeRideSchema = z.object({ ride: rideSchema.nullable() });

export const messageSchema = z.object({
  id: idSchema,
  rideId: idSchema,
  senderId: idSchema,
  body: z.string(),
  sentAt: instantSchema,
  readAt: instantSchema.nullable(),
});

export const chatReadSchema = z.object({ rideId: idSchema });

/** With an `id` of the client's making, sending again never stores a second message. */
export const chatSendSchema = chatReadSchema.extend({
  body: messageBodySchema,
  id: idSchema.optional(),
});
