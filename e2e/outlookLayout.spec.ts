import { buildAlert, buildAnswers } from '../packages/core/tests/support/answers';
import { expect, june, test } from './support/fixtures';
import {
  BAY,
  BEACH,
  LANES,
  laneTops,
  laneTopsNow,
  roughMornings,
  savedSpots,
  seaBreeze,
} from './support/outlook';

// A letter is about half an em wide, and a Chinese character a whole one.
const A_TENTH_WIDER = {
  en: '* { letter-spacing: 0.05em }',
  'zh-Hans': '* { letter-spacing: 0.1em }',
};

const showSampleBanner = (page) =>
  page.route('**/health', (route) => route.fulfill({ json: { sampleData: true } }));

/** The words that leave the screen or their own box. */
const clippedWords = (page) =>
  page
    .locator('main')
    .locator('div[dir="auto"]:not([data-testid="spot-switcher"] *)')
    .evaluateAll((texts) =>
      texts
        .filter(
          (text) =>
            text.getBoundingClientRect().right > innerWidth ||
            text.scrollWidth > text.clientWidth + 1 ||
            text.scrollHeight > text.clientHeight + 4,
        )
        .map((text) => text.textContent),
    );

/** The labels whose letters a stroke of their plot passes through, as the browser drew both. */
const labelsOnLines = (page) =>
  page.getByTestId('chart-label').evaluateAll((labels) =>
    labels
      .filter((label) => {
        const plot = label.parentNode.getBoundingClientRect();
        const { left, right, top, bottom } = label.getBoundingClientRect();
        return [...label.parentNode.querySelectorAll('path[stroke]')].some((path) =>
          Array.from({ length: path.getTotalLength() / 3 }).some((_, step) => {
            const point = path.getPointAtLength(3 * step);
            const [x, y] = [plot.x + point.x, plot.y + point.y];
            return x > left + 2 && x < right - 2 && y > top + 2 && y < bottom - 2;
          }),
        );
      })
      .map((label) => label.textContent),
  );

/** Steps through a whole day, and gives where the lanes stood at each hour. */
async function sweepDay(page) {
  await laneTops(page);
  const slider = page.getByTestId('hour-slider');
  const tops = [];
  for (let hour = 0; hour < 24; hour++) {
    const before = await slider.textContent();
    await page.keyboard.press('ArrowRight');
    await expect(slider).not.toHaveText(before);
    tops.push(await laneTopsNow(page));
    expect(await clippedWords(page)).toEqual([]);
  }
  return tops;
}

/** An advisory, wind, gusts, fog, thunder and an ebb, in a blow that peaks at noon. */
const sixFactors = () =>
  roughMornings({
    alerts: [buildAlert('Small Craft Advisory', june(12, '06:00'), june(12, '18:00'))],
    weather(time) {
      const windKn = Math.max(4, 36 - Math.abs(time - june(12, '12:00')) / 2_400_000);
      return { windKn, gustKn: 1.3 * windKn, visibilityKm: 1, thunder: true };
    },
    currents: { floodKn: 1.5, ebbKn: 2.5, ebbAt: june(12, '06:30') },
  });

for (const [language, units] of [
  ['en', 'imperial'],
  ['zh-Hans', 'metric'],
]) {
  const preferences = { language, units };

  test(`chips, six factors and every lane fit one screen, also in a wider font: ${language}`, async ({
    page,
    openApp,
  }) => {
    await showSampleBanner(page);
    await openApp('/spot/berkeley-marina', {
      answers: sixFactors(),
      preferences,
      stores: savedSpots('berkeley-marina', 'ventura-harbor'),
    });
    await expect(page.getByText(/^Sample data|^示例数据/)).toBeVisible();
    await expect(page.getByTestId('spot-switcher')).toBeInViewport();
    await expect(page.getByTestId('factors')).toHaveText(/([,、][^,、]+){4}/);
    for (const content of ['* {}', A_TENTH_WIDER[language]]) {
      await page.addStyleTag({ content });
      await laneTops(page);
      for (const lane of [...LANES, 'current']) {
        await expect(page.getByTestId(`lane-${lane}`)).toBeInViewport({ ratio: 1 });
      }
      await expect(page.getByTestId('lane-wind').getByTestId('chart-label')).toContainText([
        /Peak 36|最高 67/,
        /^(Limit|上限)/,
      ]);
      // A label with no clear place is left out, which would pass the next check too.
      for (const lane of ['plot-waves', 'plot-tide', 'lane-current', 'lane-sunset']) {
        await expect(page.getByTestId(lane).getByTestId('chart-label')).not.toHaveCount(0);
      }
      await expect.poll(() => labelsOnLines(page)).toEqual([]);
      expect(await clippedWords(page)).toEqual([]);
    }

    await page.addStyleTag({ content: 'html { font-size: 200% }' });
    await expect(page.getByTestId('reason')).toHaveCSS('font-size', '34px');
    await expect(page.getByTestId('lane-current')).toHaveCSS('height', '36px');
    await expect.poll(() => labelsOnLines(page)).toEqual([]);
    await expect.poll(() => clippedWords(page)).toEqual([]);
  });

  test(`Monterey's wave plot is 70 pt tall, and no hour moves a lane: ${language}`, async ({
    page,
    openApp,
  }) => {
    await showSampleBanner(page);
    await openApp('/spot/monterey-harbor', { answers: seaBreeze(), preferences });
    await expect(page.getByTestId('verdict')).toContainText(/Yellow|黄色/);
    await expect(page.getByTestId('lane-sunset')).toBeInViewport({ ratio: 1 });
    const tops = await laneTops(page);
    expect((await page.getByTestId('plot-waves').boundingBox()).height).toBeGreaterThanOrEqual(70);
    const { width, height } = await page.getByTestId('day-6').boundingBox();
    expect(Math.min(width, height)).toBeGreaterThanOrEqual(44);
    expect(await sweepDay(page)).toEqual(Array(24).fill(tops));
    expect(await labelsOnLines(page)).toEqual([]);
  });

  test(`once long swell is allowed, the wave lane has both limits: ${language}`, async ({
    page,
    openApp,
  }) => {
    const sea = { waveM: 1.6, wavePeriodS: 13, waveDirDeg: 315, swellM: 1.5 };
    const answers = buildAnswers({ now: june(12, '06:20'), sea });
    await openApp('/spot/monterey-harbor', { answers, preferences });
    for (const id of ['best-window', 'allow-swell', 'allow-swell-confirm']) {
      await page.getByTestId(id).click();
    }
    await page.goBack();
    await expect(page.getByTestId('verdict')).toContainText(/Green|绿色/);
    const lane = page.getByTestId('lane-waves');
    await expect(lane).toContainText(/from NW, chop 1.8|西北浪.*风浪 0.6/);
    await expect(lane.getByTestId('chart-label')).toHaveText([
      /^(Limit 6.9|上限 2.1)/,
      /Chop limit 3|风浪上限 0.9/,
    ]);
    await expect(page.getByTestId('lane-sunset')).toBeInViewport({ ratio: 1 });
    expect(await labelsOnLines(page)).toEqual([]);
  });

  test(`a beach shows both days and the wind lane on one screen: ${language}`, async ({
    page,
    openApp,
  }) => {
    await openApp(BEACH, {
      answers: roughMornings({ currents: null }),
      preferences,
      stores: savedSpots('ventura-harbor'),
    });
    await expect(page.getByTestId('day-6')).toContainText(/−0\.[13]/);
    for (const id of ['day-card-0', 'day-card-1', 'best-evening', 'lane-wind']) {
      await expect(page.getByTestId(id)).toBeInViewport({ ratio: 1 });
    }
  });
}

for (const [width, fontSize, language] of [
  [320, '100%', 'zh-Hans'],
  [320, '200%', 'en'],
]) {
  test(`no word is clipped at ${width} pt and ${fontSize} text: ${language}`, async ({
    page,
    openApp,
  }) => {
    await page.setViewportSize({ width, height: 640 });
    await openApp(`${BAY}-outside`, { answers: roughMornings(), preferences: { language } });
    await page.addStyleTag({ content: `html { font-size: ${fontSize} }` });
    await expect(page.getByTestId('chart-notes')).toContainText('2.5');
    await sweepDay(page);
    expect(await labelsOnLines(page)).toEqual([]);
  });
}
