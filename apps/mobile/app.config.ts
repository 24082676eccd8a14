// Lets this file import other TypeScript.
import 'tsx/cjs';
import { palettes } from '@taillight/theme/tokens';
import type { ExpoConfig } from 'expo/config';
import { type ConfigPlugin, withAndroidManifest, withInfoPlist } from 'expo/config-plugins';
import { readServerAddress } from './src/adapters/serverAddress.ts';

const { EXPO_PUBLIC_API_URL, APP_ID = 'org.taillight.leader', SENTRY_AUTH_TOKEN } = process.env;

// The app would refuse a wrong address at launch. Better that the build does.
if (EXPO_PUBLIC_API_URL) readServerAddress(EXPO_PUBLIC_API_URL);

const asphalt = palettes.dark.background;
const whilePocketed =
  'Taillight keeps sharing your location with followers while your phone is locked, until you end the ride.';

/** expo-task-manager asks for background fetch, which the app does not use. */
const withoutBackgroundFetch: ConfigPlugin = (base) =>
  withInfoPlist(base, (plist) => {
    plist.modResults.UIBackgroundModes = ['location', 'processing'];
    return plist;
  });

const ANDROID_9 = '28';

/** The camera needs this permission up to Android 9. Later versions are not asked for it. */
const withStorageOnlyForOldCameras: ConfigPlugin = (base) =>
  withAndroidManifest(base, (android) => {
    for (const { $ } of android.modResults.manifest['uses-permission'] ?? []) {
      if ($['android:name'] !== 'android.permission.WRITE_EXTERNAL_STORAGE') continue;
      Object.assign($, {
        'android:maxSdkVersion': ANDROID_9,
        'tools:replace': 'android:maxSdkVersion',
      });
    }
    return android;
  });

const config: ExpoConfig = {
  name: 'Taillight',
  slug: 'taillight',
  platforms: ['ios', 'android'],
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  primaryColor: palettes.light.lamp,
  ios: {
    bundleIdentifier: APP_ID,
    config: { usesNonExemptEncryption: false },
    infoPlist: { NSAppTransportSecurity: { NSAllowsLocalNetworking: true } },
  },
  android: {
    package: APP_ID,
    adaptiveIcon: { foregroundImage: './assets/adaptive-icon.png', backgroundColor: asphalt },
    allowBackup: false,
    softwareKeyboardLayoutMode: 'pan',
    // The location task's jobs are persisted, and Android crashes an app that does so without the second.
    permissions: ['POST_NOTIFICATIONS', 'RECEIVE_BOOT_COMPLETED'],
    blockedPermissions: ['SYSTEM_ALERT_WINDOW', 'READ_EXTERNAL_STORAGE'],
  },
  plugins: [
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          "Taillight shows your location to anyone with your ride's link, from Start until you end the ride.",
        locationAlwaysAndWhenInUsePermission: whilePocketed,
        locationAlwaysPermission: whilePocketed,
        motionUsagePermission: false,
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
        // Android draws only an icon's alpha channel, so the launcher's would be a blank shape.
        androidForegroundServiceIcon: './assets/splash.png',
      },
    ],
    [
      'expo-image-picker',
      {
        photosPermission: "Taillight puts the photo you choose on your ride's page.",
        cameraPermission: "Taillight puts the photo you take on your ride's page.",
        microphonePermission: false,
      },
    ],
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'expo-splash-screen',
      { image: './assets/splash.png', imageWidth: 200, backgroundColor: asphalt },
    ],
    'expo-background-task',
    'expo-localization',
    '@maplibre/maplibre-react-native',
    // It uploads source maps, and fails a build that has no token.
    ...(SENTRY_AUTH_TOKEN ? ['@sentry/react-native/expo'] : []),
  ],
};

export default withoutBackgroundFetch(withStorageOnlyForOldCameras(config));
