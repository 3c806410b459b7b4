import { I18n } from 'i18n-js';

import { useSelected } from '@/platform/useSelected';
import { preferences, type Language } from '@/preferences/preferences';

type Message = string | { one: string; other: string };
type Values = Record<string, string | number>;

export type Translate<Key extends string> = (key: Key, values?: Values) => string;
export type Messages<Key extends string> = Record<Language, Translate<Key>>;
export type TranslateOf<Set> = Set extends Messages<infer Key> ? Translate<Key> : never;

export const i18n = new I18n({}, { defaultSeparator: '/' });

// The library picks the message. `fill` puts the values in.
i18n.interpolate = (_, message) => message;

// One pass, so that a name which looks like a placeholder stays as it was typed.
const fill = (message: string, values: Values): string =>
  message.replace(/%\{(\w+)\}/g, (_placeholder, name: string) => String(values[name]));

function translator<Key extends string>(scope: string, locale: Language): Translate<Key> {
  // Looking a message up is most of the cost of wording an hour.
  const picked = new Map<string, string>();
  return (key, values) => {
    const count = values?.count as number | undefined;
    const id = `${key}/${count}`;
    if (!picked.has(id)) picked.set(id, i18n.t(`${scope}/${key}`, { count, locale }));
    return values ? fill(picked.get(id)!, values) : picked.get(id)!;
  };
}

/** A feature's words. The Chinese must have every key of the English; `count` picks a plural. */
export function defineMessages<Key extends string>(
  scope: string,
  en: Record<Key, Message>,
  zh: Record<NoInfer<Key>, string>,
): Messages<Key> {
  i18n.store({ en: { [scope]: en }, 'zh-Hans': { [scope]: zh } });
  return { en: translator(scope, 'en'), 'zh-Hans': translator(scope, 'zh-Hans') };
}

export const useMessages = <Key extends string>(messages: Messages<Key>): Translate<Key> =>
  useSelected(preferences, ({ language }) => messages[language]);
