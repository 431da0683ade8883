import MapPinOff from 'lucide-react-native/icons/map-pin-off';
import RouteOff from 'lucide-react-native/icons/route-off';
import Footprints from 'lucide-react-native/icons/footprints';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useConfig } from '@/api/config';
import { useNamedPlace } from '@/api/places';
import { Button } from '@/components/button';
import { CardHeader } from '@/components/card';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { errorText } from '@/i18n/error-text';
import { searchFor } from '@/navigation/search-for';

/** The trips that the server will not quote, and which ends may be to blame. */
const REFUSALS = {
  outside_service_area: { icon: MapPinOff, ends: ['pickup'] },
  outside_spain: { icon: MapPinOff, ends: ['destination'] },
  too_close: { icon: Footprints, ends: ['destination'] },
  no_route: { icon: RouteOff, ends: ['destination'] },
  no_map_data: { icon: RouteOff, ends: ['pickup', 'destination'] },
};

function explain(t, error, isPickupAdrift) {
  if (error.code === 'outside_spain') return t('quote.adrift.destination');
  return isPickupAdrift ? t('quote.adrift.pickup') : errorText(t, error);
}

export function QuoteProblem({ error, pickup, onRetry }) {
  const { t } = useTranslation();
  const areas = useConfig().data?.areas;
  const refusal = REFUSALS[error.code];
  const isPickupAdrift =
    useNamedPlace(pickup).town === null && error.code === 'outside_service_area';
  const header = refusal
    ? { icon: refusal.icon, tone: 'warning', title: t(`quote.refusals.${error.code}`) }
    : {
        icon: error.code === 'offline' ? WifiOff : CircleAlert,
        tone: 'danger',
        title: t('quote.failed'),
      };

  return (
    <View role="alert" style={layout.stack}>
      <View style={layout.tightStack}>
        <CardHeader {...header} />
        <Text tone="soft">{explain(t, error, isPickupAdrift)}</Text>
      </View>
      <View style={layout.tightStack}>
        {refusal?.ends.map((end) => (
          <Button
            key={end}
            variant="secondary"
            label={t(`quote.change.${end}`)}
            onPress={() => searchFor(end)}
          />
        ))}
        {!refusal && <Button variant="secondary" label={t('common.retry')} onPress={onRetry} />}
      </View>
      {error.code === 'outside_service_area' && areas && (
        <Text variant="caption" tone="muted">
          {t('quote.areas', { areas: areas.map((area) => area.name).join(', ') })}
        </Text>
      )}
    </View>
  );
}
