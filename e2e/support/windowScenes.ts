import { pacificClock, toIso } from '../../packages/core/src/time';
import { buildAnswers } from '../../packages/core/tests/support/answers';
import { june } from './fixtures';

export const SANTA_BARBARA = '/spot/santa-barbara-harbor/windows';
export const NOW = june(12, '06:20');

export const SKIFF = {
  id: 'skiff',
  name: 'Skiff',
  type: 'powerboat',
  maxWindKn: 20,
  maxGustKn: 28,
  maxWaveM: 1.8,
  minPeriodS: 0,
  active: false,
};

/** Green from `from` to `to` o'clock each day; then an hour of Yellow, then Red until the evening. */
export const seaBreeze = (from, to) => (time) => {
  const { hour } = pacificClock(time);
  if (hour < from) return { visibilityKm: 1 };
  if (hour < to) return { windKn: 7, gustKn: 9 };
  return hour === to ? { windKn: 10, gustKn: 13 } : { windKn: hour === 15 ? 17 : 14, gustKn: 17 };
};

export const answersWith = (changes) => buildAnswers({ now: NOW, ...changes });

export const windowId = (start, end) =>
  `window-${toIso(start).slice(0, 16)}_${toIso(end).slice(0, 16)}`;

export const windowsOn = (page) => page.getByTestId(/^window-\d/);
