const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');

module.exports = mergeConfig(getDefaultConfig(__dirname), {
  // Babel inlines SERVER_URL, so a cached transform is valid only for the same value.
  cacheVersion: `SERVER_URL=${process.env.SERVER_URL}`,
});
