import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Languages from 'lucide-react-native/icons/languages';
import MessageSquareCheck from 'lucide-react-native/icons/message-square-check';
import MessageSquareText from 'lucide-react-native/icons/message-square-text';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { layout } from '@/design/layout';
import { space } from '@/design/tokens';

const ICONS = { note: MessageSquareText, otherTime: CalendarClock, driverCard: Languages };

/** A small link to each panel that opens over the screen. The note's is ticked once there is one. */
export function QuoteActions({ note, disabled, onOpen }) {
  const { t } = useTranslation();
  return (
    <View style={styles.actions}>
      {Object.entries(ICONS).map(([panel, icon]) => {
        const title = t(`quote.${panel}.title`);
        const isFilled = panel === 'note' && note !== '';
        const tone = isFilled ? 'success' : 'accent';
        return (
          <Touchable
            key={panel}
            aria-label={isFilled ? `${title}: ${note}` : title}
            disabled={disabled}
            onPress={() => onOpen(panel)}
            style={styles.action}
          >
            <Icon icon={isFilled ? MessageSquareCheck : icon} tone={tone} size="sm" />
            <Text variant="label" tone={isFilled ? tone : 'soft'} style={layout.shrink}>
              {t(`quote.${panel}.link`)}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.xxs,
    marginVertical: -space.sm,
  },
  action: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: space.xxs },
});
