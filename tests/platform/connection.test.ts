import { onReconnect } from '@/platform/connection';

import { NO_NETWORK, reportNetwork } from '../support/networkMock';

const [WIFI, CELLULAR, NO_INTERNET] = [{}, { type: 'CELLULAR' }, { isInternetReachable: false }];

test.each([
  ['changes of signal or of network', [WIFI, WIFI, WIFI, CELLULAR], 0],
  ['a lost signal that returns', [WIFI, NO_NETWORK, CELLULAR, CELLULAR], 1],
  ['a start with no signal', [NO_NETWORK, WIFI, WIFI], 1],
  ['a Wi-Fi sign-in page', [NO_NETWORK, NO_INTERNET], 0],
  ['signing in to that Wi-Fi', [NO_NETWORK, NO_INTERNET, WIFI], 1],
])(
  'only going from offline to online is a reconnection: %s',
  async (_, [first, ...later], count) => {
    reportNetwork(first);
    const listener = jest.fn();
    const stop = onReconnect(listener);
    await new Promise(setImmediate);
    later.forEach((state) => reportNetwork(state));
    stop();
    expect(listener).toHaveBeenCalledTimes(count);
  },
);
