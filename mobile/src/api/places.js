import { useQuery } from '@tanstack/react-query';
import { SEARCH_NOTICE_HEADER } from '@taxi-request/common';
import { useLanguage } from '@/state/session';
import { api } from './client';
import { keepTrying } from './keep-trying';

async function searchPlaces(params, signal) {
  let notice;
  const readNotice = (body, headers) => {
    notice = headers.get(SEARCH_NOTICE_HEADER);
    return body;
  };
  const transformResponse = [...api.defaults.transformResponse, readNotice];
  const places = await api.get('/places', { params, signal, transformResponse });
  return { places, notice };
}

/**
 * `{ places, notice }` for a text, as seen from `near`; `notice` says why a pasted position gave none.
 * Each text is a query of its own, so a slow answer can never replace a newer one. `options` are useQuery's.
 */
export function usePlaceSearch(text, near, options) {
  const params = { q: text, lat: near?.lat, lng: near?.lng };
  return useQuery({
    queryKey: ['places', useLanguage(), params],
    queryFn: ({ signal }) => searchPlaces(params, signal),
    meta: { text },
    staleTime: Infinity,
    ...options,
  });
}

const TERMINAL_ID = /^(airport|port):/;

/** The place, with a name in the user's language once that is known: for a bare point, or a terminal. */
export function useNamedPlace(place) {
  const needsName =
    Boolean(place) && (place.address === undefined || TERMINAL_ID.test(place.placeId));
  const params = { lat: place?.lat, lng: place?.lng, placeId: place?.placeId };
  const { data } = useQuery({
    queryKey: ['place-at', useLanguage(), params],
    queryFn: ({ signal }) => api.get('/places/reverse', { params, signal }),
    enabled: needsName,
    staleTime: Infinity,
    ...keepTrying,
  });
  return (needsName && data) || place;
}
