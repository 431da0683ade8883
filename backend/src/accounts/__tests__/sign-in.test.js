import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { DAY_MS, MINUTE_MS } from '@taxi-request/common';
import { dumpDatabase } from '../../testing/dump-database.js';
import { eventually } from '../../testing/event-log.js';
import { PASSWORD } from '../../testing/people.js';
import { createTempDir } from '../../testing/temp-dir.js';
import { startTestServer } from '../../testing/test-server.js';
import { outcome } from '../../testing/trips.js';

const NEW_ACCOUNT = {
  email: 'visitor@example.com',
  password: PASSWORD,
  role: 'passenger',
  displayName: 'Visitor',
  language: 'de',
};

const signIn = (server, form, address = '192.0.2.1') =>
  server.client().send('POST /auth/sign-in', form, { 'x-forwarded-for': address });

const startBehindProxy = (t) => startTestServer(t, { env: { TRUST_PROXY: 'loopback' } });
const times = (count, make) =>
  Promise.all(Array.from({ length: count }, (_, index) => make(index)));

test('a new email gets an account, and later signs in however it is typed', async (t) => {
  const server = await startTestServer(t);
  const created = await signIn(server, NEW_ACCOUNT);
  const again = await signIn(server, { email: ' Visitor@Example.COM ', password: PASSWORD });

  assert.equal(created.body.user.language, 'de');
  assert.deepEqual(again.body.user, created.body.user);
  assert.notEqual(again.body.token, created.body.token);
  assert.deepEqual(await server.client(again.body.token).call('GET /me'), created.body.user);
});

test('neither the password nor the token is stored', async (t) => {
  const server = await startTestServer(t);
  const { token } = (await signIn(server, NEW_ACCOUNT)).body;
  const stored = JSON.stringify(await dumpDatabase(server.db));

  assert.match(stored, /scrypt\$32768\$8\$3\$/);
  assert.ok(!stored.includes(token) && !stored.includes(PASSWORD));
});

test('a wrong password and an unknown email get the same answer, and neither changes an account', async (t) => {
  const server = await startTestServer(t);
  const { email } = await server.signUp();
  const wrong = await signIn(server, { email, password: 'not the password' });
  const unknown = await signIn(server, { email: 'nobody@example.com', password: PASSWORD });
  const takeover = await signIn(server, {
    ...NEW_ACCOUNT,
    email,
    password: 'another long password',
  });

  assert.equal(outcome(wrong), '401 invalid_credentials');
  assert.deepEqual([unknown.body, takeover.body], [wrong.body, wrong.body]);
});

test('creating an account twice at once makes one', async (t) => {
  const server = await startTestServer(t);
  const [first, second] = await times(2, () => signIn(server, NEW_ACCOUNT));
  assert.deepEqual([first, second].map(outcome), ['200', '200']);
  assert.equal(first.body.user.id, second.body.user.id);
});

test('asking for the other role does not open the account that an email has', async (t) => {
  const server = await startTestServer(t);
  await signIn(server, NEW_ACCOUNT);
  const asDriver = (password) => signIn(server, { ...NEW_ACCOUNT, role: 'driver', password });

  assert.equal(outcome(await asDriver(PASSWORD)), '409 other_role');
  assert.equal(outcome(await asDriver('not the password')), '401 invalid_credentials');
});

test('the app is served while forty sign-ups wait their turn', async (t) => {
  const webDir = createTempDir();
  writeFileSync(path.join(webDir, 'index.html'), '<title>Taxi Request</title>');
  const server = await startTestServer(t, { webDir });
  let answered = 0;
  const signUps = times(40, async (index) => {
    const answer = await signIn(server, { ...NEW_ACCOUNT, email: `${index}@example.com` });
    answered += 1;
    return outcome(answer);
  });
  await eventually(() => answered > 0);

  assert.equal(outcome(await server.client().send('GET /')), '200');

  assert.ok(answered < 30, `The page came after ${answered} sign-ups`);
  assert.deepEqual(await signUps, Array(40).fill('200'));
});

test('short and common passwords are refused', async (t) => {
  const server = await startTestServer(t);
  for (const password of ['x7!kq', 'Password123']) {
    assert.equal(outcome(await signIn(server, { ...NEW_ACCOUNT, password })), '400 weak_password');
  }
});

test('guessing stops after ten tries, even in parallel, while the owner signs in from elsewhere', async (t) => {
  const server = await startBehindProxy(t);
  const { email } = await server.signUp();
  const guess = () => signIn(server, { email, password: 'a wrong guess' }, '198.51.100.7');
  const inParallel = await times(14, guess);
  const inTurn = [];
  while (inTurn.at(-1)?.status !== 429 && inTurn.length < 12) inTurn.push(await guess());

  assert.equal([...inParallel, ...inTurn].filter(({ status }) => status === 401).length, 10);
  assert.equal(
    outcome(await signIn(server, { email, password: PASSWORD }, '198.51.100.7')),
    '429 rate_limited',
  );
  assert.equal(outcome(await signIn(server, { email, password: PASSWORD }, '192.0.2.9')), '200');

  server.clock.advance(15 * MINUTE_MS);
  assert.equal(outcome(await guess()), '401 invalid_credentials');
});

test('someone who is locked out is told for how long', async (t) => {
  const server = await startTestServer(t);
  const person = await server.signUp();
  const { passwordThrottle } = server.app.services;
  for (let minute = 0; minute < 10; minute += 1) {
    await passwordThrottle.attempt({ email: person.email, network: '127.0.0.1' }, () => false);
    server.clock.advance(MINUTE_MS);
  }

  assert.equal((await signIn(server, person)).headers.get('retry-after'), '300');
  server.clock.advance(5 * MINUTE_MS);
  assert.equal(outcome(await signIn(server, person)), '200');
});

test('a guesser on an airport’s Wi-Fi gets fewer tries, and the others on it still sign in', async (t) => {
  const server = await startBehindProxy(t);
  const [target, bystander] = await times(2, () => server.signUp());
  const { passwordThrottle } = server.app.services;
  await times(50, (index) =>
    passwordThrottle.attempt({ email: `${index}@example.com`, network: '192.0.2.1' }, () => false),
  );

  const guesses = [];
  for (let index = 0; index < 3; index += 1)
    guesses.push(await signIn(server, { email: target.email, password: 'a wrong guess' }));
  assert.deepEqual(
    guesses.map(({ status }) => status),
    [401, 401, 429],
  );
  assert.equal(outcome(await signIn(server, bystander)), '200');
});

test('a forwarded address is believed only from a listed proxy, and IPv6 counts by /64', async (t) => {
  const networksSeen = async (server, addresses) => {
    for (const address of addresses)
      await signIn(server, { email: 'nobody@example.com', password: 'x' }, address);
    return (
      await server.db.selectFrom('passwordAttempts').select('networkHash').distinct().execute()
    ).length;
  };
  assert.equal(await networksSeen(await startTestServer(t), ['192.0.2.1', '192.0.2.2']), 1);
  assert.equal(
    await networksSeen(await startBehindProxy(t), [
      '2001:db8::1',
      '2001:db8::2',
      '2001:db8:0:1::1',
    ]),
    2,
  );
});

test('signing out ends that session and its sockets, and no other', async (t) => {
  const server = await startTestServer(t);
  const phone = await server.signUp();
  const tablet = server.client((await signIn(server, phone)).body.token);
  const [phoneSocket, tabletSocket] = [await phone.connect(), await tablet.connect()];

  await phone.call('POST /auth/sign-out');
  await eventually(() => phoneSocket.disconnected);
  assert.equal(outcome(await phone.send('GET /me')), '401 unauthorized');
  await assert.rejects(phone.connect(), { code: 'unauthorized' });
  assert.equal(outcome(await tablet.send('GET /me')), '200');
  assert.ok(tabletSocket.connected);
});

test('signing in again with a token replaces it', async (t) => {
  const server = await startTestServer(t);
  const phone = await server.signUp();
  const renewed = server.client((await phone.call('POST /auth/sign-in', phone)).token);
  assert.deepEqual([await phone.send('GET /me'), await renewed.send('GET /me')].map(outcome), [
    '401 unauthorized',
    '200',
  ]);
});

test('a session lasts while it is used, and ends after 30 days without', async (t) => {
  const server = await startTestServer(t);
  const passenger = await server.signUp();
  for (const days of [29, 29]) {
    server.clock.advance(days * DAY_MS);
    assert.equal(outcome(await passenger.send('GET /me')), '200');
  }
  const socket = await passenger.connect();
  server.clock.advance(30 * DAY_MS);
  assert.equal(outcome(await passenger.send('GET /me')), '401 unauthorized');
  await server.sweep();
  await eventually(() => socket.disconnected);
});

test('changing the password needs the current one, and signs the other devices out', async (t) => {
  const server = await startTestServer(t);
  const phone = await server.signUp();
  const tablet = server.client((await signIn(server, phone)).body.token);
  const newPassword = 'señor of the night bus';

  assert.equal(
    outcome(await phone.send('POST /me/password', { currentPassword: 'wrong', newPassword })),
    '403 wrong_password',
  );
  const change = () => phone.send('POST /me/password', { currentPassword: PASSWORD, newPassword });
  assert.deepEqual([await change(), await change()].map(outcome), ['204', '204']);

  assert.deepEqual([await phone.send('GET /me'), await tablet.send('GET /me')].map(outcome), [
    '200',
    '401 unauthorized',
  ]);
  assert.equal(outcome(await signIn(server, phone)), '401 invalid_credentials');
  assert.equal(
    outcome(await signIn(server, { email: phone.email, password: newPassword.normalize('NFD') })),
    '200',
  );
});

test('the profile changes only in name, phone and language', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const change = (body) => passenger.call('PATCH /me', body);

  const user = await change({
    displayName: ' Visitor ',
    phone: '+49 (0) 30/1234-567',
    language: 'es',
    role: 'driver',
  });
  assert.deepEqual(
    [user.displayName, user.phone, user.language, user.role],
    ['Visitor', '+49 (0) 30/1234-567', 'es', 'passenger'],
  );
  assert.deepEqual(await change({}), user);
  assert.equal((await change({ phone: '' })).phone, null);
  await assert.rejects(change({ phone: 'call me' }), { code: 'invalid_input', message: /^phone:/ });
});

test('a phone number is taken as it is pasted, but only with its country code', async (t) => {
  const passenger = await (await startTestServer(t)).signUp();
  const saved = {
    '\u202a+44\u00a07700\u00a0900123\u202c': '+44 7700 900123',
    '\u200e+49\u202f151\u20112345678 \u200e': '+49 151-2345678',
    '＋３４ ６００ ０００ ０００': '+34 600 000 000',
    '0034 600 000 000': '+34 600 000 000',
    '(+34) 600.000.000': '(+34) 600.000.000',
    '07700 900123': 'invalid_input',
    '600 000 000': 'invalid_input',
    '+0151 2345678': 'invalid_input',
    '+34 600': 'invalid_input',
  };
  for (const [phone, expected] of Object.entries(saved)) {
    const { body } = await passenger.send('PATCH /me', { phone });
    assert.equal(body.phone ?? body.code, expected);
  }
});
