const ESM_PACKAGES =
  'tinyqueue|@noble|react-native|@react-native|expo|@expo|@react-navigation|@shopify/flash-list|standard-navigation';
const transformIgnorePatterns = [`/node_modules/(?!(${ESM_PACKAGES}))`];

module.exports = {
  // Only a test that hangs should meet this, however slow the machine is.
  testTimeout: 600_000,
  projects: [
    {
      displayName: 'engine',
      testMatch: ['<rootDir>/tests/{formats,inspect,build}/*.test.ts'],
      transformIgnorePatterns,
    },
    {
      // The Android forms of React Native and of src/device, with native code replaced.
      displayName: 'android',
      preset: 'jest-expo/android',
      testMatch: ['<rootDir>/tests/{device,screens}/*.test.{ts,tsx}'],
      resolver: 'react-native-reanimated/jest/resolver',
      setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/tests/nativeMocks.js'],
      transform: {
        '^(?!.*/node_modules/).*/src/.*\\.tsx?$': [
          'babel-jest',
          { caller: { name: 'metro', bundler: 'jest', platform: 'android', supportsReactCompiler: true } },
        ],
      },
      transformIgnorePatterns,
    },
  ],
};
