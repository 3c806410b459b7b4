import type { Position } from '@marine/core/shapes/common';
import { DAY_MS, HOUR_MS, MINUTE_MS, pacificOffsetMin } from '@marine/core/time';

import { blend, ramp, smoothNoise } from './noise';
import { SCENARIOS, seaBreeze, type Pattern, type ScenarioName, type Setting } from './scenarios';

export type Conditions = ReturnType<typeof conditionsAt>;

export const WMO_CODES = { dry: 1, showers: 80, thunder: 95 };

const CLEAR_AIR_M = 32_000;
const DENSE_FOG_M = 250;
/** A long swell from the south always runs under the first, with this share of their joint height. */
const SECOND_SWELL = { share: 0.35, dirDeg: 195 };
const YEAR_DAYS = 365.2425;

function exposureOf({ lat, lon }: Position): number {
  const pastConception = Math.max(ramp(lat, 34.5, 34.8), ramp(lon, -120.1, -120.6));
  return pastConception * blend(0.4, 1, ramp(lat, 34, 42));
}

function bayOf({ lat, lon }: Position): Setting['bay'] {
  if (lat > 36.58 && lat < 37 && lon > -122.1) return 'monterey';
  const westShoreLon = lat > 37.79 ? -122.51 : -122.42;
  return lat > 37.45 && lat < 38.3 && lon > westShoreLon ? 'san-francisco' : null;
}

/** The simulated truth. Models forecast it with small errors, and buoys measure it. */
export function conditionsAt(scenario: ScenarioName, place: Position, time: number) {
  const local = time + pacificOffsetMin(time) * MINUTE_MS;
  const hour = (local % DAY_MS) / HOUR_MS;
  const weekday = new Date(local).getUTCDay();
  const day = time / DAY_MS + place.lat / 4;
  const exposure = exposureOf(place);
  const pattern: Pattern = SCENARIOS[scenario]({ day, hour, weekday, exposure, bay: bayOf(place) });
  const { swellM, fog, overcast, outlierExtraKn = 0, unforecastKn = 0, rainMm = 0 } = pattern;

  const windKn = pattern.windKn * (1 + 0.06 * smoothNoise(10, (place.lat - place.lon) * 5));
  const windWaveM = 0.0075 * windKn ** 1.6;
  const windWavePeriodS = 1.8 + 3.2 * Math.sqrt(windWaveM);
  const swellPeriodS = pattern.swellPeriodS ?? 13 + 2.5 * smoothNoise(11, day / 2);
  const waveM = Math.hypot(swellM, windWaveM);
  const swellDirDeg = 255 + 45 * exposure + 15 * smoothNoise(14, day / 2);
  const lateSummer = Math.cos((2 * Math.PI * (time / DAY_MS - 235)) / YEAR_DAYS);
  const waterTempC = blend(18, 11, ramp(place.lat, 31, 39)) + (3 - 1.5 * exposure) * lateSummer;
  const cloudLowPct = 100 * Math.max(fog, overcast ** 2 * 0.9);
  const cloudMidPct = 65 * overcast;
  const cloudHighPct = 80 * ramp(smoothNoise(12, day * 1.3), -0.7, 1);

  return {
    windKn,
    gustKn: 1.3 * windKn + 1.5,
    // A light land breeze veers through north to the prevailing onshore wind as it builds.
    windDirDeg:
      (blend(420, 262 + 60 * exposure, ramp(windKn, 3, 9)) + 18 * smoothNoise(13, day * 3)) % 360,
    outlierExtraKn,
    unforecastKn,
    measuredWaveM: waveM * (pattern.measuredWaveShare ?? 1),
    rainMm,
    weatherCode: pattern.thunder
      ? WMO_CODES.thunder
      : rainMm >= 0.1
        ? WMO_CODES.showers
        : WMO_CODES.dry,
    waveM,
    peakPeriodS: swellM > windWaveM ? swellPeriodS : windWavePeriodS,
    meanPeriodS: blend(windWavePeriodS, 0.85 * swellPeriodS, (swellM / waveM) ** 2),
    waveDirDeg: blend(
      swellDirDeg,
      SECOND_SWELL.dirDeg,
      ((SECOND_SWELL.share * swellM) / waveM) ** 2,
    ),
    swellM: swellM * Math.sqrt(1 - SECOND_SWELL.share ** 2),
    swellPeriodS,
    swellDirDeg,
    secondSwellM: swellM * SECOND_SWELL.share,
    secondSwellPeriodS: 15 + 1.5 * smoothNoise(15, day / 3),
    windWaveM,
    windWavePeriodS,
    visibilityM: CLEAR_AIR_M * (DENSE_FOG_M / CLEAR_AIR_M) ** fog * (1 - 0.3 * overcast),
    cloudLowPct,
    cloudMidPct,
    cloudHighPct,
    cloudPct: 100 - ((100 - Math.max(cloudLowPct, cloudMidPct)) * (100 - cloudHighPct / 2)) / 100,
    tempC: waterTempC + 2.5 * Math.cos((Math.PI * (hour - 15)) / 12) - 1.5 * fog,
    waterTempC,
    pressureHpa: 1019 - 10 * overcast - seaBreeze(hour),
  };
}
