import { SECOND_MS } from '@taxi-request/common';

const PAUSE_MS = 5 * SECOND_MS;

/** Options for a query that has no Retry button of its own: after a failure, it asks until answered. */
export const keepTrying = { refetchInterval: ({ state }) => state.status === 'error' && PAUSE_MS };
