import type { ExpoConfig } from 'expo/config';

import { description, version } from './package.json';

const APP_ID = 'com.leapwright.app';
const INK = '#0F172A';
const GREEN = '#34D399';

const image = (name: string) => `./assets/images/${name}.png`;

/** Apple's reason codes, gathered from the manifests of React Native and the native modules. */
const API_REASONS = {
  UserDefaults: ['CA92.1'],
  FileTimestamp: ['C617.1', '3B52.1'],
  DiskSpace: ['E174.1', '85F4.1'],
  SystemBootTime: ['35F9.1'],
};

const withStandIns = process.env.LEAPWRIGHT_STAND_INS === '1';
const isRelease = process.env.EAS_BUILD === 'true' && !withStandIns;
const isHttps = (address = '') => address.trim().startsWith('https://');

if (isRelease && !isHttps(process.env.EXPO_PUBLIC_RELAY_URL)) {
  throw new Error('Set EXPO_PUBLIC_RELAY_URL to an https:// address, or this build has no coach.');
}
const namesItsAi =
  process.env.EXPO_PUBLIC_AI_PROVIDER?.trim() && isHttps(process.env.EXPO_PUBLIC_PRIVACY_URL);
if (isRelease && process.env.EAS_BUILD_PROFILE === 'production' && !namesItsAi) {
  throw new Error(
    'Set EXPO_PUBLIC_AI_PROVIDER and an https:// EXPO_PUBLIC_PRIVACY_URL for the stores.',
  );
}

const config: ExpoConfig = {
  name: 'Leapwright',
  slug: 'leapwright',
  scheme: 'leapwright',
  description,
  version,
  platforms: ['ios', 'android', 'web'],
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: image('icon'),
  ios: {
    bundleIdentifier: APP_ID,
    config: { usesNonExemptEncryption: false },
    // The phone holds the only copy of the records, so its own backup must include them.
    infoPlist: { RCTAsyncStorageExcludeFromBackup: false },
    privacyManifests: {
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
      NSPrivacyCollectedDataTypes: [],
      NSPrivacyAccessedAPITypes: Object.entries(API_REASONS).map(([category, reasons]) => ({
        NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
        NSPrivacyAccessedAPITypeReasons: reasons,
      })),
    },
  },
  android: {
    package: APP_ID,
    allowBackup: true,
    adaptiveIcon: {
      foregroundImage: image('adaptive-icon'),
      monochromeImage: image('monochrome-icon'),
      backgroundColor: INK,
    },
    // Asked for by the template or by libraries, and never used.
    blockedPermissions: [
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'com.google.android.c2dm.permission.RECEIVE',
      'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
    ],
  },
  web: { output: 'single', favicon: image('favicon') },
  plugins: [
    ['expo-router', { sitemap: false }],
    // The app is in English, and Android would mirror it on a phone set to Arabic or Hebrew.
    ['expo-localization', { supportsRTL: false }],
    ['expo-splash-screen', { image: image('splash'), imageWidth: 200, backgroundColor: INK }],
    // A plugin listed earlier edits the native files later, so this has the last word.
    './plugins/without-push',
    ['expo-notifications', { icon: image('notification-icon'), color: GREEN }],
    './plugins/with-next-storage',
    // A build for your own devices may use a relay on your computer, which has no HTTPS.
    ['expo-build-properties', { android: withStandIns ? { usesCleartextTraffic: true } : {} }],
  ],
  experiments: { typedRoutes: true, reactCompiler: true },
};

export default config;
