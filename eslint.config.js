import { readdirSync } from 'node:fs';

import js from '@eslint/js';
import { defineConfig, globalIgnores } from 'eslint/config';
import expo from 'eslint-config-expo/flat.js';
import globals from 'globals';
import tseslint from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', '**/*.spec.ts', 'tests/**'];
const UI = ['react', 'react-*', 'expo', 'expo-*', '@expo/*', '@react-native*/*'];

/** Holds imports to `mobile → device → core` and `server → core`. */
function mayNotImport(folder, group, { within = '', also = [] } = {}) {
  const patterns = [
    ...also,
    { group, message: 'Imports run mobile → device → core and server → core.' },
    {
      regex: '^(\\.\\./)+(packages|apps|core|device|mobile|server)/(.*/)?src(/|$)',
      message: 'Import another workspace by its package name.',
    },
  ];
  return {
    files: [`${folder}/src/${within}**`],
    ignores: TESTS,
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  };
}

/** The app's folders, lowest first. Each imports only from those before it. */
const APP_LAYERS = [
  'platform',
  'theme',
  'components',
  'navigation',
  'state',
  'shared',
  'screens',
  'root',
];
const SCREEN_FOLDERS = readdirSync(new URL('apps/mobile/src/screens', import.meta.url));
const NOT_IN_APP = ['node:*', '@tallybook/server'];

function appFolder(within, forbidden, message) {
  const regex = `^(@/|(\\.\\./)+)(screens/)?(${forbidden.join('|')})(/|$)`;
  return mayNotImport('apps/mobile', NOT_IN_APP, { within, also: [{ regex, message }] });
}

export default defineConfig(
  globalIgnores(['**/dist/', '**/.expo/', 'apps/mobile/{android,ios}/', 'test-results/']),
  js.configs.recommended,
  {
    files: ['apps/mobile/**/*.{ts,tsx}'],
    // TypeScript checks imports, and knows the platform twins.
    extends: [expo.filter((config) => config.plugins?.['@typescript-eslint'] === undefined)],
    settings: { 'import/resolver': { typescript: { project: 'apps/mobile/tsconfig.json' } } },
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-unresolved': 'off',
      'import/namespace': 'off',
      'import/named': 'off',
      'import/default': 'off',
      'import/export': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  { files: ['**/*.{js,mjs,cjs}'], languageOptions: { globals: globals.node } },
  {
    files: ['**/*.{ts,tsx}'],
    extends: [tseslint.configs.strict],
    rules: {
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
      eqeqeq: ['error', 'always', { null: 'ignore' }],
    },
  },
  {
    files: ['packages/*/src/**', 'apps/mobile/src/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-properties': [
        'error',
        ...['toSorted', 'groupBy'].map((property) => ({ property, message: 'Hermes lacks it.' })),
      ],
    },
  },
  mayNotImport('packages/core', [...UI, 'node:*', '@tallybook/*']),
  mayNotImport('packages/device', [...UI, 'node:*', '@tallybook/mobile', '@tallybook/server']),
  mayNotImport('apps/server', [...UI, '@tallybook/mobile', '@tallybook/device']),
  mayNotImport('apps/mobile', NOT_IN_APP),
  APP_LAYERS.slice(0, APP_LAYERS.indexOf('screens')).map((layer, index) =>
    appFolder(
      `${layer}/`,
      APP_LAYERS.slice(index + 1),
      `A folder imports only from those before it: ${APP_LAYERS.join(', ')}.`,
    ),
  ),
  SCREEN_FOLDERS.map((folder) =>
    appFolder(
      `screens/${folder}/`,
      ['root', ...SCREEN_FOLDERS.filter((other) => other !== folder)],
      'Move what two folders of screens need to shared/.',
    ),
  ),
  {
    files: ['apps/mobile/src/**/*.tsx'],
    ignores: TESTS,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'FunctionDeclaration:has(JSXIdentifier[name=/Field$/]) CallExpression[callee.name=/^use(Command|Request|LeaveGuard)$/]',
          message: 'A component with fields takes its state from useForm.',
        },
        {
          selector:
            "JSXElement:not([openingElement.name.name=/Text$/]) > JSXExpressionContainer > Literal[value=' ']",
          message: 'A space outside a Text is an error on a phone.',
        },
      ],
    },
  },
  {
    files: TESTS,
    rules: {
      '@typescript-eslint/explicit-function-return-type': 'off',
      '@typescript-eslint/no-non-null-assertion': 'off',
    },
  },
);
