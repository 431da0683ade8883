import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Divider } from 'react-native-paper';
import { DetailRow } from '@/components/detail-row';
import { colours, radius, space } from '@/design/tokens';
import { useFormat } from '@/i18n/format';

const RANGE_STEP = 0.5;

/** The formula's terms, as the lines of a bill. */
export function FareReceipt({ quote }) {
  const { breakdown, tariff, distanceKm } = quote;
  const { t } = useTranslation();
  const { money, rate, decimal } = useFormat();
  const slowNote =
    breakdown.slowMinutes > 0
      ? t('quote.breakdown.slowSum', {
          minutes: decimal(breakdown.slowMinutes),
          rate: rate(tariff.perWaitMinute),
        })
      : t('quote.breakdown.noSlowTraffic');

  return (
    <View testID="receipt" style={styles.receipt}>
      <DetailRow label={t('quote.breakdown.flagFall')} value={money(breakdown.flagFall)} />
      <DetailRow
        label={t('quote.distance')}
        note={t('quote.breakdown.distanceSum', {
          km: decimal(distanceKm),
          rate: rate(tariff.perKm),
        })}
        value={money(breakdown.distance)}
      />
      <DetailRow
        label={t('quote.breakdown.slowTraffic')}
        note={slowNote}
        value={money(breakdown.slowTraffic)}
      />
      {breakdown.supplements.map(({ code, amount }) => (
        <DetailRow
          key={code}
          label={t(`quote.supplements.${code}`)}
          note={code === 'radio_call' && t('quote.breakdown.callNote')}
          value={money(amount)}
        />
      ))}
      <Divider />
      <DetailRow emphasised label={t('quote.breakdown.base')} value={money(breakdown.base)} />
      <RangeEnds quote={quote} />
    </View>
  );
}

/** How the total becomes what the screen shows. */
function RangeEnds({ quote: { breakdown, tariff, fareLow, fareHigh } }) {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { minimumApplied } = breakdown;
  const minimum = { amount: money(tariff.minimumFare) };
  const lowSum = minimumApplied
    ? t(`quote.breakdown.minimums.${minimumApplied}`, minimum)
    : t('quote.breakdown.lowSum');
  const lowNote =
    minimumApplied && fareLow === tariff.minimumFare
      ? lowSum
      : t('quote.breakdown.rounded', { sum: lowSum });
  if (fareLow === fareHigh) {
    return <DetailRow label={t('quote.approximateFare')} note={lowNote} value={money(fareLow)} />;
  }

  const isHighLifted = fareHigh - tariff.minimumFare < RANGE_STEP;
  const highNote = isHighLifted
    ? t('quote.breakdown.minimumRoundedUp')
    : t('quote.breakdown.rounded', { sum: t('quote.breakdown.highSum') });
  return (
    <>
      <DetailRow label={t('quote.breakdown.low')} note={lowNote} value={money(fareLow)} />
      <DetailRow label={t('quote.breakdown.high')} note={highNote} value={money(fareHigh)} />
    </>
  );
}

const styles = StyleSheet.create({
  receipt: {
    gap: 10,
    padding: space.md,
    borderRadius: radius.md,
    backgroundColor: colours.surface,
  },
});
