import reactNative from '@react-native/eslint-config/flat';
import { createTypeScriptImportResolver } from 'eslint-import-resolver-typescript';
import importX from 'eslint-plugin-import-x';

const NATIVE_LIBRARIES = [
  '@bam.tech/*',
  '@dr.pogodin/*',
  '@notifee/*',
  '@react-native-clipboard/*',
  '@react-native-community/*',
  '@react-native-documents/*',
  'react-native-*',
  '!react-native-gesture-handler',
  '!react-native-reanimated',
  '!react-native-safe-area-context',
  '!react-native-worklets',
];
const nativeLibraries = { group: NATIVE_LIBRARIES, message: 'Use it through src/platform/.' };
const nodeModules = { group: ['node:*'], message: 'A phone has no Node.' };
const dateBarrels = { regex: '^date-fns(/locale)?$', message: 'Import by function and locale.' };
const react = {
  regex: '^(react|react-native|react-i18next|styled-components/native)$',
  message: 'This layer is plain TypeScript.',
};
const restrictImports = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

const MISSING_ON_HERMES = 'Hermes or React Native lacks it.';
const missingProperties = [
  ['AbortSignal', 'any'],
  ['AbortSignal', 'timeout'],
  ['Intl', 'RelativeTimeFormat'],
  ['Intl', 'Segmenter'],
  ['Intl', 'ListFormat'],
  ['Object', 'groupBy'],
  [undefined, 'toSorted'],
  [undefined, 'throwIfAborted'],
].map(([object, property]) => ({
  ...(object && { object }),
  property,
  message: MISSING_ON_HERMES,
}));

const SHIPPED = ['src/**', 'server/**', 'packages/**'];
const TESTS = ['**/__tests__/**', 'test/**'];

export default [
  { ignores: ['.cache', '.data', 'server/dist', 'android', 'ios', 'vendor', 'screenshots'] },
  ...reactNative,
  {
    files: ['**/*.mjs', '**/*.mts'],
    languageOptions: { ecmaVersion: 'latest', parserOptions: { ecmaVersion: 'latest' } },
  },
  {
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/resolver-next': [createTypeScriptImportResolver()],
    },
    rules: { 'react/react-in-jsx-scope': 'off', 'no-void': 'off' },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-duplicates': 'error',
      'import-x/no-restricted-paths': [
        'error',
        {
          zones: [
            { target: ['./src', './server', './packages'], from: ['./dev', './test', './scripts'] },
            { target: ['./src', './packages'], from: './server' },
            { target: ['./server', './packages'], from: './src' },
            { target: './dev', from: './test' },
            {
              target: ['./src/services', './src/stores', './src/platform'],
              from: ['./src/screens', './src/components', './src/hooks', './src/navigation'],
            },
          ],
        },
      ],
    },
  },
  { files: SHIPPED, ignores: TESTS, rules: { 'no-console': 'error' } },
  {
    files: ['server/src/**'],
    ignores: [...TESTS, 'server/src/time.ts'],
    rules: {
      'no-restricted-syntax': [
        'error',
        ...[
          'MemberExpression[object.name="Date"][property.name="now"]',
          'NewExpression[callee.name="Date"][arguments.length=0]',
        ].map((selector) => ({ selector, message: 'The server has one clock: ctx.now.' })),
      ],
    },
  },
  {
    files: ['src/**', 'packages/**'],
    ignores: TESTS,
    rules: {
      ...restrictImports(nativeLibraries, nodeModules, dateBarrels),
      'no-restricted-globals': [
        'error',
        ...[
          'Blob',
          'Buffer',
          'DOMException',
          'WebAssembly',
          'document',
          'localStorage',
          'process',
          'window',
        ].map((name) => ({ name, message: MISSING_ON_HERMES })),
      ],
      'no-restricted-properties': ['error', ...missingProperties],
    },
  },
  {
    files: ['src/services/**', 'src/stores/**', 'packages/**'],
    ignores: TESTS,
    rules: restrictImports(nativeLibraries, nodeModules, dateBarrels, react),
  },
  { files: ['src/platform/**'], ignores: TESTS, rules: restrictImports(nodeModules, dateBarrels) },
];
