import { nextFogChange } from '@marine/core/conditions/fog';
import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import { HAS_WEATHER } from '@marine/core/conditions/story';
import { launchesThroughSurf, surfHeightM } from '@marine/core/conditions/surf';
import type { HistoryQuantity } from '@marine/core/shapes/weather';
import { currentAt, currentEventsWithin, isCurrentUnknown } from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { tideAt } from '@marine/core/tides/height';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import type { HourVerdict } from '@marine/core/verdict/verdict';

import type { Format } from '@/i18n/format';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { sunsetMessages } from '@/sunsets/locales/sunsetMessages';
import { sunsetReason } from '@/sunsets/sunsetWords';
import { strong, withoutEmphasis } from '@/ui/RichText';
import { factorText } from '@/verdict/factorWords';
import { levelName } from '@/verdict/verdictWords';

const LANE_NAMES = ['wind', 'waves', 'tide', 'visibility', 'sunset'] as const;
export type LaneName = (typeof LANE_NAMES)[number];

/** A lane's values at a time, in words; null where it has none. */
type Readout = (chart: Chart, time: number) => string | null;

// Fog further off than this belongs to another trip.
const FOG_NOTICE_MS = 18 * HOUR_MS;

const wind: Readout = ({ forecast, format }, time) => {
  const hour = conditionsAt(forecast, time);
  if (!hour || (hour.windKn ?? hour.gustKn) === null) return null;
  const t = laneMessages[format.language];
  const values = {
    speed: strong(format.readout.amount('wind', hour.windKn)),
    gust: strong(format.figure('wind', hour.gustKn)),
  };
  return hour.windDirDeg === null
    ? t('windAlone', values)
    : t('windFrom', { ...values, direction: format.compass(hour.windDirDeg) });
};

const waves: Readout = ({ forecast, spot, boat, format }, time) => {
  const hour = conditionsAt(forecast, time);
  if (!hour || hour.waveM === null) return null;
  const t = laneMessages[format.language];
  const height = strong(format.amount('height', hour.waveM));
  if (spot.water === 'sheltered') return t('wavesEstimated', { height });
  const period = format.amount('period', hour.wavePeriodS);
  let sea = height;
  if (hour.wavePeriodS) sea = t(hour.periodIsMean ? 'wavesAtMean' : 'wavesAt', { height, period });
  const surfM = boat && launchesThroughSurf(spot) && surfHeightM(hour);
  if (surfM) return t('withSurf', { sea, surf: strong(format.figure('height', surfM)) });
  // The swell's direction stands for the whole sea's only while the swell is the larger part.
  const isMostlySwell = (hour.swellM ?? 0) >= (hour.windWaveM ?? 0);
  const fromDeg = hour.waveDirDeg ?? (isMostlySwell ? hour.swellDirDeg : null);
  if (fromDeg !== null) sea = t('wavesFrom', { sea, direction: format.compass(fromDeg) });
  return t('withChop', { sea, chop: strong(format.figure('height', hour.chopM)) });
};

const tide: Readout = ({ tides, spot, boat, format }, time) => {
  const state = tideAt(tides, time);
  if (!state) return null;
  const t = laneMessages[format.language];
  const level = t(state.trend, { height: strong(format.amount('height', state.heightM)) });
  const current = currentAt(tides?.currents, time);
  if (current) {
    return t(current.type, {
      level,
      speed: strong(format.readout.amount('current', current.speedKn)),
    });
  }
  return spot.currentStationId || (boat && isCurrentUnknown(spot))
    ? t('noCurrent', { level })
    : level;
};

/** What is in the air in this hour, or else what comes next. */
function weatherNote({ forecast, hours, format }: Chart, hour: HourConditions): string {
  const t = laneMessages[format.language];
  const { fog, rain, thunder } = HAS_WEATHER;
  const at = (time: number) => ({ time: format.timeFrom(time, hour.time) });
  const next = nextFogChange(forecast, hour.time);
  const fogChange = next && next.time - hour.time <= FOG_NOTICE_MS ? next : null;

  if (thunder(hour)) return t('thunder');
  if (fog(hour)) return fogChange ? t('clears', at(fogChange.time)) : t('fog');
  if (rain(hour)) return t('rain');
  if (hour.foggyModels.length > 0) {
    return t('someFog', { foggy: hour.foggyModels.length, models: hour.visibilityModels });
  }
  const later = hours.flatMap(({ time, conditions }) => (time > hour.time && conditions) || []);
  const [storm, shower] = [later.find(thunder), later.find(rain)];
  if (storm) return t('thunderFrom', at(storm.time));
  if (shower && shower.time < (fogChange?.time ?? Infinity)) return t('rainFrom', at(shower.time));
  return fogChange ? t('fogFrom', at(fogChange.time)) : '';
}

const visibility: Readout = (chart, time) => {
  const hour = conditionsAt(chart.forecast, time);
  const note = hour && weatherNote(chart, hour);
  if (!hour || (hour.visibilityKm === null && !note)) return null;
  return `${strong(chart.format.amount('distance', hour.visibilityKm))} ${note}`.trim();
};

const sunset: Readout = ({ sunset: { time, outlook }, forecast, format }) => {
  const t = laneMessages[format.language];
  if (!outlook)
    return `${strong(format.time(time))} ${forecast.length ? t('notRated') : ''}`.trim();
  const rating = sunsetMessages[format.language](outlook.rating);
  return `${strong(`${format.time(time)} · ${rating}`)} ${sunsetReason(outlook, format)}`;
};

export const READOUTS: Record<LaneName, Readout> = { wind, waves, tide, visibility, sunset };

/** "Measured 5 kn over the forecast at 6:20 AM". Null on a later day, and for ordinary readings. */
export function observedNews(
  { observed, day, now, format }: Chart,
  quantity: HistoryQuantity,
): string | null {
  if (!observed[quantity] || day.start > now) return null;
  const { readings, overForecast, rising } = observed[quantity];
  if (overForecast === null && !rising) return null;
  const latest = readings.at(-1)!;
  const news = overForecast === null ? 'readsRising' : rising ? 'readsOverRising' : 'readsOver';
  return laneMessages[format.language](news, {
    time: format.time(latest.time),
    amount: format.amount(quantity === 'windKn' ? 'wind' : 'height', overForecast ?? latest.value),
  });
}

/** Every high and low of the day, since the plot may have no room to label them all. */
export function tidesOfDay({ tides, day, format }: Chart): string {
  const t = laneMessages[format.language];
  const turns = turnsWithin(tides, day).map(({ type, heightM, time }) =>
    t(type, { height: format.amount('height', heightM), time: format.time(time) }),
  );
  return t('tidesOfDay', { list: format.list(turns) || t('noData') });
}

/** Likewise every slack and peak. */
export function currentsOfDay({ tides, day, format }: Chart): string {
  const t = laneMessages[format.language];
  const events = currentEventsWithin(tides?.currents, day).map(({ type, speedKn, time }) =>
    t(`${type}At`, { speed: format.amount('current', speedKn), time: format.time(time) }),
  );
  return t('currentsOfDay', { list: format.list(events) || t('noData') });
}

const asSentences = (parts: string[], format: Format): string =>
  format.sentences(parts.map((part) => part + laneMessages[format.language]('fullStop')));

/** "10 AM: Red. Gusts 25 kn exceed 18 kn limit." At a beach, "10 AM: 58°F." */
export function spokenVerdict({ boat, format }: Chart, hour: HourVerdict): string {
  const heading = laneMessages[format.language]('hourLabel', {
    time: format.time(hour.time),
    level: boat ? levelName(hour.level, format) : format.amount('temp', hour.conditions?.tempC),
  });
  const reasons = boat ? hour.factors.map((factor) => factorText(factor, format)) : [];
  return asSentences([heading, ...reasons], format);
}

/** All that the timeline shows for a time, for a screen reader. */
export function spokenHour(chart: Chart, time: number): string {
  const { sun, format } = chart;
  const t = laneMessages[format.language];
  const hour = chart.hours.find((each) => each.time === startOfHour(time))!;
  const spread = hour.conditions?.windSpread;
  const twilight = time >= sun.dawn && time < sun.dusk;
  const extras: Partial<Record<LaneName, string | false | null>> = {
    wind:
      spread &&
      spread.models > 1 &&
      t('modelRange', { range: format.range('wind', spread.min, spread.max) }),
    sunset: t(
      time >= sun.sunrise && time < sun.sunset ? 'daylight' : twilight ? 'twilight' : 'night',
    ),
  };
  // Read aloud, a readout is part of a sentence, where Chinese spells its unit out.
  const inWords = { ...chart, format: { ...format, readout: format } };
  const lanes = LANE_NAMES.flatMap((name) => [
    `${t(name)} ${withoutEmphasis(READOUTS[name](inWords, time) ?? t('noData'))}`,
    extras[name] || [],
  ]);
  const verdict = `${format.weekday(time)} ${spokenVerdict(chart, hour)}`;
  return format.sentences([verdict, asSentences(lanes.flat(), format)]);
}
