import assert from 'node:assert/strict';
import { test } from 'node:test';
import { RATES_PER_MINUTE } from '../http/rate-limits.js';
import { MAX_SOCKETS_PER_USER } from '../realtime/accept-sockets.js';
import { MAX_SOCKET_MESSAGE_BYTES } from '../realtime/live-channel.js';
import { eventually } from '../testing/event-log.js';
import { startTestServer } from '../testing/test-server.js';
import { MALAGA_CENTRE, TO_AIRPORT, outcome } from '../testing/trips.js';

const startWithRate = (t, rate) => startTestServer(t, { rates: { ...RATES_PER_MINUTE, ...rate } });

const RATE_LIMITED_CALLS = {
  requests: ['GET /me'],
  quotes: ['POST /quotes', TO_AIRPORT],
  rides: ['POST /rides', { quoteId: crypto.randomUUID(), passengers: 1 }],
};

for (const [name, request] of Object.entries(RATE_LIMITED_CALLS)) {
  test(`too many ${name} are refused for that user, and not for another at the same address`, async (t) => {
    const server = await startWithRate(t, { [name]: 2 });
    const [eager, other] = [await server.signUp(), await server.signUp()];
    const answers = [];
    for (const person of [eager, eager, eager, other]) answers.push(await person.send(...request));

    assert.deepEqual(
      answers.map(({ status }) => status === 429),
      [false, false, true, false],
    );
    assert.ok(Number(answers[2].headers.get('retry-after')) > 0);
  });
}

test('a flood of sign-ins from one address does not touch those who are signed in', async (t) => {
  const server = await startWithRate(t, { signIns: 1 });
  const passenger = await server.signUp();
  const signIn = () => server.client().send('POST /auth/sign-in', passenger);
  assert.deepEqual([await signIn(), await signIn(), await passenger.send('GET /me')].map(outcome), [
    '200',
    '429 rate_limited',
    '200',
  ]);
});

test('a body over 16 KB is refused', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  assert.equal(
    outcome(await passenger.send('PATCH /me', { displayName: 'x'.repeat(17_000) })),
    '413 too_large',
  );
});

test('too many socket events are refused', async (t) => {
  const driver = await (await startWithRate(t, { socketEvents: 2 })).onlineDriver(MALAGA_CENTRE);
  const socket = await driver.connect();
  await socket.ask('driver.position', MALAGA_CENTRE);
  await assert.rejects(socket.ask('driver.position', MALAGA_CENTRE), { code: 'rate_limited' });
});

test('an oversize socket message ends that connection', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const socket = await passenger.connect({ reconnection: false });
  socket.emit('chat.send', { body: 'x'.repeat(MAX_SOCKET_MESSAGE_BYTES) });
  await eventually(() => socket.disconnected);
  assert.equal(outcome(await passenger.send('GET /me')), '200');
});

test('an account has a limited number of sockets', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  for (let index = 0; index < MAX_SOCKETS_PER_USER; index += 1) await passenger.connect();
  await assert.rejects(passenger.connect(), { code: 'rate_limited' });
});
