import { HOUR_MS } from '@taillight/protocol';
import { useQuery } from '@tanstack/react-query';
import { useServices } from '../providers/index.ts';

/**
 * The native map does not hand over its style, so it is read again. The credit is stored with the
 * account and asked for until it arrives, since the map may be drawing from its own cache.
 */
export function useMapCredit(styleUrl: string): string | undefined {
  const { api } = useServices();
  return useQuery({
    queryKey: ['mapCredit'],
    queryFn: () => api.getMapCredit(styleUrl),
    staleTime: HOUR_MS,
    networkMode: 'online',
    retry: true,
  }).data;
}
