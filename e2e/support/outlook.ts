import { buildAnswers } from '../../packages/core/tests/support/answers';
import { expect, june } from './fixtures';

export const NOW = june(12, '06:20');
/** Open water, with no other side. */
export const COVE = '/spot/shelter-cove';
export const LANES = ['wind', 'waves', 'tide', 'visibility', 'sunset'];

/** Sheltered, with a current station and an outside. */
export const BAY = '/spot/san-francisco-marina';
export const BEACH = '/spot/leadbetter-beach';

const hourOf = (time) => (new Date(time).getUTCHours() + 17) % 24;

/** Wind, gusts and fog until 9 AM, a calm noon, an ebb at 4 PM and a wet evening, every day. */
export const roughMornings = (changes) =>
  buildAnswers({
    now: NOW,
    weather: (time) =>
      hourOf(time) < 9
        ? { windKn: 20, gustKn: 25, visibilityKm: 1 }
        : { precipMm: hourOf(time) >= 18 ? 1 : 0, thunder: hourOf(time) === 19 },
    currents: { floodKn: 1.5, ebbKn: 2.5, ebbAt: june(12, '16:00') },
    ...changes,
  });

export const hourCell = (page, time) =>
  page.getByTestId(`hour-${new Date(time).toISOString().slice(0, 13)}`);

/** The left edge and the middle of an hour, at the height of the wind's plot. */
export async function placeOf(page, time) {
  const { x, width } = await hourCell(page, time).boundingBox();
  const { y } = await page.getByTestId('lane-wind').boundingBox();
  return { left: x, x: x + width / 2, y: y + 60 };
}

export const laneTopsNow = (page) =>
  page
    .getByTestId(/^lane-/)
    .evaluateAll((lanes) => lanes.map((lane) => Math.round(lane.getBoundingClientRect().top)));

/** Where each lane starts, once the sheet has come to rest. */
export async function laneTops(page) {
  const title = page.getByRole('main').getByRole('heading').first();
  await expect.poll(async () => (await title.boundingBox()).y).toBeLessThan(70);
  await (await title.elementHandle()).waitForElementState('stable');
  return laneTopsNow(page);
}

/** Fog until 7 AM, a calm morning, then a sea breeze of 17 kn at 3 PM, every day. */
export function seaBreeze(changes = {}) {
  const winds = { 12: 10, 13: 13, 14: 15, 15: 17, 16: 15, 17: 13, 18: 10 };
  return buildAnswers({
    now: NOW,
    weather(time) {
      const hour = hourOf(time);
      const windKn = winds[hour] ?? 4;
      return { windKn, gustKn: windKn + 3, visibilityKm: hour < 7 ? 1.1 : 20 };
    },
    ...changes,
  });
}

export const savedSpots = (...ids) => ({
  'saved-spots': {
    records: ids.map((spotId, order) => ({
      id: spotId,
      spotId,
      order,
      createdAt: '2027-01-01T00:00:00Z',
      updatedAt: '2027-01-01T00:00:00Z',
      deleted: false,
    })),
  },
});
