import { useTranslation } from 'react-i18next';
import { DetailRow } from '@/components/detail-row';
import { MetricRow, MetricTile } from '@/components/metric-tile';
import { Text } from '@/components/text';
import { TripEnds } from '@/components/trip-ends';
import { useFormat } from '@/i18n/format';

/** What was asked for and quoted: `trip` is a quote or an offer. */
export function TripSummary({ trip, passengers }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <>
      <TripEnds trip={trip} detailed />
      <MetricRow>
        <MetricTile
          value={format.distance(trip.distanceKm)}
          caption={t('rides.summary.distance')}
        />
        <MetricTile value={format.duration(trip.durationMin)} caption={t('rides.summary.time')} />
        <MetricTile
          value={passengers}
          caption={t('rides.summary.passengers', { count: passengers })}
        />
      </MetricRow>
    </>
  );
}

export function RideSummary({ ride: { quote, passengers, note }, withoutNote }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <>
      <TripSummary trip={quote} passengers={passengers} />
      {!!note && !withoutNote && <Text tone="soft">{t('rides.summary.note', { note })}</Text>}
      <DetailRow
        label={t('rides.summary.fare')}
        note={t('rides.summary.meter')}
        value={format.fare(quote)}
      />
    </>
  );
}
