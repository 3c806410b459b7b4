import { AxeBuilder } from '@axe-core/playwright';
import { test as base, expect } from '@playwright/test';

import { buildAnswers } from '../../packages/core/tests/support/answers';
import { createTestTimers } from '../../server/tests/support/timers';
import { standInForBackend } from './backendStandIn';
import { seedStores } from './browser';
import { serveAppOnStandIns } from './realBackend';

export { expect };

/** Epoch ms of a Pacific time in June 2027, when the 12th is a Saturday. */
export const june = (day, time) => Date.parse(`2027-06-${day}T${time}:00-07:00`);

export const test = base.extend({
  server: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads the pattern for dependencies
    async ({}, provide) => {
      const server = await serveAppOnStandIns({ timers: createTestTimers() });
      await provide(server);
      await server.close();
    },
    { scope: 'worker' },
  ],

  baseURL: ({ server }, provide) => provide(server.url),

  page: async ({ page }, provide) => {
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.stack));
    await provide(page);
    expect(errors).toEqual([]);
  },

  /** Opens a path past setup, with the clock at `now`, on the backend stand-in that it returns. */
  openApp: ({ page }, provide) =>
    provide(async (path, { now = june(12, '06:20'), answers, stores, preferences } = {}) => {
      await page.clock.install({ time: now });
      await seedStores(page, { ...stores, preferences });
      const backend = await standInForBackend(page, answers ?? buildAnswers({ now }));
      await page.goto(path);
      return backend;
    }),
});

/** Scans the whole page, or only the part with this test id. */
export async function expectAccessible(page, testId) {
  // Legacy mode opens no second page to join the results of frames, and the app has no frames.
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .include(testId ? `[data-testid="${testId}"]` : 'html')
    .options({ resultTypes: ['violations'] })
    .analyze();
  const serious = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => ({ id, nodes: nodes.map((node) => node.html.slice(0, 200)) }));
  expect(serious).toEqual([]);
}
