import js from '@eslint/js';
import { createTypeScriptImportResolver } from 'eslint-import-resolver-typescript';
import importX from 'eslint-plugin-import-x';
import reactHooks from 'eslint-plugin-react-hooks';
import reactNative from 'eslint-plugin-react-native';
import globals from 'globals';
import ts from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', '**/testing/**', 'e2e/**'];

/** Each layer may import only from those after it. Names in one inner list stand side by side. */
const layered = (root, layers) =>
  layers.slice(1).map((layer, index) => ({
    target: layer.map(name => `${root}/${name}`),
    from: layers.slice(0, index + 1).flatMap(above => above.map(name => `${root}/${name}`)),
    message: 'Imports point down the layers. See ARCHITECTURE.md.',
  }));

const LAYER_ZONES = [
  { target: 'domain', from: ['server', 'app'] },
  { target: 'server', from: 'app' },
  { target: 'app', from: 'server' },
  ...layered('server/src', [['cli'], ['routes', 'demo'], ['services'], ['printing'], ['live', 'documents'], ['repositories'], ['db']]),
  ...layered('app/src', [['navigation'], ['screens'], ['hooks'], ['components'], ['stores'], ['services'], ['theme', 'locales']]),
  {
    target: ['app/src/screens', 'app/src/components'],
    from: ['app/src/stores', 'app/src/services'],
    message: 'Reach stores and services through a hook.',
  },
];

const STALE_HOOK = {
  name: 'react',
  importNames: ['useEffectEvent'],
  message: 'In React 19.2 it goes stale inside `memo`. Use `useLatestCallback`.',
};

const NOT_FOR_THE_APP = { group: ['@pos/domain/locales/translator'], message: 'It holds every language. Use `useTranslation`.' };

const WAYS_TO_THE_ENGINE = {
  regex: 'hooks/use(Engine|Stores)$',
  importNames: ['useEngine', 'useEngineEvent', 'SignedInContext', 'useStores', 'StoresContext'],
  message: "Screens and components never reach the engine. Put the call in a hook of the screen's area.",
};

const NOT_IN_HERMES = [
  { property: 'toSorted' },
  { property: 'formatToParts' },
  ...['DisplayNames', 'ListFormat', 'Locale', 'RelativeTimeFormat', 'Segmenter', 'supportedValuesOf'].map(property => ({
    object: 'Intl',
    property,
  })),
];

export default ts.config(
  { ignores: ['**/dist/', '**/.expo/', 'test-results/', 'app/android/', 'app/ios/'] },
  js.configs.recommended,
  ts.configs.recommended,
  {
    languageOptions: { globals: globals.node },
    rules: {
      'no-console': 'error',
      'no-restricted-syntax': ['error', { selector: 'SequenceExpression', message: 'Write two statements.' }],
      eqeqeq: ['error', 'smart'],
      '@typescript-eslint/no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
    },
  },
  { files: ['app/*.config.js'], rules: { '@typescript-eslint/no-require-imports': 'off' } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    plugins: { 'import-x': importX },
    settings: {
      'import-x/resolver-next': [createTypeScriptImportResolver()],
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/ignore': ['node_modules'],
    },
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': ['error', { basePath: import.meta.dirname, zones: LAYER_ZONES }],
    },
  },
  {
    files: ['{domain,server,app}/src/**/*.{ts,tsx}', 'guest/*.ts'],
    ignores: [...TESTS, '**/*.d.ts'],
    languageOptions: { parserOptions: { projectService: true, tsconfigRootDir: import.meta.dirname } },
    rules: {
      'import-x/no-default-export': 'error',
      '@typescript-eslint/no-floating-promises': 'error',
      // A press may start a promise: `useAction` and `useForm` show its failure. Checking every JSX attribute is also slow.
      '@typescript-eslint/no-misused-promises': ['error', { checksVoidReturn: { attributes: false } }],
    },
  },
  // Each job's type is that of the function that it loads.
  { files: ['server/src/workers/jobs.ts'], rules: { '@typescript-eslint/explicit-module-boundary-types': 'off' } },
  {
    files: ['app/src/**/*.{ts,tsx}'],
    plugins: { 'react-hooks': reactHooks, 'react-native': reactNative },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'react-native/no-inline-styles': 'error',
      'react-native/no-color-literals': 'error',
      'react-native/no-raw-text': 'error',
    },
  },
  {
    files: ['{domain,app}/src/**'],
    ignores: [...TESTS, '**/*.web.*'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...NOT_IN_HERMES.map(name => ({ ...name, message: "The phones' engine, Hermes, may lack it." })),
      ],
    },
  },
  {
    files: ['app/src/**'],
    ignores: TESTS,
    rules: { 'no-restricted-imports': ['error', { paths: [STALE_HOOK], patterns: [NOT_FOR_THE_APP] }] },
  },
  {
    files: ['app/src/{screens,components}/**'],
    ignores: TESTS,
    rules: { 'no-restricted-imports': ['error', { paths: [STALE_HOOK], patterns: [NOT_FOR_THE_APP, WAYS_TO_THE_ENGINE] }] },
  },
  {
    files: ['app/src/services/**'],
    ignores: TESTS,
    rules: { 'no-restricted-imports': ['error', { paths: ['react'], patterns: [NOT_FOR_THE_APP] }] },
  },
  { files: ['domain/src/**'], ignores: TESTS, rules: { 'no-restricted-imports': ['error', { patterns: ['node:*'] }] } }
);
