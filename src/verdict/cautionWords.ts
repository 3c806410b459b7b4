import type { Caution } from '@marine/core/trips/cautions';

import { modelName } from '@/forecast/modelNames';
import type { Format } from '@/i18n/format';
import { textAt } from '@/spots/placeWords';
import { strong } from '@/ui/RichText';
import { factorName, factorText, MEASURE_OF } from '@/verdict/factorWords';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { levelFromText } from '@/verdict/verdictWords';

/** "Red from 1 PM", "Dark until 7:05 AM", "Cold water". */
export function cautionName(caution: Caution, format: Format): string {
  const t = verdictMessages[format.language];
  if (caution.kind === 'measured-over') {
    const { factor } = caution;
    const value = format.amount(MEASURE_OF[factor.quantity], factor.value);
    return t(caution.kind, { what: factorName(factor, format), value });
  }
  const time = 'time' in caution ? format.time(caution.time) : '';
  if (caution.kind !== 'red-after') return t(caution.kind, { time });
  const text = levelFromText('red', time, format);
  return caution.onWay ? textAt(text, caution.onWay, format) : text;
}

/** What a short row or a reminder must not lose. Cold water holds all year, and would drown these out. */
export const urgentCautions = (cautions: readonly Caution[]): Caution[] =>
  cautions.filter(({ kind }) => kind !== 'cold-water');

function explanation(caution: Caution, format: Format): string | null {
  const t = verdictMessages[format.language];
  switch (caution.kind) {
    case 'measured-over':
      return factorText(caution.factor, format);
    case 'red-after': {
      const { factor, peak, time } = caution;
      if (!peak || peak.time === time || factor.rule !== 'over-limit')
        return factorText(factor, format);
      const climb = {
        value: format.amount(MEASURE_OF[factor.quantity], peak.value),
        time: format.timeFrom(peak.time, time),
      };
      return factor.quantity === 'wind' && peak.windDirDeg !== null
        ? t('windBuildsFrom', { ...climb, direction: format.compass(peak.windDirDeg) })
        : t(`builds.${factor.quantity}`, climb);
    }
    case 'rough-at-berth':
      return t('berthText', {
        text: factorText(caution.factor, format),
        time: format.dateAndTime(caution.time),
      });
    case 'offshore-wind':
      return t('offshoreText', {
        wind: format.amount('wind', caution.windKn),
        direction: format.compass(caution.windDirDeg),
        time: format.time(caution.time),
      });
    case 'wind-against-current':
      return t(`against.${caution.way}`, {
        wind: format.amount('wind', caution.windKn),
        current: format.amount('current', caution.currentKn),
        time: format.time(caution.time),
      });
    case 'fog-in-some-models':
      return t('fogText', {
        models: format.list(caution.models.map(modelName)),
        time: format.time(caution.time),
      });
    case 'cold-water':
      return t('coldText', { temp: format.amount('temp', caution.reading.value) });
    default:
      return null;
  }
}

/** A bold name and at most one sentence, for `RichText`. */
export const cautionText = (caution: Caution, format: Format): string =>
  format.paragraph([strong(cautionName(caution, format)), explanation(caution, format)]);
