import { readFile, stat } from 'node:fs/promises';
import { driverDetailsSchema } from '@taxi-request/common';
import { Argument, Option } from 'commander';
import { withUserLocked } from '../../db/user-row.js';
import { OFFLINE, getDriver, taxiDetails, updateDriver } from '../../drivers/driver-store.js';
import { replacePhoto, toPortrait } from '../../drivers/photos.js';
import { Refusal } from '../../lib/refusal.js';
import { formatTable } from '../../lib/format-table.js';
import { openTowns } from '../../map/open-map.js';
import { printable } from '../../lib/printable.js';
import { leaveNotice } from '../../realtime/notices.js';
import { openReference } from '../../reference/index.js';
import { cancelPickupBy } from '../../rides/deadlines.js';
import { userPath } from '../user-path.js';
import { findAccount } from './find-account.js';
import { assertOwnTaxi, doubtAboutTown } from './verify-driver.js';

const MAX_PHOTO_MEGABYTES = 20;

const COLUMNS = {
  Email: (driver) => driver.email,
  Name: (driver) => driver.displayName,
  Licence: (driver) => driver.licenceNumber,
  Municipality: (driver) => driver.municipality,
  Plate: (driver) => driver.vehiclePlate,
  Verification: (driver) => driver.verification,
  Membership: (driver) => (driver.membershipActive ? 'on' : 'off'),
  Photo: (driver) => (driver.photoId ? 'yes' : 'no'),
  Online: (driver) => (driver.online ? 'yes' : 'no'),
};

const formatDrivers = (drivers) =>
  formatTable([
    Object.keys(COLUMNS),
    ...drivers.map((driver) => Object.values(COLUMNS).map((cell) => cell(driver))),
  ]);

async function readPhoto(typedPath) {
  const file = userPath(typedPath);
  const stats = await stat(file).catch(() => null);
  if (!stats?.isFile()) throw new Refusal('not_found', `There is no file ${typedPath}.`);
  if (stats.size > MAX_PHOTO_MEGABYTES * 1e6)
    throw new Refusal('too_large', `A photo may be ${MAX_PHOTO_MEGABYTES} MB at most.`);
  return toPortrait(await readFile(file));
}

function assertComplete(driver) {
  const { error } = driverDetailsSchema.safeParse(taxiDetails(driver));
  const missing = error?.issues.map((issue) => issue.path[0]).join(', ');
  if (missing) throw new Refusal('invalid_input', `This driver has not yet filled in: ${missing}.`);
}

/** Sets the columns that `columnsFor(trx, user)` gives, tells the driver's app, and resolves to the driver. */
export async function changeDriver(db, email, columnsFor) {
  const { id } = await findAccount(db, email, 'driver');
  return withUserLocked(db, id, async (trx, user) => {
    const columns = await columnsFor(trx, user);
    const driver = await updateDriver(trx, id, columns);
    await leaveNotice(trx, 'driver_changed', id);
    return { ...user, ...driver };
  });
}

async function verifyDriver(context, email) {
  const towns = await openTowns(context.settings);
  const records = await (await openReference(context)).current();
  const driver = await changeDriver(context.db, email, async (trx, user) => {
    const entered = await getDriver(trx, user.id);
    assertComplete(entered);
    await assertOwnTaxi(trx, entered, towns);
    return { verification: 'verified' };
  });
  context.print(formatDrivers([driver]));
  const doubt = doubtAboutTown(driver, records, towns);
  if (doubt) context.print(printable(doubt));
}

/** Adds `drivers …`, and returns that command. */
export function addDriverCommands(program, context) {
  const drivers = program.command('drivers').description('licence checks, memberships and photos');
  const change = async (email, columnsFor) =>
    context.print(formatDrivers([await changeDriver(context.db, email, columnsFor)]));

  drivers
    .command('list')
    .description('every driver, oldest account first')
    .addOption(new Option('--only <verification>').choices(['pending', 'verified', 'rejected']))
    .action(async ({ only }) => {
      const all = context.db
        .selectFrom('drivers')
        .innerJoin('users', 'users.id', 'drivers.userId')
        .selectAll()
        .orderBy('users.id');
      const rows = await (only ? all.where('verification', '=', only) : all).execute();
      context.print(rows.length > 0 ? formatDrivers(rows) : 'No drivers.');
    });

  drivers
    .command('verify <email>')
    .description('confirm the licence and plate that the driver entered')
    .action((email) => verifyDriver(context, email));

  drivers
    .command('reject <email>')
    .description(
      'refuse or withdraw verification; the driver goes offline, and a pickup is cancelled',
    )
    .action((email) =>
      change(email, async (trx, user) => {
        await cancelPickupBy(trx, user, context.clock.now());
        return { verification: 'rejected', ...OFFLINE };
      }),
    );

  drivers
    .command('membership <email>')
    .description('start or stop a membership; without one the driver goes offline')
    .addArgument(new Argument('<state>').choices(['on', 'off']))
    .action((email, state) =>
      change(email, () =>
        state === 'on' ? { membershipActive: 1 } : { membershipActive: 0, ...OFFLINE },
      ),
    );

  drivers
    .command('photo <email> <file>')
    .description('set the photo that passengers see')
    .action(async (email, file) => {
      const jpeg = await readPhoto(file);
      await change(email, async (trx, user) => ({
        photoId: await replacePhoto(trx, user.id, jpeg),
      }));
    });

  return drivers;
}
