import { act, renderHook } from '@testing-library/react-native';

import { useNow } from '@/platform/clock';

beforeEach(() => jest.useFakeTimers({ now: Date.parse('2027-06-12T13:20:30Z') }));
afterEach(() => jest.useRealTimers());

test('the clock ticks for those who still watch it, and again after all have left', () => {
  const nextMinute = () => act(() => jest.advanceTimersByTime(60_000));
  const [first, second] = [renderHook(useNow), renderHook(useNow)];
  first.unmount();
  nextMinute();
  expect(second.result.current).toBe(Date.parse('2027-06-12T13:21:00Z'));

  second.unmount();
  const third = renderHook(useNow);
  nextMinute();
  expect(third.result.current).toBe(Date.parse('2027-06-12T13:22:00Z'));
});
