import { isActive } from '@taxi-request/common';
import { useTranslation } from 'react-i18next';
import { RideGate } from '@/components/ride/ride-gate';
import { DriverTripScreen } from './driver-trip-screen';
import { EndedRideScreen } from './ended-ride-screen';
import { TripScreen } from './trip-screen';
import { WaitingScreen } from './waiting-screen';

function screenFor({ status }, role) {
  if (!isActive(status)) return EndedRideScreen;
  if (role === 'driver') return DriverTripScreen;
  return status === 'searching' ? WaitingScreen : TripScreen;
}

/** One address for a ride's whole life: the screen follows its status. */
export function RideScreen() {
  const { t } = useTranslation();
  return (
    <RideGate title={t('rides.title')}>
      {({ ride, role }) => {
        const Stage = screenFor(ride, role);
        return <Stage key={ride.id} ride={ride} role={role} />;
      }}
    </RideGate>
  );
}
