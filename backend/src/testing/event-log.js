import { setTimeout as delay } from 'node:timers/promises';
import { createApiClient } from '../http/api-client.js';

const PATIENCE_MS = 30_000;

/** Resolves to the first truthy result of `check`, which is tried again and again for a while. */
export async function eventually(check, description = String(check)) {
  const deadline = Date.now() + PATIENCE_MS;
  // Ever less often, or a check that calls the API would use up its user's rate limit.
  for (let pauseMs = 5; Date.now() < deadline; pauseMs += 2) {
    const result = await check();
    if (result) return result;
    await delay(pauseMs);
  }
  throw new Error(`It never happened: ${description}`);
}

/** Gives a socket `heard(event)`, all payloads so far, and `hears(event, matches?)`, which waits for one. */
function recordEvents(socket) {
  const log = [];
  socket.onAny((event, payload) => log.push({ event, payload }));
  socket.heard = (event) =>
    log.filter((entry) => entry.event === event).map((entry) => entry.payload);
  socket.hears = (event, matches = () => true) =>
    eventually(() => socket.heard(event).find(matches), `${event} ${matches}`);
  return socket;
}

/** Makes API clients whose sockets record what they hear, and closes all those sockets at the end. */
export function createRecordingClients() {
  const sockets = [];
  return {
    clientOf(url, token) {
      const api = createApiClient(url, token);
      async function connect(options) {
        const socket = recordEvents(await api.connect(options));
        sockets.push(socket);
        return socket;
      }
      return { ...api, connect };
    },
    closeSockets: () => sockets.forEach((socket) => socket.close()),
  };
}
