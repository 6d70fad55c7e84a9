const { defineConfig, globalIgnores } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');
const prettierConfig = require('eslint-config-prettier/flat');

// A directory imports only from layers after its own.
const LAYERS = [
  ['benchmarks', 'dev', 'e2e'],
  ['app'],
  ['components'],
  ['services/redux'],
  ['services/sync', 'services/plans', 'services/reports', 'services/contractors'],
  ['services/api', 'services/storage', 'services/files'],
  ['services/adapters'],
  ['domain'],
  ['types', 'constants', 'utils', 'locales'],
];

const layerZones = LAYERS.slice(1).map((directories, index) => ({
  target: directories,
  from: LAYERS.slice(0, index + 1).flat(),
  message: 'Imports run one way; see docs/architecture.md.',
}));

const entryPointZones = [
  { target: 'index.ts', from: 'dev', message: 'The phone entry imports nothing from dev/.' },
  {
    target: LAYERS.flat().filter((directory) => directory !== 'services/adapters'),
    from: 'services/adapters/native',
    message: 'Only index.ts imports the native adapters.',
  },
];

module.exports = defineConfig([
  globalIgnores([
    'server/*',
    '!server/aplomb',
    '**/dist',
    '**/.expo',
    'android',
    'ios',
    'test-results',
  ]),
  expoConfig,
  prettierConfig,
  {
    rules: {
      'no-empty': 'error',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
      'import/no-restricted-paths': ['error', { zones: [...layerZones, ...entryPointZones] }],
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', ['parent', 'sibling', 'index']],
          pathGroups: [{ pattern: '@/**', group: 'internal' }],
          pathGroupsExcludedImportTypes: [],
          'newlines-between': 'always',
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
      'no-restricted-syntax': [
        'error',
        {
          selector: "BinaryExpression[left.property.name='OS'][right.value='web']",
          message: 'Browser behaviour belongs in a stand-in under dev/.',
        },
      ],
    },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    rules: {
      '@typescript-eslint/ban-ts-comment': 'error',
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-restricted-imports': [
        'error',
        {
          name: '@pdf-lib/fontkit',
          allowTypeImports: true,
          message: 'Use parseFont. Metro evaluates every static import at launch.',
        },
      ],
    },
  },
  {
    files: ['**/*.test.ts', '**/*.test.tsx', 'e2e/**', 'dev/testing/**'],
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'off',
      'import/no-restricted-paths': 'off',
    },
  },
  {
    // Playwright requires a fixture without dependencies to destructure an empty object.
    files: ['e2e/**/fixtures.ts'],
    rules: { 'no-empty-pattern': 'off' },
  },
  { files: ['**/*.js'], languageOptions: { globals: { __dirname: 'readonly' } } },
  {
    // Old phones run the contractor page's script as it is written.
    files: ['server/**/*.js'],
    languageOptions: { ecmaVersion: 2017, parserOptions: { ecmaVersion: 2017 } },
  },
]);
