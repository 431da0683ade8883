import { useMutation } from '@tanstack/react-query';
import { nextDriverStep, nextStop, stopOf } from '@taxi-request/common';
import Navigation from 'lucide-react-native/icons/navigation';
import Phone from 'lucide-react-native/icons/phone';
import StickyNote from 'lucide-react-native/icons/sticky-note';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Divider } from 'react-native-paper';
import { useAdvanceRide } from '@/api/rides';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button, IconButton } from '@/components/button';
import { LocationBanner } from '@/components/location-banner';
import { ActionRow } from '@/components/ride/action-row';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { PersonRow } from '@/components/ride/person-row';
import { RideSummary } from '@/components/ride/trip-summary';
import { placeName } from '@/i18n/place-text';
import { CancelButton } from './cancel-button';
import { MessageButton } from './message-button';
import { callUrl, directionsUrl } from './other-apps';
import { RideFrame } from './ride-frame';
import { Timeline } from './timeline';

export function DriverTripScreen({ ride, role }) {
  const { t } = useTranslation();
  const otherApp = useMutation({ mutationFn: (url) => Linking.openURL(url) });
  const advance = useAdvanceRide(ride);
  const step = nextDriverStep(ride.status);
  const stop = ride.status === 'arrived' ? 'destination' : nextStop(ride);
  const phone = ride.passenger?.phone;

  const stepButton = step && (
    <Button
      label={t(`driver.trip.steps.${step}`)}
      disabled={advance.isPending}
      onPress={() => advance.mutate(step)}
    />
  );
  const footer = (
    <>
      {advance.variables === step && (
        <ErrorBanner error={advance.error} onRetry={() => advance.mutate(step)} />
      )}
      {otherApp.isError && <Banner role="alert" text={t('driver.trip.noApp')} />}
      <ActionRow main={stepButton}>
        <IconButton
          tall
          icon={Navigation}
          tone="accent"
          label={t(`driver.trip.navigate.${stop}`)}
          onPress={() => otherApp.mutate(directionsUrl(stopOf(ride.quote, stop)))}
        />
        <MessageButton compact ride={ride} />
      </ActionRow>
    </>
  );
  const callButton = !!phone && (
    <IconButton
      icon={Phone}
      label={t('driver.trip.call')}
      onPress={() => otherApp.mutate(callUrl(phone))}
    />
  );

  return (
    <RideFrame
      ride={ride}
      role={role}
      subtitle={placeName(t, ride.quote[nextStop(ride)])}
      footer={footer}
    >
      {!!ride.note && (
        <Banner
          icon={StickyNote}
          tone="accent"
          text={t('rides.summary.note', { note: ride.note })}
        />
      )}
      {nextStop(ride) === 'pickup' && <MeetingPoint trip={ride.quote} role={role} />}
      <LocationBanner />
      <Timeline ride={ride} />
      <Divider />
      <PersonRow
        person={ride.passenger}
        detail={phone || t('driver.trip.passenger')}
        trailing={callButton}
      />
      <RideSummary ride={ride} withoutNote />
      <CancelButton ride={ride} role={role} variant="danger" label={t('driver.trip.cancel')} />
    </RideFrame>
  );
}
