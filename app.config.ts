import type { ExpoConfig } from 'expo/config';
import { AndroidConfig, withAndroidManifest, withGradleProperties } from 'expo/config-plugins';
import { version } from './package.json';

const APP_ID = 'app.dancerehearsal.video';
const PLAIN_HTTP = { NSIncludesSubdomains: true, NSExceptionAllowsInsecureHTTPLoads: true };

const config: ExpoConfig = {
  name: 'Dance Rehearsal Video',
  slug: 'dance-rehearsal-video',
  scheme: 'dancerehearsal',
  version,
  icon: './assets/icon.png',
  userInterfaceStyle: 'automatic',
  ios: {
    bundleIdentifier: APP_ID,
    supportsTablet: true,
    infoPlist: {
      NSAppTransportSecurity: {
        NSAllowsArbitraryLoads: false,
        // This covers IP addresses and `.local`, but not the other names of a home network.
        NSAllowsLocalNetworking: true,
        NSExceptionDomains: { 'home.arpa': PLAIN_HTTP, localhost: PLAIN_HTTP },
      },
      // The share sheet's "Save Video" ends an app that lacks this.
      NSPhotoLibraryAddUsageDescription: 'To save a copy of a run to your photo library.',
      NSLocalNetworkUsageDescription: 'To share pieces through your own server on this network.',
      // A backup holds the videos, and would otherwise bring them back without their records.
      RCTAsyncStorageExcludeFromBackup: false,
    },
  },
  android: {
    package: APP_ID,
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      monochromeImage: './assets/adaptive-icon.png',
      backgroundImage: './assets/adaptive-ground.png',
    },
    // Google's backup would take the records off the phone, and bring them back without their videos.
    allowBackup: false,
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW'],
  },
  web: { bundler: 'metro', output: 'single', favicon: './assets/favicon.png' },
  // Left to their defaults, these ask for the camera, the microphone, Face ID and background audio.
  plugins: [
    'expo-router',
    [
      'expo-image-picker',
      {
        photosPermission: 'To add a filmed run from your photo library.',
        cameraPermission: false,
        microphonePermission: false,
      },
    ],
    [
      'expo-audio',
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    // Built with Xcode 27, an app without UIKit's scene life cycle ends at launch.
    ['expo-build-properties', { ios: { enableSceneSupport: true } }],
    [
      'expo-splash-screen',
      { image: './assets/adaptive-icon.png', imageWidth: 240, backgroundColor: '#7c3aed' },
    ],
    ['expo-secure-store', { faceIDPermission: false }],
    [
      'react-native-audio-api',
      { iosBackgroundMode: false, androidPermissions: [], androidForegroundService: false },
    ],
  ],
  experiments: { typedRoutes: true },
};

/** AsyncStorage holds 6 MB on Android unless told otherwise. */
const withRoomForRecords = (base: ExpoConfig) =>
  withGradleProperties(base, (gradle) => {
    AndroidConfig.BuildProperties.updateAndroidBuildProperty(
      gradle.modResults,
      'AsyncStorage_db_size_in_MB',
      '500',
    );
    return gradle;
  });

/** A server at home has no certificate, and Android cannot allow plain HTTP for a range of addresses. */
const withPlainHttp = (base: ExpoConfig) =>
  withAndroidManifest(base, (manifest) => {
    AndroidConfig.Manifest.getMainApplicationOrThrow(manifest.modResults).$['android:usesCleartextTraffic'] =
      'true';
    return manifest;
  });

export default withPlainHttp(withRoomForRecords(config));
