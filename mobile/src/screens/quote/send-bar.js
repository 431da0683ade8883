import { LIMITS, ORDINARY_TAXI_SEATS } from '@taxi-request/common';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import User from 'lucide-react-native/icons/user';
import Users from 'lucide-react-native/icons/users';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Banner, ErrorBanner } from '@/components/banner';
import { Button, IconButton } from '@/components/button';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { colours, radius, size, space } from '@/design/tokens';
import { isLargeText } from '@/design/typography';
import { placeName } from '@/i18n/place-text';
import { draftTrip } from '@/state/trip-draft';
import { OutdatedBanner } from './outdated-banner';
import { Remark } from './remark';
import { openRide } from './use-send-request';

export function SendBar({ passengers, query, isExpired, sending }) {
  const { t } = useTranslation();
  return (
    <>
      <Hindrance query={query} isExpired={isExpired} sending={sending} />
      {passengers > ORDINARY_TAXI_SEATS && (
        <Remark icon={Users} tone="warning" text={t('quote.largeGroup')} />
      )}
      <View style={styles.bar}>
        <PassengerStepper count={passengers} disabled={sending.isSending} />
        <Button
          label={t('quote.send')}
          disabled={!query.data}
          busy={sending.isSending}
          onPress={sending.send}
          style={!isLargeText && styles.send}
        />
      </View>
    </>
  );
}

/** One thing at a time, so that no error shows twice. With no quote, the panel says why. */
function Hindrance({ query, isExpired, sending }) {
  if (sending.otherRide) return <OtherRide ride={sending.otherRide} />;
  if (!query.data) return null;
  if (sending.error) return <ErrorBanner error={sending.error} onRetry={sending.send} />;
  if (isExpired) return <OutdatedBanner query={query} />;
  return <ErrorBanner error={query.error} onRetry={query.refetch} />;
}

function OtherRide({ ride }) {
  const { t } = useTranslation();
  const { pickup, destination } = ride.quote;
  const text =
    ride.status === 'searching'
      ? t('quote.stillOpen', { from: placeName(t, pickup), to: placeName(t, destination) })
      : t('errors.active_ride');
  const action = { label: t('quote.showRide'), onPress: () => openRide(ride) };
  return <Banner role="alert" text={text} action={action} />;
}

function PassengerStepper({ count, disabled }) {
  const { t } = useTranslation();
  return (
    <View style={styles.stepper}>
      <IconButton
        plain
        icon={Minus}
        label={t('quote.fewerPassengers')}
        disabled={disabled || count <= LIMITS.minPassengers}
        onPress={() => draftTrip({ passengers: count - 1 })}
      />
      <View
        accessible
        role="status"
        aria-live="polite"
        aria-label={t('quote.passengers', { count })}
        style={styles.count}
      >
        <Icon icon={User} tone="soft" size="sm" />
        <Text variant="strong" figures>
          {count}
        </Text>
      </View>
      <IconButton
        plain
        icon={Plus}
        label={t('quote.morePassengers')}
        disabled={disabled || count >= LIMITS.maxPassengers}
        onPress={() => draftTrip({ passengers: count + 1 })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: isLargeText ? 'column' : 'row', gap: space.xs },
  send: { flex: 1 },
  stepper: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colours.hairline,
    backgroundColor: colours.wash,
  },
  count: { flexDirection: 'row', alignItems: 'center', gap: space.xxs },
});
