import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { useFormat } from '@/i18n/format';

export function TaxisNearby({ nearby: { taxis, waitMin } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const tone = taxis > 0 ? 'success' : 'warning';
  return (
    <View style={layout.row}>
      <Icon icon={CarTaxiFront} tone={tone} />
      <Text variant="strong" tone={tone} testID="nearby" style={layout.fill}>
        {taxis > 0
          ? t('quote.nearby.some', { count: taxis, time: format.duration(waitMin) })
          : t('quote.nearby.none')}
      </Text>
    </View>
  );
}
