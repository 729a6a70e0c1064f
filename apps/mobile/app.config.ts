// Expo transpiles only this file; tsx lets it import the TypeScript around it.
import 'tsx/cjs';
import { phoneSettings, readSettings, readStoreSettings } from '@sunny/settings';
import type { ExpoConfig } from 'expo/config';
import { version } from './package.json';
import { pickerTexts } from './plugins/withAndroidWidget';
import { prebuiltExtra } from './plugins/withFixedSettings';

const { bundleId, appleTeamId, buildNumber, easProjectId } = readStoreSettings(process.env);

/** The widget's Swift derives the same name from its own bundle id. */
const appGroup = `group.${bundleId}`;

/** iOS stops an app that lacks one when it is needed. The share sheet's "Save Image" needs the second. */
const USAGE_DESCRIPTIONS = {
  en: {
    NSLocationWhenInUseUsageDescription:
      'Your location is used to find the nearest terraces in the sun. It stays on your phone.',
    NSPhotoLibraryAddUsageDescription:
      'The picture of a terrace’s sun through the year is added to your photos.',
  },
  nl: {
    NSLocationWhenInUseUsageDescription:
      'Je locatie wordt gebruikt om de dichtstbijzijnde terrassen in de zon te vinden. Hij blijft op je telefoon.',
    NSPhotoLibraryAddUsageDescription:
      'De afbeelding van de zon op een terras door het jaar wordt aan je foto’s toegevoegd.',
  },
};

const localeOf = (language: keyof typeof USAGE_DESCRIPTIONS) => ({
  ios: USAGE_DESCRIPTIONS[language],
  android: pickerTexts(language),
});

export default {
  name: 'Sunny Terraces',
  slug: 'sunny-terraces',
  version,
  scheme: 'sunnyterraces',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  locales: { en: localeOf('en'), nl: localeOf('nl') },
  extra: prebuiltExtra(process.env) ?? {
    settings: phoneSettings(readSettings(process.env)),
    appGroup,
    ...(easProjectId && { eas: { projectId: easProjectId } }),
  },
  ios: {
    bundleIdentifier: bundleId,
    appleTeamId,
    buildNumber: String(buildNumber),
    config: { usesNonExemptEncryption: false },
    entitlements: { 'com.apple.security.application-groups': [appGroup] },
    infoPlist: {
      ...USAGE_DESCRIPTIONS.en,
      RCTAsyncStorageExcludeFromBackup: true,
    },
    // CocoaPods adds what React Native and the other pods declare.
    privacyManifests: {
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
      NSPrivacyCollectedDataTypes: [],
      NSPrivacyAccessedAPITypes: [
        {
          NSPrivacyAccessedAPIType: 'NSPrivacyAccessedAPICategoryUserDefaults',
          // The app's own defaults, and those of its App Group.
          NSPrivacyAccessedAPITypeReasons: ['CA92.1', '1C8F.1'],
        },
      ],
    },
  },
  android: {
    package: bundleId,
    versionCode: buildNumber,
    // The back button then goes through BackHandler, which React Navigation listens to.
    predictiveBackGestureEnabled: false,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: '#FFC21A',
    },
    permissions: ['ACCESS_COARSE_LOCATION', 'ACCESS_FINE_LOCATION'],
    blockedPermissions: [
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
      'VIBRATE',
      'ACCESS_WIFI_STATE',
      'FOREGROUND_SERVICE',
    ].map((name) => `android.permission.${name}`),
  },
  plugins: [
    // iOS 27 stops an app that lacks the scene life cycle.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['expo-localization', { supportedLocales: ['en', 'nl'] }],
    [
      'expo-splash-screen',
      {
        image: './assets/splash-light.png',
        imageWidth: 180,
        backgroundColor: '#FBF8F2',
        dark: { image: './assets/splash-dark.png', backgroundColor: '#12151F' },
      },
    ],
    ['react-native-permissions', { iosPermissions: ['LocationWhenInUse'] }],
    './plugins/withAndroidWidget',
    './plugins/withGeoQuery',
    './plugins/withAppLinks',
    ['./plugins/withBackupRules', { appGroup }],
    './plugins/withFixedSettings',
    './plugins/withReleaseCheck',
    './plugins/withShadowsWarning',
    './plugins/withWidgetFiles',
    '@bacons/apple-targets',
  ],
} satisfies ExpoConfig;
