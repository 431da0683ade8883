import { CLIENT_EVENTS, SERVER_EVENTS } from '@taxi-request/common';
import { MALAGA_CENTRE, northOf } from '../../backend/src/testing/trips.js';
import { openPhone } from './app.js';

const NEAR_PICKUP = northOf(MALAGA_CENTRE, 500);

export const onlineSwitch = (page) => page.getByRole('switch', { name: 'Online' });

/** Opens the app for one of the test server's people. Options are openPhone's. */
export async function openAs(t, server, person, options) {
  const session = { token: person.token, user: await person.call('GET /me') };
  return openPhone(t, server, { session, ...options });
}

/** A driver's phone, with location allowed near the test trips' pickup. */
export const openAsDriver = (t, server, driver, options) =>
  openAs(t, server, driver, { position: NEAR_PICKUP, ...options });

/** Waits until a step of the trip's timeline is in a state, as in `Arrived: now`. */
export const seeStep = (page, name) => page.getByRole('listitem', { name }).waitFor();

/** Has the other side write "Hello" to an open chat, and resolves to their socket. The read mark needs the page's. */
export async function waitUntilChatIsLive(otherSide, ride) {
  const socket = await otherSide.connect();
  await socket.ask(CLIENT_EVENTS.chatSend, { rideId: ride.id, body: 'Hello' });
  await socket.hears(SERVER_EVENTS.chatRead);
  return socket;
}
