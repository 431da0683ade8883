import { metresBetween } from '@taxi-request/common';
import X from 'lucide-react-native/icons/x';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useAcceptOffer, useDismissOffer } from '@/api/driver';
import { ErrorBanner } from '@/components/banner';
import { Button, IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { ActionRow } from '@/components/ride/action-row';
import { TripSummary } from '@/components/ride/trip-summary';
import { useTimeLeft } from '@/components/ride/use-time-left';
import { holdTaps } from '@/components/tap-guard';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { radius, size, tint } from '@/design/tokens';
import { useFormat } from '@/i18n/format';

/** One request. Once closed it keeps its size, and says why in place of its buttons. */
export function OfferCard({ offer, position, closedBecause, leading }) {
  const { t } = useTranslation();
  const format = useFormat();
  // The next card takes its place.
  useEffect(() => holdTaps, []);
  const awayKm = position ? metresBetween(position, offer.pickup) / 1000 : offer.pickupDistanceKm;
  const away = t('driver.offers.away', { distance: format.distance(awayKm) });
  return (
    <Card testID="offer" highlighted={leading}>
      <View accessible>
        <Text variant="title" figures>
          {t('rides.approximately', { fare: format.fare(offer) })}
        </Text>
        <View style={[layout.wrap, styles.apart]}>
          <Text variant="label" tone="accent" style={layout.shrink}>
            {[away, offer.pickupMunicipality].filter(Boolean).join(' · ')}
          </Text>
          <TimeLeft offer={offer} hidden={Boolean(closedBecause)} />
        </View>
      </View>
      <TripSummary trip={offer} passengers={offer.passengers} />
      {closedBecause ? (
        <View role="alert" style={styles.closed}>
          <Text variant="strong" tone="warning">
            {t(`driver.offers.closed.${closedBecause}`)}
          </Text>
        </View>
      ) : (
        <OfferActions offer={offer} leading={leading} />
      )}
    </Card>
  );
}

function TimeLeft({ offer, hidden }) {
  const { t } = useTranslation();
  return (
    <Text
      role="timer"
      aria-hidden={hidden}
      variant="label"
      tone="soft"
      figures
      style={hidden && styles.hidden}
    >
      {t('driver.offers.timeLeft', { time: useTimeLeft(offer) })}
    </Text>
  );
}

function OfferActions({ offer, leading }) {
  const { t } = useTranslation();
  const acceptance = useAcceptOffer(offer);
  const dismissal = useDismissOffer(offer);
  const latest = acceptance.submittedAt > dismissal.submittedAt ? acceptance : dismissal;
  const acceptButton = (
    <Button
      variant={leading ? 'primary' : 'secondary'}
      label={t('driver.offers.accept')}
      busy={acceptance.isPending}
      onPress={acceptance.mutate}
    />
  );
  return (
    <>
      <ErrorBanner error={latest.error} onRetry={latest.mutate} />
      <ActionRow main={acceptButton}>
        <IconButton
          tall
          icon={X}
          label={t('driver.offers.dismiss')}
          disabled={latest.isPending}
          onPress={dismissal.mutate}
        />
      </ActionRow>
    </>
  );
}

const styles = StyleSheet.create({
  apart: { justifyContent: 'space-between', rowGap: 0 },
  hidden: { opacity: 0 },
  closed: {
    minHeight: size.button,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    backgroundColor: tint('warning', 0.1),
  },
});
