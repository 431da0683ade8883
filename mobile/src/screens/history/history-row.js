import { isActive } from '@taxi-request/common';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/card';
import { STATUS_LOOKS, statusLabel } from '@/components/ride/ride-status';
import { StatusPill } from '@/components/status-pill';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { TripEnds } from '@/components/trip-ends';
import { layout } from '@/design/layout';
import { radius, space } from '@/design/tokens';
import { useFormat } from '@/i18n/format';
import { storeRide } from '@/state/rides';

function openRide(ride) {
  // An ended ride changes no more, so its details open at once, and without a connection too.
  if (!isActive(ride.status)) storeRide(ride);
  router.push(`/ride/${ride.id}`);
}

export function HistoryRow({ ride, role }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <Touchable testID="past-ride" style={styles.row} onPress={() => openRide(ride)}>
      <Card style={styles.card}>
        <View style={[layout.wrap, styles.apart]}>
          <Text variant="caption" tone="muted" figures>
            {format.dateTime(ride.createdAt)}
          </Text>
          <StatusPill {...STATUS_LOOKS[ride.status]} label={statusLabel(t, ride, role)} />
        </View>
        <TripEnds trip={ride.quote} />
        <Text variant="caption" tone="soft" figures>
          {t('rides.approximately', { fare: format.fare(ride.quote) })}
        </Text>
      </Card>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { marginBottom: space.sm },
  card: { gap: space.xs, paddingVertical: space.sm, borderRadius: radius.md, boxShadow: 'none' },
  apart: { justifyContent: 'space-between' },
});
