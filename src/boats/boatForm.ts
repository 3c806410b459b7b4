import {
  BOAT_RANGES,
  boatProfileSchema,
  DEFAULT_SURF_M,
  USUAL_SPEED_KN,
  type BoatProfile,
  type BoatType,
  type SeaLimits,
} from '@marine/core/shapes/boat';
import { isUnder } from '@marine/core/thresholds';
import { fromDisplayUnit } from '@marine/core/units';
import { NEAR_LIMIT_SHARE } from '@marine/core/verdict/limits';
import { z } from 'zod';

import { BOAT_PRESETS, type Limits } from '@/boats/boatPresets';
import { heightLimitText } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import type { Format } from '@/i18n/format';
import { readTypedAmount } from '@/i18n/typedAmount';

export type LimitName = keyof Limits;
export type BoatFormValues = Record<LimitName | 'name', string> & { type: BoatType };
type BoatDetails = Omit<BoatProfile, 'id' | 'active'>;

/** In the order of the form. */
const MEASURES = {
  maxWindKn: 'wind',
  maxGustKn: 'wind',
  maxWaveM: 'height',
  maxChopM: 'height',
  minPeriodS: 'period',
  maxCurrentKn: 'current',
  maxSurfM: 'height',
  speedKn: 'wind',
  wantedWindKn: 'wind',
} as const satisfies Record<LimitName, string>;

export const LIMIT_NAMES = Object.keys(MEASURES) as LimitName[];

const TYPED_DIGITS = { wind: 1, current: 2, height: 2, period: 1 };
const TYPES_THAT_SAIL: BoatType[] = ['dinghy', 'sailboat'];

export const limitNamesFor = (type: BoatType): LimitName[] =>
  LIMIT_NAMES.filter((name) => name !== 'wantedWindKn' || TYPES_THAT_SAIL.includes(type));

/** `shown` is the number in the field, and `value` the same in knots, metres or seconds. */
type ParsedLimit = { value: number; shown: number; untouched: boolean };

const isLower = (a: ParsedLimit, b: ParsedLimit): boolean => a.shown < b.shown && a.value < b.value;

/** One of a boat's limits, as a field in the user's units. */
export function limitField(name: LimitName, format: Format) {
  const t = boatMessages[format.language];
  const measure = MEASURES[name];
  const { min, max } = BOAT_RANGES[name];
  const isOptional = boatProfileSchema.shape[name].safeParse(undefined).success;
  // Rounded inwards, so that both printed ends are allowed.
  const ends = {
    min: Math.ceil(format.convert(measure, min) * 10) / 10,
    max: Math.floor(format.convert(measure, max) * 10) / 10,
    unit: format.unit(measure),
  };

  /** A value that was typed in this unit shows as typed; any other as on every screen. */
  function text(value: number | undefined): string {
    if (value === undefined) return '';
    const exact = format.convert(measure, value);
    const short = Number(exact.toFixed(TYPED_DIGITS[measure]));
    return Math.abs(exact - short) < 1e-9 ? String(short) : format.figure(measure, value);
  }

  /** Gives a message for bad input. Text that still shows `start` gives its unrounded value. */
  function read(typed: string, start: number | undefined): ParsedLimit | string | undefined {
    if (isOptional && !typed.trim()) return undefined;
    if (start !== undefined && typed === text(start)) {
      return { value: start, shown: Number(typed), untouched: true };
    }
    const shown = readTypedAmount(typed, format.units[measure]);
    if (typeof shown === 'string') return t(shown, ends);
    const value = fromDisplayUnit(shown, format.units[measure]);
    if (value < min || value > max) return t(isOptional ? 'outOfRangeOrEmpty' : 'outOfRange', ends);
    return { value, shown, untouched: false };
  }

  const range = t('range', ends);
  const needsNoAdvice = name === 'maxWindKn' || name === 'maxGustKn' || name === 'maxWaveM';
  return {
    label: t(name, { unit: format.readout.unit(measure) }),
    hint: (type: BoatType) =>
      needsNoAdvice
        ? range
        : t(`hint.${name}`, {
            range,
            surf: heightLimitText(DEFAULT_SURF_M, format),
            speed: `${text(USUAL_SPEED_KN[type])} ${ends.unit}`,
          }),
    text,
    read,
  };
}

export function toFormValues(boat: BoatDetails, format: Format): BoatFormValues {
  const limits = LIMIT_NAMES.map((name) => [name, limitField(name, format).text(boat[name])]);
  return { name: boat.name, type: boat.type, ...Object.fromEntries(limits) };
}

export const presetValues = (type: BoatType, format: Format): BoatFormValues =>
  toFormValues({ ...BOAT_PRESETS[type], type, name: boatMessages[format.language](type) }, format);

export const SEA_LIMIT_NAMES = ['maxWaveM', 'maxChopM', 'maxSurfM'] as const;

/** The limits for the sea as they stand in the form; null while one of them is refused. */
export function typedSeaLimits(
  typed: BoatFormValues,
  format: Format,
  start: Limits,
): SeaLimits | null {
  const [wave, chop, surf] = SEA_LIMIT_NAMES.map((name) =>
    limitField(name, format).read(typed[name], start[name]),
  );
  if (typeof wave !== 'object' || typeof chop === 'string' || typeof surf === 'string') return null;
  if (chop && !isLower(chop, wave)) return null;
  return { maxWaveM: wave.value, maxChopM: chop?.value, maxSurfM: surf?.value };
}

/**
 * Turns the form's text into a boat. `saved` is the boat being edited, if there is one, and `filled`
 * the exact limits that "Allow long swell" has put in the form.
 */
export function boatFormSchema(format: Format, saved?: Limits, filled?: Partial<Limits>) {
  const t = boatMessages[format.language];

  return z.custom<BoatFormValues>().transform((typed, context): BoatDetails => {
    const { type } = typed;
    const refuse = (name: keyof BoatFormValues, message: string) =>
      context.addIssue({ code: 'custom', path: [name], message });

    const name = boatProfileSchema.shape.name.safeParse(typed.name).data;
    if (!name) refuse('name', t(typed.name.trim() ? 'longName' : 'noName', BOAT_RANGES.nameLength));

    const [wind, gust, wave, chop, period, current, surf, speed, wanted] = limitNamesFor(type).map(
      (limit) => {
        const start = filled?.[limit] ?? (saved ?? BOAT_PRESETS[type])[limit];
        const reading = limitField(limit, format).read(typed[limit], start);
        return typeof reading === 'string' ? void refuse(limit, reading) : reading;
      },
    );
    if (wind && gust && gust.shown < wind.shown) {
      refuse('maxGustKn', t('gustBelowWind', { wind: wind.shown, unit: format.unit('wind') }));
    }
    if (wave && chop && !isLower(chop, wave)) {
      refuse('maxChopM', t('chopOverWave', { wave: wave.shown, unit: format.unit('height') }));
    }
    if (wind && wanted && !isUnder(wanted.value, wind.value * NEAR_LIMIT_SHARE)) {
      const yellow = Number((wind.shown * NEAR_LIMIT_SHARE).toFixed(1));
      refuse('wantedWindKn', t('wantedIsYellow', { yellow, unit: format.unit('wind') }));
    }
    if (!name || !wind || !gust || !wave || !period) return z.NEVER;

    // The gust limit can be just under the wind's yet show the same. The edited one is adjusted.
    const maxWindKn = gust.untouched ? Math.min(wind.value, gust.value) : wind.value;
    return {
      name,
      type,
      maxWindKn,
      maxGustKn: Math.max(gust.value, maxWindKn),
      maxWaveM: wave.value,
      maxChopM: chop?.value,
      minPeriodS: period.value,
      maxCurrentKn: current?.value,
      maxSurfM: surf?.value,
      speedKn: speed?.value,
      wantedWindKn: wanted?.value,
    };
  });
}
