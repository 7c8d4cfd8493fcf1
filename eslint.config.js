const { defineConfig, globalIgnores } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');
const prettierConfig = require('eslint-config-prettier/flat');
const globals = require('globals');

/** Dependency direction: a directory imports from its own layer and from earlier ones. */
const LAYERS = [
  ['lib'],
  ['theme', 'i18n', 'db'],
  ['services'],
  ['components'],
  ['modules/settings', 'modules/trips', 'modules/places', 'modules/attachments', 'modules/crash-reports'],
  ['modules/barcodes'],
  ['modules/records'],
  ['modules/confirmations', 'modules/documents', 'modules/checklist', 'modules/costs'],
  ['modules/bookings'],
  ['modules/ideas'],
  ['modules/plan', 'modules/map', 'modules/reminders', 'modules/covers'],
  ['modules/map-index', 'modules/travel-day'],
  ['modules/routing'],
  ['modules/pins', 'modules/readiness', 'modules/storage'],
  ['modules/planner', 'modules/idea-import'],
  ['modules/trip-file'],
  ['modules/ticket-import'],
  ['modules/incoming-files'],
  ['screens'],
  ['shell'],
].map((directories) => directories.map((directory) => `./src/${directory}`));

const PHONE_ONLY_PACKAGES = [
  '@maplibre/maplibre-react-native',
  '@react-native-community/datetimepicker',
  '@react-native-community/netinfo',
  'expo-file-system',
  'expo-image-manipulator',
  'expo-intent-launcher',
  'expo-local-authentication',
  'expo-screen-capture',
  'expo-location',
  'expo-notifications',
  'expo-print',
  'expo-sharing',
  'react-native-blob-util',
  'react-native-pdf',
];

const TEST_FILES = ['**/*.test.{ts,tsx}', 'test/**'];

module.exports = defineConfig([
  globalIgnores(['**/dist', '**/.expo', 'android', 'ios', 'test-results', '**/*.generated.*']),
  expoConfig,
  prettierConfig,
  {
    settings: {
      'import/resolver': { typescript: { project: './tsconfig.json' } },
      'import/ignore': ['node_modules'],
    },
    // TypeScript checks these, and the plugin would parse every imported module again.
    rules: {
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/consistent-type-imports': [
        'error',
        { fixStyle: 'inline-type-imports', disallowTypeAnnotations: false },
      ],
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
    },
  },
  {
    files: ['index.ts', '{app,src}/**/*.{ts,tsx}'],
    ignores: TEST_FILES,
    plugins: { holdall: { rules: { 'no-mutual-imports': require('./config/eslint-no-mutual-imports') } } },
    rules: {
      'holdall/no-mutual-imports': 'error',
      'no-console': 'error',
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            { target: ['./index.ts', './app', './src'], from: ['./dev', './test', './bench'] },
            ...LAYERS.slice(0, -1).map((target, index) => ({ target, from: LAYERS.slice(index + 1).flat() })),
          ],
        },
      ],
    },
  },
  {
    files: ['{app,src,dev}/**/*.{ts,tsx}'],
    ignores: ['src/services/native/**', ...TEST_FILES],
    rules: {
      'no-restricted-imports': ['error', { patterns: [...PHONE_ONLY_PACKAGES, '@/services/native/*'] }],
    },
  },
  { files: ['**/*.js'], languageOptions: { globals: globals.node } },
  {
    files: TEST_FILES,
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
    // jest.mock factories are hoisted above the imports, so they load modules with require().
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
]);
