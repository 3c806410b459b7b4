import { Dimensions } from 'react-native';

// The presets' window is 750 points wide, where the app lays itself out for a tablet.
const PHONE = { width: 390, height: 844, scale: 3, fontScale: 1 };
Dimensions.set({ window: PHONE, screen: PHONE });

jest.mock('react-native-logs', () => ({
  ...jest.requireActual('react-native-logs'),
  consoleTransport: jest.fn(),
}));

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);

jest.mock('expo-network/build/ExpoNetwork', () => jest.requireActual('./networkMock'));

jest.mock('react-native-get-random-values', () => ({}));

// jest-expo's mock of @expo/ui lacks this function of its Android module.
jest.mock('../../node_modules/@expo/ui/src/jetpack-compose/ExpoUIModule', () => ({
  ExpoUIModule: { getMaterialColors: () => ({}) },
}));

jest.mock('react-native-maps', () => jest.requireActual('./mapsMock'));

jest.mock('expo-location', () => ({
  getForegroundPermissionsAsync: jest.fn(async () => ({ status: 'undetermined', granted: false })),
  requestForegroundPermissionsAsync: jest.fn(async () => ({ status: 'denied', granted: false })),
  getCurrentPositionAsync: jest.fn(() => Promise.reject(new Error('Not authorized'))),
}));

jest.mock('@notifee/react-native', () => jest.requireActual('./notifeeMock').loadNotifee());

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));

jest.mock('expo-task-manager', () => {
  const tasks = new Set();
  return {
    defineTask: jest.fn((name) => void tasks.add(name)),
    isTaskDefined: (name) => tasks.has(name),
  };
});

jest.mock('expo-background-task', () => ({
  BackgroundTaskResult: { Success: 1 },
  registerTaskAsync: jest.fn(async (name) => {
    const defined = jest.requireMock('expo-task-manager').isTaskDefined(name);
    if (!defined) throw new Error(`Task '${name}' is not defined.`);
  }),
  unregisterTaskAsync: jest.fn(async () => {}),
}));

jest.mock('expo-secure-store', () => {
  const items = new Map();
  return {
    getItemAsync: jest.fn(async (key) => items.get(key) ?? null),
    setItemAsync: jest.fn(async (key, text) => {
      if (!/^[\w.-]+$/.test(key) || typeof text !== 'string')
        throw new Error('Invalid key or value');
      items.set(key, text);
    }),
    deleteItemAsync: jest.fn(async (key) => void items.delete(key)),
  };
});

// Requests keep their bare paths, which the stand-ins match.
process.env.EXPO_PUBLIC_API_URL = '/';

// No test reaches a network; see serveAnswers for one that needs a backend.
beforeEach(() => {
  globalThis.fetch = jest.fn(() => Promise.reject(new TypeError('Network request failed')));
});

beforeEach(() => jest.requireActual('@/spots/chosenTime').clearChosenTime());
