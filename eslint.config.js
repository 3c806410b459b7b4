const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');

// A folder of src/ imports only from those listed before it.
const LAYERS = [
  'platform',
  'preferences',
  'i18n',
  'ui',
  'safety',
  'boats',
  'forecast',
  'spots',
  'alerts',
  'verdict',
  'charts',
  'buoys',
  'models',
  'forecaster',
  'packs',
  'sunsets',
  'windows',
  'reminders',
  'outlook',
  'map',
  'account',
  'setup',
  'settings',
  'shell',
  'app',
];

const OFF_THE_PHONE = {
  group: ['node:*', '**/server/**', '**/stand-ins/**', '**/tests/**'],
  message: 'This code runs on the phone.',
};

const NOT_IN_HERMES = [
  ...['RelativeTimeFormat', 'PluralRules', 'ListFormat', 'Locale', 'Segmenter', 'DisplayNames'].map(
    (property) => ({ object: 'Intl', property }),
  ),
  { object: 'Object', property: 'groupBy' },
  { object: 'Map', property: 'groupBy' },
  { property: 'toSorted' },
  { property: 'formatToParts' },
].map((ban) => ({ ...ban, message: 'Hermes lacks it.' }));

const ITERATOR_HELPER = {
  selector:
    'MemberExpression[object.callee.property.name=/^(keys|values|entries|matchAll)$/]' +
    ':not([object.callee.object.name="Object"])' +
    '[property.name=/^(map|filter|take|drop|flatMap|reduce|toArray|forEach|some|every|find)$/]',
  message: 'Hermes lacks iterator methods: spread into an array first.',
};

const CLOCK_READ = {
  selector:
    'NewExpression[callee.name="Date"][arguments.length=0], ' +
    'MemberExpression[object.name="Date"][property.name="now"]',
  message: 'Core has no clock: take `now` as an argument.',
};

const forbidImports = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

module.exports = defineConfig([
  { ignores: ['dist', 'ios', 'android', '.expo', 'test-results'] },
  expo,
  {
    // The compiler checks these, several times faster.
    rules: Object.fromEntries(
      [
        'namespace',
        'default',
        'no-unresolved',
        'no-named-as-default',
        'no-named-as-default-member',
      ].map((rule) => [`import/${rule}`, 'off']),
    ),
  },
  { files: ['*.js', 'scripts/**/*.{js,mjs}'], languageOptions: { globals: globals.node } },
  {
    files: ['src/**', 'packages/core/src/**'],
    rules: {
      'no-restricted-properties': ['error', ...NOT_IN_HERMES],
      'no-restricted-globals': ['error', 'Temporal', 'Iterator'],
      'no-restricted-syntax': ['error', ITERATOR_HELPER],
    },
  },
  ...LAYERS.map((layer, index) => ({
    files: [`src/${layer}/**`],
    rules: forbidImports(
      OFF_THE_PHONE,
      { group: ['../*'], message: 'Import with @/.' },
      {
        regex: `^@/(?!(${LAYERS.slice(0, index + 1).join('|')})/)`,
        message: `Imports run one way: ${layer} may use only the layers before it in eslint.config.js.`,
      },
    ),
  })),
  {
    files: ['packages/core/src/**'],
    rules: {
      ...forbidImports(OFF_THE_PHONE, {
        group: ['react*', 'expo*', '@/*'],
        message: 'Core is pure.',
      }),
      'no-restricted-syntax': ['error', ITERATOR_HELPER, CLOCK_READ],
    },
  },
  {
    files: ['server/**'],
    ignores: ['server/tests/**'],
    rules: forbidImports({
      group: ['@/*', '**/stand-ins/**'],
      message: 'The server knows neither the app nor the stand-ins.',
    }),
  },
]);
