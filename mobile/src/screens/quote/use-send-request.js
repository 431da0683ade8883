import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useCallback, useEffect, useRef, useState } from 'react';
import { useActiveRide } from '@/state/rides';
import { clearTrip } from '@/state/trip-draft';
import { sendRequest } from './send-request';

export function openRide(ride) {
  if (router.canDismiss()) router.dismissAll();
  router.push(`/ride/${ride.id}`);
}

/**
 * The Send button's state: `{ send, dismiss, isSending, error, fareChange, otherRide }`.
 * `otherRide` is an open ride that is not this trip.
 */
export function useSendRequest({ query, isOutdated, draft }) {
  const [attempts] = useState(() => new Map());
  const wasSent = useRef(false);
  const follow = useCallback((ride) => {
    if (!ride || wasSent.current) return;
    wasSent.current = true;
    openRide(ride);
  }, []);

  const { mutate, reset, isPending, error, data, variables } = useMutation({
    mutationFn: (agreed) =>
      sendRequest({
        agreed,
        current: isOutdated ? null : query.data,
        requote: async () =>
          (await query.refetch({ throwOnError: true, cancelRefetch: false })).data,
        draft,
        attempts,
      }),
    onSuccess: ({ ride }) => follow(ride),
  });

  // The answer may be lost, and the ride still be heard of: live, or on reconnecting.
  const ride = useActiveRide();
  const isThisTrip = attempts.get(ride?.quoteId) === draft && (ride.note ?? '') === draft.note;
  useEffect(() => {
    if (isThisTrip) follow(ride);
  }, [follow, isThisTrip, ride]);

  // A failure belongs to the trip that was tried, and its Retry must not send another.
  useEffect(() => reset(), [reset, draft]);

  // Not sooner, or the screen would go blank while it slides away.
  useEffect(
    () => () => {
      if (wasSent.current) clearTrip();
    },
    [],
  );

  return {
    // Retry stands for the fare that was agreed to, which a reconnection may since have replaced.
    send: () => mutate(error ? variables : query.data),
    dismiss: reset,
    isSending: isPending || isThisTrip,
    error: ride ? null : error,
    fareChange: data?.fareChange,
    otherRide: isThisTrip ? undefined : ride,
  };
}
