const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

const STORAGE = 'android.permission.WRITE_EXTERNAL_STORAGE';

const ANDROID_9 = '28';

/** Up to Android 9, expo-image-picker opens the camera only with this permission. Later ones are spared it. */
module.exports = (config) =>
  withAndroidManifest(config, (modded) => {
    const { manifest } = AndroidConfig.Manifest.ensureToolsAvailable(modded.modResults);
    const others = manifest['uses-permission'].filter(({ $ }) => $['android:name'] !== STORAGE);
    const $ = {
      'android:name': STORAGE,
      'android:maxSdkVersion': ANDROID_9,
      'tools:replace': 'android:maxSdkVersion',
    };
    manifest['uses-permission'] = [...others, { $ }];
    return modded;
  });
