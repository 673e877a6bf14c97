const { withPlugins } = require('expo/config-plugins');
const googleFiles = require('./googleFiles');

/** Sets up Crashlytics for each platform that has its Google config file. */
module.exports = function withCrashReports(config) {
  const platforms = Object.keys(googleFiles).filter((platform) => googleFiles[platform]);
  config.extra = { ...config.extra, crashReportPlatforms: platforms };
  if (platforms.length === 0) return config;

  const before = { android: { ...config.mods?.android }, ios: { ...config.mods?.ios } };
  const next = withPlugins(config, ['@react-native-firebase/app', '@react-native-firebase/crashlytics']);
  // Firebase's plugins change both platforms, and abort the build of one that has no file.
  for (const [platform, file] of Object.entries(googleFiles)) {
    if (file) next[platform].googleServicesFile = file;
    else next.mods[platform] = before[platform];
  }
  return next;
};
