import { READING_HOLDS_MS } from '@marine/core/horizons';
import type { Column } from '@marine/core/shapes/trackRecord';
import {
  BUOY_QUANTITIES,
  HISTORY_QUANTITIES,
  PEAK_QUANTITIES,
  type BuoyObs,
  type BuoyQuantity,
} from '@marine/core/shapes/weather';
import type { Span } from '@marine/core/span';
import { HOUR_MS, MINUTE_MS, startOfHour, toIso } from '@marine/core/time';

import { fetchText } from './http';
import { type Measure, MEASURES, parseDecimal, readMeasure } from './measures';
import { hasStatus, ProviderError } from './providerError';

export type BuoyReading = Omit<BuoyObs, 'buoyId' | 'name' | 'distanceKm'>;

const COLUMNS: Record<BuoyQuantity, [name: string, measure: Measure]> = {
  windKn: ['WSPD', MEASURES.speedKn],
  gustKn: ['GST', MEASURES.speedKn],
  waveM: ['WVHT', MEASURES.heightM],
  periodS: ['DPD', MEASURES.periodS],
  waterTempC: ['WTMP', MEASURES.tempC],
};

/** Waves are on only some rows, so each value may come from this far behind the newest row. */
const LOOK_BACK_MS = 3 * HOUR_MS;
const HISTORY_MS = 8 * HOUR_MS;
/** Files hold 45 days, newest first. The busiest stations write 10 rows an hour. */
const LINES_READ = 100;
/** Rows dated further ahead than this are ignored: they would look fresh and hide the real ones. */
const CLOCK_SLACK_MS = 15 * MINUTE_MS;

/** Besides `MM`, NDBC marks a missing value with nines: 99.0, 99.00, 999 or 9999.0. */
const parseCell = (text: string): number =>
  /^9{2,}(\.[09]+)?$/.test(text) ? NaN : parseDecimal(text);

/** The station has no file, as when its buoy has been taken out of the water. */
export class NoFileError extends ProviderError {}

type Row = { time: number; read: (quantity: BuoyQuantity) => number | null };

const cellsOf = (line = ''): string[] => line.trim().replace(/^#/, '').split(/\s+/);

/** The dated rows of a `realtime2` file, newest first. One at a time, since a file has up to 10,000. */
function* parseRows(text: string, mostLines?: number): Generator<Row> {
  const lines = text.split('\n', mostLines);
  const [names, units] = [cellsOf(lines[0]), cellsOf(lines[1])];

  for (const line of lines) {
    const cells = cellsOf(line);
    const cell = (name: string) => cells[names.indexOf(name)] ?? '';
    const stamp = `${cell('YY')}-${cell('MM')}-${cell('DD')}T${cell('hh')}:${cell('mm')}Z`;
    const time = /^\d{4}-[\d-]{5}T[\d:]{5}Z$/.test(stamp) ? Date.parse(stamp) : NaN;
    if (cells.length !== names.length || Number.isNaN(time)) continue;
    yield {
      time,
      read(quantity) {
        const [name, measure] = COLUMNS[quantity];
        return readMeasure(measure, parseCell(cell(name)), units[names.indexOf(name)]);
      },
    };
  }
}

/** The newest value of each quantity in a file, each with its own time. */
export function parseBuoyFile(text: string, now: number): BuoyReading {
  const dated = [...parseRows(text, LINES_READ)];
  const past = dated.filter((row) => row.time <= now + CLOCK_SLACK_MS);
  // When every row is ahead, it is our clock that is wrong, and a storm must still count.
  const rows = past.length > 0 ? past : dated;

  function readingsOf(quantity: BuoyQuantity, withinMs: number) {
    return rows
      .filter((row) => Math.abs(rows[0]!.time - row.time) <= withinMs)
      .flatMap(({ read, time }) => {
        const value = read(quantity);
        return value === null ? [] : [{ quantity, time, value }];
      });
  }

  function historyOf(quantity: BuoyQuantity) {
    const oldestFirst = readingsOf(quantity, HISTORY_MS).reverse();
    const lastOfEachHour = new Map(oldestFirst.map((each) => [startOfHour(each.time), each]));
    return Array.from(lastOfEachHour.values(), ({ time, value }) => ({ time: toIso(time), value }));
  }

  function peaksOf(quantity: BuoyQuantity) {
    const [newest] = readingsOf(quantity, LOOK_BACK_MS);
    const lowestFirst = readingsOf(quantity, READING_HOLDS_MS)
      .filter(({ time }) => startOfHour(time) + READING_HOLDS_MS > rows[0]!.time)
      .filter(({ value }) => !newest || value > newest.value)
      .sort((a, b) => a.value - b.value || a.time - b.time);
    const highestOfEachHour = new Map(lowestFirst.map((each) => [startOfHour(each.time), each]));
    return Array.from(highestOfEachHour.values(), ({ time, value }) => ({
      time: toIso(time),
      value,
    }));
  }

  const found = BUOY_QUANTITIES.flatMap((quantity) =>
    readingsOf(quantity, LOOK_BACK_MS).slice(0, 1),
  );
  if (found.length === 0) {
    // A station goes on writing rows when none of the sensors that we read is working.
    throw new ProviderError('its file holds no readings', rows.length > 0 ? 'absent' : 'failed');
  }

  const peaks = PEAK_QUANTITIES.map((quantity) => [quantity, peaksOf(quantity)] as const).filter(
    ([, readings]) => readings.length > 0,
  );
  return {
    time: toIso(Math.max(...found.map(({ time }) => time))),
    ...Object.fromEntries(BUOY_QUANTITIES.map((quantity) => [quantity, null])),
    ...Object.fromEntries(found.map(({ quantity, value }) => [quantity, value])),
    observedAt: Object.fromEntries(found.map(({ quantity, time }) => [quantity, toIso(time)])),
    history: Object.fromEntries(
      HISTORY_QUANTITIES.map((quantity) => [quantity, historyOf(quantity)]),
    ),
    ...(peaks.length > 0 && { peaks: Object.fromEntries(peaks) }),
  };
}

/**
 * A file's value for each hour of `span`, to set beside a forecast's: the worst gust of the hour,
 * and of anything else the reading nearest to the hour's start.
 */
export function parsePastHours(text: string, quantity: BuoyQuantity, span: Span): Column {
  if (parseRows(text, LINES_READ).next().done)
    throw new ProviderError('its file holds no readings');

  const isGust = quantity === 'gustKn';
  const best = new Map<number, { value: number; score: number }>();
  for (const { time, read } of parseRows(text)) {
    const value = read(quantity);
    if (value === null) continue;
    const position = (time - span.start) / HOUR_MS;
    const hour = isGust ? Math.floor(position) : Math.round(position);
    const score = isGust ? value : -Math.abs(position - hour);
    if (score > (best.get(hour)?.score ?? -Infinity)) best.set(hour, { value, score });
  }
  return Array.from(
    { length: (span.end - span.start) / HOUR_MS },
    (_, hour) => best.get(hour)?.value ?? null,
  );
}

/** A station's newest readings and its record are often wanted at once, and then share a download. */
export function createStationDownloader(origin: string): (id: string) => Promise<string> {
  const inFlight = new Map<string, Promise<string>>();

  async function download(id: string): Promise<string> {
    try {
      return await fetchText(`${origin}/data/realtime2/${id.toUpperCase()}.txt`);
    } catch (error) {
      throw hasStatus(error, 404) ? new NoFileError(error.message, 'absent') : error;
    } finally {
      inFlight.delete(id);
    }
  }

  return (id) => inFlight.get(id) ?? inFlight.set(id, download(id)).get(id)!;
}
