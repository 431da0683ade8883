import { useQuery } from '@tanstack/react-query';
import { Platform } from 'react-native';
import { useConfig } from '@/api/config';
import { serverUrl } from '@/api/server-url';

async function isRefused(urlTemplate) {
  const { status } = await fetch(urlTemplate.replace(/\{[zxy]\}/g, '0'));
  return status === 401 || status === 403;
}

/**
 * The tile settings, once known. A phone sends no `Referer`, so Mapbox refuses it a token that is
 * restricted to a site; it then takes the backend's own tiles.
 */
export function useTiles() {
  const { tiles, ownTiles } = useConfig().data ?? {};
  const refused = useQuery({
    queryKey: ['tiles-refused', tiles?.urlTemplate],
    queryFn: () => isRefused(tiles.urlTemplate),
    enabled: Platform.OS !== 'web' && tiles?.provider === 'mapbox',
    staleTime: Infinity,
  });
  const usable = refused.data ? ownTiles : tiles;
  return usable && { ...usable, urlTemplate: serverUrl(usable.urlTemplate) };
}
