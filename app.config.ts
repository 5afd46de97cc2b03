import type { ExpoConfig } from 'expo/config';
import { require as requireSource } from 'tsx/cjs/api';

import type { Locale } from '@/domain/model';

// Expo compiles this file alone, not the TypeScript that it imports.
const { LOCALES }: typeof import('@/domain/model') = requireSource('@/domain/model', __filename);
const { colors, washes }: typeof import('@/theme') = requireSource('@/theme', __filename);
const { translatorFor }: typeof import('@/i18n/translator') = requireSource(
  '@/i18n/translator',
  __filename,
);

/** Apple ties an id to one developer, so whoever signs a build needs their own. */
const APP_ID = process.env.APP_ID ?? 'org.example.timecapsule';

function iosStrings(locale: Locale): Record<string, string> {
  const t = translatorFor(locale);
  return {
    CFBundleDisplayName: t('common.appName'),
    NSCameraUsageDescription: t('prompts.camera'),
    NSMicrophoneUsageDescription: t('prompts.microphone'),
    NSPhotoLibraryAddUsageDescription: t('prompts.savePhotos'),
    // Never asked for, but the App Store wants it of any app that links the photo library.
    NSPhotoLibraryUsageDescription: t('prompts.choosePhotos'),
    NSLocalNetworkUsageDescription: t('prompts.localNetwork'),
  };
}

function systemStrings(locale: Locale): Record<'ios' | 'android', Record<string, string>> {
  // Expo writes these between double quotes as they are.
  const escaped = Object.entries(iosStrings(locale)).map(([key, text]) => [
    key,
    text.replace(/["\\]/g, '\\$&'),
  ]);
  return {
    ios: Object.fromEntries(escaped),
    android: { app_name: translatorFor(locale)('common.appName') },
  };
}

const SHARED_TYPES = ['image/*', 'video/*', 'audio/*', 'application/ogg'];
/** An iOS share extension has little time and memory to copy them in. */
const SHARED_AT_ONCE = 500;

const config: ExpoConfig = {
  name: translatorFor('en')('common.appName'),
  slug: 'shared-time-capsule',
  scheme: 'timecapsule',
  orientation: 'portrait',
  userInterfaceStyle: 'light',
  backgroundColor: colors.paper,
  icon: './assets/icons/icon.png',
  locales: Object.fromEntries(LOCALES.map((locale) => [locale, systemStrings(locale)])),
  ios: { bundleIdentifier: APP_ID, supportsTablet: false, infoPlist: iosStrings('en') },
  android: {
    package: APP_ID,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/icons/adaptive.png',
      monochromeImage: './assets/icons/monochrome.png',
      backgroundColor: washes.cream,
    },
    // What the template and the libraries ask for and the app has no use for.
    blockedPermissions: [
      'android.permission.ACCESS_WIFI_STATE',
      'android.permission.CHANGE_NETWORK_STATE',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.READ_MEDIA_VISUAL_USER_SELECTED',
      'android.permission.SYSTEM_ALERT_WINDOW',
      'com.google.android.c2dm.permission.RECEIVE',
      'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE',
    ],
  },
  web: { bundler: 'metro', output: 'single' },
  plugins: [
    // First, because a plugin edits a file after those that are listed below it.
    './plugins/withoutUnusedAbilities',
    './plugins/withoutBackup',
    './plugins/withLocalPlayback',
    'expo-router',
    'expo-background-task',
    'react-native-quick-crypto',
    ['expo-audio', { enableBackgroundPlayback: false }],
    // An app built with Xcode 27 does not launch without the scene life cycle.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['expo-camera', { barcodeScannerEnabled: false }],
    ['expo-localization', { supportedLocales: LOCALES }],
    ['expo-media-library', { granularPermissions: [] }],
    ['expo-notifications', { icon: './assets/icons/notification.png', color: colors.graphite }],
    [
      'expo-share-intent',
      {
        // Also the name of its Xcode target, which must differ from the app's.
        iosShareExtensionName: 'Add to Time Capsule',
        iosActivationRules: {
          NSExtensionActivationSupportsImageWithMaxCount: SHARED_AT_ONCE,
          NSExtensionActivationSupportsMovieWithMaxCount: SHARED_AT_ONCE,
          NSExtensionActivationSupportsFileWithMaxCount: SHARED_AT_ONCE,
        },
        androidIntentFilters: SHARED_TYPES,
        androidMultiIntentFilters: SHARED_TYPES,
      },
    ],
    [
      'expo-splash-screen',
      { image: './assets/icons/splash.png', imageWidth: 112, backgroundColor: colors.paper },
    ],
  ],
};

export default config;
