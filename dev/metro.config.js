const path = require('node:path');

const { getDefaultConfig } = require('expo/metro-config');
const { withNativeWind } = require('nativewind/metro');

const repositoryRoot = path.resolve(__dirname, '..');

const config = getDefaultConfig(__dirname);
config.watchFolders = [repositoryRoot];
// expo-sqlite runs as WebAssembly in the browser.
config.resolver.assetExts.push('wasm');

// Start Expo in this directory: from any other working directory, NativeWind
// leaves its styles out of the phone bundles.
module.exports = withNativeWind(config, {
  input: path.join(repositoryRoot, 'global.css'),
  configPath: './tailwind.config.ts',
  inlineRem: 16,
  disableTypeScriptGeneration: true,
});
