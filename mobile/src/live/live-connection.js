import { DURATIONS, SECOND_MS } from '@taxi-request/common';
import { io } from 'socket.io-client';
import { create } from 'zustand';
import { ApiError } from '@/api/client';
import { SERVER_ORIGIN } from '@/api/server-url';
import { setLiveLost } from '@/state/connection';
import { endSession } from '@/state/session';

const ANSWER_TIMEOUT_MS = 10 * SECOND_MS;
const FIRST_RETRY_MS = SECOND_MS;
const LONGEST_RETRY_MS = 20 * SECOND_MS;

/**
 * closed → connecting → live ⇄ lost. While it is `lost` the banner shows, the server is polled,
 * and new sockets are tried at growing intervals.
 */
const useLiveState = create(() => 'closed');

let listener;
let socket;
let failures;
let retryTimer;
let pollTimer;
let catchUpFailed;

const isIn = (state) => useLiveState.getState() === state;

function enter(state) {
  useLiveState.setState(state);
  setLiveLost(state === 'lost');
}

function catchUp() {
  catchUpFailed = false;
  listener.catchUp().catch(() => (catchUpFailed = true));
}

function poll() {
  if (!isIn('live') || catchUpFailed) catchUp();
}

function discardSocket() {
  clearTimeout(retryTimer);
  socket?.off().disconnect();
}

// Socket.IO's own reconnection stops at a refused handshake, and would deliver what the old socket
// had buffered. So each attempt has a new socket.
function connect() {
  discardSocket();
  socket = io(SERVER_ORIGIN, {
    auth: { token: listener.token },
    transports: ['websocket'],
    forceNew: true,
    reconnection: false,
    timeout: ANSWER_TIMEOUT_MS,
    ackTimeout: ANSWER_TIMEOUT_MS,
  });
  for (const [event, handle] of Object.entries(listener.events)) socket.on(event, handle);
  socket.on('connect', goLive);
  socket.on('disconnect', lose);
  socket.on('connect_error', (error) =>
    error.data?.code === 'unauthorized' ? endSession({ expired: true }) : lose(),
  );
}

function goLive() {
  failures = 0;
  enter('live');
  catchUp();
}

function lose() {
  discardSocket();
  enter('lost');
  const longestWait = Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS);
  // At random within its second half, so that phones do not all return to a restarted server at once.
  retryTimer = setTimeout(connect, (longestWait * (1 + Math.random())) / 2);
}

/** The signed-in user's one connection to the server. */
export const live = {
  /** `events` maps the server's events to handlers; `catchUp()` fetches what may have been missed. */
  open({ token, events, catchUp: fetchMissed }) {
    listener = { token, events, catchUp: fetchMissed };
    failures = 0;
    enter('connecting');
    connect();
    catchUp();
    pollTimer = setInterval(poll, DURATIONS.pollMs);
  },

  close() {
    clearInterval(pollTimer);
    discardSocket();
    enter('closed');
  },

  /** For when the app or the network comes back: the socket may have died without a word. */
  renew() {
    if (isIn('closed')) return;
    if (isIn('live')) enter('connecting');
    connect();
  },

  /** For when the app may be behind the server although the socket is up. */
  catchUp,

  isUp: () => isIn('live'),

  /** Sends an event once, now or never. Resolves to the server's result, or rejects with an ApiError. */
  async ask(event, payload) {
    if (!live.isUp()) throw new ApiError('offline');
    const asked = socket;
    const { result, error } = await asked.emitWithAck(event, payload).catch(() => {
      if (asked === socket && live.isUp()) lose();
      return { error: { code: 'offline' } };
    });
    if (error) throw new ApiError(error.code);
    return result;
  },
};

export const useIsLive = () => useLiveState((state) => state === 'live');
