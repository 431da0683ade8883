const ACTIVE_STATUSES = ['searching', 'accepted', 'arriving', 'arrived', 'in_progress'];
const FINAL_STATUSES = ['completed', 'expired', 'cancelled_passenger', 'cancelled_driver'];
export const RIDE_STATUSES = [...ACTIVE_STATUSES, ...FINAL_STATUSES];

/** Every legal status move. `system` is the server's clock or the operator, ending what nobody else will. */
export const RIDE_TRANSITIONS = [
  { by: 'driver', from: ['searching'], to: 'accepted' },
  { by: 'driver', from: ['accepted'], to: 'arriving' },
  { by: 'driver', from: ['arriving'], to: 'arrived' },
  { by: 'driver', from: ['arrived'], to: 'in_progress' },
  { by: 'driver', from: ['in_progress'], to: 'completed' },
  { by: 'driver', from: ['accepted', 'arriving', 'arrived'], to: 'cancelled_driver' },
  { by: 'passenger', from: ['searching', 'accepted', 'arriving'], to: 'cancelled_passenger' },
  { by: 'system', from: ['searching'], to: 'expired' },
  { by: 'system', from: ['accepted', 'arriving', 'arrived'], to: 'cancelled_driver' },
  { by: 'system', from: ['in_progress'], to: 'completed' },
];

/** The statuses that a driver sets with `POST /rides/:id/status`, in trip order. */
export const DRIVER_STEPS = ['arrived', 'in_progress', 'completed'];

/** The `cancelReason` of a ride that the system ended. The app translates these; others are a driver's words. */
export const SYSTEM_CANCEL_REASONS = { abandoned: 'system:abandoned', operator: 'system:operator' };

/** The statuses from which `by` may move a ride to `to`. */
export const statusesBefore = (to, by) =>
  RIDE_TRANSITIONS.find((move) => move.to === to && move.by === by)?.from ?? [];

export const canMove = (from, to, by) => statusesBefore(to, by).includes(from);

export const isActive = (status) => ACTIVE_STATUSES.includes(status);

export const cancelledStatusFor = (role) => `cancelled_${role}`;

export const canCancel = (status, role) => canMove(status, cancelledStatusFor(role), role);

/** The driver's next step from a status, or undefined when there is none. */
export const nextDriverStep = (status) => DRIVER_STEPS.find((to) => canMove(status, to, 'driver'));

/** Where a ride's taxi is heading: `pickup` or `destination`. */
export const nextStop = ({ status }) => (status === 'in_progress' ? 'destination' : 'pickup');

/** The point to drive to for one end of a trip: the pickup is wherever the passenger was told to stand. */
export const stopOf = (trip, end) => (end === 'pickup' && trip.meetingPoint) || trip[end];
