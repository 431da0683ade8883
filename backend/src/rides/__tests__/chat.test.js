import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY_MS, DRIVER_STEPS, LIMITS } from '@taxi-request/common';
import { startTestServer } from '../../testing/test-server.js';
import { acceptedRide, driveThrough, requestRide } from '../../testing/trips.js';

async function startChat(t) {
  const server = await startTestServer(t);
  const scene = await acceptedRide(server);
  const [passengerSocket, driverSocket] = [
    await scene.passenger.connect(),
    await scene.driver.connect(),
  ];
  return {
    ...scene,
    server,
    passengerSocket,
    driverSocket,
    send: (body, id) => passengerSocket.ask('chat.send', { rideId: scene.ride.id, body, id }),
    list: () => scene.driver.call(`GET /rides/${scene.ride.id}/messages`),
  };
}

test('a message arrives live and as typed, and is marked read only by the other side', async (t) => {
  const { ride, driver, passengerSocket, driverSocket, send, list } = await startChat(t);
  const body = `<b>Hola</b> 🚕 '); drop table messages; --`;
  const message = await send(body);
  assert.deepEqual(await driverSocket.hears('chat.message'), { ...message, body });

  await passengerSocket.ask('chat.read', { rideId: ride.id });
  assert.deepEqual(await list(), [message]);

  await driverSocket.ask('chat.read', { rideId: ride.id });
  const { readerId, readAt } = await passengerSocket.hears('chat.read');
  assert.equal(readerId, driver.id);
  assert.deepEqual(await list(), [{ ...message, readAt }]);
});

test('messages keep their order, and sending one again stores it once', async (t) => {
  const { send, list } = await startChat(t);
  const id = randomUUID();
  await Promise.all([send('first', id), send('first', id)]);
  for (const body of ['second', 'third']) await send(body, randomUUID());
  assert.deepEqual(
    (await list()).map(({ body }) => body),
    ['first', 'second', 'third'],
  );
});

test('empty and overlong messages are refused, as is one too many', async (t) => {
  const { server, send } = await startChat(t);
  await assert.rejects(send('  '), { code: 'invalid_input' });
  await assert.rejects(send('x'.repeat(501)), { code: 'invalid_input', message: /^body: .*500/ });

  await server.db
    .updateTable('rides')
    .set({ messageCount: LIMITS.messagesPerRide - 1 })
    .execute();
  await send('ñ'.repeat(500));
  await assert.rejects(send('more'), { code: 'too_many_messages' });
});

test('the chat is read-only for a day after the ride, then closed', async (t) => {
  const { server, driver, ride, send, list } = await startChat(t);
  const state = async () => (await driver.call(`GET /rides/${ride.id}`)).chat;
  await send('Thanks');
  await driveThrough(driver, ride, DRIVER_STEPS);

  server.clock.advance(DAY_MS - 1);
  await assert.rejects(send('One more'), { code: 'chat_closed' });
  assert.deepEqual([await state(), (await list()).length], ['read_only', 1]);

  server.clock.advance(1);
  assert.equal(await state(), 'closed');
  await assert.rejects(list(), { code: 'chat_closed' });
});

test('there is no chat before a driver accepts', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const ride = await requestRide(passenger);
  const socket = await passenger.connect();
  await assert.rejects(socket.ask('chat.send', { rideId: ride.id, body: 'Anyone?' }), {
    code: 'chat_closed',
  });
});
