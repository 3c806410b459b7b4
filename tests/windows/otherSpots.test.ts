import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';

import {
  byBestWindow,
  MOST_SAVED,
  OFFSHORE_ISLAND_SPOTS,
  otherSpotsFor,
} from '@/windows/otherSpots';
import { oneMorning, planned } from './support';

const idsNear = (id, saved = []) =>
  otherSpotsFor(findSpot(id), saved.map(findSpot)).map(({ spot }) => spot.id);

test('a coastal harbor is compared with its own inside and with sheltered neighbours', () => {
  const ids = idsNear('santa-barbara-harbor');
  expect(ids[0]).toBe('santa-barbara-harbor-inside');
  expect(ids).toContain('ventura-harbor-inside');
  expect(ids).not.toContain('santa-barbara-harbor');
});

test('an island is offered from the mainland only when it is saved', () => {
  const islands = (ids) => ids.filter((id) => OFFSHORE_ISLAND_SPOTS.has(id));
  expect([...OFFSHORE_ISLAND_SPOTS].filter((id) => !findSpot(id))).toEqual([]);
  expect(islands(idsNear('santa-barbara-harbor'))).toEqual([]);
  expect(islands(idsNear('santa-barbara-harbor', ['bechers-bay']))).toEqual(['bechers-bay']);
  expect(idsNear('avalon-harbor')).toContain('two-harbors');
});

test('only the nearest saved spots are compared, each once', () => {
  const beaches = BUNDLED_SPOTS.filter(({ kind }) => kind === 'beach');
  const others = otherSpotsFor(findSpot('berkeley-marina'), [
    ...beaches,
    findSpot('emeryville-marina'),
  ]);
  const saved = others.filter(
    ({ spot }) => spot.kind === 'beach' || spot.id === 'emeryville-marina',
  );
  expect(saved).toHaveLength(MOST_SAVED);
  expect(Math.max(...saved.map(({ distanceKm }) => distanceKm))).toBeLessThan(40);
  expect(others.filter(({ spot }) => spot.id === 'emeryville-marina')).toHaveLength(1);
});

test('a near window beats a better one far away, which beats none', () => {
  const spots = [
    { distanceKm: 5, best: null },
    { distanceKm: 420, best: planned().plan.best },
    { distanceKm: 18, best: planned({ weather: oneMorning }).plan.best },
  ];
  expect(spots.sort(byBestWindow).map(({ distanceKm }) => distanceKm)).toEqual([18, 420, 5]);
});
