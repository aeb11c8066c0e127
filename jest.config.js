const UNTRANSPILED_PACKAGES = [
  '@react-native[^/]*',
  'react-native[^/]*',
  '@react-navigation',
  '@shopify/flash-list',
  'standard-navigation',
];

/** The library files that define worklets for the app's gestures, and so need Babel's plugin. */
const WORKLET_PATHS = [
  'react-native-actions-sheet/dist/src/index',
  'react-native-gesture-handler/src/components/ReanimatedSwipeable/',
];

function createSwcTransform(parser) {
  const options = {
    jsc: { parser, transform: { react: { runtime: 'automatic' } } },
    module: { lazy: { patterns: ['.*'] } },
    sourceMaps: true,
  };
  return ['@swc/jest', options];
}

const LAZY_BABEL = '<rootDir>/test/lazyImportTransformer.js';

// The first match applies. The app goes through Babel, as under Metro. Libraries go through SWC,
// since with an empty cache Babel takes a minute on them, for each platform and in each worker.
const transform = {
  [`node_modules/(${WORKLET_PATHS.join('|')})`]: LAZY_BABEL,
  'node_modules/@react-native/jest-preset/': LAZY_BABEL,
  'node_modules/(react-native|@react-native)/.*\\.js$': createSwcTransform({
    syntax: 'flow',
    jsx: true,
    all: true,
    enums: true,
    components: true,
  }),
  'node_modules/.*\\.js$': createSwcTransform({
    syntax: 'ecmascript',
    jsx: true,
  }),
  'node_modules/.*\\.tsx?$': createSwcTransform({
    syntax: 'typescript',
    tsx: true,
  }),
  // Tests and their helpers import modules that register hooks, which cannot be lazy.
  '\\.test\\.tsx?$|/test/\\w+\\.tsx?$': 'babel-jest',
  '\\.[jt]sx?$': LAZY_BABEL,
  '\\.ttf$': '@react-native/jest-preset/jest/assetFileTransformer.js',
};

function createProject(platform, testMatch) {
  return {
    displayName: platform,
    preset: '@react-native/jest-preset',
    haste: { defaultPlatform: platform, platforms: [platform, 'native'] },
    resolver: 'react-native-reanimated/jest/resolver',
    testEnvironment: '<rootDir>/test/environment.js',
    roots: ['<rootDir>/src', '<rootDir>/dev', '<rootDir>/test'],
    testMatch,
    // Time passes only when a test advances it. React's scheduler keeps the clock that it finds
    // at import, and a real one would split renders according to the machine's load.
    fakeTimers: {
      enableGlobally: true,
      doNotFake: ['setImmediate', 'nextTick'],
    },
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
    transform,
    transformIgnorePatterns: [
      `node_modules/(?!(${UNTRANSPILED_PACKAGES.join('|')})/)`,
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
