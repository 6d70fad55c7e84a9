const UNTRANSPILED_PACKAGES = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'expo',
  '@expo',
  '@exodus/bytes',
  '@gorhom',
  '@reduxjs',
  '@shopify/flash-list',
  'ensure-string',
  'immer',
  'react-redux',
  'standard-navigation',
];

// These cover the native adapters and each component that reads `Platform`.
const PLATFORM_TESTS = [
  '**/adapters/native/*.test.ts',
  '**/SignInPage.test.tsx',
  '**/PlanViewerPage.test.tsx',
  '**/PlanViewport.test.tsx',
];
const ALL_TESTS = ['**/*.test.ts?(x)', '!**/*.samples.test.ts'];

function createProject(platform, testMatch) {
  return {
    displayName: platform,
    preset: `jest-expo/${platform}`,
    resolver: 'react-native-worklets/jest/resolver.js',
    testMatch,
    modulePathIgnorePatterns: ['<rootDir>/server/', '<rootDir>/dev/dist/'],
    setupFiles: [
      'react-native-gesture-handler/jestSetup.js',
      '<rootDir>/dev/testing/setUpTextDecoder.ts',
    ],
    setupFilesAfterEnv: ['<rootDir>/dev/testing/setUpJest.ts'],
    transformIgnorePatterns: [`node_modules/(?!(${UNTRANSPILED_PACKAGES.join('|')}))`],
    moduleNameMapper: {
      '\\.svg$': '<rootDir>/dev/testing/SvgMock.tsx',
      '^@gorhom/bottom-sheet$': '<rootDir>/node_modules/@gorhom/bottom-sheet/src',
      '^@/(.*)$': '<rootDir>/$1',
    },
  };
}

module.exports = {
  projects: [createProject('ios', ALL_TESTS), createProject('android', PLATFORM_TESTS)],
  // The default leaves one core idle, which on two cores is half of them.
  maxWorkers: '100%',
  testTimeout: 60_000,
};
