const { join } = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// `#/` is this folder.
config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(context, name.startsWith('#/') ? join(__dirname, name.slice(2)) : name, platform);

// expo-sqlite's web build.
config.resolver.assetExts.push('wasm');

// A module then runs when it is first used, not at launch. Metro's own handling of imports leaves out default
// ones, of which React Native Web is made, so for a browser Babel's `lazyImports` does it.
config.transformer.getTransformOptions = async (_entryFiles, { platform }) => ({
  transform: { experimentalImportSupport: platform !== 'web', inlineRequires: true },
});

module.exports = config;
