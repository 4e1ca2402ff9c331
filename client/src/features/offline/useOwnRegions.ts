import type { OfflineRegion } from '@/offline/region';
import { useRegions } from '@/offline/regions';
import { useAccount } from '@/store/session';

/** All of the signed-in rider's regions, locked or not. Null until they have been read. */
export function useOwnRegions(): readonly OfflineRegion[] | null {
  const account = useAccount();
  return useRegions((state) => (state.account === account ? state.regions : null));
}
