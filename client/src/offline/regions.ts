import { useShallow } from 'zustand/react/shallow';
import { create } from 'zustand';
import { useSession } from '@/store/session';
import type { OfflineRegion } from './region';

interface RegionsState {
  /** Whose `regions` are. Null until they have been read from the device. */
  account: string | null;
  /** The newest first. */
  regions: readonly OfflineRegion[];
  /** The rider has the paid tier, or had it when the ride under way began. */
  unlocked: boolean;
}

export const useRegions = create<RegionsState>(() => ({
  account: null,
  regions: [],
  unlocked: false,
}));

function usable({ account, regions, unlocked }: RegionsState, signedIn: string | null) {
  return unlocked && account === signedIn ? regions.filter(({ state }) => state === 'ready') : [];
}

/** The regions that may be drawn and routed on. None while they are locked. */
export function readyRegions(): OfflineRegion[] {
  return usable(useRegions.getState(), useSession.getState().account);
}

/** Like `readyRegions`. The array stays the same one until a region joins or leaves it. */
export function useReadyRegions(): OfflineRegion[] {
  const account = useSession((session) => session.account);
  return useRegions(useShallow((state) => usable(state, account)));
}
