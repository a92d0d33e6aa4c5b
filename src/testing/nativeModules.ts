/** Stand-ins for the modules that need a phone. The server is the real one. */
Object.assign(global, {
  // Node's socket throws an error that nobody hears; a phone's only closes.
  WebSocket: class extends require('ws') {
    constructor(url) {
      super(url);
      this.on('error', () => {});
    }
  },
});

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('@notifee/react-native', () =>
  require('@notifee/react-native/jest-mock'),
);
jest.mock('react-native-device-info', () =>
  require('react-native-device-info/jest/react-native-device-info-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('react-native-date-picker', () => 'DatePicker');
jest.mock('@sentry/react-native', () => ({}));
jest.mock('@react-native-voice/voice', () => ({}));
jest.mock('react-native-keychain', () => {
  const passwords = new Map();
  return {
    ACCESSIBLE: {},
    getAllGenericPasswordServices: async () => [...passwords.keys()],
    getGenericPassword: async ({ service }) =>
      passwords.has(service) && { password: passwords.get(service) },
    setGenericPassword: async (_user, password, { service }) =>
      passwords.set(service, password),
    resetGenericPassword: async ({ service }) => passwords.delete(service),
  };
});

const { AppState, Linking } = require('react-native');
const linkListeners = new Set();
AppState.currentState = 'active';
Linking.getInitialURL = async () => null;
Linking.addEventListener = (_type, listener) => {
  linkListeners.add(listener);
  return { remove: () => linkListeners.delete(listener) };
};
// As on a phone, opening one of the app's own links hands it back to the app.
Linking.openURL = jest.fn(async url =>
  linkListeners.forEach(listener => listener({ url })),
);
