// Loads the test backend once, in Node itself: the Admin SDK does not run among React Native's globals.

const { TestEnvironment } = require('jest-environment-node');

module.exports = class EmulatorEnvironment extends TestEnvironment {
  async setup() {
    await super.setup();
    this.global.backend = await import('../backend/index.js');
  }
};
