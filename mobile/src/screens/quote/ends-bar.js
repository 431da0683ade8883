import ArrowRightLeft from 'lucide-react-native/icons/arrow-right-left';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useNamedPlace } from '@/api/places';
import { IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { EndMark } from '@/components/trip-ends';
import { layout } from '@/design/layout';
import { radius, size, space } from '@/design/tokens';
import { placeName } from '@/i18n/place-text';
import { swapEnds } from '@/state/trip-draft';
import { searchFor } from '@/navigation/search-for';

/** The trip's two ends, over the map. Tapping one changes it. */
export function EndsBar({ ends, disabled }) {
  const { t } = useTranslation();
  return (
    <Card floating style={styles.bar}>
      <End end="pickup" place={ends.pickup} disabled={disabled} />
      <IconButton
        plain
        icon={ArrowRightLeft}
        tone="soft"
        label={t('quote.swap')}
        disabled={disabled}
        onPress={swapEnds}
      />
      <End end="destination" place={ends.destination} disabled={disabled} />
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
      style={[layout.fill, layout.tightRow]}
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
    minHeight: size.button,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 0,
    paddingVertical: 0,
    paddingLeft: space.sm,
    paddingRight: space.xs,
    borderRadius: radius.md,
  },
});
