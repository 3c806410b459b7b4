import { forecastTimeOf } from '@marine/core/sources/values';
import { rangeOf } from '@marine/core/conditions/range';
import { ageLevel } from '@marine/core/freshness';
import { verdictsWithin } from '@marine/core/verdict/assess';
import type { DepartureWindow } from '@marine/core/windows/window';

import { boatName } from '@/boats/boatWords';
import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { waterName } from '@/spots/spotWords';
import { withoutEmphasis } from '@/ui/RichText';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { cautionText } from '@/windows/cautionWords';
import { floatPlanMessages } from '@/windows/locales/floatPlanMessages';

function conditionsText(window: DepartureWindow, judged: Judged, format: Format): string {
  const t = floatPlanMessages[format.language];
  // A Green hour always has wind, gust and wave values.
  const hours = verdictsWithin(judged.assessment, window).map(({ conditions }) => conditions!);
  const wind = rangeOf(hours, 'windKn')!;
  const sea = rangeOf(hours, 'waveM')!;
  const wave = format.range('height', sea.min, sea.max);
  return t('conditions', {
    wind: format.range('wind', wind.min, wind.max),
    gust: format.amount('wind', rangeOf(hours, 'gustKn')!.max),
    wave: judged.spot.water === 'sheltered' ? t('estimated', { wave }) : wave,
  });
}

/** For someone ashore, who may read it on another day and in another zone: no "today", no "now". */
export function floatPlanText(
  window: DepartureWindow,
  judged: Judged,
  spotName: string,
  format: Format,
): string {
  const { language } = format;
  const t = floatPlanMessages[language];
  const { spot, boat, data, now } = judged;
  const { start, end, leaveBy } = window;
  const forecastTime = forecastTimeOf(data)!;
  const old = ageLevel(forecastTime, now) === 'old';
  return [
    t('place', { name: spotName, water: waterName(spot, language) }),
    t('position', { lat: spot.lat.toFixed(3), lon: spot.lon.toFixed(3) }),
    t('boat', { name: boatName(boat, format) }),
    t('day', { date: format.date(start), zone: format.pacificTime }),
    t('leave', {
      times: leaveBy && leaveBy > start ? format.timeRange(start, leaveBy) : format.time(start),
    }),
    t('back', { time: format.time(end) }),
    conditionsText(window, judged, format),
    ...window.cautions.map((caution) => withoutEmphasis(cautionText(caution, end, format))),
    '',
    t('forecast', { date: format.date(forecastTime), time: format.time(forecastTime) }),
    ...(old ? [dataMessages[language]('outOfDate')] : []),
    safetyMessages[language]('disclaimer'),
    dataMessages[language]('openMeteo'),
  ].join('\n');
}
