const { readdirSync } = require('node:fs');
const path = require('node:path');

const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');

// Each layer may import only from the layers listed before it.
const layers = [
  'content',
  'rules',
  'language',
  'theme',
  'device',
  'storage',
  'state',
  'components',
  'screens',
];
const layerZones = layers.slice(0, -1).map((layer, index) => ({
  target: `src/${layer}`,
  from: [...layers.slice(index + 1), 'navigation', 'shell'].map((above) => `src/${above}`),
}));

const screens = readdirSync(path.join(__dirname, 'src/screens'), { withFileTypes: true })
  .filter((entry) => entry.isDirectory())
  .map(({ name }) => `src/screens/${name}`);
const screenZones = screens.map((screen) => ({
  target: screen,
  from: screens.filter((other) => other !== screen),
  message: 'Move what two screens share into components/.',
}));

const tests = ['**/*.test.{ts,tsx}', 'test/**', 'e2e/**'];

const heavyBarrels = ['zod', 'date-fns', '@expo/vector-icons'].map((name) => ({
  name,
  message: 'Import the one module that is needed: the whole package slows the start.',
}));
const frameworks = { regex: '^(react|redux|@reduxjs|expo|@expo|i18next)', message: 'Keep this layer pure.' };
const browserOnly = ['window', 'document', 'localStorage', 'navigator'];
const network = ['fetch', 'XMLHttpRequest', 'WebSocket'];
// The rest of what Hermes lacks is kept out by the `lib` of tsconfig.json.
const notInHermes = ['structuredClone', 'Iterator'].map((name) => ({ name, message: 'Hermes lacks it.' }));
const swallowedErrors = [
  'CatchClause[param=null]',
  'CallExpression[callee.property.name="catch"] > :function[params.length=0]',
].map((selector) => ({ selector, message: 'Take the error and pass it to logError.' }));

module.exports = defineConfig([
  {
    ignores: [
      '**/dist',
      'dist-native',
      'android',
      'ios',
      '**/.expo',
      'test-results',
      'src/content/generated',
    ],
  },
  expo,
  {
    files: ['{src,tools}/**/*.{ts,tsx}'],
    ignores: tests,
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
      '@typescript-eslint/ban-ts-comment': 'error',
      'import/no-restricted-paths': ['error', { zones: [...layerZones, ...screenZones] }],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    ignores: tests,
    rules: {
      'no-restricted-imports': ['error', { paths: heavyBarrels }],
      'no-restricted-globals': ['error', ...network, ...notInHermes, ...browserOnly],
      'no-restricted-syntax': ['error', ...swallowedErrors],
      'no-restricted-properties': ['error', { property: 'toSorted', message: 'Hermes lacks it.' }],
    },
  },
  { files: ['src/**/*.web.{ts,tsx}'], rules: { 'no-restricted-globals': ['error', ...network] } },
  {
    files: ['src/{rules,content}/**/*.ts'],
    ignores: tests,
    rules: { 'no-restricted-imports': ['error', { paths: heavyBarrels, patterns: [frameworks] }] },
  },
  {
    files: [...tests, '*.js', '**/metro.config.js'],
    languageOptions: { globals: { ...globals.jest, ...globals.node, setTimeZone: 'readonly' } },
  },
]);
