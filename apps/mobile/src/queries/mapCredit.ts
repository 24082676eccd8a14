import { HOUR_MS, MINUTE_MS } from '@taillight/protocol';
import { useQuery } from '@tanstack/react-query';
import axios from 'axios';
import { creditOf } from './credit.ts';

/**
 * The native map does not hand over its style, so it is read again. The credit is stored with the
 * account and asked for until it arrives, since the map may be drawing from its own cache.
 */
export function useMapCredit(styleUrl: string): string | undefined {
  return useQuery({
    queryKey: ['mapCredit'],
    queryFn: async () => creditOf((await axios.get(styleUrl, { timeout: MINUTE_MS })).data),
    staleTime: HOUR_MS,
    networkMode: 'online',
    retry: true,
  }).data;
}
