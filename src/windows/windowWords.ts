import type { Span } from '@marine/core/span';
import type { ModelVotes, WindowAgreement } from '@marine/core/windows/agreement';
import type { LimitingFactor, WindowEnding } from '@marine/core/windows/window';

import type { Format } from '@/i18n/format';
import { factorText, MEASURE_OF } from '@/verdict/verdictWords';
import { windowMessages } from '@/windows/locales/windowMessages';

// 12.5 of 18 kn prints as 13, so what is left must print as 5.
const ROUND_HALF_DOWN = 1 - 1e-9;

/** "7 AM – 12 PM", or "Now – 12 PM" once it has begun. */
export const spanTimes = ({ start, end }: Span, now: number, format: Format): string =>
  start <= now
    ? `${windowMessages[format.language]('now')} – ${format.time(end)}`
    : format.timeRange(start, end);

/** "Tomorrow 7 AM – 12 PM". */
export const spanDayAndTimes = (span: Span, now: number, format: Format): string =>
  span.start <= now
    ? spanTimes(span, now, format)
    : `${format.day(span.start, now)} ${spanTimes(span, now, format)}`;

/** "Waves 2.1 ft, 0.9 ft under your limit". */
export function limitingText({ quantity, value, limit }: LimitingFactor, format: Format): string {
  const measure = MEASURE_OF[quantity];
  return windowMessages[format.language](`limit.${quantity}`, {
    ...format.againstLimit(measure, value, limit),
    // Set against zero, so that a slim margin gains a digit and never prints as none.
    margin: format.againstLimit(measure, Math.abs(limit - value) * ROUND_HALF_DOWN, 0).value,
  });
}

export const endingText = (ending: WindowEnding, format: Format): string =>
  ending.cause === 'factor'
    ? factorText(ending.factor, format)
    : windowMessages[format.language](ending.cause);

const voterCount = ({ agreeing, dissenting }: ModelVotes): number =>
  agreeing.length + dissenting.length;

/** "4 of 5 weather, 3 of 3 wave models agree". One model alone is not agreement. */
export function agreementText(agreement: WindowAgreement, format: Format): string {
  const t = windowMessages[format.language];
  const { weather, wave } = agreement;
  const votes = (group: ModelVotes) =>
    t('votes', { agreeing: group.agreeing.length, total: voterCount(group) });

  if (voterCount(wave) === 0) {
    return voterCount(weather) > 1 ? t('agree', { votes: votes(weather) }) : t('oneModel');
  }
  if (voterCount(weather) > 1 && voterCount(wave) > 1) {
    return t('bothAgree', { weather: votes(weather), wave: votes(wave) });
  }
  return (['weather', 'wave'] as const)
    .map((kind) =>
      voterCount(agreement[kind]) > 1
        ? t(`agree.${kind}`, { votes: votes(agreement[kind]) })
        : t(`one.${kind}`),
    )
    .join(' · ');
}
