const expoPreset = require('jest-expo/jest-preset');

const moduleNameMapper = { '^@/(.*)$': '<rootDir>/$1' };
const ignoredPaths = ['/node_modules/', '<rootDir>/test/e2e/', '<rootDir>/test/interop/'];

// These packages are published as untranspiled ES modules.
const [expoIgnorePattern, ...otherIgnorePatterns] = expoPreset.transformIgnorePatterns;
const transformIgnorePatterns = [
  expoIgnorePattern.replace('(?!(', '(?!(@rn-primitives|@shopify|fractional-indexing|'),
  ...otherIgnorePatterns,
];

module.exports = {
  // With a cold cache, the first test that renders the app also compiles it.
  testTimeout: 400_000,
  workerIdleMemoryLimit: '1.5GB',
  projects: [
    {
      displayName: 'logic',
      testEnvironment: 'node',
      testMatch: ['**/*.test.ts'],
      // Jest's sandbox makes each lookup of a global slow, and Drizzle makes millions.
      sandboxInjectedGlobals: ['Object', 'Symbol'],
      testPathIgnorePatterns: ignoredPaths,
      transformIgnorePatterns,
      moduleNameMapper,
    },
    {
      displayName: 'app',
      preset: 'jest-expo',
      resolver: 'react-native-worklets/jest/resolver',
      testMatch: ['**/*.test.tsx'],
      testPathIgnorePatterns: ignoredPaths,
      transformIgnorePatterns,
      moduleNameMapper: {
        ...moduleNameMapper,
        // Metro resolves the source. In the compiled file the gesture callbacks are not worklets.
        '^react-native-gesture-handler/ReanimatedSwipeable$':
          'react-native-gesture-handler/src/components/ReanimatedSwipeable',
      },
      setupFiles: ['<rootDir>/test/jest-setup.js'],
    },
  ],
};
