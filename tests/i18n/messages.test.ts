import { readdirSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { defineMessages, i18n } from '@/i18n/messages';

const sources = readdirSync('src', { recursive: true }).filter((path) => /\.tsx?$/.test(path));
const localeFiles = sources.filter((path) => path.includes('/locales/'));
localeFiles.forEach((path) => jest.requireActual(resolve('src', path)));

const textsOf = (language) =>
  Object.fromEntries(
    Object.entries(i18n.translations[language]).flatMap(([scope, messages]) =>
      Object.entries(messages).map(([key, text]) => [`${scope}/${key}`, text.other ?? text]),
    ),
  );
const [en, zh] = [textsOf('en'), textsOf('zh-Hans')];
const placeholders = (text) => [...new Set(text.match(/%\{\w+\}/g))].sort();

test('every text exists in both languages, with the same placeholders', () => {
  expect(Object.keys(en).length).toBeGreaterThan(100);
  expect(Object.keys(zh).sort()).toEqual(Object.keys(en).sort());
  const differing = Object.keys(en).filter(
    (key) => `${placeholders(en[key])}` !== `${placeholders(zh[key])}`,
  );
  expect(differing).toEqual([]);
});

test('no English sentence stands in for a Chinese one', () => {
  const isEnglish = (text) => /[a-z]{2,} [a-z]{2,}/i.test(text) && !/\p{Script=Han}/u.test(text);
  expect(Object.keys(zh).filter((key) => isEnglish(zh[key]))).toEqual([]);
});

const keysWhere = (texts, pattern) => Object.keys(texts).filter((key) => pattern.test(texts[key]));

test.each([
  [
    'an English unit or half of the day',
    /(?<![A-Za-z{])(mph|km\/h|kn|kt|ft|mi|km|mm|min|[hms]|[AP]M)(?![A-Za-z}])/,
  ],
  [
    'a forecast model that is not called 预报模型',
    /(?<!飞行|演示|深色|浅色|离线|专注)模式|(?<!预报|AI )模型/,
  ],
  ['jargon for a very low tide', /负潮/],
  ['English punctuation', /\p{Script=Han}[,;:?!(]|[,;?!]\s*\p{Script=Han}|\p{Script=Han}\.(\s|$)/u],
])('no Chinese text holds %s', (_, pattern) => {
  expect(keysWhere(zh, pattern)).toEqual([]);
});

test('no placeholder has a name that i18n-js takes for an option', () => {
  expect(keysWhere(en, /%\{(scope|locale|defaults|defaultValue|missingBehavior)\}/)).toEqual([]);
});

test('every set of messages is in a locales folder, under a scope of its own', () => {
  const scopes = sources.flatMap((path) =>
    [...readFileSync(resolve('src', path), 'utf8').matchAll(/= defineMessages\(\s*'([^']+)'/g)].map(
      ([, scope]) => scope,
    ),
  );
  expect(scopes.sort()).toEqual(Object.keys(i18n.translations.en).sort());
});

test("a user's text stays as it was typed", () => {
  const { en: t } = defineMessages('test', { plan: '%{boat} at %{time}' }, { plan: '' });
  delete i18n.translations['zh-Hans'].test;
  expect(t('plan', { boat: '$& %{time}', time: '7 AM' })).toBe('$& %{time} at 7 AM');
  delete i18n.translations.en.test;
});
