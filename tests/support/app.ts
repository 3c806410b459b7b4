import { act, renderRouter } from 'expo-router/testing-library';

import { storesOpened } from '@/platform/storedState';
import { changePreferences } from '@/preferences/preferences';

/** The backend stand-in. Each answer is JSON, a status such as 500, or 'hang'. A function gives each spot its own. */
export function serveAnswers(answers) {
  globalThis.fetch = jest.fn(async (url) => {
    const own = typeof answers === 'function' ? answers(/spotId=([^&]*)/.exec(url)?.[1]) : answers;
    const answer = own[/^\/([\w-]+)/.exec(url)[1]] ?? 404;
    if (answer === 'hang') return new Promise(() => {});
    const status = typeof answer === 'number' ? answer : 200;
    return { status, ok: status === 200, headers: new Headers(), json: async () => answer };
  });
}

/** Renders the real routes, past setup, with jest's clock at `now`. */
export async function renderApp(url, { now = Date.now(), preferences = {} } = {}) {
  await storesOpened();
  changePreferences({ setupDone: true, safetyAcknowledged: true, language: 'en', ...preferences });
  renderRouter('./src/app', { initialUrl: url });
  jest.setSystemTime(now);
  await act(() => jest.advanceTimersByTimeAsync(0));
}
