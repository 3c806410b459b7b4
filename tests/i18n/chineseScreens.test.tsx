import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { i18n } from '@/i18n/messages';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { renderApp, serveAnswers } from '../support/app';

const LATIN_UNIT = /\d\W*(mph|km\/h|°[CF]|kn|ft|mi|km|mm|in|min|[hms]|[AP]M)(?![A-Za-z])/;
const now = Date.parse('2027-06-12T06:20:00-07:00');
const noon = Date.parse('2027-06-12T12:00:00-07:00');
const settle = () => act(() => jest.advanceTimersByTimeAsync(1000));

/** Labelled values that stand alone, and so keep km/h and mph. */
const READOUTS = ['lanes/windFrom', 'lanes/flood', 'lanes/ebb'];

test.each(['metric', 'imperial'])(
  'no Chinese sentence is filled in with a Latin unit: %s',
  async (units) => {
    const translate = jest.spyOn(i18n, 't');
    const weather = (time) => (time >= noon ? { windKn: 20, gustKn: 25, precipMm: 2 } : {});
    serveAnswers(buildAnswers({ now, weather, currents: { ebbKn: 1.5 } }));
    const preferences = { language: 'zh-Hans', units, boatingWind: 'system' };
    await renderApp('/spot/berkeley-marina', { now, preferences });
    expect(screen.getByTestId('hour-slider')).toHaveAccessibilityValue({ text: /里\/小时/ });
    expect(screen.getByTestId('hour-slider')).not.toHaveAccessibilityValue({ text: LATIN_UNIT });
    for (const name of ['潮汐', '浮标', '预报模型']) {
      fireEvent.press(screen.getByRole('tab', { name }));
      await settle();
    }
    for (const path of [
      `/spot/shelter-cove?at=${new Date(noon).toISOString()}`,
      '/spot/berkeley-marina/windows',
      '/spot/shelter-cove/windows?day=2027-06-13T19:00:00Z',
      '/spot/shelter-cove/elsewhere',
      '/spot/la-jolla-shores',
      '/reminders/edit',
      '/boats/edit',
      '/safety',
    ]) {
      act(() => router.replace(path));
      await settle();
    }

    const filled = translate.mock.calls.map(([key, { scope }], index) => ({
      name: `${scope}/${key}`,
      text: translate.mock.results[index].value,
    }));
    translate.mockRestore();
    expect(filled.some(({ text }) => /[公英]里\/小时.*。/.test(text))).toBe(true);
    const mixed = filled.filter(({ text }) => LATIN_UNIT.test(text)).map(({ name }) => name);
    expect([...new Set(mixed)].filter((name) => !READOUTS.includes(name))).toEqual([]);
  },
);
