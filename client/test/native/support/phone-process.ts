import { openTestDatabase } from '../../device/support/test-database';
import * as mockGps from './phone-gps';
import * as mockTray from './phone-tray';
import * as mockVoice from './phone-voice';

/** What outlives the app's process. */
export const phone = { database: null, keychain: new Map(), isLocked: false };
const mockPhone = phone;
const mockTasks = new Map();

// Each launch empties the module registry, so these hold on to the fakes that the test sees.
jest.mock('expo-location', () => ({
  ...jest.requireActual('expo-location'),
  ...mockGps.nativeLocation,
}));
jest.mock('expo-notifications', () => mockTray.nativeNotifications);
jest.mock('expo-speech', () => mockVoice.nativeSpeech);
jest.mock('expo-audio', () => mockVoice.nativeAudio);
jest.mock('expo-task-manager', () => ({ defineTask: (name, task) => mockTasks.set(name, task) }));
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('expo-router/entry', () => ({}));
jest.mock('expo-secure-store', () => ({
  async getItemAsync(key) {
    if (mockPhone.isLocked) throw new Error('User interaction is not allowed.');
    return JSON.stringify(mockPhone.keychain.get(key)) ?? null;
  },
}));
jest.mock('@/services/database/open-database', () => ({
  openDeviceDatabase: async () => mockPhone.database,
}));

/** An unlocked phone with an empty database, and `saved` in its keychain. */
export async function resetPhone(saved = {}) {
  mockGps.resetGps();
  mockTray.tray.clear();
  phone.database = await openTestDatabase();
  phone.keychain = new Map(Object.entries(saved));
  phone.isLocked = false;
}

/** A new process, which runs the entry file alone: no screen is ever mounted. */
export function launchProcess(appState: string, system: string) {
  jest.resetModules();
  mockTasks.clear();
  require('react-native').AppState.currentState = appState;
  require('react-native').Platform.OS = system;
  require('../../../index');
  const task = mockTasks.get(require('@/services/location/device-location').RIDE_TASK);
  return {
    task,
    recorder: require('@/features/ride/device-recorder').recorder,
    deliver: (locations) => task({ data: { locations }, error: null }),
  };
}
