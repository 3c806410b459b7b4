import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';

import {
  bestOfDay,
  byBestWindow,
  MOST_SAVED,
  OFFSHORE_ISLAND_SPOTS,
  otherSpotsFor,
  spotsAround,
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

test('nothing over 100 miles away is compared, and every spot has something', () => {
  expect(idsNear('monterey-harbor', ['mission-bay'])).not.toContain('mission-bay');
  for (const spot of BUNDLED_SPOTS) {
    expect(otherSpotsFor(spot, []).at(-1).distanceKm).toBeLessThan(161);
  }
});

test('around a place are its launches and then its beaches, with no island', () => {
  const spots = spotsAround({ lat: 34.42, lon: -119.7 });
  expect(spots[0].id).toBe('santa-barbara-harbor');
  expect(spots.map(({ kind }) => kind).join()).toMatch(/^(boating,){4}beach,beach,beach$/);
  expect(spots.filter(({ id }) => OFFSHORE_ISLAND_SPOTS.has(id))).toEqual([]);
});

test('the best of a day is the longer of equal windows, and never one that is in doubt', () => {
  const [short, long] = [planned({ weather: oneMorning }), planned()].map(({ plan }) => plan);
  const none = { best: null };
  expect(bestOfDay([none, short, long])).toBe(long);
  expect(bestOfDay([long])).toBeNull();
  for (const doubt of [{ leave: null }, { unconfirmedBy: {} }]) {
    expect(bestOfDay([none, { best: { ...long.best, ...doubt } }])).toBeNull();
  }
});

test('a near window beats a better one far away, which beats none', () => {
  const spots = [
    { distanceKm: 5, best: null },
    { distanceKm: 420, best: planned().plan.best },
    { distanceKm: 18, best: planned({ weather: oneMorning }).plan.best },
  ];
  expect(spots.sort(byBestWindow).map(({ distanceKm }) => distanceKm)).toEqual([18, 420, 5]);
});
