import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import { rangeOf } from '@marine/core/conditions/range';
import { launchesThroughSurf, surfHeightM } from '@marine/core/conditions/surf';
import { contains, type Span } from '@marine/core/span';
import {
  currentAt,
  currentEventsWithin,
  isCurrentUnknown,
  strongestCurrent,
} from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { tideAt } from '@marine/core/tides/height';
import { verdictAt, verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Caution } from '@marine/core/windows/cautions';
import type { BarCrossing, DepartureWindow, LimitingFactor } from '@marine/core/windows/window';

import { modelName } from '@/forecast/modelNames';
import type { Format } from '@/i18n/format';
import { strong } from '@/ui/RichText';
import { factorText, MEASURE_OF } from '@/verdict/verdictWords';
import { conditionMessages } from '@/windows/locales/conditionMessages';
import { dotted, levelFromText, sentence, timesBetween } from '@/windows/windowWords';

// 12.5 of 18 kn prints as 13, so what is left must print as 5.
const ROUND_HALF_DOWN = 1 - 1e-9;

const conditionsWithin = (assessed: AssessedSpot, span: Span): HourConditions[] =>
  verdictsWithin(assessed, span).flatMap(({ conditions }) => conditions ?? []);

const fromDirection = (wind: string, degrees: number | null, format: Format): string =>
  degrees === null
    ? wind
    : conditionMessages[format.language]('windFrom', { wind, direction: format.compass(degrees) });

/** "5–8 kn". */
export function windRangeText(span: Span, assessed: AssessedSpot, format: Format): string | null {
  const wind = rangeOf(conditionsWithin(assessed, span), 'windKn');
  return wind && format.readout.range('wind', wind.min, wind.max);
}

type Describe = (span: Span, assessed: AssessedSpot, format: Format) => string | null;

const wind: Describe = (span, assessed, format) => {
  const hours = conditionsWithin(assessed, span);
  const speed = rangeOf(hours, 'windKn');
  if (!speed) return null;
  const { windDirDeg } = conditionsAt(hours, speed.maxAt)!;
  return conditionMessages[format.language]('windRange', {
    wind: fromDirection(format.range('wind', speed.min, speed.max), windDirDeg, format),
    gust: format.amount('wind', rangeOf(hours, 'gustKn')?.max),
  });
};

const waves: Describe = (span, assessed, format) => {
  const sea = rangeOf(conditionsWithin(assessed, span), 'waveM');
  const height = sea && format.range('height', sea.min, sea.max);
  return height && assessed.spot.water === 'sheltered'
    ? conditionMessages[format.language]('estimated', { height })
    : height;
};

const surf: Describe = (span, assessed, format) => {
  if (!launchesThroughSurf(assessed.spot)) return null;
  const heights = conditionsWithin(assessed, span).flatMap((hour) => surfHeightM(hour) ?? []);
  if (!heights.length) return null;
  const height = format.amount('height', Math.max(...heights));
  return conditionMessages[format.language]('surfUpTo', { height });
};

const current: Describe = (span, { spot, data }, format) => {
  const t = conditionMessages[format.language];
  const currents = data.tides.value?.currents;
  const strongest = strongestCurrent(currents, span);
  if (!strongest) return isCurrentUnknown(spot) ? t('currentUnknown') : null;

  const peak = t(`strongest.${strongest.type}`, {
    speed: format.amount('current', strongest.speedKn),
  });
  const slacks = currentEventsWithin(currents, span).filter(({ type }) => type === 'slack');
  const times = format.list(slacks.map(({ time }) => format.time(time)));
  return t('atStation', {
    current: times ? t('withSlack', { current: peak, times }) : peak,
    station: currents!.stationName,
  });
};

const tide: Describe = (span, { data }, format) => {
  const t = conditionMessages[format.language];
  const tides = data.tides.value;
  const height = ({ heightM }: { heightM: number }) => format.amount('height', heightM);
  const [from, to] = [tideAt(tides, span.start), tideAt(tides, span.end)];
  if (!from || !to) return null;
  const turns = turnsWithin(tides, span).map((turn) =>
    t(turn.type, { height: height(turn), time: format.time(turn.time) }),
  );
  return turns.join('\n') || t(from.trend, { from: height(from), to: height(to) });
};

/** "Waves 2.1 ft, 0.9 ft under your limit". */
export function limitingText({ quantity, value, limit }: LimitingFactor, format: Format): string {
  const measure = MEASURE_OF[quantity];
  return conditionMessages[format.language](`limit.${quantity}`, {
    ...format.againstLimit(measure, value, limit),
    // Set against zero, so that a slim margin gains a digit and never prints as none.
    margin: format.againstLimit(measure, Math.abs(limit - value) * ROUND_HALF_DOWN, 0).value,
  });
}

function sailingText({ wantedWind }: DepartureWindow, { boat }: AssessedSpot, format: Format) {
  if (!wantedWind) return null;
  const t = conditionMessages[format.language];
  const { span } = wantedWind;
  const wanted = { wind: format.amount('wind', boat.wantedWindKn) };
  return span
    ? t('wanted', { ...wanted, times: timesBetween(span, format) })
    : t('wantedNever', wanted);
}

export type Fact = { label: string; text: string };

/** The conditions through `span`, with the window's limit and end when the span lies inside it. */
export function factsOf(
  span: Span,
  window: DepartureWindow | null,
  assessed: AssessedSpot,
  format: Format,
): Fact[] {
  const t = conditionMessages[format.language];
  const around = window && contains(window, span) ? window : null;
  const ending = around?.ending;
  const facts = [
    ['wind', wind(span, assessed, format)],
    ['sailing', around && sailingText(around, assessed, format)],
    ['waves', waves(span, assessed, format)],
    ['surf', surf(span, assessed, format)],
    ['current', current(span, assessed, format)],
    ['tide', tide(span, assessed, format)],
    ['limit', around && limitingText(around.limiting, format)],
    [
      'ends',
      ending && (ending.cause === 'factor' ? factorText(ending.factor, format) : t(ending.cause)),
    ],
  ] as const;
  return facts.flatMap(([name, text]) => (text ? { label: t(name), text } : []));
}

/** The wind and the current at one moment: "5 kn from NE", "Flood 1.3 kn". */
export function momentLines(time: number, assessed: AssessedSpot, format: Format): string[] {
  const t = conditionMessages[format.language];
  const { windKn = null, windDirDeg = null } = verdictAt(assessed, time).conditions ?? {};
  const flow = currentAt(assessed.data.tides.value?.currents, time);
  return [
    windKn === null ? [] : fromDirection(format.readout.amount('wind', windKn), windDirDeg, format),
    flow ? t(flow.type, { speed: format.readout.amount('current', flow.speedKn) }) : [],
  ].flat();
}

/** "Red from 1 PM", "Cold water". */
export const cautionName = (caution: Caution, format: Format): string =>
  caution.kind === 'red-after'
    ? levelFromText('red', format.time(caution.time), format)
    : conditionMessages[format.language](caution.kind);

/** What a short row must not lose. Cold water holds all year, and would drown these out. */
export const pressing = (cautions: readonly Caution[] = []): Caution[] =>
  cautions.filter(({ kind }) => kind !== 'cold-water');

export const pressingText = (window: DepartureWindow | null, format: Format): string =>
  dotted(...pressing(window?.cautions).map((caution) => cautionName(caution, format)));

function explanation(caution: Caution, format: Format): string {
  const t = conditionMessages[format.language];
  switch (caution.kind) {
    case 'red-after': {
      const { factor, peak, time } = caution;
      if (!peak || peak.time === time || factor.rule !== 'over-limit') {
        return sentence(factorText(factor, format), format);
      }
      const climb = {
        value: format.againstLimit(MEASURE_OF[factor.quantity], peak.value, factor.limit).value,
        time: format.timeFrom(peak.time, time),
      };
      return factor.quantity === 'wind' && peak.windDirDeg !== null
        ? t('windBuildsFrom', { ...climb, direction: format.compass(peak.windDirDeg) })
        : t(`builds.${factor.quantity}`, climb);
    }
    case 'offshore-wind':
      return t('offshoreText', {
        wind: format.amount('wind', caution.windKn),
        direction: format.compass(caution.windDirDeg),
        time: format.time(caution.time),
      });
    case 'fog-in-some-models':
      return t('fogText', {
        models: format.list(caution.models.map(modelName)),
        time: format.time(caution.time),
      });
    case 'cold-water':
      return t('coldText', { temp: format.amount('temp', caution.reading.value) });
  }
}

/** A bold name and one sentence, for `RichText`. */
export const cautionText = (caution: Caution, format: Format): string =>
  format.sentences([
    strong(sentence(cautionName(caution, format), format)),
    explanation(caution, format),
  ]);

/** When to be across the bar and when to come back, for `RichText`. */
export function barText({ out, back }: BarCrossing, format: Format): string {
  const t = conditionMessages[format.language];
  return format.sentences([
    strong(t('barTitle', { times: timesBetween({ start: out.end, end: back.start }, format) })),
    t('barText', { across: format.time(out.end), back: timesBetween(back, format) }),
  ]);
}
