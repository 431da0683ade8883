import { DURATIONS } from '@taxi-request/common';

/** `none` before a driver accepts, `open` during the ride, `read_only` for a day after it, then `closed`. */
export function chatState({ acceptedAt, endedAt }, now) {
  if (acceptedAt === null) return 'none';
  if (endedAt === null) return 'open';
  return now < endedAt + DURATIONS.chatReadOnlyMs ? 'read_only' : 'closed';
}
