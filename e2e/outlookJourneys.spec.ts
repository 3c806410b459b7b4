import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { expect, june, test } from './support/fixtures';
import { COVE, hourCell, NOW, seaBreeze } from './support/outlook';

const HARBOR = '/spot/santa-barbara-harbor';

test('a link to sunrise opens at sunrise, and its hour is forgotten once left', async ({
  page,
  openApp,
}) => {
  await openApp(`${HARBOR}?at=2027-06-13T12:46:00.000Z`);
  await expect(page.getByTestId('reason')).toHaveText(
    'Light wind, and a long 1.3 ft swell; sunrise at 5:46 AM',
  );

  await page.getByTestId('day-0').click();
  await expect(page).toHaveURL(HARBOR);
  await page.getByTestId('best-window').click();
  await page.goBack();
  await expect(page.getByTestId('verdict')).toHaveText('Green now');

  await hourCell(page, june(12, '20:00')).click();
  await expect(page.getByTestId('reason')).toHaveText(
    'Light wind, and a long 1.3 ft swell; sunset at 8:12 PM',
  );
});

test('a refresh takes in the other side', async ({ page, openApp }) => {
  const backend = await openApp(HARBOR);
  await expect(page.getByTestId('other-side')).toContainText('Green');
  await page.clock.fastForward('10:00');
  const alerts = [buildAlert('Gale Warning', NOW, june(12, '18:00'))];
  backend.answerWith(buildAnswers({ now: june(12, '06:30'), alerts }));
  await page.getByTestId('refresh').click();
  await expect(page.getByTestId('other-side')).toContainText('Inside the harbor: Red');
});

test('an other side that is older than the header says gives its age', async ({
  page,
  openApp,
}) => {
  const { forecast } = buildAnswers({ now: NOW, fetchedAt: june(12, '01:00') });
  const fresh = buildAnswers({ now: NOW });
  await openApp(HARBOR, {
    answers: (id) => (id.endsWith('inside') ? { ...fresh, forecast } : fresh),
  });
  await expect(page.getByTestId('other-side')).toContainText('Updated 5 h ago');
});

test('no change is promised only as far as the forecast goes', async ({ page, openApp }) => {
  await openApp(COVE, {
    answers: (id) => buildAnswers({ now: NOW, hoursAhead: id === 'arena-cove' ? 68 : undefined }),
  });
  await expect(page.getByTestId('next-change')).toHaveText('No change through Fri');
  await page.goto('/spot/arena-cove');
  await expect(page.getByTestId('next-change')).toHaveText('The forecast ends at Tue 3 AM');
});

test('a forecast that arrives old has the provider’s time, kept apart from the verdict’s hour', async ({
  page,
  openApp,
}) => {
  const { forecast } = buildAnswers({ now: NOW, fetchedAt: june(11, '22:00') });
  await openApp(COVE, { answers: { ...buildAnswers({ now: NOW }), forecast } });
  await expect(page.getByTestId('freshness')).toHaveText('Updated 8 h ago');
  await expect(page.getByText('Forecast may be out of date.')).toBeVisible();
  await hourCell(page, june(12, '15:00')).click();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow as of Fri 10 PM for 3 PM');
});

test('a window seen on the outlook alone is missed when it goes', async ({ page, openApp }) => {
  const backend = await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('best-window')).toContainText('Today: leave 7 to 10 AM');
  backend.answerWith(seaBreeze({ fetchedAt: june(12, '06:21'), sea: { waveM: 2 } }));
  await page.getByTestId('refresh').click();
  await expect(page.getByTestId('best-window')).toContainText('windows changed');
  await page.getByTestId('best-window').click();
  await expect(page.getByTestId('window-changes')).toContainText('Today 7 AM – 12 PM is gone.');
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 320, height: 844 }, hasTouch: true });

  test('a number stays with its unit', async ({ page, openApp }) => {
    await openApp(COVE, { answers: buildAnswers({ now: NOW, sea: { waveM: 2 } }) });
    const amount = page.getByTestId('reason').getByText('6.6 ft', { exact: true });
    await expect.poll(() => amount.evaluate((span) => span.getClientRects().length)).toBe(1);
  });

  test('Where else cuts no age or caution short', async ({ page, openApp }) => {
    await openApp('/spot/pillar-point-harbor/elsewhere', { answers: seaBreeze() });
    await expect(page.getByTestId('best-elsewhere')).toContainText('Best of');
    const cutOff = await page
      .getByTestId('other-spots')
      .locator('div[dir="auto"]')
      .evaluateAll(
        (texts) => texts.filter((text) => text.scrollWidth > text.clientWidth + 1).length,
      );
    expect(cutOff).toBe(0);
  });
});
