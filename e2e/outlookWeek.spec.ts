import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { RELEASE_FILES, RELEASE_STORES } from '../tests/fixtures/release-0.1.0';
import { expect, expectAccessible, june, test } from './support/fixtures';
import {
  BAY,
  BEACH,
  COVE,
  hourCell,
  NOW,
  roughMornings,
  savedSpots,
  seaBreeze,
} from './support/outlook';

const HOUR = 3_600_000;

test('the current, rain and thunder are in the picture', async ({ page, openApp }) => {
  await openApp(BAY, { answers: roughMornings() });
  for (const label of ['Flood 1.5', 'Slack 1:00', 'Ebb 2.5']) {
    await expect(page.getByTestId('lane-current')).toContainText(label);
  }
  await expect(page.getByTestId('chart-notes')).toContainText('Point Cavallo, 1.7 mi away');
  await hourCell(page, june(12, '16:00')).click();
  await expect(page.getByTestId('lane-tide')).toContainText('ebb 2.5 kn');
  await expect(page.getByTestId('lane-visibility')).toContainText('thunder from 7 PM');
  await expect(page.getByTestId('rain')).toBeVisible();
  await expect(page.getByTestId('thunder')).toBeVisible();
});

test("a buoy's past hours are dots beside the forecast, and only today says that it runs high", async ({
  page,
  openApp,
}) => {
  const windKn = [4, 5, 7, 9].map((value, index) => ({
    time: new Date(NOW - (3 - index) * HOUR).toISOString(),
    value,
  }));
  const buoys = [{ buoyId: '46026', time: windKn[3].time, windKn: 9, history: { windKn } }];
  await openApp(COVE, { answers: buildAnswers({ now: NOW, buoys }) });
  await expect(page.getByTestId('observed-wind')).toHaveText(
    'Measured 5 kn over forecast at 6:20 AM, rising',
  );
  await expect(page.getByTestId('lane-wind').getByTestId('reading')).toHaveCount(4);
  await expect(page.getByTestId('timeline')).not.toContainText('46026');
  await expect(page.getByTestId('chart-key')).toContainText('Wind measured at Buoy 46026');
  await expect(page.getByTestId('lane-wind')).toContainText('4 kn from W');
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
  await page.getByTestId('day-1').click();
  await expect(page.getByTestId('observed-wind')).toHaveCount(0);
});

test('the seventh day is whole, says that it is less certain, and ends the week', async ({
  page,
  openApp,
}) => {
  await openApp(COVE, { answers: seaBreeze() });
  await expect(page.getByTestId('day-2')).not.toHaveAttribute('aria-label', /less certain/);
  await expect(page.getByTestId('day-6')).toHaveAttribute(
    'aria-label',
    /^Fri, Jun 18.*7 AM: Green.*1 PM: Red.*less certain$/,
  );
  await page.getByTestId('day-6').click();
  await expect(page.getByTestId('verdict')).toHaveText('Green at Fri 7 AM');
  await expect(page.getByTestId('day-caption')).toHaveText('Fri, Jun 18 · less certain');

  await hourCell(page, june(18, '23:00')).click();
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('verdict')).toHaveText('Green at Fri 11 PM');
  await expect(page.getByTestId('timeline')).not.toContainText('No data');
});

for (const [change, now, sunday, hours] of [
  ['ends', '2026-10-28T17:00:00Z', '2026-11-01T18:00:00Z', 25],
  ['begins', '2027-03-10T18:00:00Z', '2027-03-14T17:00:00Z', 23],
]) {
  test(`in the week that daylight saving ${change}, Sunday has ${hours} hours`, async ({
    page,
    openApp,
  }) => {
    await openApp(COVE, { now: Date.parse(now) });
    await expect(page.getByTestId(/^day-\d/)).toHaveText([
      'Today',
      'Thu',
      'Fri',
      'Sat',
      'Sun',
      'Mon',
      'Tue',
    ]);
    await page.getByTestId('day-4').click();
    await expect(page.getByTestId(/^hour-\d/)).toHaveCount(hours);
    await hourCell(page, sunday).click();
    await expect(page.getByTestId('verdict')).toHaveText('Green at Sun 10 AM');
    await page
      .getByTestId(/^hour-\d/)
      .last()
      .click();
    await expect(page.getByTestId('verdict')).toHaveText('Green at Sun 11 PM');

    await page.getByTestId('day-6').click();
    await expect(page.getByTestId(/^hour-\d/)).toHaveCount(24);
    await expect(page.getByTestId(/^hour-\d/).last()).toHaveAttribute(
      'aria-label',
      '11 PM: Green.',
    );
  });
}

test('a model that ends mid-week is named where it ends, and nothing is missing after it', async ({
  page,
  openApp,
}) => {
  const modelEnds = { ncep_rrfs_conus: june(15, '11:00') };
  await openApp(COVE, { answers: buildAnswers({ now: NOW, modelEnds }) });
  await page.getByTestId('day-3').click();
  await expect(page.getByTestId('chart-notes')).toContainText('RRFS ends at 11 AM');
  await hourCell(page, june(15, '12:00')).click();
  await expect(page.getByTestId('verdict')).toHaveText('Green at Tue 12 PM');

  await page.getByTestId('day-4').click();
  await expect(page.getByTestId('chart-notes')).toContainText('beyond the range of RRFS');
  await expect(page.getByLabel(/missing/)).toHaveCount(0);
});

test('an old four-day pack rates the days that it has, and no others', async ({
  page,
  openApp,
}) => {
  const backend = await openApp('/menu', {
    now: june(13, '06:20'),
    stores: { packs: RELEASE_STORES.packs.data },
  });
  await page.evaluate(async (files) => {
    const opening = indexedDB.open('keyval-store');
    opening.onupgradeneeded = () => opening.result.createObjectStore('keyval');
    await new Promise((opened) => (opening.onsuccess = opened));
    const writing = opening.result.transaction('keyval', 'readwrite');
    for (const [name, text] of Object.entries(files)) writing.objectStore('keyval').put(text, name);
    await new Promise((written) => (writing.oncomplete = written));
  }, RELEASE_FILES);
  backend.setReachable(false);
  await page.goto('/spot/santa-barbara-harbor');

  await page.getByTestId('day-2').click();
  await expect(page.getByTestId('verdict')).toContainText('Green as of Sat');
  await expect(page.getByTestId('next-change')).toContainText('The forecast ends at');
  await page.getByTestId('day-6').click();
  await expect(page.getByTestId('verdict')).toContainText('No rating');
  await expect(page.getByTestId('factors')).toHaveText('There is no forecast for this hour');
  await expect(page.getByTestId('day-6')).not.toHaveAttribute('aria-label', /Green/);
  await expect(page.getByTestId('lane-wind')).toContainText('No data');
});

test('Launch here gives a beach the verdict and the surf, and is remembered for that beach', async ({
  page,
  openApp,
}) => {
  await openApp(BEACH, {
    answers: buildAnswers({ now: NOW, sea: { waveM: 0.7, wavePeriodS: 16 } }),
    stores: savedSpots('leadbetter-beach'),
  });
  const levelOnChip = page.getByTestId('spot-switcher').getByLabel(/Yellow/);
  await expect(page.getByTestId('refresh')).toHaveAttribute('aria-busy', 'false');
  await expect(page.getByTestId('day-story')).toContainText('Light wind');
  await expect(levelOnChip).toHaveCount(0);
  await page.getByTestId('launch-here').click();
  await expect(levelOnChip).toBeVisible();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  await expect(page.getByTestId('lane-waves')).toContainText(/surf about 4\.\d/);
  await expect(page.getByTestId('chart-notes')).toContainText('A sheltered cove gets less');
  await expect(page.getByTestId('open-windows')).toBeVisible();

  await page.goto('/spot/stinson-beach');
  await expect(page.getByTestId('launch-here')).toHaveText('Launch here');
  await page.goto(BEACH);
  await page.getByTestId('factors').filter({ hasText: /surf/i }).click();
  await page.getByRole('button', { name: 'Change the surf limit' }).click();
  await expect(page).toHaveURL(/boats\/edit/);
});

for (const theme of ['light', 'dark']) {
  test(`axe finds nothing serious: ${theme}`, async ({ page, openApp }) => {
    const alerts = [buildAlert('Gale Warning', june(12, '14:00'), june(12, '20:00'))];
    await openApp(BAY, {
      answers: { ...roughMornings({ alerts }), ...(theme === 'dark' && { tides: 500 }) },
      preferences: { theme },
      stores: savedSpots('santa-barbara-harbor'),
    });
    await expect(page.getByTestId('verdict')).toHaveText('Red now');
    if (theme === 'dark') await hourCell(page, june(12, '11:00')).click();
    await expectAccessible(page);
  });
}
