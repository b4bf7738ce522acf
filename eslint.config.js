const { readdirSync } = require('node:fs');

const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const lingui = require('eslint-plugin-lingui');
const typescript = require('typescript-eslint');

const hermesLacks = require('./test/hermes-lacks.json');

// A folder may import only from those after it.
const layers = [
  'platform',
  'root.tsx',
  'app',
  'features',
  'common',
  'ui',
  'documents',
  'data',
  'words',
  'services',
  'sensor',
  'trade',
  'records',
  'lib',
];

const pointDown = layers.slice(1).map((layer, index) => ({
  target: `./src/${layer}`,
  from: layers.slice(0, index + 1).map((above) => `./src/${above}`),
  message: 'Imports point down the list in eslint.config.js.',
}));

const standApart = readdirSync(`${__dirname}/src/features`).map((feature) => ({
  target: `./src/features/${feature}`,
  from: './src/features',
  except: [`./${feature}`],
  message: 'What features share belongs in src/common.',
}));

const notOnHermes = hermesLacks.map((path) => {
  const [object, ...names] = path.split('.');
  const ban = { property: names.at(-1), message: 'Hermes lacks it.' };
  return names.includes('prototype') ? ban : { ...ban, object };
});

const tests = ['**/*.test.{ts,tsx}', 'test/**'];
const typedRules = Object.assign({}, ...typescript.configs.strictTypeChecked.map((c) => c.rules));

const notWording = {
  useTsTypes: true,
  // A code, which is one word that starts with no capital; or no word at all.
  ignore: ['^(?![A-Z])\\S+$', '^[^a-zA-Z]*$', '^Inter[-_]'],
  ignoreNames: ['fontFamily', 'timeZone', 'transform', 'viewBox', 'd'],
  // The log and programming errors are for developers.
  ignoreFunctions: ['Error', 'TypeError', 'RangeError', 'log.*', 'require'],
};

module.exports = defineConfig([
  globalIgnores(['**/dist', '**/.expo', 'ios', 'android', 'test-results']),
  expo,
  {
    settings: { 'import/resolver': { typescript: true } },
    rules: {
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', ['parent', 'sibling', 'index']],
          pathGroups: [{ pattern: '{@,@test}/**', group: 'internal' }],
          pathGroupsExcludedImportTypes: [],
          'newlines-between': 'always',
          alphabetize: { order: 'asc' },
        },
      ],
      // TypeScript checks these, far faster.
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: [...tests, 'playwright.config.ts'],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      ...typedRules,
      '@typescript-eslint/consistent-type-imports': ['error', { fixStyle: 'inline-type-imports' }],
      '@typescript-eslint/no-confusing-void-expression': 'off',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
      '@typescript-eslint/restrict-template-expressions': ['error', { allowNumber: true }],
    },
  },
  {
    files: ['src/**', 'index.tsx'],
    rules: { 'no-restricted-properties': ['error', ...notOnHermes] },
  },
  {
    files: ['src/**', 'index.tsx'],
    ignores: tests,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'CallExpression[callee.name=/^use(LiveQuery|LivePages|Snapshot)$/] > :function',
          message: 'A query is known by its identity, so declare it at the top of a module.',
        },
      ],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            { target: ['./src', './index.tsx'], from: ['./test', './dev'] },
            ...pointDown,
            ...standApart,
          ],
        },
      ],
    },
  },
  {
    files: ['src/{documents,data,words,services,sensor,trade,records,lib}/**'],
    ignores: tests,
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              group: ['react', 'react-*', 'expo', 'expo-*', '@lingui/react'],
              allowTypeImports: true,
              message: 'This folder is plain TypeScript.',
            },
          ],
        },
      ],
    },
  },
  {
    files: ['src/{sensor,trade,records,lib}/**/*.ts'],
    ignores: tests,
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        { patterns: [{ group: ['@lingui/*'], message: 'Return a code, and word it above.' }] },
      ],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    ignores: tests,
    plugins: { lingui },
    rules: {
      'lingui/t-call-in-function': 'error',
      'lingui/no-single-variables-to-translate': 'error',
      'lingui/no-expression-in-message': 'error',
      'lingui/no-unlocalized-strings': ['error', notWording],
    },
  },
  {
    files: ['src/data/**'],
    ignores: tests,
    // SQL is written in lower case.
    rules: {
      'lingui/no-unlocalized-strings': ['error', { ...notWording, ignore: ['^(?![A-Z])'] }],
    },
  },
  {
    files: ['src/trade/surface/**'],
    // A mesh is typed arrays that index one another, in loops where a needless check costs time.
    rules: { '@typescript-eslint/no-non-null-assertion': 'off' },
  },
  // These speak only to libraries.
  { files: ['src/{platform,services}/**'], rules: { 'lingui/no-unlocalized-strings': 'off' } },
  { files: ['**/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
]);
