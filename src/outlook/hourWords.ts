import { maxBy } from '@marine/core/lists';
import type { Spot } from '@marine/core/shapes/spot';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { nextChange, shownLevel, verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Factor, Level } from '@marine/core/verdict/factor';

import type { Format } from '@/i18n/format';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { briefMessages } from '@/verdict/locales/briefMessages';
import { factorBrief, factorText, levelName } from '@/verdict/verdictWords';

/** Green says nothing of daylight, so this does, for what is left of the hour. */
function whyGreen(spot: Spot, time: number, format: Format): string {
  const t = outlookMessages[format.language];
  const { start, end } = daylightOn(spot, time);
  const hourEnd = startOfHour(time) + HOUR_MS;
  if (hourEnd <= start || time >= end) return t('withinLimitsAtNight');
  if (time < start) return t('withinLimitsAtSunrise', { time: format.time(start) });
  return end < hourEnd ? t('withinLimitsAtSunset', { time: format.time(end) }) : t('withinLimits');
}

/** "Gusts", for a list too long to give every factor its numbers. */
function factorName(factor: Factor, format: Format): string {
  if (!('limit' in factor) || factor.rule === 'low-visibility') return factorBrief(factor, format);
  return outlookMessages[format.language](`name.${factor.rule}`, {
    what: briefMessages[format.language](factor.rule === 'current' ? factor.type : factor.quantity),
  });
}

/** Why an hour has its level: a sentence for each reason, and all of them in `brief`. */
export function reasonsAt(assessed: AssessedSpot, time: number, format: Format) {
  const t = outlookMessages[format.language];
  const { level, checking } = shownLevel(assessed, time);
  const { factors } = verdictAt(assessed, time);
  const general: string[] = [];
  if (level === 'green') general.push(whyGreen(assessed.spot, time, format));
  if (checking && factors.length === 0) general.push(t('waiting'));
  if (level === null && !checking) {
    general.push(t(assessed.forecastEnd === null ? 'forecastMissing' : 'noForecast'));
  }
  const sentences = [...general, ...factors.map((factor) => factorText(factor, format))];
  /** The worst `numbered` factors carry their numbers, and the rest only their names. */
  function brief(numbered: number): string {
    if (sentences.length === 1) return sentences[0]!;
    const parts = factors.map((factor, index) =>
      (index < numbered ? factorBrief : factorName)(factor, format),
    );
    return [...general, ...parts].join(' · ');
  }
  return { sentences, brief };
}

const kindOf = (factor: Factor): string =>
  factor.rule === 'alert'
    ? factor.alert.event
    : `${factor.rule} ${'quantity' in factor ? factor.quantity : ''}`;

/** What the week needs room for: the reasons of each mix of factors, and its longest change. */
export function wordsOfWeek(assessed: AssessedSpot, format: Format) {
  const { hours } = assessed;
  const mixes = new Map(hours.map(({ time, factors }) => [factors.map(kindOf).join(), time]));
  const changes = hours
    .filter(({ level }, index) => level !== hours[index - 1]?.level)
    .flatMap(({ time }) => changeAfter(assessed, time, format)?.text ?? []);
  return {
    reasons: Array.from(mixes.values(), (time) => reasonsAt(assessed, time, format)),
    change: maxBy(changes, ({ length }) => length),
  };
}

/** "Yellow from 1 PM", with the level that comes. Null where nothing can be promised. */
export function changeAfter(
  assessed: AssessedSpot,
  time: number,
  format: Format,
): { text: string; level: Level | null } | null {
  const t = outlookMessages[format.language];
  const change = nextChange(assessed, time);
  const { level, conditions } = verdictAt(assessed, time);
  if (change === 'unknown' || shownLevel(assessed, time).checking) return null;
  if (!change) {
    return (
      conditions && {
        level,
        text: t('unchanged', { day: format.weekday(assessed.hours.at(-1)!.time) }),
      }
    );
  }
  const values = {
    level: levelName(change.level, format),
    time: format.timeFrom(change.time, time),
  };
  return { level: change.level, text: t(change.level ? 'changes' : 'forecastEnds', values) };
}
