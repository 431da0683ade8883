import { useInfiniteQuery, useMutation, useQuery } from '@tanstack/react-query';
import { LIMITS } from '@taxi-request/common';
import { forgetRide, selectActiveRide, storeRide, useRides } from '@/state/rides';
import { api } from './client';
import { queryClient } from './query-client';

const HISTORY = ['history'];

// History lists the active ride too, so it is out of date whenever that one moves.
useRides.subscribe((rides, before) => {
  if (selectActiveRide(rides)?.status !== selectActiveRide(before)?.status) {
    queryClient.invalidateQueries({ queryKey: HISTORY });
  }
});

async function loadRide(id) {
  const ride = await api.get(`/rides/${encodeURIComponent(id)}`).catch((error) => {
    if (error.code === 'not_found') forgetRide(id);
    throw error;
  });
  storeRide(ride);
  return ride;
}

/** Learns how the ride that was active stands now, and of any other that has begun. */
export async function loadActiveRide() {
  const activeId = () => selectActiveRide(useRides.getState())?.id;
  if (activeId()) await loadRide(activeId());
  if (activeId()) return;
  const { ride } = await api.get('/rides/active');
  if (ride) storeRide(ride);
}

/** `{ ride, error, refetch }`. The ride is undefined until loaded, and follows live events. */
export function useRide(id) {
  const { error, refetch } = useQuery({ queryKey: ['ride', id], queryFn: () => loadRide(id) });
  return { ride: useRides(({ byId }) => byId[id]), error, refetch };
}

/** Posts a change to a ride. A refusal may mean that our copy is out of date, so it is reloaded. */
export async function postRideChange(path, body) {
  try {
    storeRide(await api.post(path, body));
  } catch (error) {
    if (error.code === 'illegal_move' || error.code === 'active_ride') await loadActiveRide();
    throw error;
  }
}

/** A driver calls `mutate({ reason })`. */
export const useCancelRide = (ride) =>
  useMutation({ mutationFn: (body = {}) => postRideChange(`/rides/${ride.id}/cancel`, body) });

/** `mutate(status)`. */
export const useAdvanceRide = (ride) =>
  useMutation({ mutationFn: (status) => postRideChange(`/rides/${ride.id}/status`, { status }) });

/** Sends an ended ride's quote as a new request. */
export const useRepeatRequest = ({ quoteId, passengers, note }, options) =>
  useMutation({
    mutationFn: () => postRideChange('/rides', { quoteId, passengers, note }),
    ...options,
  });

/** The user's rides, newest first, a page at a time. */
export const useHistory = () =>
  useInfiniteQuery({
    queryKey: HISTORY,
    queryFn: ({ pageParam }) => api.get('/rides', { params: { before: pageParam ?? undefined } }),
    initialPageParam: null,
    getNextPageParam: (page) => (page.length < LIMITS.historyPageSize ? null : page.at(-1).id),
    select: ({ pages }) => pages.flat(),
  });
