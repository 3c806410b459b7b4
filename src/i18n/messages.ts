import { I18n } from 'i18n-js';

import { useSelected } from '@/platform/useSelected';
import { preferences, type Language } from '@/preferences/preferences';

type Message = string | { one: string; other: string };
type Values = Record<string, string | number>;

export type Translate<Key extends string> = (key: Key, values?: Values) => string;
export type Messages<Key extends string> = Record<Language, Translate<Key>>;
export type TranslateOf<Set> = Set extends Messages<infer Key> ? Translate<Key> : never;

export const i18n = new I18n({}, { defaultSeparator: '/' });

// The library fills placeholders one after another, so it would also fill one that a user typed
// into a name. This character, which is never text, breaks such a one until the filling is done.
const BREAK = '\uFFFF';

function translator<Key extends string>(scope: string, locale: Language): Translate<Key> {
  return (key, values) => {
    const options = { ...values };
    for (const [name, value] of Object.entries(options)) {
      if (typeof value === 'string') options[name] = value.replaceAll('%{', `%${BREAK}{`);
    }
    return i18n.t(key, { ...options, scope, locale }).replaceAll(BREAK, '');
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
