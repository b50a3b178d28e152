const androidPreset = require('jest-expo/android/jest-preset');

const SOURCE = '\\.[jt]sx?$';
const TRANSFORMER = '<rootDir>/test/transformer.js';
const [, babelOptions] = androidPreset.transform[SOURCE];

const shared = {
  roots: ['<rootDir>/src', '<rootDir>/test'],
  moduleNameMapper: {
    '^@/(.*)$': '<rootDir>/src/$1',
    '^@modules/(.*)$': '<rootDir>/modules/$1',
    '^@test/(.*)$': '<rootDir>/test/$1',
    // Metro takes its source. Its prebuilt files have lost their worklets.
    '^react-native-draggable-flatlist$': 'react-native-draggable-flatlist/src',
    '^@react-native-async-storage/async-storage$': '<rootDir>/test/fake-async-storage.ts',
  },
  setupFilesAfterEnv: ['<rootDir>/test/seed-properties.ts', '<rootDir>/test/short-stacks.ts'],
  // A global is slow to reach from inside Jest's sandbox.
  sandboxInjectedGlobals: ['Array', 'Math', 'Number', 'Object', 'String', 'Uint8Array'],
  transformIgnorePatterns: [
    '/node_modules/(?!(react-native|@react-native|expo|@expo|standard-navigation|@pchmn|@material|@shopify|@exodus|@viren070|make-plural|iso-639-2|iconv-lite))',
    '/node_modules/react-native-reanimated/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
};

module.exports = {
  // Only a guard against hangs: the first test to render a route also compiles the whole app, and
  // `npm test` runs Jest at the lowest priority.
  testTimeout: 600_000,
  projects: [
    {
      // Plain TypeScript, with no React Native and no device.
      ...shared,
      displayName: 'rules',
      testEnvironment: 'node',
      testMatch: ['**/__tests__/**/*.test.ts'],
      testPathIgnorePatterns: ['\\.android\\.test\\.ts$'],
      transform: { [SOURCE]: [TRANSFORMER, {}] },
    },
    {
      // The Android app, with only the native boundary faked.
      ...shared,
      displayName: 'android',
      preset: 'jest-expo/android',
      transform: {
        ...androidPreset.transform,
        // Metro turns `import()` into a `require` itself, so Expo's preset leaves it alone.
        [SOURCE]: [
          TRANSFORMER,
          { babel: { ...babelOptions, plugins: ['@babel/plugin-transform-dynamic-import'] } },
        ],
      },
      testMatch: ['**/__tests__/**/*.test.tsx', '**/__tests__/**/*.android.test.ts'],
      resolver: 'react-native-worklets/jest/resolver.js',
      setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/test/android/setup.ts'],
    },
  ],
};
