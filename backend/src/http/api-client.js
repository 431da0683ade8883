import { io } from 'socket.io-client';
import { Refusal } from '../lib/refusal.js';

const ACK_TIMEOUT_MS = 10_000;

/** A client of a running backend, for the practice driver, the tests and the benchmarks. */
export function createApiClient(baseUrl, token) {
  /** Sends a line such as `GET /me`, and resolves to `{ status, body, headers }` whatever the status. */
  async function send(line, body, headers) {
    const [method, path] = line.split(' ');
    const response = await fetch(baseUrl + path, {
      method,
      headers: {
        'content-type': 'application/json',
        ...(token && { authorization: `Bearer ${token}` }),
        ...headers,
      },
      body: JSON.stringify(body),
    });
    const isJson = response.headers.get('content-type')?.includes('json');
    const answer = isJson ? await response.json() : Buffer.from(await response.arrayBuffer());
    return { status: response.status, body: answer, headers: response.headers };
  }

  return {
    send,

    /** Like `send`, but resolves to the body, and throws the server's refusal. */
    async call(...request) {
      const { status, body } = await send(...request);
      if (status >= 400) throw new Refusal(body.code, body.message);
      return body;
    },

    /** Resolves to a connected socket. Its `ask(event, payload)` resolves to the result, or throws the refusal. */
    connect(options) {
      const socket = io(baseUrl, {
        transports: ['websocket'],
        auth: { token },
        forceNew: true,
        ...options,
      });
      socket.ask = async (event, payload) => {
        const { result, error } = await socket.timeout(ACK_TIMEOUT_MS).emitWithAck(event, payload);
        if (error) throw new Refusal(error.code, error.message);
        return result;
      };
      return new Promise((resolve, reject) => {
        const fail = (error) => {
          socket.close();
          reject(error.data ? new Refusal(error.data.code, error.data.message) : error);
        };
        socket
          .once('connect_error', fail)
          .once('connect', () => resolve(socket.off('connect_error', fail)));
      });
    },
  };
}
