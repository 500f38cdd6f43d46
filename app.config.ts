// Expo compiles only this file, so the TypeScript that it imports needs a loader.
import 'tsx/cjs';
import type { ExpoConfig } from 'expo/config';
import { APP_ID } from './config/identity';
import { withOptionalHardware, withoutPush } from './config/plugins';
import { PRIVACY_MANIFEST, widgetPlugins, withWidgetPrivacyManifest } from './config/widgets';

const androidKey = process.env.GOOGLE_MAPS_ANDROID_KEY || undefined;
const iosKey = process.env.GOOGLE_MAPS_IOS_KEY || undefined;

const NAVY = '#0D1527';
const CAMERA_REASON = 'The camera takes photos of your fields. They stay on this phone.';

const config: ExpoConfig = {
  name: 'Land Plot Measurement',
  slug: 'land-plot-measurement',
  scheme: 'landplot',
  version: '1.2.0',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  ios: { bundleIdentifier: APP_ID, config: { usesNonExemptEncryption: false }, privacyManifests: PRIVACY_MANIFEST },
  android: {
    package: APP_ID,
    adaptiveIcon: { foregroundImage: './assets/mark.png', monochromeImage: './assets/mark.png', backgroundColor: NAVY },
    allowBackup: false,
    permissions: ['SCHEDULE_EXACT_ALARM'],
    blockedPermissions: [
      'ACCESS_BACKGROUND_LOCATION',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
    ].map((name) => `android.permission.${name}`),
  },
  web: { output: 'single', favicon: './assets/icon.png' },
  extra: { googleMaps: { android: androidKey !== undefined, ios: iosKey !== undefined } },
  plugins: [
    // Built with Xcode 27, an app without the scene life cycle stops at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    ['react-native-maps', { androidGoogleMapsApiKey: androidKey, iosGoogleMapsApiKey: iosKey }],
    [
      'expo-location',
      {
        locationWhenInUsePermission: 'Your location measures the boundary that you walk, only while the app is open.',
        locationAlwaysAndWhenInUsePermission: false,
        locationAlwaysPermission: false,
        // The library links Core Motion, and App Store Connect rejects a build that does so without a reason.
        motionUsagePermission: 'This app does not use motion or fitness data, and never asks for it.',
      },
    ],
    [
      'expo-camera',
      {
        cameraPermission: CAMERA_REASON,
        microphonePermission: false,
        recordAudioAndroid: false,
        barcodeScannerEnabled: false,
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission: 'The photos that you pick are added to a field. They stay on this phone.',
        cameraPermission: CAMERA_REASON,
        microphonePermission: false,
      },
    ],
    ['expo-notifications', { icon: './assets/notification.png', color: '#D97706' }],
    ['expo-splash-screen', { image: './assets/mark.png', imageWidth: 220, backgroundColor: NAVY }],
    // The app mirrors itself for Urdu, without a restart.
    ['expo-localization', { supportsRTL: false }],
    ...widgetPlugins,
  ],
};

// Expo runs mods in reverse, so these see what the plugins above have made.
export default withWidgetPrivacyManifest(withoutPush(withOptionalHardware(config)));
