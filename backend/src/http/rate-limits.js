import { SECOND_MS } from '@taxi-request/common';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import { Refusal } from '../lib/refusal.js';

/** Calls allowed in a minute, in each process. All but sign-ins count by user, since an airport shares one address. */
export const RATES_PER_MINUTE = {
  signIns: 600,
  requests: 600,
  quotes: 120,
  rides: 10,
  socketEvents: 240,
};

/** A `rate_limited` refusal, whose wait also goes out as `Retry-After`. */
export function tooOften(reason, waitMs) {
  const retryAfter = Math.ceil(waitMs / SECOND_MS);
  const message = `${reason} Try again in ${retryAfter} s.`;
  return Object.assign(new Refusal('rate_limited', message), { retryAfter });
}

export function createRateLimits(rates = RATES_PER_MINUTE) {
  const limiters = Object.fromEntries(
    Object.entries(rates).map(([name, points]) => [
      name,
      new RateLimiterMemory({ points, duration: 60 }),
    ]),
  );

  return {
    spend: (name, key) =>
      limiters[name].consume(key).catch(({ msBeforeNext }) => {
        throw tooOften(`More than ${rates[name]} of these in a minute.`, msBeforeNext);
      }),
  };
}
