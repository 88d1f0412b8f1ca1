import { flavors } from '@catppuccin/palette';
import type { ExpoConfig } from 'expo/config';
import { version } from './package.json';

const { latte, mocha } = flavors;

const APP_ID = 'app.tallmo.mobile';

const POSITION_REASON =
  'Tallmo shows where you are in the plan, and records the tracks and sample plots that you start.';
const TRACK_REASON =
  'Tallmo goes on recording a track that you have started while the phone is in your pocket.';

const SWEDISH_TRACK_REASON =
  'Tallmo fortsätter spela in ett spår som du har startat, även när telefonen ligger i fickan.';

/** Android words its own questions. */
const SWEDISH_REASONS = {
  NSLocationWhenInUseUsageDescription:
    'Tallmo visar var du är i planen och registrerar de spår och provytor som du startar.',
  NSLocationAlwaysAndWhenInUseUsageDescription: SWEDISH_TRACK_REASON,
  NSLocationAlwaysUsageDescription: SWEDISH_TRACK_REASON,
  NSCameraUsageDescription: 'Tallmo använder kameran när du tar ett foto till en anteckning.',
  NSPhotoLibraryUsageDescription: 'Tallmo läser de foton som du väljer till en anteckning.',
};

const config: ExpoConfig = {
  name: 'Tallmo',
  slug: 'tallmo',
  description: 'A forest management plan that works without coverage',
  version,
  scheme: 'tallmo',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  primaryColor: latte.colors.peach.hex,
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    config: { usesNonExemptEncryption: false },
  },
  android: {
    package: APP_ID,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundColor: latte.colors.peach.hex,
    },
    permissions: [
      // The task manager hands over positions through a persisted job, which needs this.
      'android.permission.RECEIVE_BOOT_COMPLETED',
      // Without this, Android 13 and later hide the notice that a track is being recorded.
      'android.permission.POST_NOTIFICATIONS',
    ],
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW', 'android.permission.VIBRATE'],
  },
  web: { output: 'single', favicon: './assets/favicon.png' },
  locales: { sv: { ios: SWEDISH_REASONS } },
  plugins: [
    ['expo-localization', { supportedLocales: ['en', 'sv'] }],
    [
      'expo-splash-screen',
      {
        image: './assets/splash.png',
        imageWidth: 96,
        backgroundColor: latte.colors.base.hex,
        dark: { backgroundColor: mocha.colors.base.hex },
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission: POSITION_REASON,
        locationAlwaysAndWhenInUsePermission: TRACK_REASON,
        locationAlwaysPermission: TRACK_REASON,
        motionUsagePermission: false,
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
      },
    ],
    [
      'expo-image-picker',
      {
        cameraPermission: 'Tallmo uses the camera when you take a photo for a note.',
        photosPermission: 'Tallmo reads the photos that you choose for a note.',
        microphonePermission: false,
      },
    ],
    ['expo-secure-store', { faceIDPermission: false }],
    ['expo-dev-client', { addGeneratedScheme: false }],
    '@maplibre/maplibre-react-native',
    '@react-native-community/datetimepicker',
  ],
};

export default config;
