const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const prettier = require('eslint-config-prettier');
const globals = require('globals');
const typescript = require('typescript-eslint');

/** Top to bottom. A folder imports only from the rows below its own. */
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components'],
  ['hooks'],
  ['stores'],
  ['sync'],
  ['database', 'api'],
  ['device'],
  ['schemas', 'styles', 'translations'],
  ['assets'],
];

const inSrc = folders => folders.map(folder => `./src/${folder}`);
const zone = (target, from, message, except) => ({ target, from, message, except });

const ZONES = [
  ...LAYERS.slice(1).map((layer, above) =>
    // The route types hold no code, and screens need them.
    zone(inSrc(layer), inSrc(LAYERS.slice(0, above + 1).flat()), 'Imports point down.', [
      './routes.ts',
    ])
  ),
  zone(
    inSrc(['navigation', 'screens', 'components']),
    inSrc(['sync', 'database', 'api']),
    'Go through a hook or a store.'
  ),
  zone(
    inSrc(['atomic', 'molecules', 'dialogs', 'templates'].map(kind => `components/${kind}`)),
    inSrc(['components/organisms', 'hooks', 'stores', 'device']),
    'Only screens and organisms reach data and the device. Take props.'
  ),
  zone('./src', './server', 'The app and the server share only the modules.'),
  zone('./server', './src', 'The app and the server share only the modules.'),
  zone('./modules', ['./src', './server'], 'A module stands alone.'),
  ...['card-engine', 'food-icons'].map(name =>
    zone(['./src', './server', './scripts'], `./modules/${name}`, 'Use the index.', [
      './index.ts',
      './schemas.ts',
    ])
  ),
];

/** Each I/O library and the one folder that may import it. */
const HOMES = {
  'src/database': ['expo-sqlite'],
  'src/api': ['axios'],
  'src/device': [
    ...['expo-brightness', 'expo-crypto', 'expo-file-system', 'expo-font', 'expo-intent-launcher'],
    ...['expo-keep-awake', 'expo-localization', 'expo-print', 'expo-secure-store', 'expo-sharing'],
    ...['expo-speech', 'expo-splash-screen', 'react-native-logs', 'react-native-view-shot'],
    ...['expo-clipboard', '@react-native-community/netinfo'],
  ],
  'server/database': ['kysely', 'better-sqlite3', 'pg'],
  'server/mail': ['nodemailer'],
};

const awayFromHome = home => [
  'error',
  {
    paths: Object.entries(HOMES)
      .filter(([folder]) => folder !== home)
      .flatMap(([folder, names]) => names.map(name => ({ name, message: `Only in ${folder}.` }))),
  },
];

// Jest and Chromium have these, so only lint can keep them off the phone.
const NOT_IN_HERMES = [
  ...['ListFormat', 'Segmenter', 'PluralRules', 'DisplayNames', 'RelativeTimeFormat'].map(
    property => ({ object: 'Intl', property })
  ),
  ...['toSorted', 'groupBy', 'toBase64', 'fromBase64'].map(property => ({ property })),
].map(ban => ({ ...ban, message: 'Hermes lacks it.' }));
const HERMES_GLOBALS = ['crypto', 'btoa', 'atob', 'Buffer'];

module.exports = defineConfig([
  { ignores: ['dist/', 'reports/', '.expo/', 'android/', 'ios/', '**/generated/'] },
  expo,
  {
    settings: { 'import/resolver': { typescript: { project: './tsconfig.json' } } },
    rules: {
      // The type check covers these, and much faster.
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['*.ts', '*.tsx', '{src,modules,server,scripts}/**/*.{ts,tsx}'],
    extends: [
      typescript.configs.recommendedTypeChecked.map(({ rules }) => ({ rules: rules ?? {} })),
    ],
    languageOptions: { parserOptions: { projectService: true, tsconfigRootDir: __dirname } },
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': ['error', { zones: ZONES }],
      'no-restricted-imports': awayFromHome(null),
    },
  },
  ...Object.keys(HOMES).map(home => ({
    files: [`${home}/**`],
    rules: { 'no-restricted-imports': awayFromHome(home) },
  })),
  {
    files: ['src/**', 'modules/**'],
    rules: {
      'no-console': 'error',
      'no-restricted-properties': ['error', ...NOT_IN_HERMES],
      'no-restricted-globals': ['error', ...HERMES_GLOBALS],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    ignores: ['src/api/inMemory.ts'],
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        ...['zod', '@engine/schemas', '@hookform/resolvers/zod'].map(name => ({
          name,
          allowTypeImports: true,
          message: "Use `await import('@engine/schemas')`, to keep zod out of the first web load.",
        })),
      ],
    },
  },
  {
    files: ['modules/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              regex: '^(?!\\.|(zod|js-base64|countries-and-timezones)(/|$))',
              message: 'A module is pure TypeScript: no React, Expo or Node.',
            },
          ],
        },
      ],
      'no-restricted-globals': ['error', ...HERMES_GLOBALS, 'process', 'window', 'document'],
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'NewExpression[callee.name="Date"][arguments.length=0], MemberExpression[object.name="Date"][property.name="now"], MemberExpression[object.name="Math"][property.name="random"]',
          message: 'Time and random values are passed in.',
        },
      ],
    },
  },
  { files: ['*.js', 'scripts/**', 'tests/**'], languageOptions: { globals: globals.node } },
  {
    files: ['tests/**'],
    languageOptions: { globals: globals.jest },
    // jest.mock factories run before imports do.
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  prettier,
]);
