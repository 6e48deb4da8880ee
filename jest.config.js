const { serviceFiles } = require('./service-modules');

const shared = {
  moduleNameMapper: {
    ...serviceFiles({}),
    '^@assets/(.*)$': '<rootDir>/assets/$1',
    '^@(core|domain|application|infrastructure|presentation)/(.*)$': '<rootDir>/src/$1/$2',
  },
  testMatch: ['**/__tests__/**/*.test.ts?(x)'],
};

/** The app's own tests. Everything that runs in Node alone is in vitest.config.mts. */
module.exports = {
  projects: [
    {
      ...shared,
      displayName: 'logic',
      roots: ['<rootDir>/src/core', '<rootDir>/src/domain', '<rootDir>/src/application'],
      transform: { '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', bundler: 'metro', platform: 'ios' } }] },
      transformIgnorePatterns: ['node_modules/(?!thumbhash)'],
    },
    {
      ...shared,
      displayName: 'phone',
      // Each platform compiles everything afresh, so one run has one of them.
      preset: process.env.JEST_PLATFORM === 'android' ? 'jest-expo/android' : 'jest-expo',
      roots: ['<rootDir>/src/infrastructure', '<rootDir>/src/presentation'],
      resolver: 'react-native-worklets/jest/resolver',
      setupFiles: ['<rootDir>/test/support/jest-setup.js'],
      transform: { '\\.mjs$': 'babel-jest' },
      transformIgnorePatterns: [
        'node_modules/(?!(jest-)?(@?react-native|@?expo|@react-navigation|@shopify|@native-html|@?firebase|jsbarcode|thumbhash|(stringify|character)-entities))',
      ],
    },
  ],
};
