import { LANGUAGES } from '@taxi-request/common';
import { execFileSync } from 'node:child_process';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

const APP_DIR = path.join(__dirname, '../..');
const NO_SETTINGS = { API_URL: '', APP_ID: '', GOOGLE_MAPS_API_KEY: '' };

/** What a native build would be given, resolved without any native SDK. */
function introspect(settings) {
  const command = [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'];
  const env = {
    ...process.env,
    EXPO_OFFLINE: '1',
    EXPO_NO_TELEMETRY: '1',
    EXPO_NO_DOTENV: '1',
    ...NO_SETTINGS,
    ...settings,
  };
  const config = JSON.parse(execFileSync(process.execPath, command, { cwd: APP_DIR, env }));
  const { ios, android } = config._internal.modResults;
  const { application, 'uses-permission': permissions } = android.manifest.manifest;
  const mapsKey = application[0]['meta-data'].find(({ $ }) =>
    $['android:name'].endsWith('geo.API_KEY'),
  );
  return {
    config,
    infoPlist: ios.infoPlist,
    application: application[0].$,
    mapsKey: mapsKey?.$['android:value'],
    permissions: permissions
      .filter(({ $ }) => $['tools:node'] !== 'remove')
      .map(({ $ }) => $['android:name'].replace('android.permission.', '')),
  };
}

describe('with no settings', () => {
  let resolved;
  beforeAll(() => {
    resolved = introspect();
  });

  test('Android may follow a driver in a foreground service, and asks for nothing more', () => {
    expect(resolved.permissions.sort()).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_LOCATION',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'POST_NOTIFICATIONS',
      'RECEIVE_BOOT_COMPLETED',
      'VIBRATE',
    ]);
    expect(resolved.application['android:allowBackup']).toBe('false');
  });

  test('iOS has background location, and no plain HTTP beyond the local network', () => {
    expect(resolved.infoPlist.UIBackgroundModes).toContain('location');
    expect(resolved.infoPlist.NSAppTransportSecurity).toEqual({ NSAllowsLocalNetworking: true });
  });

  test('iOS starts the app in a scene, without which an Xcode 27 build dies at launch', () => {
    const { UISceneConfigurations } = resolved.infoPlist.UIApplicationSceneManifest;
    expect(UISceneConfigurations.UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  test('the chime asks for neither the microphone nor background audio', () => {
    expect(resolved.infoPlist).not.toHaveProperty('NSMicrophoneUsageDescription');
    expect(resolved.infoPlist.UIBackgroundModes).not.toContain('audio');
  });

  test('every permission text is written in every language', () => {
    const keys = Object.keys(resolved.infoPlist).filter((key) => key.endsWith('UsageDescription'));
    expect(keys).toContain('NSLocationWhenInUseUsageDescription');
    expect(resolved.infoPlist.CFBundleLocalizations).toEqual(LANGUAGES);
    for (const key of keys) {
      const texts = LANGUAGES.map((language) => resolved.config.locales[language].ios[key]);
      expect(new Set(texts.filter(Boolean)).size).toBe(LANGUAGES.length);
    }
  });

  test('the icons and the splash image exist', () => {
    const images = JSON.stringify(resolved.config).match(/\.\/assets\/[\w-]+\.png/g);
    expect(images).toEqual(expect.arrayContaining([resolved.config.icon]));
    expect(images.filter((image) => !existsSync(path.join(APP_DIR, image)))).toEqual([]);
  });

  test('the app is told that it has no Google Maps key', () => {
    expect(resolved.mapsKey).toBeUndefined();
    expect(resolved.config.extra.hasGoogleMapsKey).toBe(false);
  });
});

test('the Android map inserts a new child, where the version that Expo names overwrites one', () => {
  const library = path.dirname(require.resolve('react-native-maps/package.json'));
  const source = path.join(library, 'android/src/main/java/com/rnmaps/maps/MapView.java');
  expect(readFileSync(source, 'utf8')).toMatch('features.add(index, mapFeature)');
});

test('the settings reach the build', () => {
  const { config, mapsKey } = introspect({
    API_URL: 'https://taxi.example.com/',
    APP_ID: 'org.example.taxi',
    GOOGLE_MAPS_API_KEY: 'test-key',
  });
  expect(config.extra).toMatchObject({
    apiUrl: 'https://taxi.example.com',
    hasGoogleMapsKey: true,
  });
  expect([config.ios.bundleIdentifier, config.android.package]).toEqual([
    'org.example.taxi',
    'org.example.taxi',
  ]);
  expect(mapsKey).toBe('test-key');
});
