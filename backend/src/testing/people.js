import { randomUUID } from 'node:crypto';
import { insertUser } from '../accounts/accounts.js';
import { hashPassword } from '../accounts/passwords.js';
import { createSessions } from '../accounts/sessions.js';
import { updateDriver } from '../drivers/driver-store.js';

export const PASSWORD = 'tapas at the old harbour';

export const TAXI = {
  licenceNumber: '1234',
  municipality: 'Málaga',
  vehiclePlate: '4821 LMT',
  vehicleModel: 'Toyota Corolla',
  vehicleColour: 'White',
};

let passwordHash;

/**
 * Stores a signed-in user without paying for scrypt each time: `{ id, email, password, token }`. A driver has
 * `TAXI`, is verified and is a member, unless `driver` gives other columns.
 */
export async function storePerson({ db, clock }, { role = 'passenger', driver, ...details } = {}) {
  passwordHash ??= hashPassword(PASSWORD);
  const row = {
    email: `${role}-${randomUUID()}@example.com`,
    displayName: `Test ${role}`,
    language: 'en',
    role,
    passwordHash: await passwordHash,
    createdAt: clock.now(),
    ...details,
  };
  return db.transaction().execute(async (trx) => {
    const { id, email } = await insertUser(trx, row);
    if (role === 'driver')
      await updateDriver(trx, id, {
        ...TAXI,
        verification: 'verified',
        membershipActive: 1,
        ...driver,
      });
    return {
      id,
      email,
      role,
      password: PASSWORD,
      token: await createSessions({ db, clock }).start(trx, id),
    };
  });
}
