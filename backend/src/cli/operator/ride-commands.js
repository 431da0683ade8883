import { SYSTEM_CANCEL_REASONS } from '@taxi-request/common';
import { toIso } from '../../lib/clock.js';
import { Refusal } from '../../lib/refusal.js';
import { endBySystem } from '../../rides/deadlines.js';
import { formatTable } from '../../lib/format-table.js';
import { leaveNotice } from '../../realtime/notices.js';

const selectActiveRides = (db) =>
  db
    .selectFrom('rides')
    .innerJoin('users as passenger', 'passenger.id', 'rides.passengerId')
    .leftJoin('users as driver', 'driver.id', 'rides.driverId')
    .select([
      'rides.id',
      'status',
      'rides.createdAt',
      'passenger.email as passenger',
      'driver.email as driver',
    ])
    .where('endedAt', 'is', null)
    .orderBy('rides.createdAt');

async function endRide(trx, typed, now) {
  const wanted = typed.trim().toLowerCase();
  const ride = await selectActiveRides(trx)
    .where((eb) => eb.or({ 'rides.id': wanted, 'passenger.email': wanted, 'driver.email': wanted }))
    .executeTakeFirst();
  const ended =
    ride &&
    (await endBySystem(trx, ride, { now, reason: SYSTEM_CANCEL_REASONS.operator, early: true }));
  if (!ended)
    throw new Refusal('not_found', 'No active ride has that id or email. See "rides list".');
  await leaveNotice(trx, 'ride_changed', ended.id);
  return ended;
}

export function addRideCommands(program, context) {
  const rides = program.command('rides').description('rides that have not ended');

  rides
    .command('list')
    .description('active rides, oldest first')
    .action(async () => {
      const active = await selectActiveRides(context.db).execute();
      const rows = active.map((ride) => [
        ride.id,
        ride.status,
        toIso(ride.createdAt),
        ride.passenger,
        ride.driver,
      ]);
      context.print(
        rows.length > 0
          ? formatTable([['Ride', 'Status', 'Requested', 'Passenger', 'Driver'], ...rows])
          : 'No active rides.',
      );
    });

  rides
    .command('end <ride>')
    .description('end a stuck ride, given its id or the email of either side')
    .action(async (typed) => {
      const ride = await context.db
        .transaction()
        .execute((trx) => endRide(trx, typed, context.clock.now()));
      context.print(`Ride ${ride.id} is now ${ride.status}.`);
    });
}
