import Constants from 'expo-constants';
import { fireEvent, screen } from 'expo-router/testing-library';
import { Linking } from 'react-native';

import { renderApp } from '../support/app';

async function open(supportUrl) {
  jest.spyOn(Constants, 'expoConfig', 'get').mockReturnValue({ extra: { supportUrl } });
  await renderApp('/safety');
  return jest.spyOn(Linking, 'openURL').mockClear().mockResolvedValue(true);
}

jest.mock('expo-constants', () => ({
  ...jest.requireActual('expo-constants'),
  __esModule: true,
  default: {
    get expoConfig() {
      return {};
    },
  },
}));

test('every link opens an https page, the four forecast offices among them', async () => {
  const openURL = await open('https://example.com/contact');
  const links = screen.getAllByRole('link');
  links.forEach((link) => fireEvent.press(link));
  const urls = openURL.mock.calls.flat();
  expect(urls.filter((url) => !url.startsWith('https://'))).toEqual([]);
  expect(urls).toHaveLength(links.length);
  expect(urls.flatMap((url) => /issuedby=(\w+)/.exec(url)?.[1] ?? [])).toEqual([
    'EKA',
    'MTR',
    'LOX',
    'SGX',
  ]);
  expect(urls).toEqual(
    expect.arrayContaining([
      'https://example.com/contact',
      'https://open-meteo.com/',
      'https://creativecommons.org/licenses/by/4.0/',
      'https://www.openstreetmap.org/copyright',
    ]),
  );
});

test('with no support address there is still help, and 911 is a tap away', async () => {
  const openURL = await open(undefined);
  expect(screen.queryByText('Contact us')).toBeNull();
  expect(screen.getByText('A reminder did not come')).toBeVisible();
  fireEvent.press(screen.getByText('Call 911'));
  expect(openURL).toHaveBeenCalledWith('tel:911');
});
