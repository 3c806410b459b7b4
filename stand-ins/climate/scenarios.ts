import { blend, ramp, smoothNoise } from './noise';

export type Setting = {
  /** Days since 1970, running later down the coast, as weather arrives from the north. */
  day: number;
  /** On the Pacific clock, with its fraction. */
  hour: number;
  /** In Pacific time, from 0 for Sunday. */
  weekday: number;
  /** From 0 in the lee of Point Conception to 1 at the Oregon border. */
  exposure: number;
  /** Where the models go wrong in the same way day after day. */
  bay: 'san-francisco' | 'monterey' | null;
};

/** The few quantities from which the rest of the weather follows. */
export type Pattern = {
  windKn: number;
  swellM: number;
  /** From 0, clear, to 1, dense. */
  fog: number;
  /** Cloud from a passing weather system, from 0 to 1. */
  overcast: number;
  /** How much more wind the day's odd model out expects. */
  outlierExtraKn?: number;
  swellPeriodS?: number;
  /** In mm an hour. */
  rainMm?: number;
  /** Only one of the models foresees it. */
  thunder?: boolean;
  /** Wind that the buoys measure and no model expects. */
  unforecastKn?: number;
  /** How much of the waves that the models expect reaches the buoys. */
  measuredWaveShare?: number;
};

/** From 0 overnight to 1 in mid-afternoon. */
export const seaBreeze = (hour: number): number => ramp(hour, 10.5, 14.5) * ramp(hour, 21, 16.5);

const THURSDAY = 4;
const FRIDAY = 5;
const SMALL_SWELL = { swellM: 0.26, swellPeriodS: 11.5 };
/** Under a kayak's wave limit, and well over it once it breaks. */
const LONG_SWELL = { swellM: 0.6, swellPeriodS: 16 };
/** By weekday, so that every week has a day to launch from a southern beach and a day not to. */
const SOUTHERN_SWELLS = [SMALL_SWELL, LONG_SWELL, {}, {}, {}, {}, SMALL_SWELL];

function showers(hour: number): Pick<Pattern, 'rainMm' | 'thunder' | 'overcast'> {
  const strength = ramp(hour, 9.5, 13.5) * ramp(hour, 19, 14.5);
  return { rainMm: 4 * strength, thunder: strength > 0.95, overcast: 0.6 + 0.4 * strength };
}

/** What a station's record finds: a bay's own wind on most afternoons, or its shelter from swell. */
function localEffects({ bay, day, hour }: Setting): Partial<Pattern> {
  if (bay === 'monterey') return { measuredWaveShare: 0.65 };
  if (bay !== 'san-francisco') return {};
  return { unforecastKn: 11 * seaBreeze(hour) * ramp(smoothNoise(9, day), -0.9, -0.2) };
}

function typical(setting: Setting): Pattern {
  const { day, hour, weekday, exposure, bay } = setting;
  const blow = ramp(smoothNoise(1, day / 1.7), 0.3, 0.9) * (0.15 + 0.85 * exposure);
  const breezeKn = (8.5 + 4 * smoothNoise(2, day)) * (bay === 'san-francisco' ? 0.35 : 1);
  const foggyHours = Math.max(ramp(hour, 10.5, 7.5), ramp(hour, 21, 24));
  return {
    windKn:
      4 + 1.3 * smoothNoise(3, day * 4) + breezeKn * seaBreeze(hour) * (1 - blow / 2) + 17 * blow,
    swellM:
      blend(0.46, 1.2, Math.sqrt(exposure)) * (1 + 0.25 * smoothNoise(4, day / 1.5) + 0.7 * blow),
    fog: ramp(smoothNoise(5, day), 0.25, 0.55) * foggyHours * ramp(blow, 0.35, 0.1),
    overcast: ramp(smoothNoise(6, day * 0.9), -0.3, 0.9),
    outlierExtraKn: 7 * ramp(smoothNoise(7, day * 1.5), 0.45, 0.75),
    unforecastKn: weekday === THURSDAY ? 7 * seaBreeze(hour) : 0,
    ...localEffects(setting),
    ...(exposure === 0 && SOUTHERN_SWELLS[weekday]),
    ...(weekday === FRIDAY && showers(hour)),
  };
}

const settled = ({ day, exposure }: Setting): Pattern => ({
  windKn: 4 + smoothNoise(3, day * 4),
  swellM: 0.36 + 0.12 * exposure + 0.04 * smoothNoise(4, day),
  fog: 0,
  overcast: 0.1,
});

export const SCENARIOS = {
  typical,
  'sea-breeze': (setting) => {
    const morning = settled(setting);
    return { ...morning, windKn: morning.windKn + 14 * seaBreeze(setting.hour) };
  },
  calm: settled,
  fog: (setting) => ({ ...settled(setting), fog: 1 - 0.2 * seaBreeze(setting.hour) }),
  thunder: (setting) => ({ ...settled(setting), ...showers(setting.hour) }),
  swell: (setting) => ({
    ...settled(setting),
    ...(setting.exposure === 0 ? LONG_SWELL : { swellM: 1.1, swellPeriodS: 12 }),
  }),
  chop: (setting) => ({ ...settled(setting), swellM: 1.5, swellPeriodS: 6 }),
  record: (setting) => ({
    ...settled(setting),
    ...(setting.bay === 'monterey' && { swellM: 1.2 }),
    ...localEffects(setting),
  }),
  rising: (setting) => ({ ...settled(setting), unforecastKn: 5 + 2 * (setting.hour % 8) }),
  breakers: (setting) => ({ ...settled(setting), swellM: 1.4, swellPeriodS: 18 }),
  gale: ({ day, hour, exposure }) => ({
    windKn: 34 + 4 * exposure + 3 * seaBreeze(hour) + 2 * smoothNoise(3, day * 4),
    swellM: 3 + 1.5 * exposure + 0.4 * smoothNoise(4, day),
    fog: 0.25,
    overcast: 1,
  }),
} satisfies Record<string, (setting: Setting) => Pattern>;

export type ScenarioName = keyof typeof SCENARIOS;
