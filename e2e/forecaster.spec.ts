import { createTestTimers } from '../server/tests/support/timers';
import { seedStores } from './support/browser';
import { expect, expectAccessible, test } from './support/fixtures';
import { NOW } from './support/outlook';
import { serveAppOnStandIns } from './support/realBackend';

let backend;
test.afterEach(() => backend?.close());

test("the NWS's texts reach a beach's outlook, and follow the chosen day", async ({ page }) => {
  backend = await serveAppOnStandIns({
    scenario: 'gale',
    now: () => NOW,
    timers: createTestTimers(),
  });
  await page.clock.install({ time: NOW });
  await seedStores(page);
  await page.goto(`${backend.url}/spot/leadbetter-beach`);

  const card = page.getByTestId('forecaster');
  await expect(page.getByTestId('rip-risk')).toContainText(
    /Surf \d+ to \d+ ft.*High rip current risk/,
  );
  await expect(card).toContainText(/NWS, 2 AM.*GALE WARNING.*Today\. \w+ wind 3\d to/);

  await page.getByTestId('day-2').click();
  await expect(card).toContainText('Monday night.');
  await expect(card).not.toContainText('Today.');
  await card.getByRole('button', { name: 'Synopsis and other days' }).click();
  await expect(card).toContainText(/Synopsis\. The wind peaks.*Today\./);
  await expectAccessible(page);
});
