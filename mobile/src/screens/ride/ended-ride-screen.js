import { router, useIsFocused } from 'expo-router';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Divider } from 'react-native-paper';
import { hasReadableChat } from '@/api/chat';
import { useRepeatRequest } from '@/api/rides';
import { ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { ListRow } from '@/components/list-row';
import { ActionRow } from '@/components/ride/action-row';
import { PersonRow } from '@/components/ride/person-row';
import { cancelReasonText } from '@/components/ride/ride-status';
import { RideSummary } from '@/components/ride/trip-summary';
import { Text } from '@/components/text';
import { useFormat } from '@/i18n/format';
import { goBack } from '@/navigation/go-back';
import { useAppInFront } from '@/state/app-in-front';
import { markEndSeen } from '@/state/rides';
import { draftTrip } from '@/state/trip-draft';
import { openChat } from './message-button';
import { RideFrame } from './ride-frame';
import { TaxiDetails } from './taxi-details';
import { Timeline } from './timeline';

/** How a ride ended and what it was: shown when it ends, and again from History. */
export function EndedRideScreen({ ride, role }) {
  const { t } = useTranslation();
  const format = useFormat();
  const isPassenger = role === 'passenger';
  const isExpired = ride.status === 'expired';
  const explanation = isExpired ? expiryAdvice(t, ride) : cancelReasonText(t, ride);
  const wasLeftWithoutTaxi = isPassenger && (isExpired || ride.status === 'cancelled_driver');

  const isFocused = useIsFocused();
  const isInFront = useAppInFront();
  useEffect(() => {
    if (isFocused && isInFront) markEndSeen(ride.id);
  }, [ride.id, isFocused, isInFront]);

  const footer = wasLeftWithoutTaxi ? (
    <RepeatActions ride={ride} label={isExpired ? t('common.retry') : t('rides.ended.another')} />
  ) : (
    <Button label={t('rides.ended.done')} onPress={goBack} />
  );

  return (
    <RideFrame ride={ride} role={role} subtitle={format.dateTime(ride.createdAt)} footer={footer}>
      {!!explanation && <Text tone="soft">{explanation}</Text>}
      {ride.status === 'completed' && <Timeline ride={ride} />}
      <Divider />
      <RideSummary ride={ride} />
      {isPassenger && !!ride.acceptedAt && (
        <>
          <Divider />
          <TaxiDetails driver={ride.driver} />
        </>
      )}
      {!ride.passenger && <PersonRow person={null} detail={t('driver.trip.passenger')} />}
      {hasReadableChat(ride) && (
        <ListRow
          icon={MessageCircle}
          title={t('rides.ended.chat')}
          subtitle={t('rides.ended.chatHint')}
          onPress={() => openChat(ride)}
        />
      )}
    </RideFrame>
  );
}

const expiryAdvice = (t, { quote }) =>
  quote.pickup.isAirport ? t('rides.ended.expiredAtAirport') : t('rides.ended.expiredInTown');

function RepeatActions({ ride, label }) {
  const { t } = useTranslation();
  const { mutate, isPending, error } = useRepeatRequest(ride, {
    // A new price is shown before anything is sent on it.
    onError({ code }) {
      if (code !== 'quote_expired' && code !== 'quote_outdated') return;
      const { quote, passengers, note } = ride;
      const { pickup, destination } = quote;
      draftTrip({ pickup, destination, passengers, note: note ?? '' });
      router.replace('/quote');
    },
  });
  return (
    <>
      <ErrorBanner error={error} />
      <ActionRow main={<Button label={label} busy={isPending} onPress={mutate} />}>
        <Button variant="secondary" label={t('common.back')} onPress={goBack} />
      </ActionRow>
    </>
  );
}
