import { readdirSync } from 'node:fs';

import js from '@eslint/js';
import { createTypeScriptImportResolver } from 'eslint-import-resolver-typescript';
import { importX } from 'eslint-plugin-import-x';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';
import typescript from 'typescript-eslint';

/** A layer may import from those after it, never from those before. */
const APP_LAYERS = ['pages', 'containers', 'hooks', 'providers', 'components', 'utils'].map((name) => `./src/${name}`);

/** The backend's folders, by the same rule. Any of them may use the basics. */
const SERVER_LAYERS = [
  ...['commands', 'demo', 'import', 'backup', 'formats', 'http', 'removal', 'alerts', 'requests', 'circulation'],
  ...['messages', 'members', 'forLater', 'content', 'remote', 'covers', 'search', 'marc', 'catalogue'],
  ...['textIndex', 'city', 'db'],
];

const SERVER_BASICS = [
  'alertSettings.ts',
  'context.ts',
  'invalidInput.ts',
  'languages.ts',
  'loggable.ts',
  'loopback.ts',
  'phrase.ts',
  'plainText.ts',
  'progress.ts',
  'refusal.ts',
  'replyText.ts',
  'settings.ts',
  'time.ts',
];

// What is not listed may import only from db, and nothing may import it, until it is given its place.
const serverZones = readdirSync(new URL('server', import.meta.url))
  .filter((name) => name !== 'cli.ts')
  .map((name) => ({
    target: `./server/${name}`,
    from: './server',
    except: [...new Set([name, ...SERVER_LAYERS.slice(SERVER_LAYERS.indexOf(name)), ...SERVER_BASICS])],
  }));

const importZones = [
  ...serverZones,
  ...APP_LAYERS.map((target, at) => ({ target, from: ['./App.tsx', ...APP_LAYERS.slice(0, at), './server'] })),
  { target: ['./src/pages', './src/containers'], from: './src/providers', message: 'Go through a hook.' },
  { target: './contract', from: ['./src', './server'] },
  { target: './server', from: './src' },
];

const IMPORT_ORDER = {
  groups: ['builtin', 'external', ['parent', 'sibling', 'index']],
  'newlines-between': 'always',
  alphabetize: { order: 'asc', caseInsensitive: true },
};

const APP_IMPORT_BANS = {
  paths: [{ name: 'lodash', message: 'Import lodash by function, to keep the bundle small.' }],
  patterns: [
    {
      group: ['zod', '**/contract/schemas/*'],
      allowTypeImports: true,
      message: 'The app takes only types from the schemas, so that zod stays out of its bundle.',
    },
  ],
};

const SIDE_BANS = [
  {
    selector:
      'ObjectExpression > Property[key.name=/^(left|right|(margin|padding|border(Top|Bottom)?)(Left|Right).*)$/]',
    message: 'Say start or end, so that the layout turns for right-to-left languages.',
  },
  {
    selector: 'Property[key.name="textAlign"] Literal[value=/^(left|right)$/]',
    message: 'Use TEXT_ALIGN, since phones mirror left and right and browsers do not.',
  },
];

const WORD = '/[A-Za-z]{2}/';
const WORDED_PROP =
  '/^(alt|aria-(label|valuetext)|error|hint|label|message|note|placeholder|title|accessibilityHint|.+(Label|Note|Title))$/';
const ONE_OF = ':matches(JSXExpressionContainer, ConditionalExpression, LogicalExpression)';

/** Text that is the value itself, or a branch of it. The key inside t() is not. */
const WORD_BANS = [
  `JSXText[value=${WORD}]`,
  ...[`JSXAttribute[name.name=${WORDED_PROP}]`, `Property[key.name=${WORDED_PROP}]`, 'JSXElement', 'JSXFragment']
    .flatMap((holder) => [holder, `${holder} > ${ONE_OF}`, `${holder} > ${ONE_OF} > ${ONE_OF}`])
    .flatMap((parent) => [
      `${parent} > Literal[value=${WORD}]:not(.key)`,
      `${parent} > TemplateLiteral > TemplateElement[value.raw=${WORD}]`,
    ]),
].map((selector) => ({ selector, message: 'Put the words in app.json, and look them up with t().' }));

export default typescript.config(
  { ignores: ['dist', '.expo', 'bench-data', 'test-results', 'playwright-report', 'contract/stringKeys.d.ts'] },
  js.configs.recommended,
  typescript.configs.strict,
  {
    languageOptions: { globals: globals.node },
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/parsers': { '@typescript-eslint/parser': ['.ts', '.tsx'] },
      'import-x/resolver-next': [createTypeScriptImportResolver()],
    },
    rules: {
      eqeqeq: ['error', 'smart'],
      'import-x/order': ['error', IMPORT_ORDER],
      'import-x/no-duplicates': ['error', { 'prefer-inline': true }],
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': ['error', { zones: importZones }],
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['tests/**'],
    rules: { '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }] },
  },
  {
    files: ['App.tsx', 'src/**'],
    plugins: { 'react-hooks': reactHooks },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      '@typescript-eslint/no-restricted-imports': ['error', APP_IMPORT_BANS],
      'no-restricted-syntax': ['error', ...SIDE_BANS, ...WORD_BANS],
    },
  },
  {
    files: ['src/components/**', 'src/utils/**'],
    rules: {
      'no-restricted-imports': ['error', { patterns: ['react-redux', '@reduxjs/*', '@react-navigation/*'] }],
    },
  },
  {
    // Jest's mocks and the tools' own CommonJS settings files need require().
    files: ['tests/**', '*.config.js'],
    languageOptions: { globals: globals.jest },
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
);
