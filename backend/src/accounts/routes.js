import {
  passwordChangeSchema,
  profileChangeSchema,
  sessionSchema,
  signInSchema,
  signOutQuerySchema,
  supportSchema,
  userSchema,
} from '@taxi-request/common';
import { bearerToken } from '../http/access.js';
import { networkOf } from '../http/network.js';
import { route } from '../http/route.js';
import { deleteAccount } from './delete-account.js';

export function accountRoutes(services) {
  const { settings, accounts, sessions, drivers, rides, rateLimits } = services;
  return [
    route('POST /auth/sign-in', {
      summary: 'Sign in, or create an account',
      access: 'public',
      body: signInSchema,
      returns: sessionSchema,
      async handle(request) {
        const network = networkOf(request.ip);
        await rateLimits.spend('signIns', network);
        const session = await accounts.signIn(request.body, network);
        await sessions.endReplaced(session.user, bearerToken(request));
        return session;
      },
    }),
    route('POST /auth/sign-out', {
      summary: 'End this session and its sockets; a driver goes offline',
      querystring: signOutQuerySchema,
      async handle({ caller, query }) {
        if (caller.role === 'driver') await drivers.signOut(caller, query);
        await sessions.end(caller);
      },
    }),
    route('GET /support', {
      summary: 'Where to write about a forgotten password',
      access: 'public',
      returns: supportSchema,
      handle: () => ({ email: settings.supportEmail ?? null }),
    }),
    route('GET /me', {
      summary: 'The signed-in user',
      returns: userSchema,
      handle: ({ caller }) => accounts.get(caller),
    }),
    route('PATCH /me', {
      summary: 'Change name, phone or language',
      body: profileChangeSchema,
      returns: userSchema,
      handle: ({ caller, body }) => accounts.update(caller, body),
    }),
    route('POST /me/password', {
      summary: 'Change the password and end every other session',
      body: passwordChangeSchema,
      handle: ({ caller, body, ip }) => accounts.changePassword(caller, body, networkOf(ip)),
    }),
    route('DELETE /me', {
      summary: 'Delete the account, unless a ride is active',
      async handle({ caller }) {
        await rides.endOverdueOf(caller);
        await deleteAccount(services, caller);
      },
    }),
  ];
}
