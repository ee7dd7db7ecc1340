import type { ExpoConfig } from 'expo/config';

const APP_ID = 'app.eyedrophealthtracker';
const HOME_SCREEN_NAME = 'Eye Drops';
const DEEP_BLUE = '#1f5678';

// docs/privacy.md gives the reason for each permission and each privacy setting.
const config: ExpoConfig = {
  name: 'Eye Drop Health Tracker',
  slug: 'eye-drop-health-tracker',
  version: '1.0.1',
  platforms: ['ios', 'android', 'web'],
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  updates: { enabled: false },
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    entitlements: { 'com.apple.developer.usernotifications.time-sensitive': true },
  },
  android: {
    package: APP_ID,
    allowBackup: false,
    permissions: ['android.permission.SCHEDULE_EXACT_ALARM'],
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: DEEP_BLUE,
    },
  },
  experiments: { baseUrl: process.env.EXPORT_BASE_URL },
  web: { output: 'single', favicon: './assets/favicon.png', themeColor: DEEP_BLUE },
  plugins: [
    ['./plugins/with-home-screen-name', HOME_SCREEN_NAME],
    './plugins/with-no-android-backup',
    './plugins/with-no-google-reporting',
    './plugins/with-only-used-permissions',
    'expo-background-task',
    [
      'expo-notifications',
      { icon: './assets/notification-icon.png', color: DEEP_BLUE, enableRemoteNotifications: false },
    ],
    [
      'expo-camera',
      {
        cameraPermission: 'The camera reads the label on your bottle. The photo stays on this phone.',
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          'Your location, rounded to about 1 km, is sent to Open-Meteo to get humidity and air quality. No health data is sent.',
        isIosReducedAccuracyByDefault: true,
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        locationFullAccuracyPermission: false,
        motionUsagePermission: false,
      },
    ],
    [
      'expo-splash-screen',
      {
        image: './assets/splash-light.png',
        imageWidth: 160,
        backgroundColor: '#f0f6fb',
        dark: { image: './assets/splash-dark.png', backgroundColor: '#081722' },
      },
    ],
  ],
};

export default config;
