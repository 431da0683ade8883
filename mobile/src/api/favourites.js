import { useMutation, useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';
import { createUserStore } from '@/state/user-store';
import { api } from './client';
import { queryClient } from './query-client';

const KEY = ['favourites'];

const useOfflineCopy = createUserStore({ list: null }, { keepAs: 'favourites' });

/** `favourites` is the server's list or, until that comes, the last one seen, or else null. */
export function useFavourites() {
  const { data, error, refetch } = useQuery({
    queryKey: KEY,
    queryFn: ({ signal }) => api.get('/favourites', { signal }),
  });
  const offlineCopy = useOfflineCopy((copy) => copy.list);
  useEffect(() => {
    if (data) useOfflineCopy.setState({ list: data });
  }, [data]);
  return { favourites: data ?? offlineCopy, error, refetch };
}

const reload = () => queryClient.invalidateQueries({ queryKey: KEY });

/** Adds a favourite, or changes the one with this `id`. */
export const useSaveFavourite = (id) =>
  useMutation({
    mutationFn: (form) =>
      id ? api.patch(`/favourites/${id}`, form) : api.post('/favourites', form),
    onSuccess: reload,
  });

export const useDeleteFavourite = (id) =>
  useMutation({ mutationFn: () => api.delete(`/favourites/${id}`), onSuccess: reload });
