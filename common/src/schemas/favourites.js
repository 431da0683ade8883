import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { idSchema, instantSchema, typedText } from './basics.js';
import { placeInputSchema, placeSchema } from './places.js';

export const favouriteInputSchema = z.object({
  label: typedText(LIMITS.favouriteLabelLength).min(1),
  place: placeInputSchema,
});

/** Saving the same `id` again keeps one favourite, as last sent. */
export const newFavouriteSchema = favouriteInputSchema.extend({ id: idSchema.optional() });

export const favouriteSchema = z.object({
  id: idSchema,
  userId: idSchema,
  label: z.string(),
  place: placeSchema,
  createdAt: instantSchema,
});
