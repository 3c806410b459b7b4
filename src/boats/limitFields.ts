import { BOAT_RANGES } from '@marine/core/shapes/boat';
import { fromDisplayUnit } from '@marine/core/units';

import type { LimitName, Limits } from '@/boats/boatPresets';
import { boatFormMessages } from '@/boats/locales/boatFormMessages';
import type { Format } from '@/i18n/format';
import { readTypedAmount } from '@/i18n/typedAmount';

const MEASURES = {
  maxWindKn: 'wind',
  maxGustKn: 'wind',
  maxWaveM: 'height',
  minPeriodS: 'period',
} as const;

const TYPED_DIGITS = { wind: 1, height: 2, period: 1 };

/** `shown` is the number in the field, and `value` the same in knots, metres or seconds. */
export type LimitReading = { value: number; shown: number; untouched: boolean };

/** One of a boat's limits, as a field in the user's units. */
export function limitField(name: LimitName, format: Format) {
  const t = boatFormMessages[format.language];
  const measure = MEASURES[name];
  const unit = format.readout.unit(measure);
  const { min, max } = BOAT_RANGES[name];
  // Rounded inwards, so that both printed ends are allowed.
  const range = {
    min: Math.ceil(format.convert(measure, min) * 10) / 10,
    max: Math.floor(format.convert(measure, max) * 10) / 10,
    unit,
  };

  /** A value that was typed in this unit shows as typed; any other as on every screen. */
  function text(limits: Limits): string {
    const exact = format.convert(measure, limits[name]);
    const short = Number(exact.toFixed(TYPED_DIGITS[measure]));
    return Math.abs(exact - short) < 1e-9 ? String(short) : format.figure(measure, limits[name]);
  }

  /** Gives a message for bad input. Text that still shows `start` gives its unrounded value. */
  function read(typed: string, start: Limits): LimitReading | string {
    if (typed === text(start)) return { value: start[name], shown: Number(typed), untouched: true };
    const shown = readTypedAmount(typed, format.units[measure]);
    if (typeof shown === 'string') return t(shown, range);
    const value = fromDisplayUnit(shown, format.units[measure]);
    return value < min || value > max ? t('outOfRange', range) : { value, shown, untouched: false };
  }

  return { label: t(name, { unit }), range: t('range', range), text, read };
}
