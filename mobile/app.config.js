import de from './src/i18n/locales/de/common.json';
import en from './src/i18n/locales/en/common.json';
import es from './src/i18n/locales/es/common.json';

const PAGE_COLOUR = '#070B14';
const ICON_COLOUR = '#554BEB';

const appId = process.env.APP_ID || 'com.example.taxirequest';
const apiUrl = (process.env.API_URL || 'http://localhost:3000').replace(/\/+$/, '');
const androidGoogleMapsApiKey = process.env.GOOGLE_MAPS_API_KEY;

// The app only ever asks for "while using", but the location library also names the other key.
const locationTexts = ({ locationPurpose }) => ({
  ios: {
    NSLocationWhenInUseUsageDescription: locationPurpose,
    NSLocationAlwaysAndWhenInUseUsageDescription: locationPurpose,
  },
});

const locales = { en: locationTexts(en), es: locationTexts(es), de: locationTexts(de) };

export default {
  name: 'Taxi Request',
  slug: 'taxi-request',
  scheme: 'taxirequest',
  version: '0.3.0',
  orientation: 'portrait',
  userInterfaceStyle: 'dark',
  backgroundColor: PAGE_COLOUR,
  icon: './assets/icon.png',
  locales,
  ios: {
    bundleIdentifier: appId,
    // Plain HTTP only to a backend on the same network, for development.
    infoPlist: { NSAppTransportSecurity: { NSAllowsLocalNetworking: true } },
  },
  android: {
    package: appId,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: ICON_COLOUR,
    },
    // The session token must not be copied into a cloud backup.
    allowBackup: false,
    permissions: [
      // Background tasks are scheduled as persisted jobs, which Android refuses without this.
      'android.permission.RECEIVE_BOOT_COMPLETED',
      // For the notification that a driver's position is shared.
      'android.permission.POST_NOTIFICATIONS',
    ],
    blockedPermissions: [
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  web: { output: 'single', favicon: './assets/logo.png', themeColor: PAGE_COLOUR },
  plugins: [
    ['expo-router', { sitemap: false }],
    // Built with Xcode 27, an app without scenes is ended at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    [
      'expo-audio',
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    ['expo-localization', { supportedLocales: Object.keys(locales) }],
    [
      'expo-splash-screen',
      { image: './assets/logo.png', imageWidth: 96, backgroundColor: PAGE_COLOUR },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: en.locationPurpose,
        locationAlwaysAndWhenInUsePermission: en.locationPurpose,
        locationAlwaysPermission: false,
        motionUsagePermission: false,
        // A driver's position keeps flowing behind a navigation app.
        isIosBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
  ],
  extra: { apiUrl, hasGoogleMapsKey: Boolean(androidGoogleMapsApiKey) },
};
