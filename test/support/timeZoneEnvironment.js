const SqliteEnvironment = require('./sqliteEnvironment');

/** Adds a global `setTimeZone`. A test cannot set `TZ` itself: its `process.env` is a copy. */
module.exports = class TimeZoneEnvironment extends SqliteEnvironment {
  originalTimeZone = process.env.TZ;

  async setup() {
    await super.setup();
    this.global.setTimeZone = (timeZone) => {
      process.env.TZ = timeZone;
    };
  }

  async teardown() {
    if (this.originalTimeZone === undefined) delete process.env.TZ;
    else process.env.TZ = this.originalTimeZone;
    await super.teardown();
  }
};
