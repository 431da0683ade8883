import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useNamedPlace } from '@/api/places';
import { BackButton } from '@/components/back-button';
import { IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { EndMark } from '@/components/trip-ends';
import { layout } from '@/design/layout';
import { colours, radius } from '@/design/tokens';
import { placeName } from '@/i18n/place-text';
import { swapEnds } from '@/state/trip-draft';
import { searchFor } from '@/navigation/search-for';

/** The trip's two ends, over the map. Tapping one changes it. */
export function EndsBar({ ends, disabled }) {
  const { t } = useTranslation();
  return (
    <Card floating style={styles.bar}>
      <BackButton plain />
      <View style={layout.fill}>
        <End end="pickup" place={ends.pickup} disabled={disabled} />
        <View style={styles.rule} />
        <End end="destination" place={ends.destination} disabled={disabled} />
      </View>
      <IconButton
        plain
        icon={ArrowUpDown}
        tone="soft"
        label={t('quote.swap')}
        disabled={disabled}
        onPress={swapEnds}
      />
    </Card>
  );
}

function End({ end, place, disabled }) {
  const { t } = useTranslation();
  const name = placeName(t, useNamedPlace(place));
  return (
    <Touchable
      aria-label={`${t(`common.ends.${end}`)}: ${name}`}
      disabled={disabled}
      onPress={() => searchFor(end)}
      style={layout.tightRow}
    >
      <EndMark end={end} />
      <Text variant="compact" numberOfLines={2} style={layout.fill}>
        {name}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  bar: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 0,
    padding: 0,
    borderRadius: radius.md,
  },
  rule: { height: 1, backgroundColor: colours.hairline },
});
