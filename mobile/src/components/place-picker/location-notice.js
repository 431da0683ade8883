import LocateOff from 'lucide-react-native/icons/locate-off';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { hasInteractiveMap } from '@/components/map/map-support';
import { openLocationSettings } from '@/location/device-location';
import { MapPicker } from './map-picker';

/** Says why the device's position is of no use. A rough one can be put right on the map. */
export function LocationNotice({ error: { code, roughly }, marker, onPick }) {
  const { t } = useTranslation();
  const [onMap, setOnMap] = useState(false);
  const actions = {
    location_denied: openLocationSettings && {
      label: t('common.openSettings'),
      onPress: openLocationSettings,
    },
    location_imprecise: hasInteractiveMap() && {
      label: t('places.confirmOnMap'),
      onPress: () => setOnMap(true),
    },
  };
  return (
    <>
      <Banner icon={LocateOff} text={t(`places.problems.${code}`)} action={actions[code]} />
      {onMap && (
        <MapPicker
          marker={marker}
          start={roughly}
          onPick={onPick}
          onClose={() => setOnMap(false)}
        />
      )}
    </>
  );
}
