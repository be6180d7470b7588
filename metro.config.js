const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');
const { withNativeWind } = require('nativewind/metro');

// The preview renames its cache directory at startup, which crashes Metro's file watcher.
const PREVIEW_CACHE_PATTERN = /node_modules[/\\]\.vite/;

const defaultConfig = getDefaultConfig(__dirname);
const config = mergeConfig(defaultConfig, {
  resolver: {
    blockList: [defaultConfig.resolver.blockList, PREVIEW_CACHE_PATTERN].flat(),
  },
});

module.exports = withNativeWind(config, {
  input: './global.css',
  // NativeWind defaults to a 14 pt rem; 16 makes one Tailwind step 4 pt.
  inlineRem: 16,
});
