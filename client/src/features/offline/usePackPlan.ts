import type { Bounds } from '@moto/core/geo/line';
import { useQuery } from '@tanstack/react-query';
import { call } from '@/api/call';
import { useAccount } from '@/store/session';

/** What the server would send for a box. It needs a connection. */
export function usePackPlan(box: Bounds | null) {
  return useQuery({
    queryKey: ['pack-plan', useAccount(), box],
    queryFn: ({ signal }) => box && call('planPack', { body: { box } }, { signal }),
    enabled: box !== null,
    staleTime: 60_000,
    retry: false,
  });
}
