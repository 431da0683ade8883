import { DURATIONS } from '@taxi-request/common';
import { useQuery } from '@tanstack/react-query';
import { api } from './client';

/**
 * The quote for `{ pickup, destination, passengers, at? }`. Each request is a query of its own, so
 * a late answer never replaces a newer one. While only the passengers or the time change, the
 * previous quote stays as a placeholder.
 */
export function useQuote(request) {
  const ends = JSON.stringify([request.pickup, request.destination]);
  return useQuery({
    queryKey: ['quote', ends, request.passengers, request.at],
    queryFn: ({ signal }) => api.post('/quotes', request, { signal }),
    placeholderData: (previous, query) => (query?.queryKey[1] === ends ? previous : undefined),
    staleTime: Infinity,
    gcTime: 0,
  });
}

/** A quote with its `nearby` and `arrivalAtLocal` kept up to date, for as long as its price holds. */
export function useTaxisNow(quote, isOutdated) {
  const { data } = useQuery({
    queryKey: ['nearby', quote?.id],
    queryFn: ({ signal }) => api.get(`/quotes/${quote.id}/nearby`, { signal }),
    enabled: Boolean(quote) && !isOutdated,
    initialData: {},
    staleTime: DURATIONS.pollMs,
    refetchInterval: DURATIONS.pollMs,
    gcTime: 0,
  });
  return quote && { ...quote, ...data };
}
