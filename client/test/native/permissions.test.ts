/** @jest-environment node */
import { execFileSync } from 'node:child_process';
import path from 'node:path';

const config = JSON.parse(
  execFileSync(
    process.execPath,
    [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'],
    {
      cwd: path.join(__dirname, '../..'),
      env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
      encoding: 'utf8',
    },
  ),
);
const { ios, android } = config._internal.modResults;

describe('Info.plist', () => {
  const plist = ios.infoPlist;

  test('asks for location, camera and photos in our own words, and for nothing else', () => {
    const reasons = Object.keys(plist).filter((key) => key.endsWith('UsageDescription'));
    expect(reasons.sort()).toEqual([
      'NSCameraUsageDescription',
      'NSLocationAlwaysAndWhenInUseUsageDescription',
      'NSLocationAlwaysUsageDescription',
      'NSLocationWhenInUseUsageDescription',
      'NSPhotoLibraryUsageDescription',
    ]);
    for (const key of reasons) expect(plist[key]).toMatch(/^Moto Social .*ride/);
  });

  test('records and speaks in the background', () => {
    // The task manager adds "fetch".
    expect(plist.UIBackgroundModes.sort()).toEqual(['audio', 'fetch', 'location']);
  });

  test('refuses plain HTTP', () => {
    expect(plist.NSAppTransportSecurity).toEqual({ NSAllowsArbitraryLoads: false });
  });

  test('turns sideways and opens our links', () => {
    expect(plist.UISupportedInterfaceOrientations).toContain('UIInterfaceOrientationLandscapeLeft');
    expect(plist.CFBundleURLTypes[0].CFBundleURLSchemes).toContain('motosocial');
  });
});

describe('AndroidManifest.xml', () => {
  const { manifest } = android.manifest;
  const permissions = (removed) =>
    manifest['uses-permission']
      .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
      .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
      .sort();

  test('declares exactly what recording, voice, photos and notifications need', () => {
    expect(permissions(false)).toEqual([
      'ACCESS_BACKGROUND_LOCATION',
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'CAMERA',
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_LOCATION',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'POST_NOTIFICATIONS',
      'READ_EXTERNAL_STORAGE',
      'RECEIVE_BOOT_COMPLETED',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE',
    ]);
  });

  test('removes what libraries would add', () => {
    expect(permissions(true)).toEqual([
      'ACTIVITY_RECOGNITION',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
    ]);
  });

  test('keeps the token out of backups and off plain HTTP', () => {
    const application = manifest.application[0].$;
    expect(application['android:allowBackup']).toBe('false');
    expect(application['android:dataExtractionRules']).toMatch(/secure_store/);
    expect(application['android:usesCleartextTraffic']).toBeUndefined();
  });
});
