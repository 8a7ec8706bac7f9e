// `unit` runs by itself. The other projects need the emulators, and run one file at a time.

const UNTRANSPILED_PACKAGES = [
  '@?react-native',
  '@?expo',
  '@react-navigation',
  'standard-navigation',
  '@shopify/flash-list',
  '@maplibre',
  '@mapbox',
  '@firebase/firestore',
];

const SUPPORT = '<rootDir>/tests/support';

const onTheEmulators = (environment) => ({
  testEnvironment: `${SUPPORT}/jest/${environment}`,
  setupFilesAfterEnv: [`${SUPPORT}/jest/eachTest.js`],
});

const nodeProject = (displayName, testMatch) => ({
  displayName,
  testMatch,
  transform: {
    '\\.js$': ['babel-jest', { configFile: false, plugins: ['@babel/transform-modules-commonjs'] }],
  },
});

const screensProject = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  ...onTheEmulators('tabletEnvironment.cjs'),
  resolver: `${SUPPORT}/jest/resolver.cjs`,
  setupFiles: [`${SUPPORT}/jest/nativeStubs.js`, `${SUPPORT}/nativeMapStubs.js`],
  testMatch: ['<rootDir>/tests/{screens,acceptance}/**/*.test.js'],
  transformIgnorePatterns: [`/node_modules/(?!${UNTRANSPILED_PACKAGES.join('|')})`],
});

export default {
  testTimeout: 300_000,
  projects: [
    nodeProject('unit', ['<rootDir>/{domain,tests/unit}/**/*.test.js']),
    {
      ...nodeProject('server', ['<rootDir>/tests/{functions,rules}/**/*.test.js']),
      ...onTheEmulators('environment.cjs'),
    },
    screensProject('ios'),
    screensProject('android'),
  ],
};
