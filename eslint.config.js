const js = require('@eslint/js');
const prettier = require('eslint-config-prettier');
const react = require('eslint-plugin-react');
const hooks = require('eslint-plugin-react-hooks');
const reactNative = require('eslint-plugin-react-native');
const importSort = require('eslint-plugin-simple-import-sort');
const globals = require('globals');
const typescript = require('typescript-eslint');

const VIEW = ['components'];
const STATE = [...VIEW, 'hooks', 'stores', 'theme', 'i18n'];
const DEVICE = [...STATE, 'services', 'config'];
const PLATFORM = ['react', 'react-*', 'expo', 'expo-*', '@react-native*/*'];

const HERMES_LACKS = [
  ...['toSorted', 'groupBy', 'fromAsync', 'withResolvers'].map((property) => ({ property })),
  ...['Segmenter', 'DisplayNames', 'ListFormat', 'PluralRules', 'RelativeTimeFormat', 'Locale'].map(
    (property) => ({ object: 'Intl', property }),
  ),
].map((builtIn) => ({ ...builtIn, message: 'Hermes lacks it.' }));

const mayNotImport = (files, layers, packages = []) => ({
  files,
  ignores: ['**/__tests__/**'],
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [
          {
            regex: `^(@/|(\\.\\./)+(src/)?)(${layers.join('|')})(/|$)`,
            message: 'Imports point one way: see docs/architecture.md.',
          },
          ...packages.map((name) => ({ group: [name], message: 'This layer has no platform.' })),
        ],
      },
    ],
  },
});

module.exports = typescript.config(
  { ignores: ['dist', '.expo', 'ios', 'android', '**/generated', 'test-results'] },
  js.configs.recommended,
  typescript.configs.recommended,
  {
    plugins: { 'simple-import-sort': importSort },
    rules: {
      'simple-import-sort/imports': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'no-irregular-whitespace': ['error', { skipTemplates: true, skipRegExps: true }],
    },
  },
  {
    files: ['**/*.{js,mjs}'],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  {
    files: ['{app,src}/**/*.{ts,tsx}'],
    plugins: { react, 'react-hooks': hooks, 'react-native': reactNative },
    settings: { react: { version: 'detect' } },
    rules: {
      ...react.configs.recommended.rules,
      ...react.configs['jsx-runtime'].rules,
      'react/prop-types': 'off',
      ...hooks.configs.recommended.rules,
      'react-hooks/exhaustive-deps': 'error',
      'react-native/no-color-literals': 'error',
      'react-native/no-unused-styles': 'error',
    },
  },
  {
    files: ['{app,src}/**/*.{ts,tsx}'],
    ignores: ['**/*.web.*', '**/__tests__/**'],
    rules: {
      'no-restricted-globals': ['error', 'window', 'document', 'localStorage', 'navigator'],
      'no-restricted-properties': ['error', ...HERMES_LACKS],
    },
  },
  mayNotImport(['src/{components,hooks,stores}/**'], ['app', 'server']),
  mayNotImport(['src/{hooks,stores,theme,i18n}/**'], [...VIEW, 'app', 'server']),
  mayNotImport(['src/{services,config}/**'], [...STATE, 'app', 'server']),
  mayNotImport(['src/content/**', 'server/**'], DEVICE, PLATFORM),
  mayNotImport(['src/core/**'], [...DEVICE, 'content', 'server'], [...PLATFORM, 'node:*']),
  prettier,
);
