import { act, screen } from 'expo-router/testing-library';

import { readSavedData, refreshSpotData } from '@/forecast/loadSpot';

import { renderApp } from '../support/app';

test('a body that never ends fails the request, and the spot can be asked for again', async () => {
  await renderApp('/');
  const neverEnding = () => new Promise(() => {});
  globalThis.fetch = jest.fn(async () => ({
    status: 200,
    ok: true,
    headers: new Headers(),
    json: neverEnding,
  }));
  const settled = jest.fn();
  for (const round of [1, 2]) {
    refreshSpotData('ventura-harbor').then(settled);
    await act(() => jest.advanceTimersByTimeAsync(16_000));
    expect(settled).toHaveBeenCalledTimes(round);
    expect(fetch).toHaveBeenCalledTimes(5 * round);
  }
  expect(await readSavedData('ventura-harbor')).toMatchObject({
    load: undefined,
    unreachedAt: expect.any(Number),
  });
});

test.each([
  ['', 1],
  ['/', 0],
])('with the backend’s address set to "%s", %d banners name the setting', async (url, banners) => {
  const before = process.env.EXPO_PUBLIC_API_URL;
  process.env.EXPO_PUBLIC_API_URL = url;
  await renderApp('/');
  process.env.EXPO_PUBLIC_API_URL = before;
  expect(screen.queryAllByText(/Set EXPO_PUBLIC_API_URL/)).toHaveLength(banners);
});
