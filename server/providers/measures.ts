import { fromDisplayUnit } from '@marine/core/units';

// Without this, 0.07 * 100 would round up to 8.
const FLOAT_SLACK = 1e-6;

// `+ 0` turns -0 into 0.
export const roundUp = (value: number): number => Math.ceil(value * 100 - FLOAT_SLACK) / 100 + 0;
const roundDown = (value: number): number => Math.floor(value * 100 + FLOAT_SLACK) / 100;
const roundNearest = (value: number): number => Math.round(value * 100) / 100 + 0;

const same = (value: number) => value;
const feetToM = (feet: number) => fromDisplayUnit(feet, 'ft');

export type Measure = {
  /** From each unit that a provider may declare to ours. */
  units: Record<string, (value: number) => number>;
  /** Anything outside is a fault, not weather. */
  range: [min: number, max: number];
  /** Toward the worse side, so that rounding never hides a limit being passed. */
  round: (value: number) => number;
};

export const MEASURES = {
  speedKn: {
    units: {
      kn: same,
      'km/h': (value) => fromDisplayUnit(value, 'kmh'),
      'm/s': (value) => fromDisplayUnit(value * 3.6, 'kmh'),
      'mp/h': (value) => fromDisplayUnit(value, 'mph'),
    },
    range: [0, 250],
    round: roundUp,
  },
  heightM: { units: { m: same, ft: feetToM }, range: [0, 35], round: roundUp },
  periodS: { units: { s: same, sec: same }, range: [0, 40], round: roundDown },
  visibilityKm: {
    units: { m: (value) => value / 1000, ft: (value) => feetToM(value) / 1000 },
    // Smoothing between a model's steps can overshoot dense fog to a little below zero.
    range: [-1, 1000],
    round: (value) => roundDown(Math.max(0, value)),
  },
  rainMm: { units: { mm: same, inch: (value) => value * 25.4 }, range: [0, 400], round: roundUp },
  weatherCode: { units: { 'wmo code': same }, range: [0, 99], round: Math.round },
  bearingDeg: { units: { '°': same }, range: [0, 360], round: Math.round },
  percent: { units: { '%': same }, range: [0, 100], round: roundNearest },
  tempC: {
    units: { '°C': same, degC: same, '°F': (value) => (value - 32) / 1.8 },
    range: [-60, 60],
    round: roundNearest,
  },
} satisfies Record<string, Measure>;

/** In our unit. A value that is absurd, or in a unit that we do not know, is missing. */
export function readMeasure(measure: Measure, value: unknown, unit: unknown): number | null {
  if (typeof value !== 'number' || typeof unit !== 'string') return null;
  if (!Object.hasOwn(measure.units, unit)) return null;
  const converted = measure.units[unit]!(value);
  const [min, max] = measure.range;
  return converted >= min && converted <= max ? measure.round(converted) : null;
}

/** NaN unless the text is a plain decimal, where `Number` would read a blank as 0. */
export const parseDecimal = (text: string): number =>
  /^[+-]?\d+(\.\d+)?$/.test(text) ? Number(text) : NaN;
