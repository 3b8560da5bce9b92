const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');

const app = (folder) => `apps/mobile/src/${folder}`;

// Each floor may import only from the floors below it.
const APP_FLOORS = [
  ['navigation'],
  ['screens'],
  ['hooks', 'components'],
  ['store'],
  ['services'],
  ['locales', 'constants'],
];
const floorZones = APP_FLOORS.slice(1).flatMap((floor, index) =>
  APP_FLOORS.slice(0, index + 1)
    .flat()
    .map((above) => ({
      target: floor.map(app),
      from: app(above),
      // Route types are a leaf file that screens and hooks may read.
      except: above === 'navigation' ? ['./routes.ts'] : [],
    })),
);

const WORKSPACES = [
  'apps/mobile',
  'apps/backend',
  'packages/coach',
  'packages/importers',
  'packages/suggestions-api',
  'packages/insights',
  'packages/domain',
];
const workspaceZones = WORKSPACES.slice(1).map((workspace, index) => ({
  target: `${workspace}/src`,
  from: WORKSPACES.slice(0, index + 1),
}));

module.exports = defineConfig([
  { ignores: ['**/dist/', '**/dist-*/', '**/.expo/', '**/.turbo/', 'test-results/'] },
  expo,
  {
    settings: {
      'import/resolver': { typescript: { project: 'tsconfig.base.json' } },
      'import/ignore': ['node_modules'],
    },
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        {
          basePath: __dirname,
          zones: [
            ...floorZones,
            ...workspaceZones,
            { target: 'apps/mobile/src', from: 'apps/backend' },
            { target: app('components'), from: ['hooks', 'store', 'services'].map(app) },
            { target: app('screens'), from: app('services') },
          ],
        },
      ],
    },
  },
  {
    files: ['apps/mobile/src/**', 'packages/*/src/**'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...['PluralRules', 'RelativeTimeFormat', 'ListFormat', 'Segmenter'].map((property) => ({
          object: 'Intl',
          property,
          message: 'Hermes does not have it.',
        })),
        { property: 'toSorted', message: 'Hermes does not have it.' },
      ],
    },
  },
  {
    files: ['packages/*/src/**'],
    rules: {
      'no-restricted-imports': ['error', { patterns: ['react', 'react-*', 'expo', 'expo-*', 'node:*'] }],
    },
  },
  {
    files: ['apps/*/src/**', 'packages/*/src/**'],
    ignores: ['packages/domain/src/history/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: ':matches(MemberExpression[property.name="marks"], ObjectPattern > [key.name="marks"])',
          message: 'Only history/ reads the bytes. Ask statusOn.',
        },
      ],
    },
  },
  {
    files: ['apps/mobile/src/components/**'],
    rules: { 'no-restricted-imports': ['error', { patterns: ['@react-navigation/*'] }] },
  },
  {
    files: ['apps/mobile/src/**/*.tsx'],
    rules: { 'react/jsx-no-literals': 'error' },
  },
  {
    files: ['**/*.config.js', '**/*.mjs', '**/plugins/*.js'],
    languageOptions: { globals: { __dirname: 'readonly' } },
  },
  {
    // The backend reads its settings at run time; the rule is for Expo's inlined variables.
    files: ['apps/backend/**', 'scripts/**', 'bench/**', 'e2e/**'],
    rules: { 'expo/no-env-var-destructuring': 'off', 'expo/no-dynamic-env-var': 'off' },
  },
]);
