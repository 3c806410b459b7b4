import { buoysOf } from '@marine/core/sources/values';
import { waterTemperature } from '@marine/core/conditions/buoys';
import type { DaySummary } from '@marine/core/conditions/days';
import type { Range } from '@marine/core/conditions/range';
import { sunsetOutlook } from '@marine/core/sun/sunset';
import {
  daylightMinusTides,
  nextTurns,
  turnsWithin,
  type TideTurn,
} from '@marine/core/tides/events';
import { startOfPacificDay } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';

import type { Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { dayMessages } from '@/outlook/locales/dayMessages';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { sunsetText } from '@/outlook/readouts';
import { forecastHoursOf } from '@/outlook/timelineDay';
import { strong } from '@/ui/RichText';

export type Fact = { label: string; lines: string[] };

/** The rows of a day's card. `start` is the day's midnight. */
export function dayFacts(
  query: SpotQuery,
  start: number,
  summary: DaySummary,
  format: Format,
): Fact[] {
  const { spot, data, now } = query;
  const t = dayMessages[format.language];
  const lane = laneMessages[format.language];
  const today = start <= now;
  const beach = spot.kind === 'beach';
  const tides = data.tides.value;

  const span = (measure: Measure, range: Range | null): string =>
    range
      ? strong(format.readout.range(measure, range.min, range.max))
      : format.readout.amount(measure, null);
  const turnText = ({ type, heightM, time }: TideTurn): string =>
    t(type, {
      height: format.amount('height', heightM),
      time: strong(format.timeFrom(time, start)),
    });

  const gusts = summary.gust
    ? ` ${t('gusts', { speed: format.readout.amount('wind', summary.gust.max) })}`
    : '';
  const waves = span('height', summary.wave);
  const estimated = summary.wave && spot.water === 'sheltered';
  const water = today && waterTemperature(buoysOf(data), now);
  const turns = today
    ? nextTurns(tides, now, 2)
    : turnsWithin(tides, { start, end: startOfPacificDay(start, 1) });
  const minusTides = beach
    ? daylightMinusTides(tides, spot, start).filter(({ time }) => time > now)
    : [];

  const facts: (Fact | false)[] = [
    { label: lane('wind'), lines: [span('wind', summary.wind) + gusts] },
    {
      label: lane('waves'),
      lines: [estimated ? lane('wavesEstimated', { height: waves }) : waves],
    },
    { label: lane('visibility'), lines: [span('distance', summary.visibility)] },
    { label: t('air'), lines: [span('temp', summary.temp)] },
    today &&
      (beach || Boolean(water)) && {
        label: t('water'),
        lines: [
          water
            ? `${strong(format.readout.amount('temp', water.value))} ${t('measured', { ago: format.ago(water.observedAt, now) })}`
            : lane('noData'),
        ],
      },
    {
      label: lane('sunset'),
      lines: [sunsetText(sunsetOutlook(forecastHoursOf(data), spot, start), data, format)],
    },
    {
      label: t(today ? 'nextTides' : 'tides'),
      lines: turns.length ? turns.map(turnText) : [lane('noData')],
    },
    minusTides.length > 0 && {
      label: t('minusTide'),
      lines: [...minusTides.map(turnText), t('tidePools')],
    },
  ];
  return facts.filter((fact) => fact !== false);
}
