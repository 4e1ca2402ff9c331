import type { LocationObject } from 'expo-location';
import { defineTask } from 'expo-task-manager';
import { AppState } from 'react-native';
import { sendFromTask } from '@/features/go-live/device-sender';
import { guideFromTask } from '@/features/guidance/device-guidance';
import { fixesOfTask, RIDE_TASK } from '@/services/location/device-location';
import { recorder } from './device-recorder';

// The entry file imports this. Routes load lazily, and the system drops a task that is not defined
// by the time its first fix arrives.
defineTask<{ locations?: LocationObject[] } | null>(RIDE_TASK, async ({ data, error }) => {
  const fixes = fixesOfTask(data?.locations ?? []);
  // When the rider opens the app after a kill, the ride comes back paused; only a start that the
  // system made by itself carries on.
  if (AppState.currentState === 'background') await recorder.receiveInBackground(fixes);
  else await recorder.receive(fixes);
  if (error) await recorder.checkAccess();
  // Last, so that the fixes are stored whatever the network does.
  await Promise.all([sendFromTask(), guideFromTask()]);
});
