import { v7 as newId } from 'uuid';
import { isUniqueViolation } from '../db/errors.js';
import { Refusal } from '../lib/refusal.js';
import { finishDeletions } from './delete-account.js';
import { assertStrongPassword, hashPassword, isPasswordRight } from './passwords.js';
import { updateUser, withUserLocked } from '../db/user-row.js';
import { findUserByEmail, getUser, presentUser } from './users.js';

/** Stores a user, with an empty, pending profile for a driver. Call it in a transaction. */
export async function insertUser(trx, details) {
  const user = await trx
    .insertInto('users')
    .values({ id: newId(), ...details })
    .returningAll()
    .executeTakeFirst();
  if (user.role === 'driver') await trx.insertInto('drivers').values({ userId: user.id }).execute();
  return user;
}

export async function createAccounts({ db, map, clock, sessions, passwordThrottle }) {
  await finishDeletions({ db, map });

  async function register({ password, ...details }) {
    await assertStrongPassword(password);
    const row = { ...details, passwordHash: await hashPassword(password), createdAt: clock.now() };
    return db.transaction().execute((trx) => insertUser(trx, row));
  }

  async function findOrRegister(form) {
    const user = await findUserByEmail(db, form.email);
    const wantsAccount = form.role && form.displayName && form.language;
    if (user || !wantsAccount)
      return (await isPasswordRight(form.password, user?.passwordHash)) && user;
    return register(form).catch((error) => {
      // A double tap: the other request made the account, so this one signs in to it.
      if (isUniqueViolation(error)) return findOrRegister(form);
      throw error;
    });
  }

  const wrongCredentials = () =>
    new Refusal('invalid_credentials', 'The email or the password is wrong.');

  return {
    async signIn(form, network) {
      const checked = await passwordThrottle.attempt({ email: form.email, network }, () =>
        findOrRegister(form),
      );
      if (!checked) throw wrongCredentials();
      return withUserLocked(db, checked.id, async (trx, user) => {
        const changedMeanwhile = user.passwordHash !== checked.passwordHash;
        const expired = user.passwordExpiresAt !== null && user.passwordExpiresAt <= clock.now();
        if (changedMeanwhile || expired) throw wrongCredentials();
        if (form.role && form.role !== user.role) {
          throw new Refusal('other_role', `This email belongs to a ${user.role}’s account.`);
        }
        return { token: await sessions.start(trx, user.id), user: presentUser(user) };
      });
    },

    get: async (caller) => presentUser(await getUser(db, caller.id)),

    async update(caller, changes) {
      const phone = changes.phone === '' ? null : changes.phone;
      return presentUser(await updateUser(db, caller.id, { ...changes, phone }));
    },

    async changePassword(caller, { currentPassword, newPassword }, network) {
      const { email, passwordHash } = await getUser(db, caller.id);
      const isRight = (password) =>
        passwordThrottle.attempt({ email, network }, () => isPasswordRight(password, passwordHash));
      // When a reply was lost and the call is repeated, the new password is the current one.
      if (!(await isRight(currentPassword)) && !(await isRight(newPassword))) {
        throw new Refusal('wrong_password', 'The current password is wrong.');
      }
      await assertStrongPassword(newPassword);
      await updateUser(db, caller.id, {
        passwordHash: await hashPassword(newPassword),
        passwordExpiresAt: null,
      });
      await sessions.endOthers(caller);
    },
  };
}
