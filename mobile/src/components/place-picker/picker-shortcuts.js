import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import MapPinned from 'lucide-react-native/icons/map-pinned';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { ListRow } from '@/components/list-row';
import { hasInteractiveMap } from '@/components/map/map-support';
import { useLocateNow } from '@/location/use-device-position';
import { LocationNotice } from './location-notice';

export function PickerShortcuts({ marker, onPick, onChooseOnMap }) {
  const { t } = useTranslation();
  const locate = useLocateNow();
  return (
    <View>
      <ListRow
        icon={LocateFixed}
        tone="violet"
        title={locate.isPending ? t('places.locating') : t('places.myLocation')}
        trailing={null}
        // A callback given here is dropped if the passenger has picked something else meanwhile.
        onPress={() => locate.mutate(undefined, { onSuccess: (point) => onPick(point) })}
      />
      {locate.error && <LocationNotice error={locate.error} marker={marker} onPick={onPick} />}
      {hasInteractiveMap() && (
        <ListRow
          icon={MapPinned}
          tone="violet"
          title={t('places.chooseOnMap')}
          onPress={onChooseOnMap}
        />
      )}
    </View>
  );
}
