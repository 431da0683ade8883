import { router } from 'expo-router';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import { useTranslation } from 'react-i18next';
import { Brand } from '@/components/brand';
import { Button, IconButton } from '@/components/button';
import { MapScreen } from '@/components/map-screen';
import { LocationNotice } from '@/components/place-picker/location-notice';
import { ActiveRideBanner } from '@/components/ride/active-ride-banner';
import { Heading } from '@/components/text';
import { useOpeningFocus } from '@/location/use-opening-focus';
import { draftTrip, hasBothEnds, useTripDraft } from '@/state/trip-draft';
import { EndFields } from './end-fields';
import { FavouriteChips } from './favourite-chips';
import { useDevicePickup } from './use-device-pickup';

export function HomeScreen() {
  const { t } = useTranslation();
  const draft = useTripDraft();
  const { pickup, destination } = draft;
  const { whereabouts, locating, problem, pickUpHere } = useDevicePickup();
  const focus = useOpeningFocus(pickup ?? whereabouts, destination);
  const isComplete = hasBothEnds(draft);

  const overlay = (
    <>
      <Brand />
      <IconButton
        icon={LocateFixed}
        tone="accent"
        label={t('places.myLocation')}
        onPress={pickUpHere}
      />
    </>
  );

  return (
    <MapScreen
      map={{ pickup, destination, focus: isComplete ? undefined : focus }}
      mapShare={0.28}
      overlay={overlay}
      footer={
        isComplete && <Button label={t('places.seeFare')} onPress={() => router.push('/quote')} />
      }
    >
      <ActiveRideBanner />
      <Heading level={1} variant="display">
        {t('places.whereTo')}
      </Heading>
      <EndFields trip={draft} locating={locating} />
      {problem && (
        <LocationNotice
          error={problem}
          marker="pickup"
          onPick={(place) => draftTrip({ pickup: place })}
        />
      )}
      <FavouriteChips onPick={(place) => draftTrip({ destination: place })} />
    </MapScreen>
  );
}
