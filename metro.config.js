const path = require('node:path');
const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');
const { withSentryConfig } = require('@sentry/react-native/metro');

// Large directories that hold nothing to bundle, and that Metro would otherwise crawl and watch.
const IGNORED_DIRECTORIES = ['server', 'android', 'ios'];

function createDirectoryPattern(directory) {
  const prefix = path.join(__dirname, directory, path.sep);
  return new RegExp(`^${prefix.replace(/[\\^$.*+?()[\]{}|]/g, '\\$&')}`);
}

const config = mergeConfig(getDefaultConfig(__dirname), {
  resolver: { blockList: IGNORED_DIRECTORIES.map(createDirectoryPattern) },
});

// Sentry stamps a bundle and its source map with the debug id that links them.
module.exports = withSentryConfig(config);
