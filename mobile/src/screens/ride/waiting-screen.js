import Users from 'lucide-react-native/icons/users';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useCancelRide } from '@/api/rides';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Screen } from '@/components/screen';
import { StatusPill } from '@/components/status-pill';
import { Countdown } from './countdown';
import { Radar } from './radar';
import { statusHeadline } from '@/components/ride/ride-status';
import { RideSummary } from '@/components/ride/trip-summary';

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
        <RideSummary ride={ride} />
      </Card>
    </Screen>
  );
}

const styles = StyleSheet.create({ search: { alignItems: 'center' } });
