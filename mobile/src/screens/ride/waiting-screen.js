import Users from 'lucide-react-native/icons/users';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useCancelRide } from '@/api/rides';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { statusHeadline } from '@/components/ride/ride-status';
import { RideSummary } from '@/components/ride/trip-summary';
import { useTimeLeft } from '@/components/ride/use-time-left';
import { Screen } from '@/components/screen';
import { StatusPill } from '@/components/status-pill';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { Radar } from './radar';

export function WaitingScreen({ ride, role }) {
  const { t } = useTranslation();
  const cancellation = useCancelRide(ride);
  const cancel = () => cancellation.mutate();
  const reachedNobody = ride.driverCount === 0;

  const footer = (
    <>
      <ErrorBanner error={cancellation.error} onRetry={cancel} />
      <Button
        variant="secondary"
        label={t('rides.waiting.cancel')}
        busy={cancellation.isPending}
        onPress={cancel}
      />
    </>
  );

  return (
    <Screen back title={statusHeadline(t, ride, role)} footer={footer}>
      {reachedNobody && (
        <Banner
          role="alert"
          title={t('rides.waiting.nobody')}
          text={
            ride.quote.pickup.isAirport
              ? t('rides.waiting.nobodyAtAirport')
              : t('rides.waiting.nobodyInTown')
          }
        />
      )}
      <Card highlighted style={styles.search}>
        <Radar />
        {!reachedNobody && (
          <StatusPill icon={Users} label={t('rides.waiting.sentTo', { count: ride.driverCount })} />
        )}
        <Countdown ride={ride} />
      </Card>
      <Card>
        <MeetingPoint trip={ride.quote} />
        <RideSummary ride={ride} />
      </Card>
    </Screen>
  );
}

function Countdown({ ride }) {
  const { t } = useTranslation();
  return (
    <View accessible role="timer">
      <Text variant="poster" figures style={layout.centredText}>
        {useTimeLeft(ride)}
      </Text>
      <Text variant="caption" tone="muted" style={layout.centredText}>
        {t('rides.waiting.timeLeft')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ search: { alignItems: 'center' } });
