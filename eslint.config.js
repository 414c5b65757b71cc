import js from '@eslint/js';
import hooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import ts from 'typescript-eslint';

const tests = ['**/*.test.*', '**/testing/**', 'e2e/**'];

const wrongOnPhones = ['URL', 'URLSearchParams'].map((name) => ({
  name,
  message: `React Native's ${name} is wrong. Import it from whatwg-url-minimum.`,
}));

// tsc cannot catch these alone, since some libraries' types bring in Node's.
const missingOnPhones = ['Buffer', 'process', 'crypto', 'TextDecoder', 'structuredClone'].map((name) => ({
  name,
  message: `Hermes has no full ${name}.`,
}));

export default defineConfig(
  globalIgnores(['android', 'ios', 'dist', '.cache', 'test-results']),
  js.configs.recommended,
  ts.configs.strict,
  { files: ['**/*.{js,cjs,mjs}'], languageOptions: { globals: globals.node } },
  { files: ['**/*.cjs'], rules: { '@typescript-eslint/no-require-imports': 'off' } },
  { rules: { eqeqeq: 'error', '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }] } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: tests,
    rules: {
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    plugins: { 'react-hooks': hooks },
    rules: { 'react-hooks/rules-of-hooks': 'error', 'react-hooks/exhaustive-deps': 'error' },
  },
  {
    // Code that runs on a phone.
    files: ['src/**/*.{ts,tsx}'],
    ignores: [...tests, '**/*.web.*', '**/web/**', 'src/platform/{browser,node}/**'],
    rules: {
      'no-restricted-globals': ['error', ...wrongOnPhones, ...missingOnPhones],
      'no-restricted-syntax': [
        'error',
        { selector: 'Literal[regex.flags=/v/]', message: 'Hermes lacks the regex v flag.' },
        {
          selector: "MemberExpression[object.name='Intl'][property.name!=/^(Collator|NumberFormat|DateTimeFormat)$/]",
          message: "Hermes's Intl is only Collator, NumberFormat and DateTimeFormat.",
        },
        {
          selector: 'MemberExpression[property.name=/^(toSorted|toRelative|toRelativeCalendar|fromAsync)$/]',
          message: 'Hermes lacks this.',
        },
      ],
    },
  },
  {
    files: tests,
    rules: {
      '@typescript-eslint/no-non-null-assertion': 'off',
      'no-restricted-syntax': [
        'error',
        {
          selector: "ExpressionStatement > CallExpression[callee.object.name='fc'][callee.property.name='assert']",
          message: 'fc.assert returns a promise. Await it, or the test passes whatever it finds.',
        },
      ],
    },
  },
);
