const { version } = require('../package.json');
const googleFiles = require('./plugins/googleFiles');

const APP_ID = process.env.APP_ID ?? 'app.challengetracker';

function readBackendUrl() {
  const url = process.env.BACKEND_URL?.trim().replace(/\/+$/, '') || undefined;
  // The web build talks to the server that serves it.
  const isPhoneRelease = process.env.NODE_ENV === 'production' && !process.env.WEB_BUILD;
  if (isPhoneRelease && !url?.startsWith('https://')) {
    throw new Error(
      'A release build needs BACKEND_URL to be an https address, such as https://tracker.example.org',
    );
  }
  return url;
}

function readBuildNumber() {
  const text = process.env.BUILD_NUMBER?.trim() || '1';
  // Google Play's highest versionCode.
  if (/^[1-9]\d*$/.test(text) && Number(text) <= 2_100_000_000) return text;
  throw new Error('BUILD_NUMBER must be a whole number from 1 to 2100000000, higher than the last upload’s.');
}

// Expo's template asks for these, and the app uses neither.
const UNUSED_PERMISSIONS = ['SYSTEM_ALERT_WINDOW', 'READ_EXTERNAL_STORAGE'];

const splash = (image, backgroundColor) => ({ image: `./assets/${image}`, backgroundColor });

// A function, because Expo loads this file once, before it sets NODE_ENV for a release.
module.exports = () => ({
  name: 'Challenge Tracker',
  slug: 'challenge-tracker',
  scheme: 'challengetracker',
  version,
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  ios: {
    bundleIdentifier: APP_ID,
    buildNumber: readBuildNumber(),
    supportsTablet: true,
    config: { usesNonExemptEncryption: false },
    infoPlist: {
      // Without it, "Save Image" in the share sheet ends the app.
      NSPhotoLibraryAddUsageDescription: 'Saves the picture of your progress to your photos.',
    },
  },
  android: {
    package: APP_ID,
    versionCode: Number(readBuildNumber()),
    blockedPermissions: UNUSED_PERMISSIONS.map((name) => `android.permission.${name}`),
    adaptiveIcon: {
      foregroundImage: './assets/mark-light.png',
      monochromeImage: './assets/mark-light.png',
      backgroundColor: '#111111',
    },
  },
  web: { favicon: './assets/icon.png', lang: 'en-GB' },
  plugins: [
    [
      'expo-splash-screen',
      { ...splash('mark-dark.png', '#FFFFFF'), imageWidth: 200, dark: splash('mark-light.png', '#111111') },
    ],
    './plugins/withLocalNotifications',
    ['expo-notifications', { icon: './assets/notification-icon.png', color: '#111111' }],
    [
      'expo-image-picker',
      {
        cameraPermission: 'Takes the photos that you add to your ticks.',
        photosPermission: 'Lets you choose photos to add to your ticks.',
        microphonePermission: false,
      },
    ],
    './plugins/withCameraBeforeAndroid10',
    'expo-sqlite',
    ['expo-secure-store', { faceIDPermission: false }],
    '@react-native-community/datetimepicker',
    './plugins/withoutStaleLinks',
    [
      'expo-build-properties',
      // The iOS 27 SDK ends an app that has no scenes. Firebase needs dynamic frameworks.
      { ios: { enableSceneSupport: true, ...(googleFiles.ios && { useFrameworks: 'dynamic' }) } },
    ],
    './plugins/withCrashReports',
  ],
  extra: { backendUrl: readBackendUrl(), backendPort: Number(process.env.PORT ?? 3000) },
});
