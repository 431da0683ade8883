import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/button';
import { Icon } from '@/components/icon';
import { MeetingPoint } from '@/components/ride/meeting-point';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { space } from '@/design/tokens';
import { useFormat } from '@/i18n/format';

/** Whether a taxi is to be had, and where to stand for it. */
export function TaxiOutlook({ query, isExpired, disabled }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { data: quote, isFetching, refetch } = query;
  const { taxis, waitMin } = quote.nearby ?? {};
  const tone = taxis > 0 ? 'success' : 'warning';

  return (
    <>
      {quote.nearby && !isExpired && (
        <View style={layout.row}>
          <Icon icon={CarTaxiFront} tone={tone} />
          <Text variant="strong" tone={tone} testID="nearby" style={layout.fill}>
            {taxis > 0
              ? t('quote.nearby.some', { count: taxis, time: format.duration(waitMin) })
              : t('quote.nearby.none')}
          </Text>
          <IconButton
            plain
            icon={RefreshCw}
            tone="muted"
            label={t('quote.nearby.check')}
            disabled={disabled || isFetching}
            onPress={refetch}
            style={styles.check}
          />
        </View>
      )}
      <MeetingPoint trip={quote} />
    </>
  );
}

// The button keeps its size for the thumb, without making its line any taller.
const styles = StyleSheet.create({ check: { margin: -space.sm } });
