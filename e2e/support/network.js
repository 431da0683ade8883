import { openPhone } from './app.js';
import { openAs } from './rides.js';

const isApiCall = (request) => ['xhr', 'fetch'].includes(request.resourceType());

function isCall(request, call) {
  const line = `${request.method()} ${new URL(request.url()).pathname}`;
  return new RegExp(`^${call.replace(':id', '[^/]+')}$`).test(line);
}

/**
 * Puts a page behind a network that fails on demand without the device noticing. The app itself always loads,
 * as it does on a phone. A call is named as `POST /rides/:id/accept`, or as a socket's event.
 */
async function unreliableNetwork(page) {
  const sockets = new Set();
  let isDown = false;
  let trap;
  let heldFrames;

  function goDown() {
    isDown = true;
    for (const socket of sockets) socket.close();
    sockets.clear();
  }

  await page.route('**', async (route) => {
    if (!isApiCall(route.request())) return route.continue();
    if (isDown) return route.abort();
    if (!trap || !isCall(route.request(), trap.call)) return route.continue();
    const { part, outage, status, sprung } = trap;
    trap = undefined;
    if (outage) goDown();
    if (part === 'reply') await route.fetch();
    await (status ? route.fulfill({ status }) : route.abort());
    sprung();
  });

  await page.routeWebSocket(/socket\.io/, (socket) => {
    if (isDown) return socket.close();
    sockets.add(socket);
    const server = socket.connectToServer();
    server.onMessage((frame) => {
      if (heldFrames) heldFrames.push(() => socket.send(frame));
      else if (!trap?.isSent) socket.send(frame);
      else spring();
    });
    socket.onMessage((frame) => {
      if (!trap || !frame.includes(`"${trap.call}"`)) return server.send(frame);
      if (trap.part === 'request') return spring();
      trap.isSent = true;
      server.send(frame);
    });
  });

  // A socket loses nothing unless it breaks.
  function spring() {
    goDown();
    trap.sprung();
    trap = undefined;
  }

  return {
    goDown,
    comeBack: () => void (isDown = false),

    /**
     * Loses the `request` or the `reply` of the next such call, and resolves once it has. With `outage`, all else
     * is lost too until `comeBack()`. With `status`, a proxy answers with that.
     */
    lose: (call, part, circumstances) =>
      new Promise((sprung) => (trap = { call, part, sprung, ...circumstances })),

    /** Delays what the server sends on the socket until the returned function is called. */
    slowDown() {
      heldFrames = [];
      return () => {
        for (const deliver of heldFrames) deliver();
        heldFrames = undefined;
      };
    },
  };
}

/** Opens the app for a person, or for nobody, behind an unreliable network: `{ page, network }`. */
export async function openUnreliably(t, server, person, { at = '/', ...options } = {}) {
  const beforeTheApp = { ...options, at: '/health' };
  const page = await (person
    ? openAs(t, server, person, beforeTheApp)
    : openPhone(t, server, beforeTheApp));
  const network = await unreliableNetwork(page);
  await page.goto(at);
  return { page, network };
}
