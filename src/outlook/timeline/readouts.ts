import { nextFogChange } from '@marine/core/conditions/fog';
import { conditionsAt, type HourConditions } from '@marine/core/conditions/hours';
import type { Observed } from '@marine/core/conditions/observed';
import { HAS_WEATHER } from '@marine/core/conditions/story';
import { launchesThroughSurf, surfHeightM } from '@marine/core/conditions/surf';
import type { BuoyObs } from '@marine/core/shapes/weather';
import type { SunsetRating } from '@marine/core/sun/sunset';
import { currentAt, currentEventsWithin, isCurrentUnknown } from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { tideAt } from '@marine/core/tides/height';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import type { HourVerdict } from '@marine/core/verdict/verdict';

import type { Format } from '@/i18n/format';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import type { Chart } from '@/outlook/timeline/chart';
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
  if (hour.wavePeriodS === null) return height;
  const sea = t(hour.periodIsMean ? 'wavesAtMean' : 'wavesAt', {
    height,
    period: format.amount('period', hour.wavePeriodS),
  });
  const surfM = boat && launchesThroughSurf(spot) && surfHeightM(hour);
  return surfM ? t('withSurf', { sea, surf: strong(format.figure('height', surfM)) }) : sea;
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

export const sunsetReason = (outlook: SunsetRating, format: Format): string =>
  laneMessages[format.language](outlook.promisingColour ? 'colour' : outlook.reason);

const sunset: Readout = ({ sunset: { time, outlook }, forecast, format }) => {
  const t = laneMessages[format.language];
  if (!outlook)
    return `${strong(format.time(time))} ${forecast.length ? t('notRated') : ''}`.trim();
  return `${strong(`${format.time(time)} · ${t(outlook.rating)}`)} ${sunsetReason(outlook, format)}`;
};

export const READOUTS: Record<LaneName, Readout> = { wind, waves, tide, visibility, sunset };

/** Swell and chop. A part that no model has is a dash. */
export function seaParts({ forecast, format }: Chart, time: number): string | null {
  const t = laneMessages[format.language];
  const hour = conditionsAt(forecast, time);
  const { swellM, swellPeriodS = null, swellDirDeg = null, windWaveM } = hour ?? {};
  if ((swellM ?? windWaveM) == null) return null;
  const values = {
    height: format.amount('height', swellM),
    period: swellPeriodS ? t('swellPeriod', { period: format.amount('period', swellPeriodS) }) : '',
    chop: format.amount('height', windWaveM),
  };
  return swellDirDeg === null
    ? t('swellAlone', values)
    : t('swellFrom', { ...values, direction: format.compass(swellDirDeg) });
}

/** A moored buoy has a number, which skippers know it by. One on shore has a name, then its region. */
export const stationName = ({ buoyId, name }: BuoyObs, format: Format): string =>
  /^\d+$/.test(buoyId)
    ? laneMessages[format.language]('buoy', { id: buoyId })
    : (name?.split(/,| \(/)[0] ?? buoyId);

export const isNews = (observed: Observed | null): observed is Observed =>
  observed !== null && (observed.overForecast !== null || observed.rising);

/** "Buoy 46026 reads 5 kn over the forecast, and rising"; null when the readings are no news. */
export function observedNews(observed: Observed | null, format: Format): string | null {
  if (!isNews(observed)) return null;
  const { buoy, quantity, readings, overForecast, rising } = observed;
  const news = overForecast === null ? 'readsRising' : rising ? 'readsOverRising' : 'readsOver';
  return laneMessages[format.language](news, {
    station: stationName(buoy, format),
    amount: format.amount(
      quantity === 'windKn' ? 'wind' : 'height',
      overForecast ?? readings.at(-1)!.value,
    ),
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
  format.sentences(parts.map((part) => part + outlookMessages[format.language]('fullStop')));

/** "10 AM: Red. Gusts 25 kn exceed 18 kn limit." At a beach, "10 AM: 58°F." */
export function spokenVerdict({ boat, format }: Chart, hour: HourVerdict): string {
  const heading = outlookMessages[format.language]('hourLabel', {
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
    waves: chart.spot.water === 'open' && seaParts(chart, time),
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
