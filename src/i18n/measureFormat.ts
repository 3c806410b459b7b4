import { compassPoint, toDisplayUnit, type DisplayUnits } from '@marine/core/units';

import { formatMessages } from '@/i18n/locales/formatMessages';
import type { Language } from '@/preferences/preferences';

/** Values come in as kn, m, km, s and °C. */
export type Measure = keyof DisplayUnits;

const MISSING = '–';
const SYMBOLS: Partial<Record<DisplayUnits[Measure], string>> = {
  mph: 'mph',
  kmh: 'km/h',
  C: '°C',
  F: '°F',
};

function usualDigits(measure: Measure, shown: number): number {
  if (measure === 'height' || measure === 'current') return 1;
  return measure === 'distance' && shown < 2.95 ? 1 : 0;
}

export function createMeasureFormat(language: Language, units: DisplayUnits) {
  const t = formatMessages[language];
  const numberFormats: Intl.NumberFormat[] = [];

  function number(value: number, digits = 0): string {
    const numberFormat = (numberFormats[digits] ??= new Intl.NumberFormat(language, {
      minimumFractionDigits: digits,
      maximumFractionDigits: digits,
    }));
    // Left to the formatter, a half goes to the even digit on iOS and up everywhere else.
    const size = Math.round(Math.abs(value) * 10 ** digits) / 10 ** digits;
    return `${value < 0 && size > 0 ? '−' : ''}${numberFormat.format(size)}`;
  }

  const convert = (measure: Measure, value: number): number => toDisplayUnit(value, units[measure]);

  /** The converted number alone. A missing value is a dash, never zero. */
  function figure(measure: Measure, value: number | null | undefined): string {
    if (value == null) return MISSING;
    const shown = convert(measure, value);
    return number(shown, usualDigits(measure, shown));
  }

  function amountsWith(unit: (measure: Measure) => string) {
    function withUnit(measure: Measure, text: string): string {
      const name = unit(measure);
      return name.startsWith('°') ? `${text}${name}` : `${text} ${name}`;
    }

    /** "12 kn", "2.1 ft", "18°C". */
    const amount = (measure: Measure, value: number | null | undefined): string =>
      value == null ? MISSING : withUnit(measure, figure(measure, value));

    /** "4–12 kn", or one amount where both ends print alike. */
    function range(measure: Measure, low: number, high: number): string {
      const [from, to] = [figure(measure, low), figure(measure, high)];
      return withUnit(measure, from === to ? from : `${from}–${to}`);
    }

    /** Where the two are `alike`, a sentence says "at" or "just over". A limit of 3.0 reads as 3. */
    function againstLimit(measure: Measure, value: number, limit: number) {
      const [shown, shownLimit] = [amount(measure, value), amount(measure, limit)];
      return { value: shown, limit: shownLimit.replace(/\.0\b/, ''), alike: shown === shownLimit };
    }

    return { unit, amount, range, againstLimit };
  }

  return {
    units,
    number,
    convert,
    figure,
    /** For sentences, where Chinese spells a unit out: "37 公里/小时". */
    ...amountsWith((measure) => t(units[measure])),
    /** For a value that stands alone in a lane, table or chart: "37 km/h" in both languages. */
    readout: amountsWith((measure) => SYMBOLS[units[measure]] ?? t(units[measure])),
    /** "W" for 270°. */
    compass: (degrees: number): string => t(compassPoint(degrees)),
  };
}
