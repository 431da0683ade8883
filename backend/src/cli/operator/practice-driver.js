import { randomUUID } from 'node:crypto';
import { setTimeout as delay } from 'node:timers/promises';
import polylineCodec from '@googlemaps/polyline-codec';
import { CLIENT_EVENTS, DURATIONS, SERVER_EVENTS, isActive } from '@taxi-request/common';
import { randomPassword } from '../../accounts/passwords.js';
import { createApiClient } from '../../http/api-client.js';
import { Refusal } from '../../lib/refusal.js';
import { printable } from '../../lib/printable.js';
import { changeDriver } from './driver-commands.js';

const NAME = 'Practice driver';
const TAXI = {
  licenceNumber: 'PRACTICE',
  municipality: 'Practice',
  vehiclePlate: '0000 AAA',
  vehicleModel: 'Practice taxi',
  vehicleColour: 'White',
};
const MOVES_PER_LEG = 10;

/** An account made through the API like any other, then approved as the operator would. */
async function enrol(db, url) {
  const account = {
    email: `practice-${randomUUID()}@taxi-request.invalid`,
    password: randomPassword(),
  };
  const { token } = await createApiClient(url)
    .call('POST /auth/sign-in', { ...account, role: 'driver', displayName: NAME, language: 'en' })
    .catch((error) => {
      throw error instanceof Refusal
        ? error
        : new Refusal('unavailable', `Nothing answers at ${url}. Run "npm start" first.`);
    });
  const api = createApiClient(url, token);
  await api.call('PATCH /me/driver', TAXI);
  return {
    api,
    approve: () =>
      changeDriver(db, account.email, () => ({ verification: 'verified', membershipActive: 1 })),
  };
}

const pointsBetween = (from, to) =>
  Array.from({ length: MOVES_PER_LEG + 1 }, (_, step) => ({
    lat: from.lat + ((to.lat - from.lat) * step) / MOVES_PER_LEG,
    lng: from.lng + ((to.lng - from.lng) * step) / MOVES_PER_LEG,
  }));

function pointsAlong(polyline) {
  const line = polylineCodec.decode(polyline).map(([lat, lng]) => ({ lat, lng }));
  return Array.from(
    { length: MOVES_PER_LEG + 1 },
    (_, step) => line[Math.round(((line.length - 1) * step) / MOVES_PER_LEG)],
  );
}

async function driveRide({ api, socket, rank, pause, print }, rideId) {
  const { quote } = await api.call(`POST /rides/${rideId}/accept`);
  print(`Accepted a ride to ${printable(quote.destination.label ?? quote.destination.address)}.`);
  const legs = {
    arrived: pointsBetween(rank, quote.pickup),
    in_progress: pointsBetween(quote.pickup, quote.pickup),
    completed: pointsAlong(quote.routePolyline),
  };
  for (const [status, points] of Object.entries(legs)) {
    for (const point of points) {
      await socket.ask(CLIENT_EVENTS.driverPosition, point);
      await pause();
      const ride = await api.call(`GET /rides/${rideId}`);
      if (!isActive(ride.status)) return print(`The ride is ${ride.status}.`);
    }
    await api.call(`POST /rides/${rideId}/status`, { status });
    print(`The ride is ${status}.`);
  }
}

function answerMessages(socket, ownId) {
  socket.on(SERVER_EVENTS.chatMessage, ({ rideId, senderId }) => {
    if (senderId === ownId) return;
    socket.emit(CLIENT_EVENTS.chatRead, { rideId });
    socket.emit(CLIENT_EVENTS.chatSend, {
      rideId,
      body: 'This is the practice driver: message received.',
    });
  });
}

async function workShift({ api, near, stepMs, signal, print }) {
  const [rank] = await api.call(`GET /places?q=${encodeURIComponent(near)}`);
  if (!rank) throw new Refusal('not_found', `No place matches "${printable(near)}".`);
  const { userId } = await api.call('PATCH /me/driver', { online: true });
  const socket = await api.connect();
  answerMessages(socket, userId);
  const pause = () => delay(Math.min(stepMs, DURATIONS.positionIntervalMs), undefined, { signal });
  print(`${NAME} is waiting at ${printable(rank.label ?? rank.address)}. Stop with Ctrl+C.`);
  try {
    for (;;) {
      await socket.ask(CLIENT_EVENTS.driverPosition, rank);
      await pause();
      const [offer] = await api.call('GET /offers');
      if (!offer) continue;
      await driveRide({ api, socket, rank, pause, print }, offer.rideId).catch((error) => {
        if (!(error instanceof Refusal)) throw error;
        print(error.message);
      });
    }
  } finally {
    socket.close();
  }
}

async function retire(api) {
  const { ride } = await api.call('GET /rides/active');
  if (ride?.status === 'in_progress')
    await api.call(`POST /rides/${ride.id}/status`, { status: 'completed' });
  else if (ride) await api.call(`POST /rides/${ride.id}/cancel`, { reason: `${NAME} stopped` });
  await api.call('DELETE /me');
}

/** Plays a driver through the real API until `signal` aborts, then deletes its account. */
export async function playDriver({ db, url, signal, ...shift }) {
  const { api, approve } = await enrol(db, url);
  try {
    await approve();
    await workShift({ api, signal, ...shift });
  } catch (error) {
    if (!signal.aborted) throw error;
  } finally {
    await retire(api);
  }
}
