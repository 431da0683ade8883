import Footprints from 'lucide-react-native/icons/footprints';
import MapPin from 'lucide-react-native/icons/map-pin';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { useFormat } from '@/i18n/format';
import { useLanguage } from '@/state/session';

function spotName(t, { name, isRank }) {
  if (!isRank) return name || t('rides.meeting.unnamedRoad');
  return name ? t('rides.meeting.rank', { name }) : t('rides.meeting.unnamedRank');
}

/** Where passenger and taxi meet. Renders nothing when that is simply the pickup of `trip`, a quote or an offer. */
export function MeetingPoint({ trip: { meetingPoint }, role = 'passenger' }) {
  const { t } = useTranslation();
  const format = useFormat();
  const language = useLanguage();
  if (!meetingPoint) return null;

  const { walkMin, text } = meetingPoint;
  const passengerAdvice = walkMin > 0 ? 'walk' : 'wait';
  const advice = role === 'driver' ? 'driver' : passengerAdvice;
  return (
    <View accessible testID="meeting-point" style={layout.row}>
      <Icon icon={advice === 'walk' ? Footprints : MapPin} />
      <View style={layout.fill}>
        <Text variant="label">
          {t(`rides.meeting.${advice}`, {
            spot: spotName(t, meetingPoint),
            time: format.duration(walkMin),
          })}
        </Text>
        {!!text?.[language] && (
          <Text variant="caption" tone="soft">
            {text[language]}
          </Text>
        )}
      </View>
    </View>
  );
}
