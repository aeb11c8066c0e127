const untranspiledPackages = [
  '@react-native[^/]*',
  'react-native[^/]*',
  '@react-navigation',
  '@shopify/flash-list',
  'standard-navigation',
];

function createProject(platform, testMatch) {
  return {
    displayName: platform,
    preset: '@react-native/jest-preset',
    haste: { defaultPlatform: platform, platforms: [platform, 'native'] },
    resolver: 'react-native-reanimated/jest/resolver',
    testEnvironment: '<rootDir>/test/environment.js',
    roots: ['<rootDir>/src', '<rootDir>/dev', '<rootDir>/test'],
    testMatch,
    setupFiles: [
      'react-native-gesture-handler/jestSetup',
      '@shopify/flash-list/jestSetup',
    ],
    setupFilesAfterEnv: ['<rootDir>/test/setup.ts'],
    moduleNameMapper: {
      // The compiled build mixes worklet and plain callbacks, which logs an error for each row.
      '^react-native-gesture-handler/ReanimatedSwipeable$':
        '<rootDir>/node_modules/react-native-gesture-handler/src/components/ReanimatedSwipeable',
    },
    transform: {
      // Tests and their helpers import modules that register hooks, which cannot be lazy.
      '\\.test\\.tsx?$|/test/\\w+\\.tsx?$': 'babel-jest',
      '\\.[jt]sx?$': '<rootDir>/test/lazyImportTransformer.js',
      '\\.ttf$': '@react-native/jest-preset/jest/assetFileTransformer.js',
    },
    transformIgnorePatterns: [
      `node_modules/(?!(${untranspiledPackages.join('|')})/)`,
    ],
  };
}

module.exports = {
  // With an empty cache, the first render of a test file also transpiles React Native.
  testTimeout: 300_000,
  // By default, Jest leaves one core unused, which is half of a small CI machine.
  maxWorkers: '100%',
  projects: [
    createProject('ios', ['<rootDir>/**/*.test.{ts,tsx}']),
    createProject('android', ['<rootDir>/test/flows/*.test.tsx']),
  ],
};
