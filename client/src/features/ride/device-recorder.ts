import { LIMITS } from '@moto/core/limits';
import { AppState } from 'react-native';
import { Recorder } from '@/recorder/recorder';
import { isBatteryLow } from '@/services/battery';
import { openDeviceDatabase } from '@/services/database/open-database';
import { newId } from '@/services/ids';
import { createDemoLocation } from '@/services/location/demo-location';
import { deviceLocation } from '@/services/location/device-location';
import type { LocationSource } from '@/services/location/types';
import { holdScreenAwake } from '@/services/wake-lock';
import { announceRecordChange } from '@/store/record-changes';
import { useSession } from '@/store/session';
import { useSettings } from '@/store/settings';
import { raiseAlert, withdrawAlert } from './ride-notifications';

/** More than a day of riding, in about 15 MB. */
const HELD_POINTS = 100_000;

const isVisible = () => AppState.currentState !== 'background';

const demoLocation: LocationSource = createDemoLocation(() => {
  const { ride } = recorder.state.getState();
  return { polyline: ride?.plan?.route.polyline, riddenM: ride?.figures.distanceM ?? 0 };
});

export function currentLocationSource(): LocationSource {
  return useSession.getState().demo ? demoLocation : deviceLocation;
}

/** Lives outside React, so a ride goes on with no screen, and when a 401 ends the session. */
export const recorder = new Recorder({
  database: openDeviceDatabase,
  location: currentLocationSource,
  profile: () => useSettings.getState().trackingProfile,
  now: () => Date.now(),
  uptime: () => performance.now(),
  isVisible,
  isBatteryLow,
  alert: raiseAlert,
  withdrawAlert,
  timeZone: () => Intl.DateTimeFormat().resolvedOptions().timeZone || 'UTC',
  newId,
  schedule: (work, delayMs) => void setTimeout(work, delayMs),
  onRideEnded: announceRecordChange,
  tripPoints: LIMITS.tripPoints,
  heldPoints: HELD_POINTS,
});

let releaseScreen: (() => void) | null = null;

function followScreenSetting(): void {
  const { ride, access } = recorder.state.getState();
  // Without "always", a screen that locks itself would end the fixes.
  const isWanted = useSettings.getState().keepScreenOn || access === 'foreground';
  if (ride?.phase === 'recording' && isWanted) {
    releaseScreen ??= holdScreenAwake();
  } else {
    releaseScreen?.();
    releaseScreen = null;
  }
}

recorder.state.subscribe(followScreenSetting);
AppState.addEventListener('change', () => void recorder.refresh());
useSettings.subscribe((settings, before) => {
  followScreenSetting();
  if (settings.trackingProfile !== before.trackingProfile) void recorder.refresh();
});
