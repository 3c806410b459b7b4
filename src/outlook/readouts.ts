import { isBeingAsked } from '@marine/core/sources/state';
import { isFog, nextFogChange } from '@marine/core/conditions/fog';
import { conditionsAt } from '@marine/core/conditions/hours';
import type { SpotData } from '@marine/core/shapes/spotData';
import type { SunsetOutlook } from '@marine/core/sun/sunset';
import { tideAt } from '@marine/core/tides/height';
import { HOUR_MS } from '@marine/core/time';

import type { Format } from '@/i18n/format';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { TimelineDay } from '@/outlook/timelineDay';
import { strong } from '@/ui/RichText';

export const LANE_NAMES = ['wind', 'waves', 'tide', 'visibility', 'sunset'] as const;
export type LaneName = (typeof LANE_NAMES)[number];

/** A lane's values at a time, in words; null where it has none. */
type Readout = (day: TimelineDay, time: number, format: Format) => string | null;

// Fog further off than this belongs to another trip.
const FOG_NOTICE_MS = 18 * HOUR_MS;

const wind: Readout = (day, time, format) => {
  const hour = conditionsAt(day.forecast, time);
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

const waves: Readout = (day, time, format) => {
  const hour = conditionsAt(day.forecast, time);
  if (!hour || hour.waveM === null) return null;
  const t = laneMessages[format.language];
  const height = strong(format.amount('height', hour.waveM));
  if (day.spot.water === 'sheltered') return t('wavesEstimated', { height });
  if (hour.wavePeriodS === null) return height;
  return t('wavesAt', { height, period: format.amount('period', hour.wavePeriodS) });
};

const tide: Readout = (day, time, format) => {
  const state = tideAt(day.data.tides.value, time);
  if (!state) return null;
  const height = strong(format.amount('height', state.heightM));
  return laneMessages[format.language](state.trend, { height });
};

const visibility: Readout = (day, time, format) => {
  const hour = conditionsAt(day.forecast, time);
  if (!hour || hour.visibilityKm === null) return null;
  const t = laneMessages[format.language];
  const distance = strong(format.amount('distance', hour.visibilityKm));
  const foggy = isFog(hour.visibilityKm);
  if (!foggy && hour.foggyModels.length > 0) {
    return t('someFog', {
      distance,
      foggy: hour.foggyModels.length,
      models: hour.visibilityModels,
    });
  }
  const change = nextFogChange(day.forecast, time);
  if (change && change.time - time <= FOG_NOTICE_MS) {
    return t(change.kind, { distance, time: format.timeFrom(change.time, time) });
  }
  return foggy ? t('foggy', { distance }) : distance;
};

/** "8:12 PM Good clear horizon". */
export function sunsetText(
  { time, outlook }: SunsetOutlook,
  data: SpotData,
  format: Format,
): string {
  const t = laneMessages[format.language];
  if (!outlook)
    return `${strong(format.time(time))} ${isBeingAsked(data, 'weather') ? '' : t('notRated')}`;
  const reason = t(outlook.promisingColour ? 'colour' : outlook.reason);
  return `${strong(`${format.time(time)} · ${t(outlook.rating)}`)} ${reason}`;
}

export const READOUTS: Record<LaneName, Readout> = {
  wind,
  waves,
  tide,
  visibility,
  sunset: ({ sunset, data }, _time, format) => sunsetText(sunset, data, format),
};

/** The parts of the sea. A part that no model has is a dash. */
export function seaParts(day: TimelineDay, time: number, format: Format): string {
  const t = laneMessages[format.language];
  const hour = conditionsAt(day.forecast, time);
  const { swellM, swellPeriodS = null, swellDirDeg = null, windWaveM } = hour ?? {};
  const values = {
    height: format.amount('height', swellM),
    period:
      swellPeriodS === null
        ? ''
        : t('swellPeriod', { period: format.amount('period', swellPeriodS) }),
    chop: format.amount('height', windWaveM),
  };
  return swellDirDeg === null
    ? t('swellAlone', values)
    : t('swellFrom', { ...values, direction: format.compass(swellDirDeg) });
}
