import { Server } from 'socket.io';
import { isPostgresUrl } from '../db/open-database.js';
import { Refusal } from '../lib/refusal.js';

export const MAX_SOCKET_MESSAGE_BYTES = 8 * 1024;

const userRoom = (userId) => `user:${userId}`;
const sessionRoom = (tokenHash) => `session:${tokenHash}`;

/** Socket.IO on the app's server. Events are addressed to users, on whichever process they are connected. */
export async function openLiveChannel(app, { databaseUrl }) {
  const io = new Server(app.server, {
    transports: ['websocket'],
    serveClient: false,
    maxHttpBufferSize: MAX_SOCKET_MESSAGE_BYTES,
    connectTimeout: 10_000,
  });

  // Unlike a disconnect, a closed transport makes a client come back and catch up.
  const dropConnections = () => {
    for (const socket of io.sockets.sockets.values()) socket.conn.close();
  };

  let link;
  if (isPostgresUrl(databaseUrl)) {
    const { linkProcesses } = await import('./process-link.js');
    link = linkProcesses(databaseUrl, { log: app.log, onLost: dropConnections });
    io.adapter(link.adapter);
  }

  app.addHook('preClose', async () => void io.engine.close());
  app.addHook('onClose', async () => {
    await io.sockets.adapter.close();
    await link?.close();
  });

  return {
    io,
    join: (socket, caller) => socket.join([userRoom(caller.id), sessionRoom(caller.tokenHash)]),
    localSocketsOf: (userId) => io.sockets.adapter.rooms.get(userRoom(userId))?.size ?? 0,

    tell(userIds, event, payload) {
      // With no room at all, Socket.IO would tell everybody.
      if (userIds.length > 0) io.to(userIds.map(userRoom)).emit(event, payload);
    },

    endSession: (tokenHash) => io.in(sessionRoom(tokenHash)).disconnectSockets(true),
    endUser: (userId) => io.in(userRoom(userId)).disconnectSockets(true),

    assertLinked() {
      if (link && !link.isListening())
        throw new Refusal('unavailable', 'Live updates are reconnecting.');
    },
  };
}
