/** Each display unit, as how many of it make one inside unit (kn, m, km). */
const PER_INSIDE_UNIT = {
  kn: 1,
  mph: 1852 / 1609.344,
  kmh: 1.852,
  m: 1,
  ft: 1 / 0.3048,
  km: 1,
  mi: 1 / 1.609344,
  s: 1,
} as const;

export type LinearUnit = keyof typeof PER_INSIDE_UNIT;

export type DisplayUnits = {
  wind: 'kn' | 'mph' | 'kmh';
  current: 'kn' | 'mph' | 'kmh';
  height: 'm' | 'ft';
  distance: 'km' | 'mi';
  period: 's';
  temp: 'C' | 'F';
};

export type UnitChoices = {
  units: 'imperial' | 'metric';
  temp: 'C' | 'F';
  /** Wind on boating screens. `auto` is knots for imperial and km/h for metric. */
  boatingWind: 'auto' | 'knots' | 'system';
};

export type Audience = 'boating' | 'beach';

export function displayUnitsFor(choices: UnitChoices, audience: Audience): DisplayUnits {
  const metric = choices.units === 'metric';
  const knots =
    audience === 'boating' &&
    (choices.boatingWind === 'auto' ? !metric : choices.boatingWind === 'knots');
  const speed = knots ? 'kn' : metric ? 'kmh' : 'mph';
  return {
    wind: speed,
    current: speed,
    height: metric ? 'm' : 'ft',
    distance: metric ? 'km' : 'mi',
    period: 's',
    temp: choices.temp,
  };
}

export const toDisplayUnit = (value: number, unit: LinearUnit | 'C' | 'F'): number =>
  unit === 'C' ? value : unit === 'F' ? value * 1.8 + 32 : value * PER_INSIDE_UNIT[unit];

export const fromDisplayUnit = (value: number, unit: LinearUnit): number =>
  value / PER_INSIDE_UNIT[unit];

export const COMPASS_POINTS = ['N', 'NE', 'E', 'SE', 'S', 'SW', 'W', 'NW'] as const;
export type CompassPoint = (typeof COMPASS_POINTS)[number];

export const compassPoint = (degrees: number): CompassPoint =>
  COMPASS_POINTS[((Math.round(degrees / 45) % 8) + 8) % 8]!;
