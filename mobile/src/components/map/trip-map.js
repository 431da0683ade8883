import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { colours, space } from '@/design/tokens';
import { TRIP_ENDS } from '../trip-ends';
import { MapCanvas } from './map-canvas';
import { CREDITS_HEIGHT, MapCredits } from './map-credits';
import { MARKER_SIZE } from './map-marker';
import { boundsOf, routeLines, spotToWalkTo } from './scene';
import { useFollowed } from './use-followed';
import { useTiles } from './use-tiles';

const NOTHING_COVERED = { top: 0, bottom: 0 };
const MARGIN = MARKER_SIZE / 2 + space.xs;

/**
 * The app's one map. It fills its parent.
 * - `route`: a quote, an offer or a ride. The walk to its `meetingPoint` is drawn too.
 * - `pickup`, `destination`, `taxi`: points to mark.
 * - `focus`: `{ points, radiusMetres? }` to keep in view with the taxi, in place of the route and its ends.
 * - `covered`: how much of the top and bottom lies under other views.
 * - `onMovePin(end, point)` makes the two ends draggable; `onPan(centre)` reports the view's middle.
 */
export function TripMap({
  route,
  pickup,
  destination,
  taxi,
  focus,
  covered = NOTHING_COVERED,
  onMovePin,
  onPan,
}) {
  const { t } = useTranslation();
  const tiles = useTiles();
  const lines = useMemo(() => (route ? routeLines(route) : []), [route]);

  // Lowest first, so that the spot never hides the pin that can be dragged.
  const markers = Object.entries({ spot: route && spotToWalkTo(route), pickup, destination, taxi })
    .filter(([, point]) => point)
    .map(([kind, point]) => ({
      kind,
      point,
      label: kind === 'spot' ? t('places.meetingPoint') : t(`common.ends.${kind}`),
      onMove: onMovePin && TRIP_ENDS.includes(kind) ? (moved) => onMovePin(kind, moved) : undefined,
    }));
  const [followedTaxi, holdTaxi] = useFollowed(taxi);
  const inView = focus
    ? [...focus.points, followedTaxi]
    : [pickup, destination, ...lines.flatMap((line) => line.points)];
  const bounds = boundsOf(inView.filter(Boolean), focus?.radiusMetres);
  const padding = {
    top: covered.top + MARGIN,
    bottom: covered.bottom + MARGIN,
    left: MARGIN + space.sm,
    right: MARGIN + space.sm,
  };

  return (
    <View testID="map" style={[StyleSheet.absoluteFill, styles.map]}>
      <MapCanvas
        label={t('common.map')}
        tiles={tiles}
        lines={lines}
        markers={markers}
        bounds={bounds}
        padding={padding}
        marksAbove={covered.bottom + CREDITS_HEIGHT}
        onPan={onPan}
        onTouch={holdTaxi}
      />
      {tiles && <MapCredits tiles={tiles} bottom={covered.bottom} />}
    </View>
  );
}

const styles = StyleSheet.create({
  map: { backgroundColor: colours.page, overflow: 'hidden' },
});
