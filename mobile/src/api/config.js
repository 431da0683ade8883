import { useQuery } from '@tanstack/react-query';
import { useLanguage } from '@/state/session';
import { api } from './client';
import { keepTrying } from './keep-trying';

/** The map's tiles, the service areas and their airports. */
export function useConfig() {
  return useQuery({
    queryKey: ['config', useLanguage()],
    queryFn: () => api.get('/config'),
    placeholderData: (inPreviousLanguage) => inPreviousLanguage,
    staleTime: Infinity,
    ...keepTrying,
  });
}
