// A factor has one name and one sentence, on every screen and in every plan and reminder.
import type { BuoyObs } from '@marine/core/shapes/weather';
import { isGap } from '@marine/core/verdict/factor';
import type { Factor, GapFactor, MeasuredFactor, Quantity } from '@marine/core/verdict/factor';

import { eventName } from '@/alerts/alertWords';
import { modelName } from '@/forecast/modelNames';
import { capitalized, type Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { factorMessages } from '@/verdict/locales/factorMessages';

export const MEASURE_OF: Record<Quantity, Measure> = {
  wind: 'wind',
  gust: 'wind',
  wave: 'height',
  chop: 'height',
  current: 'current',
  surf: 'height',
  period: 'period',
  visibility: 'distance',
};

/** A moored buoy has a number, which skippers know it by. One on shore has a name, then its region. */
export const stationName = (
  { buoyId, name }: Pick<BuoyObs, 'buoyId' | 'name'>,
  format: Format,
): string =>
  /^\d+$/.test(buoyId)
    ? factorMessages[format.language]('buoy', { id: buoyId })
    : (name?.split(/,| \(/)[0] ?? buoyId);

/** "gusts", "wave period". */
export const quantityName = (quantity: Quantity, format: Format): string =>
  factorMessages[format.language](quantity);

function gapName(gap: GapFactor, format: Format): string {
  const t = factorMessages[format.language];
  if (gap.rule === 'slow-clock') return t(gap.rule);
  if (gap.rule === 'borrowed') {
    return t(gap.rule, { distance: format.amount('distance', gap.lender.distanceKm) });
  }
  const subject = gap.rule === 'missing' ? gap.quantity : gap.source;
  if (gap.rule === 'stalled') return t(`stalled.${gap.source}`);
  if (gap.rule === 'unavailable' && subject === 'alerts') return t('alertsUnchecked');
  return t(gap.rule === 'loading' ? 'loading' : 'missing', { what: t(`data.${subject}`) });
}

/** "gusts", "fog", "wave data missing", for the middle of a sentence. */
export function factorName(factor: Factor, format: Format): string {
  const t = factorMessages[format.language];
  if (isGap(factor)) return gapName(factor, format);
  if (factor.rule === 'alert') return eventName(factor.alert, format.language);
  if (factor.rule === 'short-period' || factor.rule === 'low-visibility') return t(factor.rule);
  if (factor.rule === 'often-worse' && factor.quantity === 'wind') return t('localWind');
  return t('quantity' in factor ? factor.quantity : factor.rule);
}

function measuredText(factor: MeasuredFactor, format: Format): string {
  const t = factorMessages[format.language];
  const { quantity } = factor;
  const { alike, ...amounts } = format.againstLimit(
    MEASURE_OF[quantity],
    factor.value,
    factor.limit,
  );
  const count = quantity === 'gust' || quantity === 'wave' ? 2 : 1;
  const compared = (form: 'over' | 'near' | 'under' | 'amountOver', what = t(quantity)) =>
    t(alike ? `${form}.alike` : form, { ...amounts, what, count });

  switch (factor.rule) {
    case 'over-limit':
      return compared('over');
    case 'near-limit':
      return compared('near');
    case 'short-period':
    case 'low-visibility':
      return compared('under');
    case 'onshore':
      return t(factor.rule, { text: compared('over') });
    case 'surf':
      return compared('over', t('estimatedSurf'));
    case 'current':
      return t('atStation', { text: compared('over', t(factor.type)), station: factor.station });
    case 'rising':
      return t('rising', { ...amounts, what: t(quantity), count, time: format.time(factor.by) });
    case 'model-over':
      return t(factor.rule, { amount: compared('amountOver'), model: modelName(factor.model) });
    case 'buoy-over':
      return t(factor.rule, {
        amount: factor.breakersM
          ? t('amountBreaking', {
              value: format.amount('height', factor.value),
              height: format.amount('height', factor.breakersM),
            })
          : compared('amountOver'),
        station: stationName(factor.buoy, format),
        time: format.time(factor.observedAt),
      });
  }
}

/** "Gusts 22 kn exceed 18 kn limit". */
export function factorText(factor: Factor, format: Format): string {
  const t = factorMessages[format.language];
  if ('limit' in factor) return capitalized(measuredText(factor, format));
  const name = factorName(factor, format);
  switch (factor.rule) {
    case 'alert':
      return t('inEffect', { name });
    case 'thunder': {
      const { models } = factor;
      return t('thunderBy', { model: modelName(models[0]!), count: models.length });
    }
    case 'bar':
      return t(factor.ebbKn === null ? 'bar.tide' : 'bar.ebb', {
        ebb: format.amount('current', factor.ebbKn),
        wave: format.amount('height', factor.waveM),
      });
    case 'no-headway':
      return t(factor.rule, { current: format.amount('current', factor.againstKn) });
    case 'breakers':
      return t('breakersText', { height: format.amount('height', factor.heightM) });
    case 'often-worse':
      return t(`often-worse.${factor.quantity}`, { over: factor.over, hours: factor.hours });
    case 'loading':
      return capitalized(name);
    case 'stalled':
      return t('uncertainSince', { name, time: format.dateAndTime(factor.runAt) });
    default:
      return t('uncertain', { name });
  }
}

/** "Swell 5.2 ft exceeds 3 ft limit", for waves that are known to be long swell. */
export function longSwellText(factor: Factor, format: Format): string {
  if (factor.rule !== 'over-limit') return factorText(factor, format);
  const t = factorMessages[format.language];
  const { alike, ...amounts } = format.againstLimit('height', factor.value, factor.limit);
  return capitalized(t(alike ? 'over.alike' : 'over', { ...amounts, what: t('swell'), count: 1 }));
}
