import { sql } from 'kysely';
import { signedOut } from '../db/user-row.js';
import { Refusal } from '../lib/refusal.js';
import { photoUrl } from './photos.js';

export const NO_POSITION = { lastLat: null, lastLng: null, lastSeenAt: null };

/** The columns of a driver who is offline: we keep no position of someone who is not working. */
export const OFFLINE = { online: 0, ...NO_POSITION };

export const driverOffline = () => new Refusal('driver_offline', 'Go online first.');

export const getDriver = (db, userId) =>
  db
    .selectFrom('drivers')
    .selectAll()
    .where('userId', '=', userId)
    .executeTakeFirstOrThrow(signedOut);

export const updateDriver = (db, userId, columns) =>
  db
    .updateTable('drivers')
    .set(columns)
    .where('userId', '=', userId)
    .returningAll()
    .executeTakeFirstOrThrow(signedOut);

/** The condition for getting requests. `online` is a literal, so that the index of online drivers is used. */
export const isWorking = (eb) =>
  eb.and({ online: sql.lit(1), verification: 'verified', membershipActive: 1 });

export function assertVerified({ verification }) {
  if (verification !== 'verified')
    throw new Refusal('driver_not_verified', 'Your licence has not been verified.');
}

export function assertMayWork(driver) {
  assertVerified(driver);
  if (!driver.membershipActive)
    throw new Refusal('membership_inactive', 'Your membership is not active.');
}

export const taxiDetails = (row) => ({
  licenceNumber: row.licenceNumber,
  municipality: row.municipality,
  vehiclePlate: row.vehiclePlate,
  vehicleModel: row.vehicleModel,
  vehicleColour: row.vehicleColour,
  acceptsCash: Boolean(row.acceptsCash),
  acceptsCard: Boolean(row.acceptsCard),
});

export const presentDriver = (row) => ({
  ...taxiDetails(row),
  userId: row.userId,
  photoUrl: photoUrl(row.photoId),
  verification: row.verification,
  membershipActive: Boolean(row.membershipActive),
  online: Boolean(row.online),
});
