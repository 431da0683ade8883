import { router, useLocalSearchParams } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { goBack } from '@/navigation/go-back';
import { draftTrip, hasBothEnds, useTripDraft } from '@/state/trip-draft';
import { PlacePicker } from '@/components/place-picker/place-picker';

export function SearchScreen() {
  const { t } = useTranslation();
  const end = useLocalSearchParams().end === 'pickup' ? 'pickup' : 'destination';
  const draft = useTripDraft();

  const fillEnd = (place) => {
    draftTrip({ [end]: place });
    if (hasBothEnds(useTripDraft.getState())) router.dismissTo('/quote');
    else goBack();
  };

  return (
    <PlacePicker
      title={t(`common.ends.${end}`)}
      marker={end}
      near={draft.pickup ?? draft.destination}
      current={draft[end]}
      onPick={fillEnd}
    />
  );
}
