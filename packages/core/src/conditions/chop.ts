import type { HourlyForecast } from '../shapes/weather';
import { isUnder } from '../thresholds';

/** A mean period is about 0.8 of the peak. */
const LONG_PERIOD_S = { mean: 8, peak: 10 };

export const isLongPeriod = (periodS: number | null, isMean = false): boolean =>
  periodS !== null && !isUnder(periodS, isMean ? LONG_PERIOD_S.mean : LONG_PERIOD_S.peak);

/** Whether the model splits its sea into wind waves and swells. */
export const hasPartitions = (row: HourlyForecast): boolean =>
  row.waveM !== null && (row.windWaveM ?? row.swellM) !== null;

/** All of a model's sea that is not known to be long swell. Heights add up as their squares do. */
export function chopOf(row: HourlyForecast): number | null {
  const { waveM } = row;
  if (waveM === null || !hasPartitions(row)) return waveM;
  const ifLong = (heightM: number | null, periodS: number | null) =>
    isLongPeriod(periodS, row.swellPeriodIsMean) ? Math.max(0, heightM ?? 0) : 0;
  const first = ifLong(row.swellM, row.swellPeriodS);
  const second = ifLong(row.secondSwellM, row.secondSwellPeriodS);
  const restM = Math.sqrt(Math.max(0, waveM ** 2 - first ** 2 - second ** 2));
  // To the centimetre, as the models' own heights are.
  return Math.min(waveM, Math.max(row.windWaveM ?? 0, Math.round(restM * 100) / 100));
}
