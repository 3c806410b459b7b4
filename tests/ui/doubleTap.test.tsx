import { act, fireEvent, render, screen } from '@testing-library/react-native';

import { CrashScreen } from '@/shell/components/CrashScreen';
import { Button } from '@/ui/Button';
import { DoubleTapShield, ignoreSecondTap } from '@/ui/Tappable';
import { Toggle } from '@/ui/Toggle';

jest.useFakeTimers();

const tap = (control, pageY = 300) =>
  fireEvent.press(control, { nativeEvent: { pageX: 100, pageY } });
const pause = () => act(() => jest.advanceTimersByTimeAsync(500));

test('a second tap counts when it is elsewhere, later or on a switch', async () => {
  const [onPress, onChange] = [jest.fn(), jest.fn()];
  render(
    <>
      <Button label="Next" onPress={onPress} />
      <Toggle label="Remind me" on onChange={onChange} />
      <DoubleTapShield />
    </>,
  );
  const next = screen.getByRole('button');
  tap(next);
  tap(next, 310);
  expect(onPress).toHaveBeenCalledTimes(1);
  tap(next, 344);
  await pause();
  tap(next, 344);
  expect(onPress).toHaveBeenCalledTimes(3);

  await pause();
  tap(screen.getByRole('switch'));
  tap(screen.getByRole('switch'));
  expect(onChange).toHaveBeenCalledTimes(2);
});

test('a crash that a tap on a pin caused can be retried, and retried again', async () => {
  const retry = jest.fn();
  ignoreSecondTap();
  render(<CrashScreen error={new Error()} retry={retry} />);
  for (const count of [1, 2]) {
    await pause();
    tap(screen.getByText('Try again'));
    expect(retry).toHaveBeenCalledTimes(count);
  }
});
