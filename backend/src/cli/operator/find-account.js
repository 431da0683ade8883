import { emailSchema } from '@taxi-request/common';
import { findUserByEmail } from '../../accounts/users.js';
import { Refusal } from '../../lib/refusal.js';
import { printable } from '../../lib/printable.js';

/** The account with an email as the operator typed it, which must have `role` if one is given. */
export async function findAccount(db, typedEmail, role) {
  const user = await findUserByEmail(db, emailSchema.catch('').parse(typedEmail));
  if (user && (!role || user.role === role)) return user;
  throw new Refusal('not_found', `No ${role ?? 'account'} has the email ${printable(typedEmail)}.`);
}
