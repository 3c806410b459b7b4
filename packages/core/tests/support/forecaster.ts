import { HOUR_MS, startOfPacificDay, toIso } from '../../src/time';

const issue = (issuedAt, zoneId) => ({
  zoneId,
  zoneName: 'Waters off the point',
  issuedAt: toIso(issuedAt),
  expiresAt: toIso(issuedAt + 13 * HOUR_MS),
});

/** Half days count from 0 for the daytime of the issue's date. */
const halves = (issuedAt, first, last = first) => {
  const at = (half) => toIso(startOfPacificDay(issuedAt) + (6 + 12 * half) * HOUR_MS);
  return { start: at(first), end: at(last + 1) };
};

/** From the night before to the fifth night. Each period's text is "Wind N kt.", for half day N. */
export const buildWaters = (issuedAt, changes = {}) => ({
  ...issue(issuedAt, 'PZZ650'),
  headlines: [],
  notes: [],
  synopsis: 'A ridge holds.',
  periods: Array.from({ length: 11 }, (_, index) => ({
    ...halves(issuedAt, index - 1),
    text: `Wind ${index - 1} kt.`,
  })),
  ...changes,
});

/** One period for each of `days`, from the issue's date. */
export const buildSurf = (issuedAt, days) => ({
  ...issue(issuedAt, 'CAZ350'),
  periods: days.map((day, index) => ({ ...halves(issuedAt, 2 * index), heightNotes: [], ...day })),
});
