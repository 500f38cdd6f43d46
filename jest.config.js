const UNTRANSPILED = [
  '(jest-)?react-native',
  '@react-native',
  '@react-navigation',
  'standard-navigation',
  'expo',
  '@expo',
  'flatbush',
  'flatqueue',
  'robust-predicates',
  'tinyqueue',
  'txml',
  'cheap-ruler',
  'kdbush',
  'rbush',
  'quickselect',
];

const common = (platform) => ({
  // As Metro compiles for phones. Without the engine, Babel rewrites far more, which is slower to do and to run.
  transform: {
    '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', bundler: 'jest', platform, engine: 'hermes' } }],
  },
  // A global is slow to look up in Jest's sandbox, and geometry looks up this one millions of times.
  sandboxInjectedGlobals: ['Math'],
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1', '^@jest-support/(.*)$': '<rootDir>/jest/$1' },
  transformIgnorePatterns: [
    `/node_modules/(?!${UNTRANSPILED.join('|')})`,
    '/node_modules/react-native-worklets/plugin/',
  ],
});

/** Nothing in these differs between the platforms, so they run on one. */
const SAME_ON_BOTH = ['db', 'store', 'i18n', 'theme', 'hooks/data', 'hooks/ui'];

const phone = (platform, skipped = []) => ({
  ...common(platform),
  displayName: platform,
  preset: `jest-expo/${platform}`,
  resolver: '<rootDir>/jest/resolver.js',
  testMatch: ['<rootDir>/src/**/__tests__/*.test.ts?(x)'],
  testPathIgnorePatterns: ['core', ...skipped].map((folder) => `<rootDir>/src/${folder}/`),
  setupFiles: ['react-native-gesture-handler/jestSetup'],
  setupFilesAfterEnv: ['<rootDir>/jest/setup.js'],
});

module.exports = {
  // With a cold cache, a file's first test also waits for React Native to be transformed.
  testTimeout: 240_000,
  maxWorkers: '100%',
  projects: [
    { ...common('android'), displayName: 'core', testMatch: ['<rootDir>/src/core/**/__tests__/*.test.ts'] },
    phone('ios', SAME_ON_BOTH),
    phone('android'),
  ],
};
