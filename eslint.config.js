import js from '@eslint/js';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import importPlugin from 'eslint-plugin-import';
import globals from 'globals';

const PHONE = ['phone/**/*.js'];
const WATCH = ['watch/**/*.js'];

const NOT_IN_HERMES = [
  ...['toSorted', 'union', 'intersection', 'difference'].map((property) => ({ property })),
  ...['Object', 'Map'].map((object) => ({ object, property: 'groupBy' })),
  ...['ListFormat', 'PluralRules', 'RelativeTimeFormat', 'Segmenter'].map((property) => ({
    object: 'Intl',
    property,
  })),
];

/** The folders of phone/src, lowest first. Each imports only from those before it. */
const PHONE_LAYERS = [
  ...'theme device components/ui api sync reminders auth watch navigation'.split(' '),
  ...`editing layout
    watch projects auth activity recovery tasks capture roadmap work people score plan today
    presentations qr transfer settings
    shell`
    .split(/\s+/)
    .map((folder) => `components/${folder}`),
].map((folder) => `phone/src/${folder}`);

const upwardImports = PHONE_LAYERS.map((target, i) => ({
  target,
  from: 'phone/src',
  except: PHONE_LAYERS.slice(0, i + 1).map((folder) => folder.replace('phone/src', '.')),
  message: 'Imports point down: see PHONE_LAYERS in eslint.config.js.',
}));

const forbidImports = (files, regex, message) => ({
  files,
  ignores: ['**/*.test.js', '**/test/**'],
  rules: { 'no-restricted-imports': ['error', { patterns: [{ regex, message }] }] },
});

export default defineConfig([
  { ignores: ['server/{web,watch}', '{phone,watch}/{.expo,android,ios}', '.cache'] },
  js.configs.recommended,
  { files: [...PHONE, ...WATCH], extends: [expo] },
  {
    files: [...PHONE, ...WATCH],
    languageOptions: {
      globals: { requestIdleCallback: 'readonly', cancelIdleCallback: 'readonly' },
    },
    settings: {
      'import/resolver': { typescript: { project: 'phone/jsconfig.json' } },
    },
  },
  {
    files: [
      'server/**',
      'scripts/**',
      'e2e/**',
      'bench/**',
      '**/test/**',
      '**/*.test.js',
      '**/*.cjs',
    ],
    languageOptions: { globals: globals.node },
  },
  { files: ['e2e/**', 'bench/**', 'link/**'], languageOptions: { globals: globals.browser } },
  {
    files: ['{phone,watch}/test/native/**'],
    languageOptions: { globals: { ...globals.jest, outside: 'readonly' } },
  },
  {
    rules: {
      eqeqeq: ['error', 'always', { null: 'ignore' }],
      'no-unused-vars': ['error', { argsIgnorePattern: '^_', varsIgnorePattern: '^_' }],
      'prefer-const': 'error',
    },
  },

  {
    files: ['{domain,server,link,phone,watch}/src/**/*.js'],
    plugins: importPlugin.flatConfigs.errors.plugins,
    rules: {
      // Metro bundles an import of a name that is not exported, and it fails only when used.
      'import/named': 'error',
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        { basePath: import.meta.dirname, zones: upwardImports },
      ],
    },
  },
  // Imports point one way: the phone, the watch and the server use the domain, and never each other.
  forbidImports(
    ['domain/**/*.js'],
    '^(?!\\.|date-fns/|uuid$|zod$)|/(server|phone)/',
    'The domain is pure rules. It imports no I/O, React or other workspace.',
  ),
  forbidImports(
    ['server/**/*.js'],
    '(^|/)phone(/|$)|^react|^expo|/domain/src',
    'The server uses only the domain’s entry points.',
  ),
  forbidImports(
    ['server/src/services/**/*.js'],
    '(^|/)(phone|routes|plugins)(/|$)|/domain/src',
    'Routes call services, not the other way.',
  ),
  forbidImports(
    ['server/src/db/**/*.js'],
    '(^|/)(phone|routes|plugins|services)(/|$)|/domain/src',
    'The database layer calls nothing above it.',
  ),
  forbidImports(
    PHONE,
    '(^|/)server(/|$)|^node:|/(domain|link|watch)/src|^@startup-workspace/domain/schemas$',
    'The phone uses only the domain’s entry points, and gets its schemas from loadSchemas().',
  ),
  forbidImports(
    WATCH,
    '(^|/)(server|phone)(/|$)|^node:|/(domain|link)/src',
    'The watch uses only the entry points of the domain and the link.',
  ),
  forbidImports(['link/**/*.js'], '^(?!\\./|zustand/vanilla$)', 'The link knows neither app.'),
  {
    files: ['{domain,link,phone,watch}/src/**/*.js'],
    ignores: ['**/*.{test,web}.js'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...NOT_IN_HERMES.map((name) => ({
          ...name,
          message: 'This code also runs on phones, where Hermes may lack it.',
        })),
      ],
    },
  },
  {
    files: ['domain/src/**/*.js'],
    ignores: ['**/*.test.js'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'NewExpression[callee.name="Date"][arguments.length=0], MemberExpression[object.name="Date"][property.name="now"]',
          message: 'Rules take the time as an argument.',
        },
      ],
    },
  },
]);
