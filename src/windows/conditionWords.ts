import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import { rangeOf } from '@marine/core/conditions/range';
import { launchesThroughSurf, surfHeightM } from '@marine/core/conditions/surf';
import { roundInward, type Span } from '@marine/core/span';
import {
  currentAt,
  currentEventsWithin,
  isCurrentUnknown,
  strongestCurrent,
} from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { tideAt } from '@marine/core/tides/height';
import type { AssessedTrip } from '@marine/core/trips/trip';
import { verdictAt, verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import type { DepartureWindow } from '@marine/core/windows/window';

import { capitalized, type Format } from '@/i18n/format';
import { strong } from '@/ui/RichText';
import { factorName, MEASURE_OF, quantityName } from '@/verdict/factorWords';
import { crossingText, levelName } from '@/verdict/verdictWords';
import { tripMessages } from '@/windows/locales/tripMessages';

const NOTICEABLE_CURRENT_KN = 0.5;

export const isWindow = (trip: AssessedTrip): trip is DepartureWindow => 'limiting' in trip;

const conditionsWithin = (assessed: AssessedSpot, span: Span): HourConditions[] =>
  verdictsWithin(assessed, span).flatMap(({ conditions }) => conditions ?? []);

export const fromDirection = (wind: string, degrees: number | null, format: Format): string =>
  degrees === null
    ? wind
    : tripMessages[format.language]('windFrom', { wind, direction: format.compass(degrees) });

/** "5–8 kn". */
export function windRangeText(span: Span, assessed: AssessedSpot, format: Format): string | null {
  const wind = rangeOf(conditionsWithin(assessed, span), 'windKn');
  return wind && format.range('wind', wind.min, wind.max);
}

type Describe = (span: Span, assessed: AssessedSpot, format: Format) => string | null;

const wind: Describe = (span, assessed, format) => {
  const hours = conditionsWithin(assessed, span);
  const speed = rangeOf(hours, 'windKn');
  if (!speed) return null;
  const { windDirDeg } = conditionsAt(hours, speed.maxAt)!;
  return tripMessages[format.language]('windRange', {
    wind: fromDirection(format.range('wind', speed.min, speed.max), windDirDeg, format),
    gust: format.amount('wind', rangeOf(hours, 'gustKn')?.max),
  });
};

const waves: Describe = (span, assessed, format) => {
  const t = tripMessages[format.language];
  const hours = conditionsWithin(assessed, span);
  const [sea, period] = [rangeOf(hours, 'waveM'), rangeOf(hours, 'wavePeriodS')];
  if (!sea) return null;
  const height = format.range('height', sea.min, sea.max);
  if (assessed.spot.water === 'sheltered') return t('estimated', { height });
  return period
    ? t('withPeriod', { height, period: format.range('period', period.min, period.max) })
    : height;
};

const surf: Describe = (span, assessed, format) => {
  if (!launchesThroughSurf(assessed.spot)) return null;
  const heights = conditionsWithin(assessed, span).flatMap((hour) => surfHeightM(hour) ?? []);
  if (!heights.length) return null;
  const height = format.amount('height', Math.max(...heights));
  return tripMessages[format.language]('surfUpTo', { height });
};

const current: Describe = (span, { spot, data }, format) => {
  const t = tripMessages[format.language];
  const currents = data.tides.value?.currents;
  const strongest = strongestCurrent(currents, span);
  if (!strongest) return isCurrentUnknown(spot) ? t('currentUnknown') : null;
  if (strongest.type === 'slack' || strongest.speedKn < NOTICEABLE_CURRENT_KN) return null;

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
  const t = tripMessages[format.language];
  const tides = data.tides.value;
  const height = ({ heightM }: { heightM: number }) => format.amount('height', heightM);
  const [from, to] = [tideAt(tides, span.start), tideAt(tides, span.end)];
  if (!from || !to) return null;
  const turns = turnsWithin(tides, span).map((turn) =>
    t(turn.type, { height: height(turn), time: format.time(turn.time) }),
  );
  return turns.join('\n') || t(from.trend, { from: height(from), to: height(to) });
};

/** "Waves 2.1 ft, under your 3 ft. Then Yellow for fog." */
function limitText({ limiting, ending }: DepartureWindow, format: Format): string {
  const t = tripMessages[format.language];
  const { quantity, value, limit } = limiting;
  const crossing = ending.cause === 'hazard' && crossingText(ending.hazard, format);
  return format.paragraph([
    t(quantity === 'period' || quantity === 'visibility' ? 'lowerLimit' : 'upperLimit', {
      what: capitalized(quantityName(quantity, format)),
      value: format.amount(MEASURE_OF[quantity], value),
      limit: format.againstLimit(MEASURE_OF[quantity], value, limit).limit,
    }),
    ending.cause === 'hazard'
      ? t('endsFor', {
          level: levelName(ending.hazard.level, format),
          name: factorName(ending.hazard.factors[0], format),
        })
      : t(ending.cause),
    crossing && strong(crossing),
  ]);
}

function sailingText({ wantedWind, boat }: DepartureWindow, format: Format) {
  if (!wantedWind) return null;
  const t = tripMessages[format.language];
  const { span } = wantedWind;
  const wanted = { wind: format.amount('wind', boat.wantedWindKn) };
  return span
    ? t('wanted', { ...wanted, times: format.timesBetween(roundInward(span)) })
    : t('wantedNever', wanted);
}

export type Fact = { label: string; text: string };

/** The conditions through a trip. A window also has its limiting factor. */
export function factsOf(trip: AssessedTrip, assessed: AssessedSpot, format: Format): Fact[] {
  const t = tripMessages[format.language];
  const facts = [
    ['wind', wind(trip, assessed, format)],
    ['sailing', isWindow(trip) && sailingText(trip, format)],
    ['waves', waves(trip, assessed, format)],
    ['surf', surf(trip, assessed, format)],
    ['current', current(trip, assessed, format)],
    ['tide', tide(trip, assessed, format)],
    ['limit', isWindow(trip) && limitText(trip, format)],
  ] as const;
  return facts.flatMap(([name, text]) => (text ? { label: t(name), text } : []));
}

/** The wind and the current at one moment: "5 kn from NE", "Flood 1.3 kn". */
export function momentLines(time: number, assessed: AssessedSpot, format: Format): string[] {
  const t = tripMessages[format.language];
  const { windKn = null, windDirDeg = null } = verdictAt(assessed, time).conditions ?? {};
  const flow = currentAt(assessed.data.tides.value?.currents, time);
  return [
    windKn === null ? [] : fromDirection(format.readout.amount('wind', windKn), windDirDeg, format),
    flow ? t(flow.type, { speed: format.readout.amount('current', flow.speedKn) }) : [],
  ].flat();
}
