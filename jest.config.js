// Tests of the phone's code, on the Android preset and Firebase's React Native builds.

const UNTRANSPILED = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  '@?expo',
  '@?firebase',
  'standard-navigation',
];

// Keeps React Native's own fetch, which runs on the XMLHttpRequest that the set-up provides.
process.env.EXPO_PUBLIC_USE_RN_FETCH = '1';

export default {
  preset: 'jest-expo/android',
  roots: ['frontend', 'test/flows'],
  testMatch: ['**/*.test.js'],
  resolver: './test/flows/support/resolver.cjs',
  globalSetup: './test/support/startServer.js',
  setupFilesAfterEnv: ['./test/flows/support/setup.js'],
  transform: {
    '\\.m?[jt]sx?$': [
      'babel-jest',
      {
        presets: ['babel-preset-expo'],
        caller: { name: 'metro', bundler: 'metro', platform: 'android', engine: 'hermes' },
      },
    ],
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${UNTRANSPILED.join('|')})`,
    '/node_modules/react-native-worklets/plugin/',
    '/node_modules/@react-native/babel-preset/',
  ],
  // A global is slow to look up in Jest's sandbox, and React uses these for every element.
  sandboxInjectedGlobals: ['Array', 'Error', 'Math', 'Object'],
  // Flows spend half their time waiting for the emulators, so three at a time suit even two cores.
  maxWorkers: 3,
  testTimeout: 90_000,
  forceExit: true,
};
