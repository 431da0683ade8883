import {
  DURATIONS,
  MINUTE_MS,
  RIDE_TRANSITIONS,
  SYSTEM_CANCEL_REASONS,
} from '@taxi-request/common';
import { findActiveRide } from '../db/active-ride.js';
import { leaveNotice } from '../realtime/notices.js';
import { moveRide } from './ride-store.js';

/** How long a ride may stay in each status before it counts as abandoned, from its quoted minutes. */
const PATIENCE_MS = {
  searching: () => DURATIONS.requestOpenMs,
  arriving: () => 60 * MINUTE_MS,
  arrived: () => 60 * MINUTE_MS,
  in_progress: (durationMin) => (2 * durationMin + 90) * MINUTE_MS,
};

/** When a ride that enters `status` now is due to be ended, or null for a final status. */
export const dueAfter = (status, now, durationMin) =>
  status in PATIENCE_MS ? now + PATIENCE_MS[status](durationMin) : null;

/** Ends a ride as the transition table lets the system. Resolves to undefined if somebody moved it first. */
export function endBySystem(trx, ride, { now, reason, early }) {
  const { to } = RIDE_TRANSITIONS.find(
    (move) => move.by === 'system' && move.from.includes(ride.status),
  );
  const cancelReason = to === 'cancelled_driver' ? reason : null;
  return moveRide(trx, {
    id: ride.id,
    to,
    by: 'system',
    now,
    early,
    columns: { dueAt: null, cancelReason },
  });
}

/** Cancels the ride of a driver whose licence is withdrawn, unless the passenger is already in the taxi. */
export async function cancelPickupBy(trx, driver, now) {
  const ride = await findActiveRide(trx, driver);
  if (!ride) return;
  if (ride.status !== 'in_progress')
    await endBySystem(trx, ride, { now, reason: SYSTEM_CANCEL_REASONS.operator, early: true });
  // Either way, the driver's app must forget the passenger.
  await leaveNotice(trx, 'ride_changed', ride.id);
}
