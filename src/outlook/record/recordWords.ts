import type { Misses } from '@marine/core/record/misses';
import type { Review, WaveReview, WindReview } from '@marine/core/record/review';

import { modelName } from '@/forecast/modelNames';
import { capitalized, type Format } from '@/i18n/format';
import { recordMessages } from '@/outlook/locales/recordMessages';
import { stationName } from '@/verdict/factorWords';

export const MEASURES = { windKn: 'wind', waveM: 'height' } as const;

const nameOf = ({ record }: Review, format: Format): string =>
  stationName({ buoyId: record.stationId, name: record.stationName }, format);

const stationText = (review: Review, format: Format): string =>
  recordMessages[format.language]('station', {
    name: nameOf(review, format),
    distance: format.amount('distance', review.record.distanceKm),
  });

/** "Redwood City, 8 mi away, 21 days to Jan 6". */
export const sourceText = (review: Review, format: Format): string =>
  recordMessages[format.language]('source', {
    station: stationText(review, format),
    days: review.days,
    date: format.date(review.lastAt, 'monthDay'),
  });

const countsText = ({ hours, overOnDays: { length: over } }: Misses, format: Format): string =>
  recordMessages[format.language](over ? 'counts' : 'noneOver', { over, hours });

const biasText = ({ field, bias, means }: Review, format: Format): string | null =>
  bias &&
  recordMessages[format.language](`${field}.${bias}`, {
    amount: format.amount(MEASURES[field], Math.abs(means.measured - means.forecast)),
  });

function windSentences(review: WindReview, format: Format): (string | null)[] {
  const t = recordMessages[format.language];
  const { finding } = review;
  if (finding.kind === 'too-few') return [t(finding.kind), biasText(review, format)];
  const counts = countsText(finding.misses, format);
  if (finding.kind !== 'often-over') {
    return [t(finding.kind === 'held' ? 'held' : 'overall', { counts }), biasText(review, format)];
  }
  const times = finding.times.map(({ from, to }) => format.hoursOfDay(from, to)).join(t('and'));
  return [finding.held && t(finding.held), t(times ? 'during' : 'overall', { times, counts })];
}

function waveText(review: WaveReview, format: Format): string | null {
  const t = recordMessages[format.language];
  if (!review.often) return biasText(review, format);
  return t('wavesOften', { counts: countsText(review.often, format) });
}

/** What the record found. Beside the wind, waves are told only when they have differed. */
export function findingsText(
  wind: WindReview | null,
  waves: WaveReview | null,
  format: Format,
): string {
  const t = recordMessages[format.language];
  const text = waves && waveText(waves, format);
  if (!wind) return format.paragraph([capitalized(text ?? t('wavesClose'))]);
  return format.paragraph([
    ...windSentences(wind, format),
    waves && text && t('atStation', { station: stationText(waves, format), text }),
  ]);
}

/** Each model's error at each station, and what a record cannot tell. */
export function detailText(reviews: readonly Review[], format: Format): string {
  const t = recordMessages[format.language];
  const tables = reviews
    .filter(({ errors }) => errors.length > 0)
    .map((review) => {
      const measure = MEASURES[review.field];
      const rows = review.errors.map(({ model, error }) => {
        // One digit more than usual, since models differ by little.
        const figure = format.number(format.convert(measure, error), measure === 'wind' ? 1 : 2);
        return `• ${t('error', { model: modelName(model), amount: `${figure} ${format.unit(measure)}` })}`;
      });
      return [t(`errors.${review.field}`, { name: nameOf(review, format) }), ...rows].join('\n');
    });
  return [...tables, t('caveat')].join('\n\n');
}
