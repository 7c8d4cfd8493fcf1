const { require: requireTypeScript } = require('tsx/cjs/api');
const { getBuildNumber } = require('./config/build-number');
const {
  ANDROID_INTENT_FILTERS,
  ANDROID_SHARE_MIME_TYPES,
  IOS_DOCUMENT_TYPES,
} = require('./config/file-associations');
const { BLOCKED_ANDROID_PERMISSIONS, IOS_USAGE_DESCRIPTIONS } = require('./config/permissions');
const { PRIVACY_MANIFEST } = require('./config/privacy-manifest');
const { version } = require('./package.json');

const { BRAND_COVER_COLOR, PALETTES } = requireTypeScript('./src/theme/tokens.ts', __filename);

const APPLICATION_ID = 'app.holdall';
const BUILD_NUMBER = getBuildNumber(version, process.env.HOLDALL_BUILD_NUMBER);

/** @type {import('expo/config').ExpoConfig} */
module.exports = {
  name: 'Holdall',
  slug: 'holdall',
  scheme: 'holdall',
  version,
  platforms: ['ios', 'android'],
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  primaryColor: BRAND_COVER_COLOR,
  icon: './assets/icon.png',
  locales: { en: { ios: IOS_USAGE_DESCRIPTIONS.en }, ru: { ios: IOS_USAGE_DESCRIPTIONS.ru } },
  ios: {
    bundleIdentifier: APPLICATION_ID,
    buildNumber: String(BUILD_NUMBER),
    supportsTablet: true,
    privacyManifests: PRIVACY_MANIFEST,
    config: { usesNonExemptEncryption: false },
    infoPlist: { ...IOS_USAGE_DESCRIPTIONS.en, ...IOS_DOCUMENT_TYPES, CFBundleAllowMixedLocalizations: true },
  },
  android: {
    package: APPLICATION_ID,
    versionCode: BUILD_NUMBER,
    allowBackup: false,
    blockedPermissions: BLOCKED_ANDROID_PERMISSIONS,
    permissions: ['android.permission.SCHEDULE_EXACT_ALARM'],
    intentFilters: ANDROID_INTENT_FILTERS,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: BRAND_COVER_COLOR,
    },
  },
  plugins: [
    './config/with-local-notifications-only',
    './config/with-share-extension-privacy-manifest',
    './config/with-restored-intent-dropped',
    './config/with-shared-text-files',
    './config/with-synchronized-pdf-view',
    './config/with-release-signing',
    ['expo-router', { sitemap: false }],
    '@maplibre/maplibre-react-native',
    '@react-native-community/datetimepicker',
    [
      'expo-build-properties',
      {
        // An app that Xcode 27 builds closes at launch without the scene lifecycle.
        ios: { enableSceneSupport: true },
        android: {
          // Below Android 10, expo-image-picker's camera needs the storage permission.
          minSdkVersion: 29,
          // React Native and react-native-pdf each ship this library.
          packagingOptions: { pickFirst: ['**/libc++_shared.so'] },
        },
      },
    ],
    ['expo-image-picker', { microphonePermission: false }],
    ['expo-localization', { supportedLocales: Object.keys(IOS_USAGE_DESCRIPTIONS) }],
    [
      'expo-location',
      {
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
      },
    ],
    ['expo-notifications', { icon: './assets/notification-icon.png', color: BRAND_COVER_COLOR }],
    [
      'expo-sharing',
      {
        ios: {
          enabled: true,
          appGroupId: `group.${APPLICATION_ID}`,
          activationRule: { supportsFileWithMaxCount: 20, supportsImageWithMaxCount: 20, supportsText: true },
        },
        android: {
          enabled: true,
          singleShareMimeTypes: ANDROID_SHARE_MIME_TYPES,
          multipleShareMimeTypes: ANDROID_SHARE_MIME_TYPES,
        },
      },
    ],
    [
      'expo-splash-screen',
      {
        image: './assets/splash-icon.png',
        imageWidth: 180,
        backgroundColor: BRAND_COVER_COLOR,
        dark: { image: './assets/splash-icon.png', backgroundColor: PALETTES.dark.background },
      },
    ],
  ],
};
