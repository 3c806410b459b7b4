import { displayUnitsFor, type Audience, type UnitChoices } from '@marine/core/units';

import { formatMessages } from '@/i18n/locales/formatMessages';
import { createMeasureFormat } from '@/i18n/measureFormat';
import { createSpanFormat } from '@/i18n/spanFormat';
import { createTimeFormat } from '@/i18n/timeFormat';
import { useSelected } from '@/platform/useSelected';
import { preferences, type Language } from '@/preferences/preferences';

type Choices = UnitChoices & { language: Language };

type Optional = string | false | null | undefined;

/** "Tomorrow · Cold water", from those parts that there are. */
export const dotted = (...parts: Optional[]): string => parts.filter(Boolean).join(' · ');

export const capitalized = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

function createFormat(choices: Choices, audience: Audience) {
  const { language } = choices;
  const t = formatMessages[language];
  return {
    language,
    ...createTimeFormat(language),
    ...createSpanFormat(language),
    ...createMeasureFormat(language, displayUnitsFor(choices, audience)),
    list: (items: string[]): string => items.join(t('listSeparator')),
    sentences: (items: string[]): string => items.join(t('sentenceSeparator')),
    /** The same from parts with no full stops, leaving out those that are absent. */
    paragraph: (parts: Optional[]): string =>
      parts.flatMap((part) => (part ? part + t('fullStop') : [])).join(t('sentenceSeparator')),
  };
}

/** Turns times and measures into text, in one language and one set of units. */
export type Format = ReturnType<typeof createFormat>;

const formats = new Map<string, Format>();

/** The same object for the same choices, so it can key a memo. */
export function formatFor(choices: Choices, audience: Audience = 'boating'): Format {
  const key = [choices.language, choices.units, choices.temp, choices.boatingWind, audience].join();
  let format = formats.get(key);
  if (!format) formats.set(key, (format = createFormat(choices, audience)));
  return format;
}

export const useFormat = (audience?: Audience): Format =>
  useSelected(preferences, (choices) => formatFor(choices, audience));
