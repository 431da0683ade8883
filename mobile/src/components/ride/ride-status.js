import { ROLES, SYSTEM_CANCEL_REASONS, cancelledStatusFor } from '@taxi-request/common';
import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleX from 'lucide-react-native/icons/circle-x';
import MapPin from 'lucide-react-native/icons/map-pin';
import Navigation from 'lucide-react-native/icons/navigation';
import Radar from 'lucide-react-native/icons/radar';
import TimerOff from 'lucide-react-native/icons/timer-off';

const ON_THE_WAY = { icon: CarTaxiFront, tone: 'accent' };
const CANCELLED = { icon: CircleX, tone: 'danger' };

export const STATUS_LOOKS = {
  searching: { icon: Radar, tone: 'accent' },
  accepted: ON_THE_WAY,
  arriving: ON_THE_WAY,
  arrived: { icon: MapPin, tone: 'success' },
  in_progress: { icon: Navigation, tone: 'accent' },
  completed: { icon: CircleCheck, tone: 'success' },
  expired: { icon: TimerOff, tone: 'warning' },
  cancelled_passenger: CANCELLED,
  cancelled_driver: CANCELLED,
};

// The server moves on from `accepted` within the same transaction.
const worded = (status) => (status === 'accepted' ? 'arriving' : status);

const systemReasonOf = ({ cancelReason }) =>
  Object.keys(SYSTEM_CANCEL_REASONS).find((name) => SYSTEM_CANCEL_REASONS[name] === cancelReason);

/** `passenger`, `driver`, `operator` or `abandoned`; undefined for a ride that was not cancelled. */
export const cancelledBy = (ride) =>
  systemReasonOf(ride) ?? ROLES.find((role) => ride.status === cancelledStatusFor(role));

/** The status in a few words, for a pill. */
export function statusLabel(t, ride, role) {
  const who = cancelledBy(ride);
  if (who) return t(`rides.status.cancelled_${who === role ? 'you' : who}`);
  return t(`rides.status.${worded(ride.status)}`);
}

/** The status as a heading, from one role's side. */
export function statusHeadline(t, ride, role) {
  if (systemReasonOf(ride)) return t('rides.endedBySystem.title');
  return t(`rides.headline.${role}.${worded(ride.status)}`);
}

/** Why a ride was cancelled, if anyone said. */
export function cancelReasonText(t, ride) {
  const systemReason = systemReasonOf(ride);
  if (systemReason) return t(`rides.endedBySystem.${systemReason}`);
  return ride.cancelReason && t('rides.reasonGiven', { reason: ride.cancelReason });
}

/** The passenger for a driver, and the driver for a passenger. Null if there is none, or no longer. */
export const otherParty = (ride, role) => (role === 'driver' ? ride.passenger : ride.driver);
