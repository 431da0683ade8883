import { CLIENT_EVENTS, chatReadSchema, chatSendSchema, pointSchema } from '@taxi-request/common';
import { describeError } from '../http/describe-error.js';
import { assertAccess } from '../http/access.js';
import { Refusal } from '../lib/refusal.js';

export const MAX_SOCKETS_PER_USER = 10;
const MAX_SOCKETS = 30_000;

/** What a client may send, with who may send it and in what shape. */
export const socketEvents = ({ chat, positions }) => ({
  [CLIENT_EVENTS.chatSend]: { access: 'signed-in', schema: chatSendSchema, handle: chat.send },
  [CLIENT_EVENTS.chatRead]: { access: 'signed-in', schema: chatReadSchema, handle: chat.markRead },
  [CLIENT_EVENTS.driverPosition]: {
    access: 'driver',
    schema: pointSchema,
    handle: positions.report,
  },
});

/** Admits sockets by their token, and answers their events. */
export function acceptSockets(services) {
  const { live, sessions, rateLimits, log } = services;
  const events = new Map(Object.entries(socketEvents(services)));
  const identify = (socket) => sessions.identify(socket.handshake.auth.token);

  async function admit(socket) {
    live.assertLinked();
    if (live.io.sockets.sockets.size >= MAX_SOCKETS)
      throw new Refusal('unavailable', 'This server is full.');
    const caller = await identify(socket);
    await rateLimits.spend('socketEvents', caller.id);
    if (live.localSocketsOf(caller.id) >= MAX_SOCKETS_PER_USER) {
      throw new Refusal(
        'rate_limited',
        `An account may have ${MAX_SOCKETS_PER_USER} connections at once.`,
      );
    }
    socket.data.caller = caller;
  }

  async function answer(caller, name, payload) {
    try {
      await rateLimits.spend('socketEvents', caller.id);
      const event = events.get(name);
      if (!event) throw new Refusal('not_found', 'There is no such event.');
      assertAccess(caller, event.access);
      return { result: (await event.handle(caller, event.schema.parse(payload))) ?? null };
    } catch (error) {
      return { error: describeError(error, log) };
    }
  }

  live.io.use((socket, next) =>
    admit(socket).then(next, (error) => {
      const data = describeError(error, log);
      next(Object.assign(new Error(data.code), { data }));
    }),
  );

  live.io.on('connection', (socket) => {
    const { caller } = socket.data;
    live.join(socket, caller);
    // A sign-out between the handshake and joining would have missed this socket.
    identify(socket).catch(() => socket.conn.close());

    socket.onAny(async (name, ...args) => {
      const acknowledge = typeof args.at(-1) === 'function' ? args.pop() : undefined;
      const outcome = await answer(caller, name, args[0]);
      acknowledge?.(outcome);
    });
  });
}
