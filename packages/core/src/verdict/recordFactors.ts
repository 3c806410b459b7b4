import type { HourConditions } from '../conditions/hours';
import { oftenRougher, oftenWindier, windMisses, type Misses } from '../record/misses';
import type { BoatProfile } from '../shapes/boat';
import type { WaveRecord, WindRecord } from '../shapes/trackRecord';
import { trackRecordOf } from '../sources/values';
import { isOver } from '../thresholds';
import { pacificHour } from '../time';
import type { SpotQuery } from './assess';
import type { RecordFactor } from './factor';

/** A past forecast counts as like this hour's when it was at most this much higher. */
const LIKE_WAVES_M = 0.1;

// A table judges every hour of many spots, so a record is counted once for each boat and set of models.
const counted = new WeakMap<object, Record<string, Map<number, unknown>>>();

/** Gives `count` of the record, cut down to the models that an hour has. */
function counterOf<Part extends WindRecord | WaveRecord, Count>(
  record: Part,
  field: 'windKn' | 'waveM',
  limits: readonly number[],
  count: (record: Part) => Count,
): (hour: HourConditions) => Count {
  if (!counted.has(record)) counted.set(record, {});
  const bySet = (counted.get(record)![limits.join()] ??= new Map());
  const bits = new Map(record.models.map(({ model }, index) => [model, 1 << index]));
  return ({ rows }) => {
    let set = 0;
    for (const row of rows) if (row[field] !== null) set |= bits.get(row.model) ?? 0;
    if (!bySet.has(set)) {
      const models = record.models.filter(({ model }) => set & bits.get(model)!);
      bySet.set(set, count({ ...record, models }));
    }
    return bySet.get(set) as Count;
  };
}

/** The misses of past forecasts like an hour's. They add nothing to one that is itself over the limit. */
type Test = (hour: HourConditions) => Misses | null | undefined;

function windTest(record: WindRecord, boat: BoatProfile): Test {
  const { maxWindKn, maxGustKn } = boat;
  const byHourOfDay = counterOf(record, 'windKn', [maxWindKn, maxGustKn], (part) =>
    oftenWindier(windMisses(part, boat)),
  );
  return (hour) =>
    isOver(hour.windKn ?? 0, maxWindKn) || isOver(hour.gustKn ?? 0, maxGustKn)
      ? null
      : byHourOfDay(hour)[pacificHour(hour.time)];
}

/** A higher forecast is no safer, so the misses of every lower height count against it. */
function waveTest(record: WaveRecord, boat: BoatProfile): Test {
  const heights = counterOf(record, 'waveM', [boat.maxWaveM], (part) => oftenRougher(part, boat));
  return (hour) =>
    hour.waveM === null || isOver(hour.waveM, boat.maxWaveM)
      ? null
      : heights(hour).find(({ upToM }) => !isOver(upToM, hour.waveM! + LIKE_WAVES_M));
}

/** Gives an hour's factors for wind or waves that have often been worse than forecast. */
export function recordFactors(query: SpotQuery): (hour: HourConditions) => RecordFactor[] {
  const { wind, waves } = trackRecordOf(query.data, query.now);
  const tests: { quantity: RecordFactor['quantity']; test: Test }[] = [];
  if (wind) tests.push({ quantity: 'wind', test: windTest(wind, query.boat) });
  if (waves) tests.push({ quantity: 'wave', test: waveTest(waves, query.boat) });

  return (hour) => {
    const factors: RecordFactor[] = [];
    for (const { quantity, test } of tests) {
      // A stalled model can worsen a level, and never improves one.
      const misses = test(hour) ?? (hour.withoutStalled && test(hour.withoutStalled));
      if (!misses) continue;
      const counts = { over: misses.overOnDays.length, hours: misses.hours };
      factors.push({ rule: 'often-worse', level: 'yellow', quantity, ...counts });
    }
    return factors;
  };
}
