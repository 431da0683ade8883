import { MINUTE_MS } from '@taxi-request/common';
import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';
import { useDevicePosition, useLocateNow } from '@/location/use-device-position';
import { followDevice, resumeFollowingDevice, useTripDraft } from '@/state/trip-draft';

/** While a new fix is awaited, the last one stands in for this long. */
const STANDS_IN_MS = 5 * MINUTE_MS;

/**
 * Keeps the pickup at the device's position until the passenger chooses one, which `pickUpHere`
 * replaces only once there is a position. `problem` is a LocationError worth showing.
 */
export function useDevicePickup() {
  const { pickup, pickupFollowsDevice } = useTripDraft();
  const isFocused = useIsFocused();
  const { data, dataUpdatedAt, error, isFetching, whereabouts } = useDevicePosition({
    wanted: isFocused,
  });
  const { mutate, reset, error: refusal } = useLocateNow();

  // Only while Home is in front: a late position must not move the pickup of a quote.
  useEffect(() => {
    if (!isFocused) return;
    const isOutdated = error || (isFetching && Date.now() - dataUpdatedAt > STANDS_IN_MS);
    followDevice(isOutdated ? null : data);
  }, [isFocused, data, dataUpdatedAt, error, isFetching, pickupFollowsDevice, pickup]);
  useEffect(() => reset, [reset, isFocused, pickup]);

  return {
    whereabouts,
    locating: isFetching,
    problem: pickup ? refusal : error,
    pickUpHere: () => mutate(undefined, { onSuccess: resumeFollowingDevice }),
  };
}
