// Gives the app under Jest what a tablet would: a way onto the network, and timers that end with it.

const { JSDOM, VirtualConsole } = require('jsdom');
const EmulatorEnvironment = require('./environment.cjs');

module.exports = class TabletEnvironment extends EmulatorEnvironment {
  customExportConditions = ['require', 'react-native'];

  // A failed request is told to its caller. Given no console of its own, jsdom would print it too.
  #dom = new JSDOM('', { url: 'http://localhost', virtualConsole: new VirtualConsole() });
  #timerIds = [];

  constructor(config, context) {
    super(config, context);
    // Expo replaces `fetch` with a stub.
    this.global.nodeFetch = fetch;
    // Firestore listens through this. React Native's own has no native half under Jest.
    this.global.XMLHttpRequest = this.#dom.window.XMLHttpRequest;
    // React takes a stack trace for every element that it makes, and Jest asks for 100 frames.
    this.global.Error.stackTraceLimit = 10;
    // A closed Firestore connection leaves a timer of 45 seconds, which Jest would wait for.
    this.global.setTimeout = (...task) => {
      const timer = setTimeout(...task);
      this.#timerIds.push(Number(timer));
      return timer;
    };
  }

  async teardown() {
    this.#timerIds.forEach(clearTimeout);
    this.#dom.window.close();
    await super.teardown();
  }
};
