import type { ExpoConfig } from 'expo/config';

import permissions from './plugins/android-permissions.json';

function webAddress(setting: string): string | undefined {
  const address = process.env[setting] || undefined;
  if (address && !address.startsWith('https://')) throw new Error(`${setting} must start with https://`);
  return address;
}

const APP_ID = process.env.APP_ID || 'app.dailylifeorganizer';
const BUILD_NUMBER = process.env.BUILD_NUMBER || '1';
const PREMIUM_PRODUCT_ID = process.env.PREMIUM_PRODUCT_ID || 'premium_monthly';
const PLAY_LICENSE_KEY = process.env.PLAY_LICENSE_KEY ?? '';
const PRIVACY_URL = webAddress('PRIVACY_URL');
const TERMS_URL = webAddress('TERMS_URL');
const ASK_FOR_EXACT_ALARMS = process.env.ASK_FOR_EXACT_ALARMS === '1';
const FREE_APPLE_ID = process.env.FREE_APPLE_ID === '1';

// This file cannot import the app's tokens and messages. plugins/prebuild.test.ts holds them equal.
const STONE = '#F4F1E8';
const NIGHT = '#0B0E13';
const BLUE = '#2B5FA6';
const NAME = { en: 'Daily Life Organizer', tr: 'Günlük Yaşam Ajandası' };

const AGE_TYPE = 'org.age-encryption.age';

const en = {
  NSAlarmKitUsageDescription: 'Your alarms ring on time, also in Silent mode and during a Focus.',
  NSFaceIDUsageDescription: 'Face ID unlocks the app, so that only you see your records.',
};
const tr: typeof en = {
  NSAlarmKitUsageDescription: 'Alarmlarınız, Sessiz mod veya Odak açıkken de zamanında çalar.',
  NSFaceIDUsageDescription: 'Kayıtlarınızı yalnızca siz görün diye uygulamanın kilidi Face ID ile açılır.',
};

/** The kinds of file that can be opened into the app to be imported. */
const IMPORTED_TYPES = {
  ios: [
    'com.apple.ical.ics',
    'public.zip-archive',
    'public.plain-text',
    'public.comma-separated-values-text',
    'net.daringfireball.markdown',
  ],
  android: [
    'text/calendar',
    'application/ics',
    'application/zip',
    'text/csv',
    'text/comma-separated-values',
    'text/markdown',
    'text/plain',
  ],
};

const config: ExpoConfig = {
  name: NAME.en,
  slug: 'daily-life-organizer',
  scheme: 'dailyorganizer',
  version: '1.3.0',
  userInterfaceStyle: 'automatic',
  icon: './assets/images/icon.png',
  primaryColor: BLUE,
  locales: {
    en: { ios: en },
    tr: { ios: { ...tr, CFBundleDisplayName: NAME.tr }, android: { app_name: NAME.tr } },
  },
  ios: {
    bundleIdentifier: APP_ID,
    buildNumber: BUILD_NUMBER,
    supportsTablet: true,
    config: { usesNonExemptEncryption: false },
    // Xcode refuses to sign this entitlement for a free Apple ID.
    entitlements: FREE_APPLE_ID ? {} : { 'com.apple.developer.usernotifications.time-sensitive': true },
    infoPlist: {
      ...en,
      CFBundleAllowMixedLocalizations: true,
      // iOS does not know the files of protected backups by itself.
      UTImportedTypeDeclarations: [
        {
          UTTypeIdentifier: AGE_TYPE,
          UTTypeDescription: 'Protected backup',
          UTTypeConformsTo: ['public.data'],
          UTTypeTagSpecification: { 'public.filename-extension': ['age'] },
        },
      ],
      CFBundleDocumentTypes: [
        {
          CFBundleTypeName: 'Backup',
          CFBundleTypeRole: 'Viewer',
          LSHandlerRank: 'Alternate',
          LSItemContentTypes: ['public.json', AGE_TYPE],
        },
        {
          CFBundleTypeName: 'Import',
          CFBundleTypeRole: 'Viewer',
          LSHandlerRank: 'Alternate',
          LSItemContentTypes: IMPORTED_TYPES.ios,
        },
      ],
    },
  },
  android: {
    package: APP_ID,
    versionCode: Number(BUILD_NUMBER),
    allowBackup: false,
    adaptiveIcon: {
      backgroundColor: STONE,
      foregroundImage: './assets/images/icon-foreground.png',
      monochromeImage: './assets/images/icon-monochrome.png',
    },
    // The other permissions come from the modules' own manifests.
    permissions: ['com.android.vending.BILLING'],
    blockedPermissions: permissions.blocked,
    // File managers and mail apps often label a JSON file as plain bytes.
    intentFilters: ['application/json', 'application/octet-stream', ...IMPORTED_TYPES.android].map(
      (mimeType) => ({
        action: 'VIEW',
        category: ['DEFAULT'],
        data: { scheme: 'content', mimeType },
      }),
    ),
  },
  web: { output: 'single', favicon: './assets/images/favicon.png' },
  plugins: [
    './plugins/withBackgroundTask',
    './plugins/withLocalOnlyData',
    './plugins/withSceneLifeCycle',
    ['./plugins/withSystemAlarms', { asksForExactAlarms: ASK_FOR_EXACT_ALARMS }],
    [
      './plugins/withGradleSettings',
      {
        // The default is 6, which 300 long notes fill.
        AsyncStorage_db_size_in_MB: '1024',
        // The alarm module uses java.time and notification channels.
        'android.minSdkVersion': '26',
        'org.gradle.jvmargs': '-Xmx4g -XX:MaxMetaspaceSize=1g',
      },
    ],
    ['expo-router', { sitemap: false }],
    'expo-background-task',
    [
      'expo-audio',
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    // iOS then hands over a copy of an opened backup, which the app may read and delete.
    ['expo-file-system', { supportsOpeningDocumentsInPlace: false }],
    'expo-localization',
    [
      'expo-notifications',
      {
        icon: './assets/images/icon-notification.png',
        color: BLUE,
        sounds: ['alarm', 'bell', 'chime', 'drop'].map((name) => `./assets/sounds/${name}.wav`),
      },
    ],
    [
      'expo-splash-screen',
      {
        image: './assets/images/splash.png',
        imageWidth: 160,
        backgroundColor: STONE,
        dark: { image: './assets/images/splash-dark.png', backgroundColor: NIGHT },
      },
    ],
    // Raises its pods to iOS 16.4. Some Xcode releases cannot build their Swift and C++ for an older target.
    'react-native-quick-crypto',
  ],
  extra: {
    premiumProductId: PREMIUM_PRODUCT_ID,
    playLicenseKey: PLAY_LICENSE_KEY,
    privacyUrl: PRIVACY_URL,
    termsUrl: TERMS_URL,
  },
  experiments: { reactCompiler: true, typedRoutes: true },
};

export default config;
