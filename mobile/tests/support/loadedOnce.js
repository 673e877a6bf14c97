// Each launch of the app empties Jest's modules, as a new process would. These libraries hold nothing once the
// screens are unmounted, so a test file loads and warms each of them only once.
const LIBRARIES = [
  '@react-navigation/bottom-tabs',
  '@react-navigation/core',
  '@react-navigation/elements',
  '@react-navigation/native',
  '@react-navigation/native-stack',
  'axios',
  'marked',
  'react',
  'react/jsx-dev-runtime',
  'react/jsx-runtime',
  'react-native-screens',
  'react-native-svg',
  'react-test-renderer',
  'valibot',
];

function loadOnce(name, load = () => jest.requireActual(name)) {
  let library;
  jest.doMock(name, () => (library ??= load()));
}

LIBRARIES.forEach((name) => loadOnce(name));
loadOnce('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);
