const reactNative = require('@react-native/eslint-config/flat');
const {
  createTypeScriptImportResolver,
} = require('eslint-import-resolver-typescript');
const importX = require('eslint-plugin-import-x');
const importSort = require('eslint-plugin-simple-import-sort');

const forbid = (...patterns) => ({
  'no-restricted-imports': ['error', { patterns }],
});

const dataInternals = {
  group: ['@haulbook/data/*', '**/Data/**'],
  message: "Import '@haulbook/data' itself.",
};

const serverImports = [
  dataInternals,
  {
    group: ['@haulbook/app', '@app/*', '**/App/**'],
    message: 'The server never imports the app.',
  },
];

const appImports = [
  dataInternals,
  {
    group: ['@haulbook/server', '@haulbook/server/*', '**/packages/**'],
    message: 'The app never imports the server.',
  },
  {
    regex: '^@app/features/[^/]+/',
    message: 'Reach another feature through its entry file.',
  },
  { regex: '^@app/data/', message: "Import '@app/data' itself." },
];

/** The app's floors, from the ground up. Each imports only from those below it. */
const FLOORS = [
  ['theme', 'platform'],
  ['components', 'navigation'],
  ['data'],
  ['features'],
  ['shell'],
];

const NOT_SOURCE = ['**/*.{test,simulation}.{ts,tsx}', '**/testing/**'];

const floorRules = FLOORS.map((folders, index) => ({
  files: folders.map(folder => `App/app/${folder}/**`),
  ignores: NOT_SOURCE,
  rules: forbid(...appImports, {
    regex: `^(@app|(\\.\\./)+)/?(${['App', ...FLOORS.slice(index + 1).flat()].join('|')})(/|$)`,
    message: 'A floor imports only from those below it.',
  }),
}));

module.exports = [
  { ignores: ['**/dist/', 'App/android/', 'App/ios/', '**/test-results/'] },
  // React Native's config leaves out the build's `.mts` files.
  ...reactNative.map(part =>
    part.files?.includes('**/*.ts')
      ? { ...part, files: [...part.files, '**/*.mts'] }
      : part,
  ),
  {
    plugins: { 'simple-import-sort': importSort },
    rules: {
      curly: 'off',
      'no-void': ['error', { allowAsStatement: true }],
      'simple-import-sort/exports': 'error',
      'simple-import-sort/imports': [
        'error',
        {
          groups: [
            ['^\\u0000'],
            ['^node:'],
            ['^react$', '^react-native$', '^@?react', '^@?\\w'],
            ['^@haulbook/'],
            ['^@app/'],
            ['^\\.\\.'],
            ['^\\.'],
          ],
        },
      ],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    rules: { '@typescript-eslint/no-explicit-any': 'error' },
  },
  {
    files: ['**/*.js'],
    languageOptions: { parserOptions: { requireConfigFile: false } },
  },
  {
    files: ['Data/**'],
    rules: forbid({
      regex: '^(react|@react|fastify|kysely|node:|@app/|@haulbook/)',
      message: 'Data holds schemas and pure rules: no React, HTTP or storage.',
    }),
  },
  { files: ['packages/server/**'], rules: forbid(...serverImports) },
  {
    files: ['packages/server/src/features/*/*.ts'],
    rules: forbid(...serverImports, {
      regex: '^\\.\\./[^./][^/]*/',
      message: 'Reach another feature through its entry file.',
    }),
  },
  ...floorRules,
  {
    files: ['App/app/features/**'],
    ignores: [...NOT_SOURCE, '**/SignInScreen.tsx'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'ImportSpecifier[imported.name="useSchemaForm"]',
          message: 'Use useForm, which keeps a draft and merges edits.',
        },
      ],
    },
  },
  {
    files: ['{App/app,Data/lib,packages/server/src}/**/*.{ts,tsx}'],
    ignores: NOT_SOURCE,
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/ignore': ['node_modules'],
      'import-x/parsers': { '@typescript-eslint/parser': ['.ts', '.tsx'] },
      'import-x/resolver-next': [
        createTypeScriptImportResolver({
          project: `${__dirname}/App/tsconfig.json`,
        }),
      ],
    },
    rules: { 'import-x/no-cycle': ['error', { ignoreExternal: true }] },
  },
];
