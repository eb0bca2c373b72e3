import { existsSync } from 'node:fs';
import { join } from 'node:path';
import type { ExpoConfig } from 'expo/config';
import { require as requireTypeScript } from 'tsx/cjs/api';
import en from '../../packages/content/locales/en/settings.json';
import ms from '../../packages/content/locales/ms/settings.json';
import ta from '../../packages/content/locales/ta/settings.json';
import zh from '../../packages/content/locales/zh/settings.json';
import { version } from '../../package.json';
import type * as Release from './release';

// Expo compiles this file, but not those that it imports.
const release: typeof Release = requireTypeScript('./release', __filename);

// Expo's own commands read the settings file, but EAS's do not.
const settings = { ...release.readSettingsFile(__dirname), ...process.env };
// Every profile of eas.json sets this.
if (settings.RELEASE_BUILD) release.checkRelease(__dirname, settings);

const links = release.appLinks(settings.EXPO_PUBLIC_SERVICE_URL);
const androidGoogleMapsApiKey = settings.GOOGLE_MAPS_ANDROID_KEY;
const iosGoogleMapsApiKey = settings.GOOGLE_MAPS_IOS_KEY;
const applicationId = settings.APPLICATION_ID || 'org.example.cprcompanion';
const calendarReason = en.permissions.calendar;

/** iOS shows the app's own reasons in its permission questions. Android words them itself. */
function reasonsIn(messages: object) {
  const { permissions } = { ...en, ...messages };
  return {
    ios: {
      NSLocationWhenInUseUsageDescription: permissions.location,
      NSMotionUsageDescription: permissions.motion,
      NSCalendarsUsageDescription: permissions.calendar,
      NSCalendarsWriteOnlyAccessUsageDescription: permissions.calendar,
    },
  };
}
const locales = { en: reasonsIn(en), 'zh-Hans': reasonsIn(zh), ms: reasonsIn(ms), ta: reasonsIn(ta) };

const config: ExpoConfig = {
  name: 'CPR Companion',
  slug: 'cpr-companion',
  scheme: 'cprcompanion',
  version,
  icon: './assets/icon.png',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  ios: {
    ...links.ios,
    bundleIdentifier: applicationId,
    supportsTablet: true,
    privacyManifests: release.privacyManifests,
    infoPlist: {
      // The app encrypts nothing itself; it only uses HTTPS.
      ITSAppUsesNonExemptEncryption: false,
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true },
    },
  },
  android: {
    ...links.android,
    package: applicationId,
    googleServicesFile: existsSync(join(__dirname, release.FIREBASE_FILE))
      ? release.FIREBASE_FILE
      : undefined,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/monochrome-icon.png',
    },
    // The device id is a secret, and bookings hold personal details.
    allowBackup: false,
    // Without it, Android 12 and later read the accelerometer only five times a second.
    permissions: ['android.permission.HIGH_SAMPLING_RATE_SENSORS'],
    // Libraries and the template ask for these, and the app uses none.
    blockedPermissions: [
      'READ_CALENDAR',
      'WRITE_CALENDAR',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
      'ACCESS_WIFI_STATE',
      'ACTIVITY_RECOGNITION',
    ].map((name) => `android.permission.${name}`),
  },
  locales,
  web: { output: 'single' },
  plugins: [
    ['expo-router', { sitemap: false }],
    ['expo-localization', { supportedLocales: { ios: Object.keys(locales) } }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: en.permissions.location,
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        // The library always links Core Motion's activity manager, and Apple refuses such an app without a reason.
        motionUsagePermission: en.permissions.motion,
      },
    ],
    ['expo-sensors', { motionPermission: en.permissions.motion }],
    // Built with Xcode 27, an app without scenes stops at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    [
      'expo-calendar',
      {
        calendarPermission: calendarReason,
        writeOnlyCalendarPermission: calendarReason,
        writeOnlyAccess: true,
        remindersPermission: false,
      },
    ],
    ['react-native-maps', { androidGoogleMapsApiKey, iosGoogleMapsApiKey }],
    [
      'expo-quick-actions',
      {
        androidIcons: Object.fromEntries(
          ['call', 'cpr', 'aed'].map((name) => [`shortcut_${name}`, `./public/icons/shortcut-${name}.png`]),
        ),
      },
    ],
    ['expo-notifications', { icon: './assets/notification-icon.png' }],
    [
      'expo-splash-screen',
      { image: './assets/splash-icon.png', backgroundColor: '#F4F7FA', dark: { backgroundColor: '#0E1624' } },
    ],
    [
      'expo-audio',
      // The guide's click goes on behind the dialer and the lock screen. Leave expo-video's plugin out: with its own
      // background playback off, it takes this away again on iOS.
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: true },
    ],
  ],
  extra: {
    // Android crashes if the map is mounted without a key.
    hasGoogleMapsKey: { android: Boolean(androidGoogleMapsApiKey), ios: Boolean(iosGoogleMapsApiKey) },
    eas: { projectId: settings.EAS_PROJECT_ID },
  },
};

export default release.withLaunchShortcut(config);
