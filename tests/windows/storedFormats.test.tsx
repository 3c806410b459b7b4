import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from 'expo-router/testing-library';

const hours = (day, from, to, cause) => ({
  start: Date.parse(`2027-06-${day}T${from}:00:00-07:00`),
  end: Date.parse(`2027-06-${day}T${to}:00:00-07:00`),
  ending: { cause },
});

test('the seen windows and the trip length of version 0.1.0 open whole, with a note that was showing', async () => {
  const record = {
    key: 'shelter-cove,12,18,0.9,0',
    edition: '2027-06-12T13:00:00.000Z,,,',
    before: [hours(12, '08', '12', 'factor')],
    shown: [hours(12, '08', '11', 'factor'), hours(13, '08', '12', 'horizon')],
  };
  await AsyncStorage.setItem(
    'seen-windows',
    JSON.stringify({ version: 1, data: { records: [record] } }),
  );
  await AsyncStorage.setItem('trip', '{"version":1,"data":{"hours":3}}');

  // A store is read when its module loads.
  const { calmOnly, NOW, serve, settle } = jest.requireActual('./support');
  serve({ weather: calmOnly([12, '08:00', '11:00']) });
  await jest.requireActual('../support/app').renderApp('/spot/shelter-cove/windows', { now: NOW });
  await settle();

  expect(screen.getByText('3 h trip')).toBeOnTheScreen();
  expect(screen.getByTestId('window-changes')).toHaveTextContent(
    /Today 8 AM – 12 PM is shorter.*Tomorrow 8 AM – 12 PM is gone/,
  );
  expect((await AsyncStorage.getAllKeys()).join()).not.toContain('damaged');
});
