import { canCancel, nextStop } from '@taxi-request/common';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Divider } from 'react-native-paper';
import { useCancelRide } from '@/api/rides';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ConfirmDialog } from '@/components/confirm-dialog';
import { useFormat } from '@/i18n/format';
import { useIsLive } from '@/live/live-connection';
import { ActionRow } from '@/components/ride/action-row';
import { MessageButton } from './message-button';
import { RideFrame } from './ride-frame';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { TaxiDetails } from './taxi-details';
import { Timeline } from './timeline';
import { RideSummary } from '@/components/ride/trip-summary';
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
      {canCancel(ride.status, role) && <CancelButton ride={ride} />}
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

function CancelButton({ ride }) {
  const { t } = useTranslation();
  const [asking, setAsking] = useState(false);
  return (
    <>
      <Button variant="secondary" label={t('rides.trip.cancel')} onPress={() => setAsking(true)} />
      {asking && <CancelDialog ride={ride} onClose={() => setAsking(false)} />}
    </>
  );
}

function CancelDialog({ ride, onClose }) {
  const { t } = useTranslation();
  const { mutate, isPending, error } = useCancelRide(ride);
  return (
    <ConfirmDialog
      destructive
      title={t('rides.cancel.title')}
      text={t('rides.cancel.text')}
      confirmLabel={error ? t('common.retry') : t('rides.cancel.confirm')}
      cancelLabel={t('rides.cancel.keep')}
      busy={isPending}
      error={error}
      onConfirm={() => mutate()}
      onCancel={onClose}
    />
  );
}
