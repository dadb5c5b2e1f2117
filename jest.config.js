const common = {
  // Metro hands the app a number for each asset.
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
    '^@assets/': '<rootDir>/tests/phone/support/assetNumber.ts',
  },
  // Otherwise each use goes through the sandbox's slow global object, which doubles the time of a pixel loop.
  sandboxInjectedGlobals: ['Math'],
  modulePathIgnorePatterns: ['<rootDir>/.scratch', '<rootDir>/dist'],
};

const phone = (platform, suites) => ({
  ...common,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: [`<rootDir>/tests/phone/${suites}.test.{ts,tsx}`],
  moduleNameMapper: {
    ...common.moduleNameMapper,
    // Metro takes the source too; the compiled copy has lost some of its worklets.
    '^react-native-gesture-handler/(ReanimatedSwipeable)$': 'react-native-gesture-handler/src/components/$1',
  },
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFilesAfterEnv: ['<rootDir>/tests/phone/support/setup.ts'],
  transformIgnorePatterns: [
    '/node_modules/(?!(@?react-native|@?expo|standard-navigation|phosphor))',
    '/babel-preset/',
  ],
});

module.exports = {
  // The first screen test compiles the whole app, which is slow on a cold cache.
  testTimeout: 180_000,
  projects: [
    {
      ...common,
      displayName: 'logic',
      preset: 'jest-expo/node',
      testMatch: ['<rootDir>/{src,scripts}/**/*.test.ts'],
    },
    phone('ios', '*'),
    // Only these suites reach code that differs between the two.
    phone('android', '{capture,interruptedPick,mainJob,tips}'),
    {
      ...common,
      displayName: 'engines',
      preset: 'jest-expo/node',
      testEnvironment: '@shopify/react-native-skia/jestEnv.js',
      testMatch: ['<rootDir>/tests/engines/*.test.ts'],
      setupFilesAfterEnv: ['<rootDir>/tests/engines/support/setup.ts'],
    },
    {
      ...common,
      displayName: 'build',
      preset: 'jest-expo/node',
      testMatch: ['<rootDir>/tests/build/*.test.ts'],
    },
  ],
};
