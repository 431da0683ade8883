import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import { SECOND_MS } from '@taxi-request/common';
import { locateDevice } from './device-location';

const queryKey = ['device-position'];
const FRESH_MS = 30 * SECOND_MS;

// Wi-Fi alone gives about 65 m. Anything much wider may name the wrong hotel.
const withinMetres = 100;

/**
 * The passenger's position as a query, renewed while `wanted`. After a failure it shows no dialog.
 * `whereabouts` is the best idea of where they are, even if too rough for a pickup.
 */
export function useDevicePosition({ wanted }) {
  const query = useQuery({
    queryKey,
    queryFn: ({ client }) =>
      locateDevice({ withinMetres, quietly: client.getQueryState(queryKey).errorUpdateCount > 0 }),
    enabled: wanted,
    refetchOnWindowFocus: true,
    staleTime: FRESH_MS,
  });
  return { ...query, whereabouts: query.error ? query.error.roughly : query.data };
}

/** "Use my location", as a mutation. It joins a search that is under way, and may ask for permission. */
export function useLocateNow() {
  const client = useQueryClient();
  const queryFn = () => locateDevice({ withinMetres });
  return useMutation({ mutationFn: () => client.fetchQuery({ queryKey, queryFn }) });
}
