import type { Caution } from '@marine/core/windows/cautions';
import type { DepartureWindow } from '@marine/core/windows/window';

import { modelName } from '@/forecast/modelNames';
import type { Format } from '@/i18n/format';
import { strong } from '@/ui/RichText';
import { factorText, MEASURE_OF } from '@/verdict/verdictWords';
import { cautionMessages } from '@/windows/locales/cautionMessages';

type RedAfter = Extract<Caution, { kind: 'red-after' }>;

function redAfterName({ time }: RedAfter, end: number, format: Format, form: '' | 'Title'): string {
  const t = cautionMessages[format.language];
  return time > end
    ? t(`redAfter${form}`, { gap: format.duration(time - end) })
    : t(`redAtOnce${form}`);
}

/** "Red 1 h after", "Cold water". */
export const cautionNames = ({ cautions, end }: DepartureWindow, format: Format): string[] =>
  cautions.map((caution) =>
    caution.kind === 'red-after'
      ? redAfterName(caution, end, format, '')
      : cautionMessages[format.language](caution.kind),
  );

function whatTurnsRed({ factor, peak, time }: RedAfter, format: Format): string {
  const t = cautionMessages[format.language];
  if (!peak || factor.rule !== 'over-limit') {
    return t('factorFrom', { factor: factorText(factor, format), time: format.time(time) });
  }
  const climb = {
    value: format.againstLimit(MEASURE_OF[factor.quantity], peak.value, factor.limit).value,
    time: format.timeFrom(peak.time, time),
  };
  return factor.quantity === 'wind' && peak.windDirDeg !== null
    ? t('windBuildsFrom', { ...climb, direction: format.compass(peak.windDirDeg) })
    : t(`builds.${factor.quantity}`, climb);
}

function explanation(caution: Caution, format: Format): string {
  const t = cautionMessages[format.language];
  switch (caution.kind) {
    case 'red-after':
      return whatTurnsRed(caution, format);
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

/** A bold name and one sentence, for `RichText`. `end` is the window's. */
export function cautionText(caution: Caution, end: number, format: Format): string {
  const t = cautionMessages[format.language];
  const title =
    caution.kind === 'red-after'
      ? redAfterName(caution, end, format, 'Title')
      : t('title', { name: t(caution.kind) });
  return format.sentences([strong(title), explanation(caution, format)]);
}
