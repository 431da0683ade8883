import { DURATIONS, MINUTE_MS } from '@taxi-request/common';
import { v7 as newId } from 'uuid';
import { toIso } from '../lib/clock.js';
import { parseInstant, priceTrip, toLocalTime } from '../fares/index.js';
import { Refusal } from '../lib/refusal.js';
import { toKilometres, toMinutes } from '../lib/rounding.js';
import { fareEnd, resolveEnds } from './trip-ends.js';

const MENTIONED_LEG_METRES = 300;

function previewInstant(text, timezone, now) {
  const at = parseInstant(text, timezone);
  const inRange = at >= now - DURATIONS.previewPastMs && at <= now + DURATIONS.previewAheadMs;
  if (!inRange)
    throw new Refusal('invalid_input', 'at: must be between a day ago and a year ahead');
  return at;
}

const routeNotices = (route, map) =>
  [
    route.usesToll ? 'toll_road' : 'tolls_may_apply',
    route.estimatedLegs.some((leg) => leg.metres > MENTIONED_LEG_METRES) && 'estimated_leg',
    map.info.sample && 'sample_map',
  ].filter(Boolean);

/** The price of a trip's places, distance and duration, for a number of passengers at an instant. */
export const priceOf = (
  { pickup, destination, distanceKm, durationMin },
  { passengers, at },
  { map, records },
) =>
  priceTrip(records, {
    pickup: fareEnd(pickup, map),
    destination: fareEnd(destination, map),
    distanceKm,
    durationMin,
    passengers,
    at,
  });

/** A quote (`quoteSchema`) for a request (`quoteRequestSchema`). `context` is `{ map, records, language, now }`. */
export function makeQuote(request, context) {
  const { map, now } = context;
  const { passengers } = request;
  const { pickup, destination, area } = resolveEnds(request, context);
  const at = request.at ? previewInstant(request.at, area.timezone, now) : now;
  const route = map.router.route(pickup, destination);

  // Priced on the rounded figures, so that anyone can recompute the fare from what is shown.
  const trip = {
    pickup,
    destination,
    distanceKm: toKilometres(route.distanceMetres),
    durationMin: toMinutes(route.durationSeconds),
  };
  const price = priceOf(trip, { passengers, at }, context);

  return {
    id: newId(),
    ...trip,
    passengers,
    routePolyline: route.polyline,
    estimatedLegs: route.estimatedLegs,
    via: route.via,
    ...price,
    tariffId: price.tariff.id,
    notices: [...routeNotices(route, map), ...price.notices],
    timezone: area.timezone,
    pickupAtLocal: toLocalTime(at, area.timezone),
    arrivalAtLocal: toLocalTime(at + trip.durationMin * MINUTE_MS, area.timezone),
    preview: Boolean(request.at),
    createdAt: toIso(now),
    expiresAt: toIso(now + DURATIONS.quoteValidMs),
  };
}
