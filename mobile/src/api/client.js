import { ERROR_STATUS, SECOND_MS } from '@taxi-request/common';
import { create, isCancel } from 'axios';
import { endSession, useSession } from '@/state/session';
import { SERVER_ORIGIN } from './server-url';

/** `code` is one of the API's, or `offline` when no answer came. `waitMinutes` is for `rate_limited`. */
export class ApiError extends Error {
  constructor(code, waitMinutes) {
    super(code);
    this.code = code;
    this.waitMinutes = waitMinutes;
  }
}

/** The backend. Calls resolve to the response's body and reject with an ApiError. */
export const api = create({ baseURL: SERVER_ORIGIN, timeout: 15 * SECOND_MS });

api.interceptors.request.use((request) => {
  const { token, language } = useSession.getState();
  if (token && !request.headers.Authorization) {
    request.headers.Authorization = `Bearer ${token}`;
    request.sessionToken = token;
  }
  request.headers['Accept-Language'] ??= language;
  return request;
});

const isOfThisSession = ({ sessionToken }) => sessionToken === useSession.getState().token;

api.interceptors.response.use(
  ({ data, config }) => {
    // A late answer to someone who has signed out must not reach the next user's stores.
    if (config.sessionToken && !isOfThisSession(config)) throw new ApiError('unauthorized');
    return data;
  },
  (error) => {
    if (isCancel(error)) throw error;
    if (!error.response) throw new ApiError('offline');
    const code = error.response.data?.code;
    if (code === 'unauthorized' && isOfThisSession(error.config)) endSession({ expired: true });
    const waitMinutes = Math.ceil(error.response.headers?.['retry-after'] / 60);
    throw new ApiError(code in ERROR_STATUS ? code : 'server_error', waitMinutes);
  },
);
