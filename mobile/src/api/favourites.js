import { useMutation, useQuery } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { useLanguage } from '@/state/session';
import { createUserStore } from '@/state/user-store';
import { api } from './client';
import { keepTrying } from './keep-trying';
import { newId } from './new-id';
import { queryClient } from './query-client';

const IN_ANY_LANGUAGE = { queryKey: ['favourites'] };

const useLastSeen = createUserStore({ list: null }, { keepAs: 'favourites' });

async function loadFavourites({ signal }) {
  const list = await api.get('/favourites', { signal });
  useLastSeen.setState({ list });
  return list;
}

/** `favourites` is the server's list as last seen, also before a restart, or else null. */
export function useFavourites() {
  const { error, refetch } = useQuery({
    queryKey: ['favourites', useLanguage()],
    queryFn: loadFavourites,
    refetchOnWindowFocus: true,
    ...keepTrying,
  });
  // Screens stay mounted, and another device may have changed the list since the last look.
  useFocusEffect(useCallback(() => void refetch({ cancelRefetch: false }), [refetch]));
  return { favourites: useLastSeen(({ list }) => list), error, refetch };
}

async function reload() {
  // A reply that is still on its way is older than the change.
  await queryClient.cancelQueries(IN_ANY_LANGUAGE);
  await queryClient.invalidateQueries(IN_ANY_LANGUAGE);
}

// A failure may mean a lost reply, or a change on another device. Its message need not wait.
const useChange = (mutationFn) =>
  useMutation({ mutationFn, onSuccess: reload, onError: () => void reload() });

/** Adds one favourite, however often it is tried. */
export function useAddFavourite() {
  const [id] = useState(newId);
  return useChange((form) => api.post('/favourites', { ...form, id }));
}

export const useEditFavourite = (id) =>
  useChange((changes) => api.patch(`/favourites/${id}`, changes));

/** One that has gone already counts as deleted. */
export const useDeleteFavourite = (id) =>
  useChange(() =>
    api.delete(`/favourites/${id}`).catch((error) => {
      if (error.code !== 'not_found') throw error;
    }),
  );
