import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { RELEASE_FILES, RELEASE_STORES } from '../tests/fixtures/release-0.1.0';
import { expect, expectAccessible, june, test } from './support/fixtures';
import { COVE, hourCell, LANES, laneTops, NOW, savedSpots, seaBreeze } from './support/outlook';

const HOUR = 3_600_000;
/** Sheltered, with a current station and an outside. */
const BAY = '/spot/san-francisco-marina';
const BEACH = '/spot/leadbetter-beach';

const hourOf = (time) => (new Date(time).getUTCHours() + 17) % 24;

/** Wind, gusts and fog until 9 AM, a calm noon, an ebb at 4 PM and a wet evening, every day. */
const roughMornings = (changes) =>
  buildAnswers({
    now: NOW,
    weather: (time) =>
      hourOf(time) < 9
        ? { windKn: 20, gustKn: 25, visibilityKm: 1 }
        : { precipMm: hourOf(time) >= 18 ? 1 : 0, thunder: hourOf(time) === 19 },
    currents: { floodKn: 1.5, ebbKn: 2.5, ebbAt: june(12, '16:00') },
    ...changes,
  });

for (const [language, units] of [
  ['en', 'imperial'],
  ['zh-Hans', 'metric'],
]) {
  for (const path of [BAY, '/spot/santa-barbara-harbor']) {
    test(`three factors, the week and every lane fit one screen and hold still: ${language} ${path}`, async ({
      page,
      openApp,
    }) => {
      await openApp(path, {
        answers: roughMornings(path === BAY ? {} : { currents: null }),
        preferences: { language, units },
        stores: savedSpots('santa-barbara-harbor', 'ventura-harbor'),
      });
      await expect(page.getByTestId('factors')).toHaveText(/^[^·]+·[^·]+·[^·]+$/);
      await expect(page.getByTestId('best-window')).toContainText('9');
      const lanes = [...LANES, ...(path === BAY ? ['current'] : [])].map((lane) => `lane-${lane}`);
      for (const id of [
        'verdict',
        'next-change',
        'best-window',
        'other-side',
        'day-0',
        'day-6',
        ...lanes,
      ]) {
        await expect(page.getByTestId(id)).toBeInViewport({ ratio: 1 });
      }

      const tops = await laneTops(page);
      for (let hour = 0; hour < 24; hour++) {
        await page.keyboard.press('ArrowRight');
        expect(await laneTops(page)).toEqual(tops);
      }
      await page.getByTestId('day-6').click();
      expect(await laneTops(page)).toEqual(tops);
    });
  }

  test(`a later gale names every factor, and moves no lane: ${language}`, async ({
    page,
    openApp,
  }) => {
    const gale = { windKn: 35, gustKn: 48, visibilityKm: 1, thunder: true };
    await openApp(BAY, {
      answers: roughMornings({
        weather: (time) => (time >= june(14, '00:00') ? gale : {}),
        currents: { ebbKn: 2.5, ebbAt: june(14, '09:00') },
      }),
      preferences: { language, units },
    });
    await expect(page.getByTestId('verdict')).toContainText(/Green|绿色/);
    const tops = await laneTops(page);
    await page.getByTestId('day-2').click();
    await expect(page.getByTestId('factors')).toHaveText(
      language === 'en'
        ? 'Wind 35 over 12 kn · Gusts 48 over 18 kn · Thunder · Fog · Ebb'
        : /^风速 65 .* · 阵风 89 .* · 雷雨 · 有雾 · 落潮流/,
    );
    expect(await page.getByRole('main').evaluate(cutOffWords)).toEqual([]);
    expect(await laneTops(page)).toEqual(tops);
    await expect(page.getByTestId('lane-sunset')).toBeInViewport({ ratio: 1 });
  });

  test(`a beach shows both days and the wind lane on one screen: ${language}`, async ({
    page,
    openApp,
  }) => {
    await openApp(BEACH, {
      answers: roughMornings({ currents: null }),
      preferences: { language, units },
      stores: savedSpots('ventura-harbor'),
    });
    await expect(page.getByTestId('day-6')).toContainText(/(64|18)°/);
    for (const id of ['day-card-0', 'day-card-1', 'today-story', 'lane-wind']) {
      await expect(page.getByTestId(id)).toBeInViewport({ ratio: 1 });
    }
    await expectAccessible(page);
  });
}

test('the current, rain and thunder are in the picture, and the sentences are a tap away', async ({
  page,
  openApp,
}) => {
  await openApp(BAY, { answers: roughMornings() });
  await expect(page.getByTestId('factors')).toContainText(
    'Wind 20 over 12 kn · Gusts 25 over 18 kn · Fog',
  );
  await page.getByTestId('factors').click();
  await expect(page.getByRole('dialog')).toContainText('Gusts 25 kn exceed 18 kn limit');
  await page.getByRole('button', { name: 'Done' }).click();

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

test('a day with many cautions shows them all, and moves no lane', async ({ page, openApp }) => {
  const monday = (time, model) => ({
    windKn: hourOf(time) < 12 ? 8 : 20,
    windDirDeg: 20,
    visibilityKm: model === 'ecmwf_ifs' ? 1 : 20,
  });
  const weather = (time, model) => (time >= june(14, '00:00') ? monday(time, model) : {});
  await openApp(COVE, { answers: buildAnswers({ now: NOW, weather }) });
  await expect(page.getByTestId('best-window')).toContainText('Best window today');
  const tops = await laneTops(page);
  await page.getByTestId('day-2').click();
  await expect(page.getByTestId('best-window')).toContainText(/Red from 12 PM · Offshore.* · Fog/);
  expect(await page.getByRole('main').evaluate(cutOffWords)).toEqual([]);
  expect(await laneTops(page)).toEqual(tops);
});

test('a bay with no station says that its current is not known', async ({ page, openApp }) => {
  await openApp('/spot/mission-bay');
  await expect(page.getByTestId('lane-tide')).toContainText('current not known');
  await expect(page.getByTestId('lane-current')).toHaveCount(0);
});

test("a buoy's past hours are dots beside the forecast, and a line says that it runs high", async ({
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
    'Buoy 46026 reads 5 kn over the forecast, and rising',
  );
  await expect(page.getByTestId('lane-wind').getByTestId('reading')).toHaveCount(4);
  await expect(page.getByTestId('chart-label').getByText('○ Buoy 46026')).toBeInViewport();
  await expect(page.getByTestId('chart-notes')).toContainText('Wind measured at Buoy 46026');
  await expect(page.getByTestId('lane-wind')).toContainText('4 kn from W');
  await expect(page.getByTestId('verdict')).toHaveText('Green now');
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
  await expect(page.getByTestId('day-caption')).toHaveText('Fri, Jun 18From Tue, less certain');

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
  await expect(page.getByTestId('lane-wind').getByTestId('model-ends')).toBeVisible();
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
  await expect(page.getByTestId('today-story')).toContainText('Light wind');
  await expect(levelOnChip).toHaveCount(0);
  await page.getByTestId('launch-here').click();
  await expect(levelOnChip).toBeVisible();
  await expect(page.getByTestId('verdict')).toHaveText('Yellow now');
  await expect(page.getByTestId('lane-waves')).toContainText(/surf about 4\.\d/);
  await expect(page.getByTestId('chart-notes')).toContainText('A sheltered cove gets less');
  await expect(page.getByTestId('open-windows')).toBeVisible();
  expect(await page.getByRole('main').evaluate(cutOffWords)).toEqual([]);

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
    await expectAccessible(page);
    await hourCell(page, june(12, '11:00')).click();
    await expectAccessible(page);
  });
}

/** Runs in the page. The words that leave the screen or their own box. */
const cutOffWords = (main) =>
  [...main.querySelectorAll('div[dir="auto"]')]
    .filter(
      (text) =>
        text.getBoundingClientRect().right > innerWidth ||
        text.scrollWidth > text.clientWidth + 1 ||
        text.scrollHeight > text.clientHeight + 4 ||
        (text.dataset.testid === 'chart-label' &&
          (text.clientHeight > text.parentNode.clientHeight ||
            text.clientWidth > text.parentNode.clientWidth + 8)),
    )
    .map((text) => text.textContent);

for (const [width, fontSize, language] of [
  [320, '100%', 'en'],
  [320, '100%', 'zh-Hans'],
  [390, '200%', 'zh-Hans'],
  [320, '200%', 'en'],
]) {
  test(`no word is lost and no lane moves at ${width} pt and ${fontSize} text: ${language}`, async ({
    page,
    openApp,
  }) => {
    await page.setViewportSize({ width, height: 640 });
    await openApp(`${BAY}-outside`, { answers: roughMornings(), preferences: { language } });
    await page.addStyleTag({ content: `html { font-size: ${fontSize} }` });
    await expect(page.getByTestId('other-side')).toContainText(/Red|红色/);
    await expect(page.getByTestId('chart-notes')).toContainText('2.5');
    const tops = await laneTops(page);
    for (let hour = 0; hour < 24; hour++) {
      expect(await page.getByRole('main').evaluate(cutOffWords)).toEqual([]);
      await page.keyboard.press('ArrowRight');
      expect(await laneTops(page)).toEqual(tops);
    }
  });
}
