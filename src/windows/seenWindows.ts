import { oldestReadOf, recordsOf } from '@marine/core/sources/values';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { SOURCES } from '@marine/core/shapes/answers';
import type { DepartureWindow } from '@marine/core/windows/window';
import { z } from 'zod';

import { storedState } from '@/platform/storedState';

const MOST_RECORDS = 50;

const windowsSchema = z.array(
  z.object({
    start: z.number(),
    end: z.number(),
    ending: z.object({ cause: z.enum(['factor', 'sunset', 'forecast-end', 'horizon']) }),
  }),
);

const recordSchema = z.object({
  key: z.string(),
  edition: z.string(),
  /** What was shown of this edition of the data, and of the one seen before it. */
  shown: windowsSchema,
  before: windowsSchema,
});
type SeenRecord = z.infer<typeof recordSchema>;

/** Most recently seen first. */
export const seenState = storedState({
  key: 'seen-windows',
  version: 1,
  fields: { records: z.array(recordSchema) },
  defaults: { records: [] },
});

// By limits, since editing a boat changes its windows with no change in the forecast.
const keyOf = ({ spot, boat }: SpotQuery): string =>
  [spot.id, boat.maxWindKn, boat.maxGustKn, boat.maxWaveM, boat.minPeriodS].join();

const editionOf = ({ data }: SpotQuery): string =>
  SOURCES.map((name) => oldestReadOf(recordsOf(data, name))).join();

/** What the user saw before this data arrived. Noting the new windows leaves it as it is. */
export function windowsSeenBefore(query: SpotQuery): SeenRecord['before'] {
  const record = seenState.records.find(({ key }) => key === keyOf(query));
  if (!record) return [];
  return record.edition === editionOf(query) ? record.before : record.shown;
}

export function noteWindowsSeen(query: SpotQuery, windows: readonly DepartureWindow[]): void {
  const record = {
    key: keyOf(query),
    edition: editionOf(query),
    shown: windows.map(({ start, end, ending: { cause } }) => ({ start, end, ending: { cause } })),
    before: windowsSeenBefore(query),
  };
  const others = seenState.records.filter(({ key }) => key !== record.key);
  seenState.records = [record, ...others].slice(0, MOST_RECORDS);
}
