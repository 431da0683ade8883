import { Refusal } from '../lib/refusal.js';

export function assertAccess(caller, access) {
  if (access !== 'signed-in' && access !== caller.role) {
    throw new Refusal('forbidden', `Only a ${access} may do this.`);
  }
}

export const bearerToken = (request) =>
  request.headers.authorization?.match(/^Bearer (\S+)$/i)?.[1];

/** The hook that sets `request.caller`. It runs before a body is read, and only a public route skips it. */
export const checkAccess =
  ({ sessions, rateLimits }) =>
  async (request) => {
    const { access } = request.routeOptions.config;
    if (access === 'public') return;
    request.caller = await sessions.identify(bearerToken(request));
    await rateLimits.spend('requests', request.caller.id);
    assertAccess(request.caller, access);
  };
