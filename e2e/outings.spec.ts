import { expect, expectAccessible, test } from './support/fixtures';
import { answersWith, seaBreeze, SKIFF } from './support/windowScenes';

test('a linked crossing is judged at sea, a tap picks its hour, and a reload keeps it', async ({
  page,
  openApp,
}) => {
  await openApp('/spot/alamitos-bay/windows?to=avalon-harbor', {
    answers: (id) => answersWith(id.startsWith('sea_') ? { weather: seaBreeze(0, 12) } : {}),
    stores: { boats: { boats: [{ ...SKIFF, maxWindKn: 12, active: true }] } },
  });
  for (const leg of ['out', 'stay', 'home']) {
    await expect(page.getByTestId(`leg-${leg}`)).toHaveAccessibleName(/Green/);
  }
  await expect(page.getByTestId('leg-out')).toContainText(/Roughest .*: 7 kn from W/);
  await expectAccessible(page);

  const strip = page.getByTestId('trip-slider');
  const { width } = await strip.boundingBox();
  await strip.click({ position: { x: width * 0.6, y: 10 } });
  await expect(page.getByTestId('picked-trip')).toContainText(/2 – [56](:\d\d)? PM/);
  await expect(page.getByTestId('leg-out')).toHaveAccessibleName(/Red for wind/);
  await expect(page).toHaveURL(/windows$/);

  await page.reload();
  await expect(page.getByTestId('trip-level')).toContainText('Red');
  await expect(page.getByTestId('leg-stay')).toHaveAccessibleName(/Green/);
});
