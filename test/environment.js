const ReactNativeEnvironment = require('@react-native/jest-preset/jest/react-native-env');
const loadSqlJs = require('sql.js');

/** Loads SQLite once for each worker, rather than in the first test of each file. */
module.exports = class Environment extends ReactNativeEnvironment {
  async setup() {
    await super.setup();
    this.global.sqlJs = await loadSqlJs();
  }
};
