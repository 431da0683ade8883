import { LinearGradient } from 'expo-linear-gradient';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout } from '@/design/layout';
import { colours, radius, shadow, space, tint } from '@/design/tokens';
import { isLargeText } from '@/design/typography';
import { useBottomClearance } from '@/navigation/bottom-clearance';
import { TripMap } from './map/trip-map';

const LARGE_TEXT_MAP_SHARE = 0.35;

// Keeps the status bar and the overlay legible on a busy map.
const TOP_FADE = [tint('page', 0.95), tint('page', 0.7), tint('page', 0)];
// Shows that the panel goes on under its footer.
const BOTTOM_FADE = [tint('surface', 0), colours.surface];

/**
 * A fixed map with a panel under it. `map` holds TripMap's props, `overlay` floats at the map's
 * top, and `footer` is pinned. The map takes what the panel leaves, and at least `mapShare` of the
 * height; a `panelHeight` keeps it still while the panel's content changes.
 */
export function MapScreen({ map, overlay, footer, mapShare = 0.4, panelHeight, children }) {
  const insets = useSafeAreaInsets();
  const clearance = { paddingBottom: useBottomClearance() };
  const [overlayHeight, setOverlayHeight] = useState(0);
  const minHeight = `${100 * (isLargeText ? LARGE_TEXT_MAP_SHARE : mapShare)}%`;
  const height = panelHeight && (isLargeText ? '100%' : panelHeight + insets.bottom);

  return (
    <View style={layout.fill}>
      <View style={[layout.fill, { minHeight }]}>
        <TripMap {...map} covered={{ top: overlayHeight, bottom: radius.lg }} />
        <LinearGradient
          colors={TOP_FADE}
          style={[styles.fade, { height: overlayHeight + space.lg }]}
        />
        <View
          onLayout={(event) => setOverlayHeight(event.nativeEvent.layout.height)}
          style={[styles.overlay, { paddingTop: insets.top + space.sm }]}
        >
          {overlay}
        </View>
      </View>
      <View style={[styles.panel, { height }]}>
        <ScrollView
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.content, !footer && clearance]}
        >
          {children}
        </ScrollView>
        {footer && (
          <View style={[styles.footer, clearance]}>
            <LinearGradient colors={BOTTOM_FADE} style={[styles.fade, styles.footerFade]} />
            {footer}
          </View>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  overlay: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    gap: space.xs,
    paddingHorizontal: space.sm,
    pointerEvents: 'box-none',
  },
  panel: {
    flexShrink: 1,
    marginTop: -radius.lg,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    borderTopWidth: 1,
    borderColor: colours.hairlineBright,
    backgroundColor: colours.surface,
    boxShadow: shadow.sheet,
    overflow: 'hidden',
  },
  content: { gap: space.sm, paddingHorizontal: space.gutter, paddingVertical: space.md },
  footer: {
    gap: space.xs,
    paddingHorizontal: space.gutter,
    paddingTop: space.xs,
  },
  fade: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'none' },
  footerFade: { top: -space.gutter, height: space.gutter },
});
