import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';

const { env } = process;
const APP_ID = 'org.marineweather.planner';

// Google restricts a key to one platform, so only an unrestricted one can serve both.
const iosMapsKey = env.GOOGLE_MAPS_IOS_API_KEY || env.GOOGLE_MAPS_API_KEY || undefined;
const androidMapsKey = env.GOOGLE_MAPS_ANDROID_API_KEY || env.GOOGLE_MAPS_API_KEY || undefined;
const googleMaps = { ios: Boolean(iosMapsKey), android: Boolean(androidMapsKey) };
const crashReports = {
  ios: Boolean(env.GOOGLE_SERVICES_PLIST),
  android: Boolean(env.GOOGLE_SERVICES_JSON),
};

// Xcode and Gradle bundle with `export:embed`, so a release is caught even without the setting.
const release =
  env.RELEASE_BUILD === '1' ||
  (process.argv.includes('export:embed') && env.NODE_ENV === 'production');

if (release && !/^https:\/\/[^\s/]/i.test(env.EXPO_PUBLIC_API_URL ?? '')) {
  throw new Error(
    'A release build needs EXPO_PUBLIC_API_URL set to the https:// address of your backend.',
  );
}

if (release && !env.SUPPORT_URL?.trim()) {
  throw new Error(
    'A release build needs SUPPORT_URL set to the address where users can contact you.',
  );
}

const WORDS = {
  en: {
    name: 'Marine Weather',
    location: 'Your location centers the map on the coast near you. It stays on this device.',
    motion:
      'Marine Weather does not use your motion activity. It only centers the map on your location.',
  },
  'zh-Hans': {
    name: '海洋天气',
    location: '您的位置仅用于将地图定位到附近的海岸，不会离开本设备。',
    motion: '海洋天气不使用您的运动数据，只会根据您的位置定位地图。',
  },
};

const locales = Object.fromEntries(
  Object.entries(WORDS).map(([language, { name, location, motion }]) => [
    language,
    {
      ios: {
        CFBundleDisplayName: name,
        NSLocationWhenInUseUsageDescription: location,
        NSMotionUsageDescription: motion,
      },
      android: { app_name: name },
    },
  ]),
);

const androidPermissions = (...names: string[]) =>
  names.map((name) => `android.permission.${name}`);

const config: ExpoConfig = {
  name: WORDS.en.name,
  slug: 'marine-weather',
  scheme: 'marineweather',
  version,
  icon: './assets/icon.png',
  userInterfaceStyle: 'automatic',
  locales,
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    googleServicesFile: env.GOOGLE_SERVICES_PLIST || undefined,
    config: { usesNonExemptEncryption: false },
    infoPlist: {
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: !release },
    },
  },
  android: {
    package: APP_ID,
    googleServicesFile: env.GOOGLE_SERVICES_JSON || undefined,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/monochrome-icon.png',
      backgroundColor: '#0A58CA',
    },
    permissions: androidPermissions(
      'POST_NOTIFICATIONS',
      'SCHEDULE_EXACT_ALARM',
      'RECEIVE_BOOT_COMPLETED',
    ),
    // The template and the libraries ask for these, for features that we do not use.
    blockedPermissions: androidPermissions(
      'SYSTEM_ALERT_WINDOW',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'ACCESS_NOTIFICATION_POLICY',
      'FOREGROUND_SERVICE',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
    ),
  },
  web: {
    output: 'single',
    favicon: './assets/favicon.png',
    description: 'Wind, waves, tides and departure windows for the California coast.',
  },
  extra: { googleMaps, crashReports, supportUrl: env.SUPPORT_URL || undefined },
  experiments: { typedRoutes: true },
  plugins: [
    'expo-router',
    'expo-background-task',
    '@react-native-community/datetimepicker',
    ['expo-secure-store', { faceIDPermission: false }],
    ['expo-localization', { supportedLocales: Object.keys(WORDS) }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: WORDS.en.location,
        locationAlwaysPermission: false,
        locationAlwaysAndWhenInUsePermission: false,
        // The library links Core Motion, and the App Store refuses that without a purpose string.
        motionUsagePermission: WORDS.en.motion,
      },
    ],
    [
      'expo-splash-screen',
      {
        image: './assets/splash-icon.png',
        imageWidth: 128,
        backgroundColor: '#A9CFE5',
        dark: { backgroundColor: '#12283B' },
      },
    ],
    [
      'react-native-maps',
      { iosGoogleMapsApiKey: iosMapsKey, androidGoogleMapsApiKey: androidMapsKey },
    ],
    [
      'expo-build-properties',
      {
        android: {
          // The template's debug manifest overrides this, for the dev server.
          usesCleartextTraffic: false,
          // Notifee adds this itself, but too late when Gradle configures on demand.
          extraMavenRepos: ['../../node_modules/@notifee/react-native/android/libs'],
        },
        ios: {
          // Without it, an app built with Xcode 27 crashes at launch.
          enableSceneSupport: true,
          ...(crashReports.ios && {
            useFrameworks: 'static',
            forceStaticLinking: ['RNFBApp', 'RNFBCrashlytics'],
          }),
        },
      },
    ],
    ['./plugins/withFirebaseOn.ts', crashReports],
    ['./plugins/withNotificationIcon.ts', './assets/notification-icon.png'],
    './plugins/withoutAddedDependencies.ts',
  ],
};

export default config;
