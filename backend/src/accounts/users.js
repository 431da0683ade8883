import { signedOut } from '../db/user-row.js';
import { toIso } from '../lib/clock.js';

export const presentUser = ({ id, email, role, displayName, phone, language, createdAt }) => ({
  id,
  email,
  role,
  displayName,
  phone,
  language,
  createdAt: toIso(createdAt),
});

export const findUserByEmail = (db, email) =>
  db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();

export const getUser = (db, id) =>
  db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', id)
    .where('deletedAt', 'is', null)
    .executeTakeFirstOrThrow(signedOut);
