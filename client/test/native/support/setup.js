jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('expo-notifications', () => require('./phone-tray').nativeNotifications);
jest.mock('expo-speech', () => require('./phone-voice').nativeSpeech);
jest.mock('expo-audio', () => require('./phone-voice').nativeAudio);
jest.mock('expo-battery', () => require('./phone-battery').nativeBattery);

// jest-expo's own fake returns no subscription.
jest.mock('expo-network', () => ({
  addNetworkStateListener: () => ({ remove() {} }),
  useNetworkState: () => ({}),
}));
