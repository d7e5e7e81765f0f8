import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';
import palettes from './src/theme/palettes.json';

const APP_ID = 'org.ichingalmanac.app';

const config: ExpoConfig = {
  name: 'I Ching Almanac',
  slug: 'i-ching-almanac',
  version,
  scheme: 'ichingalmanac',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/images/icon.png',
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {
      // iOS tells an app the device's language only if the app lists it.
      CFBundleLocalizations: ['en', 'zh-Hans', 'zh-Hant'],
      NSLocationDefaultAccuracyReduced: true,
    },
  },
  android: {
    package: APP_ID,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/images/adaptive-icon.png',
      backgroundColor: palettes.light.paper,
    },
    blockedPermissions: [
      'ACCESS_FINE_LOCATION',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
      'SYSTEM_ALERT_WINDOW',
    ].map((name) => `android.permission.${name}`),
  },
  web: { output: 'single', favicon: './assets/images/favicon.png' },
  plugins: [
    ['expo-router', { sitemap: false }],
    [
      'expo-splash-screen',
      {
        image: './assets/images/splash.png',
        imageWidth: 160,
        backgroundColor: palettes.light.paper,
        dark: { image: './assets/images/splash-dark.png', backgroundColor: palettes.dark.paper },
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          'Your rough location is used once, on this device, to find your time zone.',
        locationAlwaysPermission: false,
        locationAlwaysAndWhenInUsePermission: false,
        // App Store Connect demands it, because the library links CoreMotion.
        motionUsagePermission: 'This app never reads your motion. Its location library is able to.',
      },
    ],
    ['expo-secure-store', { faceIDPermission: false, configureAndroidBackup: false }],
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    './plugins/withDeviceTransfer',
    './plugins/withLargeStorage',
    './plugins/withUnclippedText',
  ],
  experiments: { reactCompiler: true },
  extra: { apiUrl: process.env.API_URL },
};

export default config;
