import { router, useIsFocused } from 'expo-router';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { Brand } from '@/components/brand';
import { Button, IconButton } from '@/components/button';
import { MapScreen } from '@/components/map-screen';
import { Heading } from '@/components/text';
import { LocationNotice } from '@/location/location-notice';
import { useDevicePosition } from '@/location/use-device-position';
import { useOpeningFocus } from '@/location/use-opening-focus';
import { draftTrip, followDevice, hasBothEnds, useTripDraft } from '@/state/trip-draft';
import { ActiveRideBanner } from '@/components/ride/active-ride-banner';
import { EndFields } from './end-fields';
import { FavouriteChips } from './favourite-chips';

export function HomeScreen() {
  const { t } = useTranslation();
  const draft = useTripDraft();
  const { pickup, destination } = draft;
  const isFocused = useIsFocused();
  const position = useDevicePosition({ wanted: isFocused });
  const focus = useOpeningFocus(pickup, destination);
  const isComplete = hasBothEnds(draft);

  // Only while Home is in front: a late position must not move the pickup of a quote.
  useEffect(() => {
    if (isFocused && position.data) followDevice(position.data);
  }, [isFocused, position.data, pickup]);

  const pickUpHere = () => {
    draftTrip({ pickup: null, pickupFollowsDevice: true });
    position.refetch();
  };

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
      <EndFields trip={draft} locating={position.isFetching} />
      <FavouriteChips onPick={(place) => draftTrip({ destination: place })} />
      {!pickup && position.error && <LocationNotice error={position.error} />}
    </MapScreen>
  );
}
