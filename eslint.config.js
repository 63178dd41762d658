import js from '@eslint/js';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

const lacking = (what) => `Hermes, which runs the app and core on phones, has no ${what}.`;
const ITERATOR = 'CallExpression[callee.property.name=/^(keys|values|entries|matchAll)$/]';
const HELPER = '/^(map|filter|take|drop|flatMap|reduce|toArray|forEach|some|every|find)$/';

// Node and Chromium have all of these, so no test would notice one.
const hermesRules = {
  'no-restricted-globals': [
    'error',
    ...['crypto', 'Iterator'].map((name) => ({ name, message: lacking(name) })),
  ],
  'no-restricted-properties': [
    'error',
    { property: 'toSorted', message: lacking('toSorted') },
    ...[
      'Object.groupBy',
      'Map.groupBy',
      'globalThis.crypto',
      'Intl.Segmenter',
      'Intl.ListFormat',
      'Intl.RelativeTimeFormat',
      'Intl.DisplayNames',
    ].map((name) => {
      const [object, property] = name.split('.');
      return { object, property, message: lacking(name) };
    }),
  ],
  'no-restricted-syntax': [
    'error',
    {
      selector: `MemberExpression[property.name=${HELPER}] > ${ITERATOR}.object:not([callee.object.name='Object'])`,
      message: lacking('iterator helpers'),
    },
    { selector: 'Literal[regex.flags=/v/]', message: lacking('regex v flag') },
    {
      selector: "[callee.name='RegExp'][arguments.1.value=/v/]",
      message: lacking('regex v flag'),
    },
  ],
};

export default defineConfig(
  globalIgnores(['**/dist/', '**/.expo/', '**/test-results/', 'mobile/android/', 'mobile/ios/']),
  {
    ignores: ['mobile/**'],
    extends: [js.configs.recommended, typescript.configs.recommended],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['mobile/**/*.{js,mjs,ts,tsx}'],
    extends: [expo],
    languageOptions: { globals: globals.node },
    // TypeScript already checks imports, and knows the workspace's packages.
    rules: { 'import/no-unresolved': 'off', 'import/namespace': 'off', 'import/export': 'off' },
  },
  {
    files: ['mobile/src/**/*.{ts,tsx}', 'core/src/**/*.ts'],
    ignores: ['**/*.web.{ts,tsx}', '**/*.test*.{ts,tsx}'],
    rules: hermesRules,
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['**/*.test.{ts,tsx}', 'e2e/**', '**/test/**'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
    },
  },
);
