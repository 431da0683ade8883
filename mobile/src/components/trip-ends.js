import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { layout } from '@/design/layout';
import { colours, radius } from '@/design/tokens';
import { placeName, placeWhereabouts } from '@/i18n/place-text';
import { Text } from './text';

export const TRIP_ENDS = ['pickup', 'destination'];

/** A trip's two ends, one above the other. `detailed` adds each address. */
export function TripEnds({ trip, detailed }) {
  const { t } = useTranslation();
  return (
    <View style={layout.tightStack}>
      {TRIP_ENDS.map((end) => {
        const name = placeName(t, trip[end]);
        const whereabouts = placeWhereabouts(trip[end]);
        return (
          <View key={end} accessible style={layout.row}>
            <EndMark end={end} />
            <View style={layout.fill}>
              <Text variant="strong" accessibilityHint={t(`common.ends.${end}`)}>
                {name}
              </Text>
              {detailed && !!whereabouts && (
                <Text variant="caption" tone="muted">
                  {whereabouts}
                </Text>
              )}
            </View>
          </View>
        );
      })}
    </View>
  );
}

/** A ring for the pickup and a square for the destination: told apart without colour too. */
export function EndMark({ end }) {
  return <View style={[styles.mark, styles[end]]} />;
}

const styles = StyleSheet.create({
  mark: { width: 12, height: 12 },
  pickup: { borderRadius: radius.pill, borderWidth: 3, borderColor: colours.accent },
  destination: { borderRadius: 3, backgroundColor: colours.violet },
});
