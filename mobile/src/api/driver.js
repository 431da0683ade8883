import { useMutation, useQuery } from '@tanstack/react-query';
import { CLIENT_EVENTS } from '@taxi-request/common';
import { live } from '@/live/live-connection';
import { closeOffer, reconcileOffers, settleOffer, useOffers } from '@/state/offers';
import { api } from './client';
import { queryClient } from './query-client';
import { postRideChange } from './rides';

const PROFILE = { queryKey: ['driver'], queryFn: () => api.get('/me/driver') };

/** What a refused Accept says about the offer. */
const CLOSING_REFUSALS = { taken: 'taken', request_closed: 'closed' };

export const useDriverProfile = () => useQuery(PROFILE);
export const loadDriverProfile = () => queryClient.fetchQuery(PROFILE);

export async function storeDriverProfile(profile) {
  // A reply that is still on its way is older than this.
  await queryClient.cancelQueries({ queryKey: PROFILE.queryKey });
  queryClient.setQueryData(PROFILE.queryKey, profile);
}

export async function changeDriverProfile(changes) {
  const profile = await api.patch('/me/driver', changes);
  await storeDriverProfile(profile);
  return profile;
}

export const postPosition = (point) => api.post('/me/driver/position', point);

export function sendPosition(point) {
  useOffers.setState({ position: point });
  return live.isUp() ? live.ask(CLIENT_EVENTS.driverPosition, point) : postPosition(point);
}

export async function loadOffers() {
  const shownWhenAsked = useOffers.getState().offers;
  const open = await api.get('/offers');
  reconcileOffers(open, shownWhenAsked);
  return open;
}

/** Loads the open requests into the offers store, and tells how that went. */
export const useOffersQuery = () => useQuery({ queryKey: ['offers'], queryFn: loadOffers });

export const useAcceptOffer = ({ rideId }) =>
  useMutation({
    mutationFn: () => postRideChange(`/rides/${rideId}/accept`),
    onSuccess: () => settleOffer(rideId),
    onError({ code }) {
      if (code in CLOSING_REFUSALS) closeOffer({ rideId, reason: CLOSING_REFUSALS[code] });
    },
  });

export const useDismissOffer = ({ rideId }) =>
  useMutation({
    mutationFn: () => api.post(`/rides/${rideId}/dismiss`),
    onSuccess: () => settleOffer(rideId),
  });
