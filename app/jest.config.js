const path = require('node:path');

const support = name => path.join(__dirname, 'tests/support', name);

module.exports = {
  // The first test of a run also waits for the whole app to be compiled.
  testTimeout: 600_000,
  // Some tests provoke warnings. `eachTest.ts` fails a test that logs an error.
  silent: true,
  projects: ['ios', 'android'].map(platform => ({
    preset: `jest-expo/${platform}`,
    displayName: platform,
    testMatch: [`<rootDir>/tests/**/*.test?(.${platform}).ts?(x)`],
    testEnvironment: '../integration/jest/phoneEnvironment.mjs',
    // These ship ES modules or TypeScript only.
    transformIgnorePatterns: [
      '/node_modules/(?!@?react-native|@?expo|@react-navigation|standard-navigation|@shopify|country-to-currency|csv-stringify|node-diff3|p-limit|yocto-queue)',
      '/node_modules/(@react-native/babel-preset|react-native-(reanimated|worklets)/plugin)/',
    ],
    transform: { '\\.mjs$': 'babel-jest' },
    runtime: support('appRuntime.js'),
    setupFiles: [
      'react-native-gesture-handler/jestSetup',
      support('nativeModules.ts'),
    ],
    setupFilesAfterEnv: [support('eachTest.ts')],
  })),
};
