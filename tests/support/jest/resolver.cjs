// Auth and Firestore run as their React Native builds, as on a tablet. The rest of Firebase has
// none, and its Node builds are the ones that Jest can load.

const resolveForReactNative = require('@react-native/jest-preset/jest/resolver');

const NEEDS_NODE_BUILD = /^(firebase\/|@firebase\/(?!(auth|firestore)$))/;

module.exports = (path, options) =>
  resolveForReactNative(
    path,
    NEEDS_NODE_BUILD.test(path) ? { ...options, conditions: ['node', 'require'] } : options,
  );
