import { useStore } from 'zustand';
import type { GuidanceView } from '@/guidance/guided-ride';
import { useAccount } from '@/store/session';
import { guidance } from './device-guidance';

/** A part of the signed-in rider's guidance, or null when their ride has none. */
export function useGuidance<Slice>(select: (view: GuidanceView) => Slice): Slice | null {
  const account = useAccount();
  return useStore(guidance.state, ({ view }) => (view?.account === account ? select(view) : null));
}

export const useIsGuided = (): boolean => useGuidance(() => true) ?? false;
