import { z } from 'zod';
import { LANGUAGES, LIMITS, ROLES } from '../limits.js';
import { idSchema, instantSchema, typedText } from './basics.js';

/** Text copied from contacts or a message, without the direction marks and look-alikes that came along. */
const pastedText = z
  .string()
  .normalize('NFKC')
  .overwrite((text) => text.replace(/\p{Cf}/gu, '').replace(/[\p{Pd}−]/gu, '-'))
  .trim();

export const emailSchema = pastedText.toLowerCase().max(LIMITS.emailLength).check(z.email());
const passwordSchema = z.string().min(1).max(LIMITS.passwordMaxLength);
export const newPasswordSchema = passwordSchema.min(LIMITS.passwordMinLength);
export const displayNameSchema = typedText(LIMITS.displayNameLength).min(1);

/** A phone number as people write it, or empty for none. Without its country code a Spanish driver could not call it. */
const phoneSchema = pastedText
  .overwrite((text) => text.replace(/^(\(?)00 ?/, '$1+'))
  .regex(
    /^(\(?\+ ?[1-9](?=(\D*\d){6})[\d ()./-]{6,24})?$/,
    'Must be a phone number with its country code',
  );

export const userSchema = z.object({
  id: idSchema,
  email: z.string(),
  role: z.enum(ROLES),
  displayName: z.string(),
  phone: z.string().nullable(),
  language: z.enum(LANGUAGES),
  createdAt: instantSchema,
});

/** With `role`, `displayName` and `language` too, a new email gets an account. */
export const signInSchema = z.object({
  email: emailSchema,
  password: passwordSchema,
  role: z.enum(ROLES).optional(),
  displayName: displayNameSchema.optional(),
  language: z.enum(LANGUAGES).optional(),
});

export const sessionSchema = z.object({ token: z.string(), user: userSchema });

/** `secondsAgo`: when the user signed out, if the device could not tell the server then. */
export const signOutQuerySchema = z.object({ secondsAgo: z.coerce.number().min(0).default(0) });

export const supportSchema = z.object({ email: z.string().nullable() });

export const profileChangeSchema = z
  .object({
    displayName: displayNameSchema,
    phone: phoneSchema.nullable(),
    language: z.enum(LANGUAGES),
  })
  .partial();

export const passwordChangeSchema = z.object({
  currentPassword: passwordSchema,
  newPassword: newPasswordSchema,
});
