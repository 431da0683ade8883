import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/card';
import { ListRow } from '@/components/list-row';
import { space } from '@/design/tokens';
import { useActiveRide } from '@/state/rides';
import { useUser } from '@/state/session';
import { STATUS_LOOKS, statusHeadline } from './ride-status';

/** The way back to the active ride. Renders nothing when there is none. */
export function ActiveRideBanner() {
  const { t } = useTranslation();
  const ride = useActiveRide();
  const role = useUser()?.role;
  if (!ride) return null;
  return (
    <Card highlighted style={styles.card}>
      <ListRow
        {...STATUS_LOOKS[ride.status]}
        title={statusHeadline(t, ride, role)}
        subtitle={t('rides.backToRide')}
        onPress={() => router.push(`/ride/${ride.id}`)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: space.xxs } });
