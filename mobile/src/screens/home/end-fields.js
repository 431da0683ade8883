import Search from 'lucide-react-native/icons/search';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Divider } from 'react-native-paper';
import { useNamedPlace } from '@/api/places';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { EndMark } from '@/components/trip-ends';
import { layout } from '@/design/layout';
import { colours, radius, space } from '@/design/tokens';
import { placeName } from '@/i18n/place-text';
import { searchFor } from '@/navigation/search-for';

export function EndFields({ trip, locating }) {
  const { t } = useTranslation();
  const pickupPrompt = locating ? t('places.locating') : t('places.choose.pickup');
  return (
    <View style={styles.fields}>
      <EndField end="pickup" place={trip.pickup} prompt={pickupPrompt} />
      <Divider style={styles.divider} />
      <EndField
        end="destination"
        place={trip.destination}
        prompt={t('places.choose.destination')}
      />
    </View>
  );
}

function EndField({ end, place, prompt }) {
  const { t } = useTranslation();
  const named = useNamedPlace(place);
  const label = t(`common.ends.${end}`);
  const value = named ? placeName(t, named) : prompt;
  return (
    <Touchable
      aria-label={`${label}: ${value}`}
      onPress={() => searchFor(end)}
      style={[layout.row, styles.field]}
    >
      <EndMark end={end} />
      <View style={layout.fill}>
        <Text variant="caption" tone="muted">
          {label}
        </Text>
        <Text variant={named ? 'strong' : 'body'} tone={named ? 'text' : 'soft'} numberOfLines={2}>
          {value}
        </Text>
      </View>
      {!named && <Icon icon={Search} tone="muted" />}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  fields: {
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colours.hairline,
    backgroundColor: colours.wash,
  },
  field: { paddingHorizontal: space.md, paddingVertical: 10 },
  divider: { marginLeft: 40 },
});
