import jest from 'eslint-plugin-jest';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import js from '@eslint/js';
import globals from 'globals';
import typescript from 'typescript-eslint';

const tests = ['**/*.test.{ts,tsx}'];

// Node and Chromium have these, so only a phone would show the crash.
const missingFromHermes = [
  ...['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'Segmenter'].map(property => ({
    object: 'Intl',
    property,
  })),
  { property: 'randomUUID' },
  { property: 'toSorted' },
  { property: 'localeCompare', message: 'It builds a collator on every call in Hermes.' },
];

const words = '[value=/[A-Za-z]{2}/]';
const textProps =
  '/^(aria-label|accessibilityLabel|accessibilityHint|label|title|message|description|placeholder|error)$/';
const literalText = [
  `JSXText${words}`,
  `JSXElement > JSXExpressionContainer > Literal${words}`,
  `JSXAttribute[name.name=${textProps}] > Literal${words}`,
  `JSXAttribute[name.name=${textProps}] > JSXExpressionContainer > Literal${words}`,
  `Property[key.name=${textProps}] > Literal${words}`,
].map(selector => ({ selector, message: 'Put text in src/utils/i18n.' }));

const literalLook = [
  'Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\()/i]',
  'Property[key.name=/^(padding|margin|gap$|fontSize|lineHeight|.*Gap$|.*Radius$|(min|max)?([wW]idth|[hH]eight)$)/] > Literal[raw=/^[1-9]/]',
].map(selector => ({ selector, message: 'Take colours and sizes from src/components/theme.' }));

const droppedErrors = [
  'CatchClause[param=null]',
  'CallExpression[callee.property.name="catch"] > :function[params.length=0]',
].map(selector => ({ selector, message: 'Report the error, or throw it on as a cause.' }));

export default typescript.config(
  { ignores: ['build', 'ios', 'android', 'test-results', '.jest-inline-modules'] },
  js.configs.recommended,
  typescript.configs.recommended,
  {
    languageOptions: { globals: { ...globals.node, ...globals.browser } },
    rules: {
      eqeqeq: 'error',
      '@typescript-eslint/no-unused-vars': [
        'error',
        { ignoreRestSiblings: true, argsIgnorePattern: '^_' },
      ],
    },
  },
  { files: ['**/*.js'], rules: { '@typescript-eslint/no-require-imports': 'off' } },
  {
    files: ['src/**/*.{ts,tsx}', 'index.web.tsx'],
    ignores: tests,
    extends: [
      typescript.configs.recommendedTypeChecked,
      react.configs.flat.recommended,
      react.configs.flat['jsx-runtime'],
    ],
    plugins: { 'react-hooks': reactHooks },
    settings: { react: { version: 'detect' } },
    languageOptions: { parserOptions: { project: ['tsconfig.json', 'tsconfig.web.json'] } },
    rules: {
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-unused-vars': [
        'error',
        { ignoreRestSiblings: true, argsIgnorePattern: '^_' },
      ],
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'react/prop-types': 'off',
      // Product content must reach no log.
      'no-console': 'error',
      'no-restricted-syntax': ['error', ...droppedErrors],
      'no-restricted-properties': ['error', ...missingFromHermes],
      'no-restricted-imports': ['error', { name: 'lodash', message: 'Import lodash by function.' }],
    },
  },
  {
    files: ['src/components/**/*.tsx'],
    ignores: tests,
    rules: { 'no-restricted-syntax': ['error', ...droppedErrors, ...literalText] },
  },
  {
    files: ['src/utils/i18n/{en,it}/**'],
    rules: { '@typescript-eslint/explicit-module-boundary-types': 'off' },
  },
  {
    files: ['src/{screens,navigation}/**'],
    ignores: tests,
    rules: { 'no-restricted-syntax': ['error', ...droppedErrors, ...literalText, ...literalLook] },
  },
  {
    files: [...tests, 'tests/**'],
    ignores: ['**/*.spec.ts', '**/*.test.mjs'],
    plugins: { jest },
    languageOptions: { globals: globals.jest },
    rules: {
      'jest/expect-expect': ['error', { assertFunctionNames: ['expect*', 'fc.assert'] }],
      'jest/no-disabled-tests': 'error',
      'jest/no-focused-tests': 'error',
      'jest/valid-expect': 'error',
    },
  },
);
