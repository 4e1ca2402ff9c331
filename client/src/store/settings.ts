import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import type { TrackingProfile } from '@/services/location/types';

export type ThemeChoice = 'dark' | 'light' | 'system';

/** Choices that belong to this device. Change one with `useSettings.setState`. */
interface Settings {
  theme: ThemeChoice;
  trackingProfile: TrackingProfile;
  /** While a ride is recording. */
  keepScreenOn: boolean;
  /** Turn-by-turn directions are spoken. */
  voice: boolean;
  /** The rider has waved away the warning about Android's battery optimisation. */
  optimisationSeen: boolean;
}

export const useSettings = create<Settings>()(
  persist(
    (): Settings => ({
      theme: 'dark',
      trackingProfile: 'precise',
      keepScreenOn: false,
      voice: true,
      optimisationSeen: false,
    }),
    {
      name: 'settings',
      version: 1,
      storage: createJSONStorage(() => AsyncStorage),
    },
  ),
);
