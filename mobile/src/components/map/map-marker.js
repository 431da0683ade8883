import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import { StyleSheet, View } from 'react-native';
import { colours, radius, shadow, size, tint } from '@/design/tokens';
import { Icon } from '../icon';
import { EndMark } from '../trip-ends';

/** Larger than what is drawn, so that a thumb can drag it. */
export const MARKER_SIZE = size.touch;

/** `kind` is pickup, destination, taxi or spot, where the taxi will wait. */
export function MapMarker({ kind }) {
  const isTaxi = kind === 'taxi';
  return (
    <View testID={`marker-${kind}`} style={[styles.target, isTaxi && styles.halo]}>
      {isTaxi ? (
        <View style={styles.taxi} />
      ) : (
        <View style={styles.pin}>
          {kind === 'spot' ? (
            <Icon icon={CarTaxiFront} tone="text" size="sm" />
          ) : (
            <EndMark end={kind} />
          )}
        </View>
      )}
    </View>
  );
}

const disc = (diameter) => ({
  width: diameter,
  height: diameter,
  borderRadius: radius.pill,
  alignItems: 'center',
  justifyContent: 'center',
});

const styles = StyleSheet.create({
  target: disc(MARKER_SIZE),
  pin: { ...disc(30), borderWidth: 2, borderColor: colours.text, backgroundColor: colours.surface },
  halo: { borderWidth: 1, borderColor: tint('accent', 0.4), backgroundColor: tint('accent') },
  taxi: {
    ...disc(16),
    borderWidth: 2,
    borderColor: colours.text,
    backgroundColor: colours.accent,
    boxShadow: shadow.glow,
  },
});
