import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { DRIVER_STEPS } from '@taxi-request/common';
import { eventually } from '../testing/event-log.js';
import { startFleet } from '../testing/fleet.js';
import { runProjectCommand } from '../testing/processes.js';
import { needsPostgres, reserveDatabase } from '../testing/test-database.js';
import { MALAGA_CENTRE, driveThrough, outcome, requestRide } from '../testing/trips.js';

describe(
  'three processes that start together on an empty PostgreSQL database',
  needsPostgres,
  () => {
    let database;
    let fleet;

    before(async () => {
      database = await reserveDatabase();
      fleet = await startFleet(3, { DATABASE_URL: database.url });
    });
    after(() => fleet.close().then(database.drop));

    async function connected(index, details) {
      const person = await fleet.signUp(index, details);
      return { ...person, socket: await person.connect() };
    }

    async function onlineDriver(index) {
      const driver = await connected(index, { role: 'driver', driver: { online: 1 } });
      await driver.socket.ask('driver.position', MALAGA_CENTRE);
      return driver;
    }

    test('a ride runs with its passenger and two drivers each on another', async () => {
      const [passenger, ...drivers] = [
        await connected(0),
        await onlineDriver(1),
        await onlineDriver(2),
      ];
      const ride = await requestRide(passenger);
      for (const { socket } of drivers) await socket.hears('offer.new');

      const answers = await Promise.all(
        drivers.map((driver) => driver.send(`POST /rides/${ride.id}/accept`)),
      );
      assert.deepEqual(answers.map(outcome).sort(), ['200', '409 taken']);
      const [winner, loser] = answers[0].status === 200 ? drivers : drivers.toReversed();
      await loser.socket.hears('offer.taken');

      await winner.socket.ask('driver.position', MALAGA_CENTRE);
      await passenger.socket.hears('driver.position');
      await passenger.socket.ask('chat.send', { rideId: ride.id, body: 'Hello' });
      await winner.socket.hears('chat.message');
      await driveThrough(winner, ride, DRIVER_STEPS);
      await passenger.socket.hears('ride.status', ({ status }) => status === 'completed');
      assert.deepEqual(
        [loser.socket.heard('chat.message'), loser.socket.heard('ride.status')],
        [[], []],
      );
    });

    test('a request expires once, whichever process finds it due', async () => {
      const passenger = await connected(0);
      const ride = await requestRide(passenger);
      await fleet.db
        .updateTable('rides')
        .set({ dueAt: Date.now() })
        .where('id', '=', ride.id)
        .execute();

      await passenger.socket.hears('ride.status', ({ status }) => status === 'expired');
      const moves = await fleet.db
        .selectFrom('rideMoves')
        .select('status')
        .where('rideId', '=', ride.id)
        .execute();
      assert.equal(moves.length, 2);
    });

    test('wrong passwords add up across processes', async () => {
      const { email } = await fleet.signUp(0);
      const statuses = [];
      for (let index = 0; index < 11; index += 1) {
        statuses.push(
          (await fleet.clientAt(index).send('POST /auth/sign-in', { email, password: 'wrong' }))
            .status,
        );
      }
      assert.deepEqual(statuses, [...Array(10).fill(401), 429]);
    });

    test('signing out on one ends the socket on another', async () => {
      const passenger = await connected(0);
      await fleet.clientAt(1, passenger.token).call('POST /auth/sign-out');
      await eventually(() => passenger.socket.disconnected);
      assert.equal(outcome(await passenger.send('GET /me')), '401 unauthorized');
    });

    test('the operator’s command, in a process of its own, reaches a connected driver', async () => {
      const driver = await onlineDriver(2);
      const { exitCode } = await runProjectCommand(
        ['operator', 'drivers', 'reject', driver.email],
        fleet.env,
      );
      const profile = await driver.socket.hears('driver.profile');
      assert.deepEqual([exitCode, profile.verification, profile.online], [0, 'rejected', false]);
    });
  },
);
