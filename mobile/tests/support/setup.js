// Only what needs native code is replaced. `globalThis.phone` is the current test's phone: see phone.js.

jest.mock('expo-sqlite', () => ({ openDatabaseAsync: () => globalThis.phone.openDatabase() }));

jest.mock('expo-secure-store', () => {
  const { keychain } = globalThis.phone;
  return {
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'afterFirstUnlock',
    getItemAsync: async (key) => keychain.get(key)?.value ?? null,
    setItemAsync: async (key, value, options) => void keychain.set(key, { value, ...options }),
    deleteItemAsync: async (key) => void keychain.delete(key),
  };
});

jest.mock('expo-network', () => ({
  addNetworkStateListener: (listener) => globalThis.phone.listen('network', listener),
}));

jest.mock('expo-localization', () => ({
  getCalendars: () => [globalThis.phone.calendar],
  getLocales: () => [{ decimalSeparator: '.', digitGroupingSeparator: ',' }],
}));

jest.mock('expo-constants', () => ({
  __esModule: true,
  ...jest.requireActual('expo-constants'),
  default: {
    expoConfig: {
      scheme: 'challengetracker',
      version: '1.0.0',
      extra: { backendUrl: globalThis.phone?.backendUrl, ...globalThis.phone?.extra },
    },
  },
}));

jest.mock('@react-native-community/datetimepicker', () => 'SystemPicker');

require('./loadedOnce');
require('react-native-gesture-handler/jestSetup');
