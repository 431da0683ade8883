import BadgeCheck from 'lucide-react-native/icons/badge-check';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Moon from 'lucide-react-native/icons/moon';
import Sun from 'lucide-react-native/icons/sun';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { useFormat } from '@/i18n/format';
import { tariffSummary } from './tariff-text';

const TARIFF_ICONS = { day: Sun, night: Moon, weekend_night: Moon, fixed: BadgeCheck };

/** The range, large, over the tariff's name. `faded` while it is not the current price. */
export function FareHeadline({ quote, faded, trailing, testID }) {
  const { t } = useTranslation();
  const format = useFormat();
  const tone = faded ? 'muted' : 'accent';
  return (
    <View aria-live="polite">
      <Text variant="fare" tone={faded ? 'muted' : 'text'} testID={testID}>
        {format.fare(quote)}
      </Text>
      <View style={layout.tightRow}>
        <Icon icon={TARIFF_ICONS[quote.tariff.name] ?? CalendarDays} tone={tone} size="sm" />
        <Text variant="label" tone={tone} style={layout.shrink}>
          {tariffSummary(t, quote)}
        </Text>
        {trailing}
      </View>
    </View>
  );
}
