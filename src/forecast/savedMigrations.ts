// These describe old files, so they share no list or rule with today's code. A damaged file makes
// them throw, or fails the schema afterwards.
import type { Spot } from '@marine/core/shapes/spot';
import { HOUR_MS, MINUTE_MS } from '@marine/core/time';

import type { StoredData } from '@/platform/storedFormat';

const WIND = ['windKn', 'gustKn', 'windDirDeg', 'visibilityKm'];
const SEA = ['waveM', 'wavePeriodS', 'swellM', 'swellPeriodS', 'swellDirDeg', 'windWaveM'];
const SKY = ['cloudPct', 'cloudLowPct', 'cloudMidPct', 'cloudHighPct', 'tempC'];

const blanks = (fields: string[]) => Object.fromEntries(fields.map((field) => [field, null]));
const rowsWith = (rows: StoredData[], fields: string[]) =>
  rows.filter((row) => fields.some((field) => row[field] !== null));

type Status = { name: string; ok: boolean; fetchedAt: string | null; lastAttemptAt: string };
type Answer = Record<'hourly' | 'curve' | 'alerts' | 'buoys', StoredData[]> & {
  fetchedAt: string;
  sources: Status[];
  sampleData?: boolean;
};
type Feed = { answer: Answer | null; failed: boolean; lastAttemptAt: number | null };

/** Version 1 kept each endpoint's last answer, and whether the last request for it had failed. */
export function splitIntoSources(old: StoredData, spot: Spot): StoredData {
  function record(feed: string, name: string, usableMs: number, read: (answer: Answer) => unknown) {
    const { answer, failed, lastAttemptAt } = old[feed] as Feed;
    const askedAt = lastAttemptAt ?? Number(old.lastAnswerAt);
    // Having no signal counted as a failure too, but then no other request was answered.
    const reached = askedAt - Number(old.lastAnswerAt) < MINUTE_MS;
    const failure = failed && reached ? { at: askedAt, order: askedAt, worked: false } : null;
    if (answer === null) return { value: null, readAt: null, attempt: failure };

    const status = answer.sources.find((source) => source.name === name);
    const value = feed === 'alerts' && status?.fetchedAt === null ? null : read(answer);
    const readAt = value ? Date.parse(status?.fetchedAt ?? answer.fetchedAt) : null;
    // Of the server's clock, only the times of its own attempts were kept.
    const serverTime = Math.max(0, ...answer.sources.map((s) => Date.parse(s.lastAttemptAt)));
    const worked = readAt
      ? serverTime - readAt <= usableMs
      : feed === 'buoys' && status?.ok !== false;
    const at = failed ? Date.parse(answer.fetchedAt) : askedAt;
    // It kept no thunder or currents, so `retryAt` makes it due however young it is.
    const attempt = failure ?? { at, order: at, worked, serverTime, retryAt: at };
    return { value, readAt, sampleData: answer.sampleData, attempt };
  }
  const models = (name: string, own: string[], others: string[]) =>
    record('forecast', name, 6 * HOUR_MS, (answer) => {
      const blank = blanks([...others, 'precipMm', 'thunder']);
      const hourly = rowsWith(answer.hourly, own).map((row) => ({ ...row, ...blank }));
      return hourly.length ? { hourly, models: [] } : null;
    });
  const station = (id: unknown) =>
    record('buoys', `ndbc:${id}`, 2 * HOUR_MS, (a) => a.buoys.find((b) => b.buoyId === id) ?? null);
  const reporting = (old.buoys as Feed).answer?.buoys.map(({ buoyId }) => buoyId) ?? [];
  const [air, isOpen] = [[...WIND, ...SKY], spot.water === 'open'];
  return {
    weather: models('open-meteo-weather', air, isOpen ? SEA : []),
    marine: isOpen ? models('open-meteo-marine', SEA, air) : null,
    tides: record('tides', 'coops', Infinity, (answer) => (answer.curve.length ? answer : null)),
    alerts: record('alerts', 'nws', 10 * MINUTE_MS, (answer) => answer.alerts),
    buoys: Object.fromEntries([...spot.buoyIds, ...reporting].map((id) => [id, station(id)])),
  };
}

/** Version 2 kept cloud and temperature in the weather's rows, under the weather's times. */
export function splitOutSky(old: StoredData): StoredData {
  // Without its tag, the next answer comes whole, with the sky's own times.
  const weather = {
    ...(old.weather as { value: { hourly: StoredData[] } | null }),
    etag: undefined,
  };
  const rows = rowsWith(weather.value?.hourly ?? [], SKY);
  const noSky = blanks(SKY);
  const hourly = weather.value?.hourly.map((row) => ({ ...row, ...noSky }));
  return {
    ...old,
    weather: { ...weather, value: weather.value && { ...weather.value, hourly } },
    sky: rows.length ? { ...weather, value: rows } : { ...weather, value: null, readAt: null },
  };
}

/** Version 2 had no stations' record, and no forecaster's texts. */
export const addEmptySources = (old: StoredData): StoredData => ({
  ...old,
  record: { value: null, readAt: null, attempt: null },
  watersText: { value: null, readAt: null, attempt: null },
  surfText: { value: null, readAt: null, attempt: null },
});
