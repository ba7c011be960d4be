// Lets this file import the project's TypeScript modules.
import 'tsx/cjs';

import type { ExpoConfig } from 'expo/config';

import { colors } from './lib/theme';
import { version } from './package.json';

const APPLICATION_ID = 'app.finfolio';
const CAMERA_PERMISSION =
  'Finfolio uses the camera to photograph your catch and identify it.';

const googleMapsApiKey = process.env.GOOGLE_MAPS_API_KEY;

const config: ExpoConfig = {
  name: 'Finfolio',
  slug: 'finfolio',
  scheme: 'finfolio',
  version,
  platforms: ['ios', 'android'],
  orientation: 'portrait',
  userInterfaceStyle: 'light',
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: APPLICATION_ID,
    config: { usesNonExemptEncryption: false },
    infoPlist: {
      NSLocationDefaultAccuracyReduced: true,
      // Without it, "Save Image" in the share sheet crashes the app.
      NSPhotoLibraryAddUsageDescription:
        'Finfolio saves your poster to your photos when you ask it to.',
    },
  },
  android: {
    package: APPLICATION_ID,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      backgroundColor: colors.primary.DEFAULT,
    },
    blockedPermissions: [
      'android.permission.ACCESS_FINE_LOCATION',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.RECORD_AUDIO',
      'android.permission.SYSTEM_ALERT_WINDOW',
      'android.permission.WRITE_EXTERNAL_STORAGE',
    ],
  },
  extra: { hasGoogleMapsKey: Boolean(googleMapsApiKey) },
  plugins: [
    ['react-native-maps', { androidGoogleMapsApiKey: googleMapsApiKey }],
    [
      'expo-splash-screen',
      {
        image: './assets/adaptive-icon.png',
        imageWidth: 240,
        backgroundColor: colors.primary.DEFAULT,
      },
    ],
    [
      'expo-camera',
      {
        cameraPermission: CAMERA_PERMISSION,
        microphonePermission: false,
        recordAudioAndroid: false,
        // The barcode scanner links ML Kit, which collects usage data.
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission:
          'Finfolio reads only the photos of catches that you choose.',
        // `false` would block the camera permission for the whole app.
        cameraPermission: CAMERA_PERMISSION,
        microphonePermission: false,
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          'Finfolio uses your approximate location to add a city to a catch. Your exact spot is never stored.',
        locationAlwaysPermission: false,
        locationAlwaysAndWhenInUsePermission: false,
        // expo-location links CoreMotion, so Apple requires this string.
        motionUsagePermission: 'Finfolio does not read motion data.',
      },
    ],
  ],
};

export default config;
