import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useNamedPlace } from '@/api/places';
import { Button } from '@/components/button';
import { FullScreenModal } from '@/components/full-screen-modal';
import { MapMarker } from '@/components/map/map-marker';
import { TripMap } from '@/components/map/trip-map';
import { Screen } from '@/components/screen';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { radius } from '@/design/tokens';
import { placeInFull } from '@/i18n/place-text';
import { useOpeningFocus } from '@/location/use-opening-focus';

/** The map moves under a fixed pin. */
export function MapPicker({ marker = 'destination', start, onPick, onClose }) {
  const { t } = useTranslation();
  const focus = useOpeningFocus(start);
  const [centre, setCentre] = useState(null);
  const place = useNamedPlace(centre);
  const title = t('places.chooseOnMap');

  const pick = () => {
    onClose();
    onPick(place);
  };

  const footer = (
    <>
      <Text variant="strong" numberOfLines={1} aria-live="polite">
        {place ? placeInFull(t, place) : t('common.pointOnMap')}
      </Text>
      <Button label={t('places.useThisPoint')} disabled={!place} onPress={pick} />
    </>
  );

  return (
    <FullScreenModal label={title} onClose={onClose}>
      <Screen
        back
        onBack={onClose}
        title={title}
        subtitle={t('places.moveMap')}
        scroll={false}
        footer={footer}
      >
        <View style={[layout.fill, styles.frame]}>
          <TripMap focus={focus} onPan={setCentre} />
          <View style={[StyleSheet.absoluteFill, styles.crosshair]}>
            <MapMarker kind={marker} />
          </View>
        </View>
      </Screen>
    </FullScreenModal>
  );
}

const styles = StyleSheet.create({
  frame: { borderRadius: radius.lg, overflow: 'hidden' },
  crosshair: { alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
});
