import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { idSchema, instantSchema, typedText } from './basics.js';
import { placeInputSchema, placeSchema } from './places.js';

export const favouriteLabelSchema = typedText(LIMITS.favouriteLabelLength).min(1);
export const favouriteInputSchema = z.object({
  label: favouriteLabelSchema,
  place: placeInputSchema,
});

export const favouriteSchema = z.object({
  id: idSchema,
  userId: idSchema,
  label: z.string(),
  place: placeSchema,
  createdAt: instantSchema,
});
