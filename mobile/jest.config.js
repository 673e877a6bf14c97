// Tests set their scenes with Node's fetch, which Expo would replace with one that needs native code.
process.env.EXPO_PUBLIC_USE_RN_FETCH = '1';

// A zone whose clocks change, and the same on every machine.
process.env.TZ = 'Europe/London';

function project(platform) {
  const { watchPlugins, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  return {
    ...preset,
    testMatch: ['<rootDir>/tests/**/*.test.js'],
    setupFilesAfterEnv: ['<rootDir>/tests/support/setup.js'],
    transformIgnorePatterns: [
      '/node_modules/(?!(.*react-native.*|expo.*|@expo.*|@react-navigation|standard-navigation|marked)/)',
    ],
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      '^#/(.*)$': '<rootDir>/$1',
      // Jest has no XMLHttpRequest, so axios reaches the test's backend through Node.
      '^axios$': '<rootDir>/../node_modules/axios/dist/node/axios.cjs',
      '^lucide-react-native/icons/(.*)$':
        '<rootDir>/../node_modules/lucide-react-native/dist/cjs/icons/$1.js',
    },
  };
}

module.exports = {
  projects: [project('ios'), project('android')],
  // The first test of a fresh clone also waits for Babel to read all of React Native.
  testTimeout: 300_000,
};
