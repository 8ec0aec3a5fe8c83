// Stand-ins for the native halves that jest-expo does not cover: the libraries' own where they have one.
jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  jest.requireActual('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/src/mock'));
jest.mock('expo-secure-store', () => {
  const secrets = new Map();
  return {
    getItemAsync: async (key) => secrets.get(key) ?? null,
    setItemAsync: async (key, secret) => void secrets.set(key, secret),
    deleteItemAsync: async (key) => void secrets.delete(key),
  };
});
jest.mock('expo-calendar', () => ({
  createEventInCalendarAsync: jest.fn(),
  requestCalendarPermissionsAsync: jest.fn(),
}));
// As on iOS when a target is picked and then cancelled.
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(() => new Promise(() => {})) }));
jest.mock('expo-file-system', () => ({
  Paths: {},
  File: class {
    uri = 'file:///export';
    create() {}
    write() {}
  },
}));
jest.mock('expo-crypto', () => ({
  ...jest.requireActual('expo-crypto'),
  getRandomValues: (bytes) => jest.requireActual('node:crypto').getRandomValues(bytes),
}));
jest.mock('expo-notifications/build/NotificationPermissions', () => ({
  getPermissionsAsync: async () => ({ granted: false, canAskAgain: false }),
}));

jest.mock('expo-notifications/build/NotificationsEmitter', () => ({
  ...jest.requireActual('expo-notifications/build/NotificationsEmitter'),
  getLastNotificationResponse: () => null,
}));

jest.mock('expo-notifications/build/setNotificationChannelAsync', () => ({
  setNotificationChannelAsync: async () => null,
}));

for (const picker of ['Date', 'Time', 'MaterialDate', 'MaterialTime']) {
  jest.doMock(`@react-native-community/datetimepicker/src/specs/NativeModule${picker}Picker`, () => ({
    open: jest.fn(() => new Promise(() => {})),
    dismiss: async () => true,
  }));
}

// Node's own networking, in place of React Native's.
jest.mock('axios', () => jest.requireActual('../../../node_modules/axios/dist/node/axios.cjs'));
globalThis.WebSocket = jest.requireActual('../../../node_modules/ws/index.js');
