import { useState } from 'react';
import { Platform } from 'react-native';
import { Notice } from '@/components/Notice';
import { PARKED_REMINDER_S } from '@/recorder/ride-alerts';
import { canOpenSettings, openLocationSettings } from '@/services/location/system-settings';
import type { LocationAccess } from '@/services/location/types';
import { toastError } from '@/store/toast';
import { useOptimisationNotice, useSaverOffer } from './battery-notices';
import { recorder } from './device-recorder';
import type { RideNotice } from './ride-notice';
import { stoppedAtLabel } from './ride-status';
import { useRecorder, useRide, useRidePhase } from './useRide';

const ACCESS_TEXTS: Partial<Record<LocationAccess, string>> =
  Platform.OS === 'web'
    ? {
        foreground: 'Recording only while this page is on screen.',
        denied:
          'Location is blocked for this site. Open the site settings beside the address bar and set Location to Allow.',
      }
    : {
        foreground:
          'Recording only while the app is on screen. Allow location always to ride with the screen off.',
        denied: 'This app may not use your location, so it cannot record. Allow it in Settings.',
        approximate:
          'Your location is approximate, which is too rough to record a ride. Turn on precise location in Settings.',
        off: 'Location is switched off on this phone. Turn it on in Settings to record.',
      };

function remedyFor(access: LocationAccess) {
  if (canOpenSettings) {
    return {
      label: 'Open settings',
      onPress: () => openLocationSettings(access).catch(toastError),
    };
  }
  if (access === 'foreground') return undefined;
  return {
    label: 'Check again',
    onPress: () => recorder.checkAccess({ ask: true }).catch(toastError),
  };
}

function useAccessNotice(): RideNotice | null {
  const access = useRecorder((state) => state.access);
  const isRecording = useRidePhase() === 'recording';
  const text = ACCESS_TEXTS[access];
  if (!text || (access === 'foreground' && !isRecording)) return null;
  const isCutOff = isRecording && access !== 'foreground';
  return {
    tone: access === 'foreground' ? 'warning' : 'error',
    text: isCutOff ? `${text} Your ride is safe, and goes on once you do.` : text,
    action: remedyFor(access),
  };
}

const STORAGE_TEXTS = {
  reserve:
    'Storage is full. Recording goes on in room that was kept for it, which lasts some hours. Free some space at your next stop.',
  failing:
    'This device cannot store new points. Free some space and leave the app open: they are held until it can.',
};

function useStorageNotice(): RideNotice | null {
  const storage = useRecorder((state) => state.storage);
  if (storage === 'fine') return null;
  return { tone: storage === 'failing' ? 'error' : 'warning', text: STORAGE_TEXTS[storage] };
}

export function StorageNotice() {
  const notice = useStorageNotice();
  return notice && <Notice {...notice} />;
}

function InterruptedNotice() {
  const stoppedAt = useRide(stoppedAtLabel);
  if (!stoppedAt) return null;
  return (
    <Notice
      tone="warning"
      text={`Recording stopped at ${stoppedAt}, when the app closed. The track so far is safe.`}
    />
  );
}

function useReminder(): RideNotice | null {
  const rodeOff = useRide((ride) => ride.rodeOff);
  const isForgotten = useRide((ride) => ride.standingS >= PARKED_REMINDER_S);
  if (rodeOff)
    return { tone: 'error', text: 'You are riding, but the ride is paused. Resume to record.' };
  if (!isForgotten) return null;
  return {
    tone: 'warning',
    text: 'Parked for over 30 minutes. Done for today? Stop to save the ride.',
  };
}

function useClockNotice(): RideNotice | null {
  const changes = useRide((ride) => ride.clockChanges) ?? 0;
  const [seen, setSeen] = useState(0);
  if (changes <= seen) return null;
  return {
    text: 'The clock changed. Your ride’s time is not affected.',
    action: { label: 'OK', onPress: () => setSeen(changes) },
  };
}

/**
 * One at a time, errors first, so that they never push the speed off the screen. Where even one
 * would, the screen shows the errors above the speed and the rest below it.
 */
export function RideNotices({ part = 'all' }: { part?: 'all' | 'errors' | 'rest' }) {
  const notices = [
    useReminder(),
    useStorageNotice(),
    useClockNotice(),
    useSaverOffer(),
    useAccessNotice(),
    useOptimisationNotice(),
  ].filter((notice) => notice !== null);
  const urgent = notices.find(({ tone }) => tone === 'error') ?? notices[0];
  const isElsewhere = part === (urgent?.tone === 'error' ? 'rest' : 'errors');
  return (
    <>
      {part !== 'rest' && <InterruptedNotice />}
      {urgent && !isElsewhere && <Notice {...urgent} />}
    </>
  );
}
