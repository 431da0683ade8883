import { SECOND_MS } from '@taxi-request/common';
import { LRUCache } from 'lru-cache';

/**
 * Gives `tripContext()`, which resolves to `{ map, records, now }` for naming places and timing taxis. Unlike a
 * price, those can do with records that are a second old, which saves hundreds of queries in that second.
 */
export function createTripContext({ map, clock, reference }) {
  const recent = new LRUCache({ max: 1, ttl: SECOND_MS, fetchMethod: () => reference.current() });
  return async () => ({ map, records: await recent.fetch('records'), now: clock.now() });
}
