import * as firebase from '@react-native-firebase/crashlytics';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { consoleTransport } from 'react-native-logs';

import { leaveBreadcrumb, reportFailedFetch } from '@/platform/crashReports';

import { renderApp } from '../support/app';

jest.mock('expo-constants', () => ({
  ...jest.requireActual('expo-constants'),
  __esModule: true,
  default: { expoConfig: { scheme: 'marineweather' } },
}));

jest.mock('@react-native-firebase/crashlytics', () => ({
  getCrashlytics: jest.fn(() => 'instance'),
  recordError: jest.fn(),
  log: jest.fn(),
}));

const errors = () => firebase.recordError.mock.calls.map(([, error]) => error.message);
const breadcrumbs = () => firebase.log.mock.calls.map(([, message]) => message);

function buildWith(extra) {
  Constants.expoConfig.extra = extra;
}

beforeEach(() => {
  jest.clearAllMocks();
  buildWith({ crashReports: { [Platform.OS]: true } });
});

test('a custom spot that fails to load is reported without its position', async () => {
  globalThis.fetch = jest.fn((url) => Promise.reject(new TypeError(`Could not load ${url}`)));
  await renderApp('/spot/at_37.812_-122.457');
  expect(breadcrumbs()).toContain('Opened /spot/[id]');
  expect(errors()).toContain('GET /forecast failed: no answer');
  expect([...errors(), ...breadcrumbs()].join()).not.toMatch(/\d/);
});

test.each([
  '/forecast?spotId=at_37.812_-122.457',
  '/spot/at_37.812_-122.457/windows',
  '37.812,-122.457',
  'ana@example.org',
  'kQzVbnRtYuIoPasDfGhJkLzXcVbNmQwErTyUiOpAsDf',
  'k3-Vb_9',
])('%s is left out, even when a caller passes it', (secret) => {
  reportFailedFetch(`PUT /saved-spots ${secret}`, 'status 500');
  leaveBreadcrumb(`Opened ${secret}`);
  expect(errors()).toEqual(['PUT /saved-spots … failed: status 500']);
  expect(breadcrumbs()).toEqual(['Opened …']);
});

test('a build without this platform’s Firebase file only writes to the device’s log', () => {
  buildWith({ crashReports: { ios: true, android: true, [Platform.OS]: false } });
  reportFailedFetch('GET /tides', 'no answer');
  expect(firebase.getCrashlytics).not.toHaveBeenCalled();
  expect(consoleTransport.mock.lastCall[0].msg).toContain('GET /tides failed: no answer');
});

test('a reporter that is out of order changes nothing', () => {
  firebase.getCrashlytics.mockImplementationOnce(() => {
    throw new Error('No Firebase app');
  });
  expect(() => leaveBreadcrumb('Opened /')).not.toThrow();
  expect(firebase.getCrashlytics).toHaveBeenCalled();
});
