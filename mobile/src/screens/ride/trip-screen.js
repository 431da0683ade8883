import { nextStop } from '@taxi-request/common';
import { useTranslation } from 'react-i18next';
import { Divider } from 'react-native-paper';
import { Banner } from '@/components/banner';
import { ActionRow } from '@/components/ride/action-row';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { RideSummary } from '@/components/ride/trip-summary';
import { useFormat } from '@/i18n/format';
import { useIsLive } from '@/live/live-connection';
import { CancelButton } from './cancel-button';
import { MessageButton } from './message-button';
import { RideFrame } from './ride-frame';
import { TaxiDetails } from './taxi-details';
import { Timeline } from './timeline';
import { useFreshPosition } from './use-fresh-position';

function progressText(t, format, ride) {
  if (ride.status === 'arrived') return t('rides.trip.checkPlate');
  const etaMin = ride.driverPosition?.etaMin;
  if (etaMin == null) return t('rides.trip.noEta');
  return t(`rides.trip.eta.${nextStop(ride)}`, { time: format.duration(etaMin) });
}

export function TripScreen({ ride: lastKnown, role }) {
  const ride = useFreshPosition(lastKnown);
  const { t } = useTranslation();
  const format = useFormat();
  // With the passenger's own connection down, the silence says nothing about the driver.
  const isLive = useIsLive();
  const isSilent = isLive && ride.status === 'arriving' && ride.driverPosition === null;
  const footer = (
    <ActionRow main={<MessageButton ride={ride} />}>
      <CancelButton ride={ride} role={role} variant="secondary" label={t('rides.trip.cancel')} />
    </ActionRow>
  );
  return (
    <RideFrame
      ride={ride}
      role={role}
      subtitle={!isSilent && progressText(t, format, ride)}
      footer={footer}
    >
      {isSilent && (
        <Banner role="alert" title={t('rides.trip.silent')} text={t('rides.trip.silentHint')} />
      )}
      {nextStop(ride) === 'pickup' && <MeetingPoint trip={ride.quote} />}
      <Timeline ride={ride} />
      <Divider />
      <TaxiDetails driver={ride.driver} />
      <Divider />
      <RideSummary ride={ride} />
    </RideFrame>
  );
}
