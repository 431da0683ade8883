import Footprints from 'lucide-react-native/icons/footprints';
import { StyleSheet, View } from 'react-native';
import { colours, radius, shadow, size, tint } from '@/design/tokens';
import { Icon } from '../icon';
import { EndMark, TRIP_ENDS } from '../trip-ends';

/** Larger than what is drawn, so that a thumb can drag it. */
export const MARKER_SIZE = size.touch;

/** `kind` is pickup, destination, taxi or spot, where the taxi will wait. */
export function MapMarker({ kind }) {
  return (
    <View testID={`marker-${kind}`} style={[styles.target, kind === 'taxi' && styles.halo]}>
      <View style={styles[kind] ?? styles.pin}>
        {kind === 'spot' && <Icon icon={Footprints} tone="page" size="sm" />}
        {TRIP_ENDS.includes(kind) && <EndMark end={kind} />}
      </View>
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
  // Smaller than a pin, which then hides it on a map of the whole trip.
  spot: { ...disc(22), backgroundColor: colours.text },
  halo: { borderWidth: 1, borderColor: tint('accent', 0.4), backgroundColor: tint('accent') },
  taxi: {
    ...disc(16),
    borderWidth: 2,
    borderColor: colours.text,
    backgroundColor: colours.accent,
    boxShadow: shadow.glow,
  },
});
