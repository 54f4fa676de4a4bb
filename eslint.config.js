const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const globals = require('globals');

// Imports run down this list, never up.
const LAYERS = [
  ['app'],
  ['modules'],
  ['components', 'hooks'],
  ['store'],
  ['services'],
  ['domain'],
  ['constants'],
];
const TESTS = ['**/__tests__/**', 'testing/**', 'e2e/**'];
const folders = (names) => names.map((name) => `./${name}`);

const upwardImports = LAYERS.slice(1).map((layer, index) => ({
  target: folders(layer),
  from: folders(LAYERS.slice(0, index + 1).flat()),
  message: 'Imports run down the layers; see docs/architecture.md.',
}));

// The same within domain/. Its loose files are the ground, and import no folder.
const DOMAIN_FOLDERS = [
  'backup',
  'write',
  'insights',
  'today',
  'plan',
  'entry',
  'capture',
  'alerts',
  'tasks',
  'goals',
  'habits',
  'focus',
  'calendarFile',
  'events',
  'blocks',
  'schedule',
  'repeat',
  'records',
].map((name) => `./domain/${name}`);

const upwardDomainImports = [...DOMAIN_FOLDERS.slice(1), './domain/*.ts'].map((target, index) => ({
  target,
  from: DOMAIN_FOLDERS.slice(0, index + 1),
  message: 'Folders in domain/ import one way; see docs/architecture.md.',
}));

const keepToSchedule = (...fields) => [
  'error',
  ...fields.map((property) => ({ property, message: 'Read a schedule through domain/schedule.' })),
];

const forbid = (files, group, message) => ({
  files,
  ignores: TESTS,
  rules: { 'no-restricted-imports': ['error', { patterns: [{ group, message }] }] },
});

module.exports = defineConfig([
  { ignores: ['dist/', 'dist-native/', '.expo/', 'test-results/'] },
  expo,
  {
    settings: { 'import/resolver': { typescript: true }, 'import/ignore': ['node_modules'] },
    rules: { 'import/no-cycle': ['error', { ignoreExternal: true }], eqeqeq: ['error', 'smart'] },
  },
  {
    files: ['**/*.{ts,tsx}'],
    rules: { '@typescript-eslint/no-explicit-any': 'error' },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            ...upwardImports,
            ...upwardDomainImports,
            { target: folders(['components', 'hooks']), from: './store', message: 'Shared UI takes props.' },
            {
              target: './modules/tasks',
              from: './modules',
              except: ['./tasks'],
              message: 'Tasks uses no other module.',
            },
            {
              target: './modules',
              from: folders(['services/storage', 'services/alerts']),
              message: 'Go through the store.',
            },
          ],
        },
      ],
    },
  },
  forbid(['domain/**'], ['react', 'react-*', 'redux*', '@reduxjs/*', 'expo', 'expo-*'], 'Rules are pure.'),
  forbid(
    ['store/**', 'services/**', 'components/**', 'hooks/**'],
    ['@react-navigation/*'],
    'Only app/ and modules/ navigate.',
  ),
  {
    files: ['{app,modules,components,hooks}/**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              group: [
                '**/store/commands/saving',
                '**/store/slices/data',
                '**/store/persistence/*',
                '**/domain/write/commit',
              ],
              allowTypeImports: true,
            },
            { group: ['**/domain/records/changes'], importNames: ['Changes', 'applyChanges', 'joinChanges'] },
          ].map((pattern) => ({ ...pattern, message: 'Screens dispatch the named commands in store/.' })),
        },
      ],
    },
  },
  {
    files: ['{app,modules}/**/*.tsx'],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': [
        'error',
        {
          name: 'react-native',
          importNames: ['Pressable'],
          message: 'Touchable drops a double tap’s second half.',
        },
      ],
    },
  },
  {
    files: ['domain/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'NewExpression[callee.name="Date"][arguments.length=0]',
          message: 'Take `now` as an argument.',
        },
        {
          selector: 'MemberExpression[object.name="Date"][property.name="now"]',
          message: 'Take `now` as an argument.',
        },
      ],
    },
  },
  {
    files: ['{app,modules,store,domain}/**/*.{ts,tsx}'],
    ignores: [...TESTS, 'domain/schedule/**'],
    rules: { 'no-restricted-properties': keepToSchedule('dueAt', 'isDeadline', 'plannedOn') },
  },
  {
    // A typed line and a form's draft have fields of the same names, which become a schedule in tasks/draft.ts.
    files: [
      'domain/{capture,entry}/**',
      'domain/tasks/draft.ts',
      'modules/capture/**',
      'modules/tasks/editor/**',
    ],
    ignores: TESTS,
    rules: { 'no-restricted-properties': keepToSchedule('dueAt') },
  },
  { files: ['**/*.{js,mjs}', ...TESTS], languageOptions: { globals: globals.node } },
  { files: TESTS, languageOptions: { globals: { ...globals.jest, setTimeZone: 'readonly' } } },
]);
