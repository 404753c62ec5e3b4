const { paths } = require('./tsconfig.json').compilerOptions;

const moduleNameMapper = Object.fromEntries(
  Object.entries(paths).map(([alias, [target]]) => [
    `^${alias.replace('*', '(.*)')}$`,
    `<rootDir>/${target.replace('*', '$1')}`,
  ])
);

const NODE_TESTS = [
  ...['modules', 'server', 'scripts', 'sync', 'api', 'database'].map(name => `tests/unit/${name}/`),
  ...['server', 'sync', 'release', 'hermes'].map(name => `tests/integration/${name}/`),
];

/** The app's tests run once for each phone platform, compiled as the phone build is. */
const phone = platform => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  moduleNameMapper: {
    ...moduleNameMapper,
    // Only Metro has `require.context`.
    '/localeFiles$': '<rootDir>/modules/card-engine/library/localeFiles.ts',
  },
  testMatch: ['<rootDir>/tests/{unit,integration,perf}/**/*.test.{ts,tsx}'],
  testPathIgnorePatterns: NODE_TESTS,
  setupFilesAfterEnv: ['<rootDir>/tests/helpers/phoneSetup.ts'],
  transform: {
    '\\.[jt]sx?$': [
      'babel-jest',
      { caller: { name: 'metro', bundler: 'metro', platform, supportsReactCompiler: true } },
    ],
  },
  transformIgnorePatterns: [
    'node_modules/(?!((jest-)?react-native|@react-native|expo|@expo|@react-navigation|@shopify|standard-navigation))',
  ],
});

module.exports = {
  testTimeout: 120_000,
  maxWorkers: '100%',
  projects: [
    {
      displayName: 'node',
      testEnvironment: 'node',
      moduleNameMapper,
      testMatch: NODE_TESTS.map(folder => `<rootDir>/${folder}**/*.test.ts`),
      transformIgnorePatterns: ['node_modules/(?!expo/virtual)'],
    },
    phone('ios'),
    phone('android'),
  ],
};
