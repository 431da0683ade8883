import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { idSchema, instantSchema, typedText } from './basics.js';
import { passengersSchema, tripSchema } from './quotes.js';

const vehicleText = typedText(LIMITS.vehicleFieldLength).min(1);

/** What the operator checks against the licence, so changing one needs verifying again. */
export const VERIFIED_FIELDS = ['licenceNumber', 'municipality', 'vehiclePlate'];

/** What a driver edits. */
export const driverDetailsSchema = z.object({
  licenceNumber: vehicleText,
  municipality: vehicleText,
  vehiclePlate: vehicleText,
  vehicleModel: vehicleText,
  vehicleColour: vehicleText,
  acceptsCash: z.boolean(),
  acceptsCard: z.boolean(),
});

export const driverChangeSchema = driverDetailsSchema.extend({ online: z.boolean() }).partial();

/** What a passenger sees of the taxi. Texts are empty until the driver fills them in. */
export const taxiSchema = z.object({
  licenceNumber: z.string(),
  municipality: z.string(),
  vehiclePlate: z.string(),
  vehicleModel: z.string(),
  vehicleColour: z.string(),
  /** A path on the backend. */
  photoUrl: z.string().nullable(),
  acceptsCash: z.boolean(),
  acceptsCard: z.boolean(),
});

export const driverProfileSchema = taxiSchema.extend({
  userId: idSchema,
  verification: z.enum(['pending', 'verified', 'rejected']),
  membershipActive: z.boolean(),
  online: z.boolean(),
});

/** An open request as a driver sees it: no name, phone or note until they accept. */
export const offerSchema = tripSchema.extend({
  rideId: idSchema,
  passengers: passengersSchema,
  /** In a straight line, from the driver's last position. */
  pickupDistanceKm: z.number(),
  pickupMunicipality: z.string(),
  sentAt: instantSchema,
  expiresAt: instantSchema,
  serverTime: instantSchema,
});
