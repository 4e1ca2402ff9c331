import type { ExpoConfig } from 'expo/config';

const APP_ID = 'app.motosocial';
// A build for one server opens that server's links, once the server vouches for the app.
const LINK_HOST = /^https:\/\/([^/:]+)\/?$/.exec(process.env.EXPO_PUBLIC_SERVER_URL ?? '')?.[1];
const LINK_PATHS = ['/s/', '/invite/', '/join/'];
// The dark background token. This file is loaded alone and cannot import the theme.
const BACKGROUND = '#0f172a';

const LOCATION_IN_USE =
  'Moto Social uses your location to show where you are and record your rides.';
const LOCATION_ALWAYS =
  'Moto Social keeps recording a ride you started while the screen is off or another app is open.';
const CAMERA =
  'Moto Social uses the camera for photos of your rides and bikes, and to scan the QR code of a rider or a group.';
const PHOTOS = 'Moto Social adds the photos you choose to your rides, bikes and groups.';

const config: ExpoConfig = {
  name: 'Moto Social',
  slug: 'moto-social',
  scheme: 'motosocial',
  version: '0.2.0',
  orientation: 'default',
  userInterfaceStyle: 'automatic',
  backgroundColor: BACKGROUND,
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    associatedDomains: LINK_HOST ? [`applinks:${LINK_HOST}`] : undefined,
    infoPlist: {
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: false },
      // For spoken directions with the screen off.
      UIBackgroundModes: ['audio'],
    },
  },
  android: {
    package: APP_ID,
    intentFilters: LINK_HOST
      ? LINK_PATHS.map((pathPrefix) => ({
          action: 'VIEW',
          autoVerify: true,
          category: ['BROWSABLE', 'DEFAULT'],
          data: { scheme: 'https', host: LINK_HOST, pathPrefix },
        }))
      : undefined,
    // The token and the raw tracks stay out of cloud backups.
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/mark.png',
      monochromeImage: './assets/mark.png',
      backgroundColor: BACKGROUND,
    },
    // The task manager schedules persisted jobs: without the first, a fix crashes the app.
    permissions: ['RECEIVE_BOOT_COMPLETED', 'POST_NOTIFICATIONS', 'CAMERA'],
    blockedPermissions: [
      'android.permission.RECORD_AUDIO',
      'android.permission.ACTIVITY_RECOGNITION',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  web: { bundler: 'metro', output: 'single', favicon: './assets/favicon.png' },
  plugins: [
    'expo-router',
    'expo-sqlite',
    'expo-notifications',
    '@maplibre/maplibre-react-native',
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'expo-splash-screen',
      { image: './assets/mark.png', imageWidth: 220, backgroundColor: BACKGROUND },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission: LOCATION_IN_USE,
        locationAlwaysPermission: LOCATION_ALWAYS,
        locationAlwaysAndWhenInUsePermission: LOCATION_ALWAYS,
        motionUsagePermission: false,
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
    [
      'expo-audio',
      // Its background playback would add a media service on Android, which speech does not need.
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    [
      'expo-camera',
      { cameraPermission: CAMERA, microphonePermission: false, recordAudioAndroid: false },
    ],
    [
      'expo-image-picker',
      { photosPermission: PHOTOS, cameraPermission: CAMERA, microphonePermission: false },
    ],
  ],
};

export default config;
