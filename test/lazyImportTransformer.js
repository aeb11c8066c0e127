const { createTransformer } = require('babel-jest');

// Like Metro's inline requires, this loads a module on first use. Tests then have the module
// order of the phone, and a test file loads only the code that it runs.
module.exports = createTransformer({
  presets: [
    [
      'module:@react-native/babel-preset',
      { lazyImportExportTransform: () => true },
    ],
  ],
});
