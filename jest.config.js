const moduleNameMapper = { '^@/assets/(.*)$': '<rootDir>/assets/$1', '^@/(.*)$': '<rootDir>/src/$1' };

// A global is slow to reach from inside jest's sandbox, and test signals call Math for every sample.
const sandboxInjectedGlobals = ['Math'];

/** Packages of plain logic that ship only as ES modules. */
const ES_MODULES = ['@exodus', 'subsrt-ts'];

/** Packages that ship syntax which jest cannot load as it is. */
const UNCOMPILED = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  'standard-navigation',
  '@tamagui',
  'react-redux',
  '@reduxjs',
  'immer',
  '@gorhom',
  '@shopify',
  'mediabunny',
  ...ES_MODULES,
];

/** `*.phone.test.*` runs once as each phone, through the phone files and the fakes in src/testing. */
const phone = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  roots: ['<rootDir>/src'],
  testMatch: ['**/*.phone.test.{ts,tsx}'],
  moduleNameMapper: {
    ...moduleNameMapper,
    // The file that Metro takes. In the compiled one, Babel does not find every worklet.
    '^react-native-gesture-handler/ReanimatedSwipeable$':
      'react-native-gesture-handler/src/components/ReanimatedSwipeable',
  },
  sandboxInjectedGlobals,
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFiles: ['react-native-gesture-handler/jestSetup.js'],
  setupFilesAfterEnv: ['<rootDir>/src/testing/setup.ts'],
  transformIgnorePatterns: [`/node_modules/(?!${UNCOMPILED.join('|')})`],
});

/** Every other test is of plain TypeScript, and runs once. */
const plain = {
  displayName: 'node',
  roots: ['<rootDir>/src', '<rootDir>/scripts'],
  testMatch: ['**/*.test.ts', '!**/*.phone.test.ts'],
  moduleNameMapper,
  sandboxInjectedGlobals,
  transform: {
    '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', isServer: true, platform: 'web' } }],
  },
  transformIgnorePatterns: [`/node_modules/(?!expo/virtual|${ES_MODULES.join('|')})`],
};

// On a cold cache, the first phone test of a run waits for Babel to compile the whole app.
module.exports = { testTimeout: 300_000, projects: [plain, phone('ios'), phone('android')] };
