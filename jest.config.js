const reactNative = require('@react-native/jest-preset/jest-preset');

const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1', '^@tests/(.*)$': '<rootDir>/tests/$1' },
  // Looking a global up is slow in Jest's sandbox.
  sandboxInjectedGlobals: ['Math'],
  modulePathIgnorePatterns: ['<rootDir>/build'],
  // React Native libraries and ESM-only packages ship code that Node cannot require as it is.
  transformIgnorePatterns: [
    'node_modules/(?!(@react-native|@react-navigation|@op-engineering|@dr.pogodin|@shopify|@reduxjs|@zip.js|react-native|react-redux|react-error-boundary|standard-navigation|immer|uuid|p-limit|p-timeout|yocto-queue|exifreader))',
  ],
};

/** Rules, sagas and SQL, with no React Native in sight. */
const logic = {
  ...shared,
  displayName: 'logic',
  testMatch: ['<rootDir>/{src,tests}/**/*.test.ts'],
  testPathIgnorePatterns: ['\\.phone\\.test', '<rootDir>/tests/corpus'],
};

/** The real phone adapters and screens, over the library mocks in tests/libraries. */
const phone = platform => ({
  ...reactNative,
  ...shared,
  displayName: platform,
  haste: { ...reactNative.haste, defaultPlatform: platform },
  moduleNameMapper: { ...reactNative.moduleNameMapper, ...shared.moduleNameMapper },
  resolver: '<rootDir>/tests/support/resolver.js',
  transform: {
    ...reactNative.transform,
    '\\.ttf$': require.resolve('@react-native/jest-preset/jest/assetFileTransformer'),
  },
  setupFilesAfterEnv: ['<rootDir>/tests/support/setUpPhone.js'],
  testMatch: ['<rootDir>/{src,tests}/**/*.phone.test.{ts,tsx}'],
  testPathIgnorePatterns: ['<rootDir>/tests/corpus'],
});

/** The same kinds of test again, for those that read ../shared/data. */
const corpus = project => ({
  ...project,
  displayName: project === logic ? 'corpus' : `corpus-${project.displayName}`,
  globalSetup: '<rootDir>/tests/corpus/requireData.mjs',
  testMatch: [`<rootDir>/tests/corpus/*${project === logic ? '' : '.phone'}.test.ts`],
  testPathIgnorePatterns: project === logic ? ['\\.phone\\.test'] : [],
});

const phones = [phone('ios'), phone('android')];

module.exports = {
  projects: [logic, ...phones, ...[logic, ...phones].map(corpus)],
  maxWorkers: '100%',
  testTimeout: 120_000,
};
