import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { MetricRow, MetricTile } from '@/components/metric-tile';
import { StatusPill } from '@/components/status-pill';
import { Heading, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { layout } from '@/design/layout';
import { colours, radius, space } from '@/design/tokens';
import { useFormat } from '@/i18n/format';
import { FareHeadline } from './fare-headline';
import { FareRemarks } from './fare-remarks';
import { tariffSummary } from './tariff-text';

/** How much and how long. The fare opens its breakdown. */
export function FareSummary({ quote, isOutdated, onExplain }) {
  const { t } = useTranslation();
  const format = useFormat();
  const isFixed = quote.breakdown.fixedFare !== null;
  const hasArrival = quote.nearby.taxis > 0 && !isOutdated;

  return (
    <>
      <View>
        <View style={[layout.wrap, styles.captionRow]}>
          <Heading level={1} variant="label" tone="muted">
            {isFixed ? t('quote.fixedFare') : t('quote.approximateFare')}
          </Heading>
          {quote.notices.includes('sample_map') && (
            <StatusPill tone="warning" label={t('quote.notices.sample_map')} style={styles.pill} />
          )}
        </View>
        <View style={styles.fare}>
          <Touchable
            aria-label={`${format.fare(quote)}, ${tariffSummary(t, quote)}. ${t('quote.breakdown.title')}`}
            onPress={onExplain}
          >
            <FareHeadline
              quote={quote}
              faded={isOutdated}
              trailing={<Icon icon={ChevronRight} tone="muted" size="sm" />}
              testID="fare"
            />
          </Touchable>
          <FareRemarks quote={quote} />
        </View>
      </View>
      <MetricRow>
        <MetricTile
          testID="duration"
          value={format.duration(quote.durationMin)}
          caption={t('quote.duration')}
        />
        <MetricTile
          testID="distance"
          value={format.distance(quote.distanceKm)}
          caption={t('quote.distance')}
        />
        {hasArrival && (
          <MetricTile
            testID="arrival"
            value={format.localTime(quote.arrivalAtLocal)}
            caption={t('quote.arrival')}
          />
        )}
      </MetricRow>
    </>
  );
}

/** The summary's shape, so that nothing jumps when the quote arrives. */
export function FareSummarySkeleton() {
  const { t } = useTranslation();
  return (
    <View role="status" style={styles.skeleton}>
      <Text variant="label" tone="muted">
        {t('quote.calculating')}
      </Text>
      <View style={[styles.bone, { width: '70%', height: 32 }]} />
      <View style={[styles.bone, { width: '55%', height: 16 }]} />
      <View style={[styles.bone, { width: '75%', height: 16 }]} />
      <View style={[layout.tightRow, styles.tiles]}>
        {['distance', 'duration', 'arrival'].map((tile) => (
          <View key={tile} style={[layout.fill, styles.bone, { height: 58 }]} />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  captionRow: { justifyContent: 'space-between' },
  pill: { paddingVertical: 0, paddingHorizontal: space.xs },
  fare: { gap: 6 },
  skeleton: { gap: 6 },
  tiles: { marginTop: space.xs },
  bone: { borderRadius: radius.sm, backgroundColor: colours.wash },
});
