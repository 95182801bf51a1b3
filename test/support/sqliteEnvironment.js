const { testEnvironment } = require('jest-expo/jest-preset');
const initSqlJs = require('sql.js');

const PresetEnvironment = require(testEnvironment);

const pendingSqlEngine = initSqlJs();

/** Adds a global `sqlEngine`. Loaded here, SQLite is compiled once a worker, not once a file. */
module.exports = class SqliteEnvironment extends PresetEnvironment {
  async setup() {
    await super.setup();
    this.global.sqlEngine = await pendingSqlEngine;
  }
};
