import type { Position } from '@marine/core/shapes/common';
import { MINUTE_MS, toIso } from '@marine/core/time';

import { conditionsAt } from '../climate/conditions';
import { hashNoise } from '../climate/noise';
import type { ScenarioName } from '../climate/scenarios';
import { knotsToMetresPerSecond } from '../openMeteo/units';

export type Station = Position & { id: string };

export const HEADER =
  '#YY  MM DD hh mm WDIR WSPD GST  WVHT   DPD   APD MWD   PRES  ATMP  WTMP  DEWP  VIS PTDY  TIDE\n' +
  '#yr  mo dy hr mn degT m/s  m/s     m   sec   sec degT   hPa  degC  degC  degC  nmi  hPa    ft\n';

// A buoy's anemometer is about 4 m up, and the models give the wind at 10 m.
const ANEMOMETER_SHARE = 0.9;

const KINDS = {
  weatherBuoy: { stepMin: 10, firstMin: 0, windDigits: 0, waveMinutes: [20, 50] },
  waveBuoy: { stepMin: 30, firstMin: 26, windDigits: null, waveMinutes: [26, 56] },
  shore: { stepMin: 6, firstMin: 0, windDigits: 1, waveMinutes: [] as number[] },
};

const kindOf = (id: string) =>
  KINDS[/^460\d\d$/.test(id) ? 'weatherBuoy' : /^\d+$/.test(id) ? 'waveBuoy' : 'shore'];

const column = (value: number | null, width: number, digits: number) =>
  (value?.toFixed(digits) ?? 'MM').padStart(width);

function row(station: Station, scenario: ScenarioName, time: number, blank: boolean): string {
  const { windDigits, waveMinutes } = kindOf(station.id);
  const sea = conditionsAt(scenario, station, time);
  const minute = time / MINUTE_MS;
  const jitter = (seed: number) =>
    1 + 0.07 * hashNoise(seed + Math.round(station.lat * 999), minute);
  const hasWind = !blank && windDigits !== null;
  const hasWaves = !blank && waveMinutes.includes(minute % 60);
  const hasPeriod = hasWaves && (!hasWind || minute % 60 === 50);
  const speed = (knots: number) =>
    Number(
      knotsToMetresPerSecond((knots + sea.unforecastKn) * ANEMOMETER_SHARE * jitter(0)).toFixed(
        windDigits!,
      ),
    );
  return [
    toIso(time).slice(0, 16).replace(/\D/g, ' '),
    column(hasWind ? 10 * Math.round(sea.windDirDeg / 10) : null, 4, 0),
    column(hasWind ? speed(sea.windKn) : null, 5, 1),
    column(hasWind ? speed(sea.gustKn) : null, 5, 1),
    column(hasWaves ? sea.measuredWaveM * jitter(1) : null, 6, 1),
    column(hasPeriod ? sea.peakPeriodS * jitter(2) : null, 6, 0),
    column(hasWaves ? 0.8 * sea.meanPeriodS : null, 6, 1),
    column(hasWaves ? sea.swellDirDeg : null, 4, 0),
    column(hasWind ? sea.pressureHpa : null, 7, 1),
    column(hasWind ? sea.tempC : null, 6, 1),
    column(blank ? null : sea.waterTempC, 6, 1),
    '    MM   MM   MM    MM\n',
  ].join('');
}

/** The rows from `from` up to but not including `to`, newest first. `blank` makes every value MM. */
export function rowsBetween(
  station: Station,
  scenario: ScenarioName,
  [from, to]: [number, number],
  blank: boolean,
): string {
  const { stepMin, firstMin } = kindOf(station.id);
  const rows: string[] = [];
  for (let time = from + firstMin * MINUTE_MS; time < to; time += stepMin * MINUTE_MS) {
    rows.push(row(station, scenario, time, blank));
  }
  return rows.reverse().join('');
}
