// The slow checks of the phone build. They run the React Native CLI and the real Sentry SDK.
module.exports = {
  rootDir: '../..',
  roots: ['<rootDir>/scripts/native'],
  preset: '@react-native/jest-preset',
  transformIgnorePatterns: [
    'node_modules/(?!(@react-native|react-native|@sentry)/)',
  ],
};
