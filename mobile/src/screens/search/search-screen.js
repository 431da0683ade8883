import { router, useLocalSearchParams } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { PlacePicker } from '@/components/place-picker/place-picker';
import { rememberPlace } from '@/components/place-picker/recent-places';
import { useDevicePosition } from '@/location/use-device-position';
import { goBack } from '@/navigation/go-back';
import { draftTrip, hasBothEnds, useTripDraft } from '@/state/trip-draft';

export function SearchScreen() {
  const { t } = useTranslation();
  const end = useLocalSearchParams().end === 'pickup' ? 'pickup' : 'destination';
  const draft = useTripDraft();
  const { whereabouts } = useDevicePosition({ wanted: false });

  const fillEnd = (place) => {
    rememberPlace(place);
    draftTrip({ [end]: place });
    if (hasBothEnds(useTripDraft.getState())) router.dismissTo('/quote');
    else goBack();
  };

  return (
    <PlacePicker
      title={t(`common.ends.${end}`)}
      marker={end}
      near={draft.pickup ?? whereabouts ?? draft.destination}
      current={draft[end]}
      onPick={fillEnd}
    />
  );
}
